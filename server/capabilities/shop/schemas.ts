import { z } from 'zod';
import {
  INVOICE_KINDS,
  ORDER_STATUSES,
  PAYMENT_METHODS,
  type Invoice,
  type Order,
} from '../../../core/api/shop.ts';
import { date, instant } from '../../platform/http/schemas.ts';

export const orderStatus = z.enum(ORDER_STATUSES);

export const orderSchema = z.object({
  id: z.string(),
  userId: z.string(),
  productId: z.string(),
  productName: z.string(),
  sessionDate: date.nullable(),
  amountCents: z.int(),
  paymentIntentId: z.string(),
  method: z.enum(PAYMENT_METHODS),
  status: orderStatus,
  createdAt: instant,
  lapsesAt: instant.nullable(),
}) satisfies z.ZodType<Order>;

export const invoiceSchema = z.object({
  id: z.string(),
  orderId: z.string(),
  kind: z.enum(INVOICE_KINDS),
  number: z.string(),
  issuedAt: date,
  productName: z.string(),
  amountCents: z.int(),
  vatCents: z.int(),
  status: orderStatus,
  pdfUrl: z.string(),
}) satisfies z.ZodType<Invoice>;
