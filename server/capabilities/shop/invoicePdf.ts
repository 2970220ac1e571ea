import { buffer } from 'node:stream/consumers';
import PDFDocument from 'pdfkit';
import type { Row } from '../../platform/db/tables.ts';
import type { Seller } from '../../platform/settings/config.ts';
import { formatsFor } from '../../platform/wording/formats.ts';
import { messagesFor } from '../../platform/wording/messages.ts';
import { BOLD, REGULAR, useFont } from './pdfFonts.ts';
import { writeText } from './pdfText.ts';

const MARGIN = 56;
const GUTTER = 16;
const INK = '#151718';
const SOFT_INK = '#555a61';
const RULE = '#c9ccd1';

interface Cell {
  text: string;
  /** A share of the page's width. */
  share: number;
  align?: 'right';
}

/** Writes cells side by side, and moves below the tallest. */
function writeRow(pdf: PDFKit.PDFDocument, cells: Cell[]): void {
  const top = pdf.y;
  const pageWidth = pdf.page.width - 2 * MARGIN + GUTTER;
  let left = MARGIN;
  let bottom = top;
  for (const { text, share, align } of cells) {
    writeText(pdf, text, { left, top, width: pageWidth * share - GUTTER, align });
    left += pageWidth * share;
    bottom = Math.max(bottom, pdf.y);
  }
  pdf.x = MARGIN;
  pdf.y = bottom + 4;
}

function drawRule(pdf: PDFKit.PDFDocument): void {
  pdf
    .moveTo(MARGIN, pdf.y)
    .lineTo(pdf.page.width - MARGIN, pdf.y)
    .lineWidth(0.5)
    .stroke(RULE);
  pdf.y += 8;
}

const halves = (left: string, right: string): Cell[] => [
  { text: left, share: 0.5 },
  { text: right, share: 0.5 },
];
const item = (name: string, ...figures: string[]): Cell[] => [
  { text: name, share: 0.36 },
  ...figures.map((text, index) => ({ text, share: index % 2 === 0 ? 0.11 : 0.21, align: 'right' as const })),
];
const total = (label: string, amount: string): Cell[] => [
  { text: label, share: 0.74, align: 'right' },
  { text: amount, share: 0.26, align: 'right' },
];

/** Runs on a worker thread: drawing takes long enough to hold up the door. */
export default function drawInvoice(invoice: Row<'invoices'>): Promise<Buffer> {
  const { locale, number, amountCents, vatCents } = invoice;
  const words = messagesFor(locale).invoice;
  const formats = formatsFor(locale, 'UTC');
  const seller = JSON.parse(invoice.seller) as Seller;
  const title = `${words.kinds[invoice.kind]} ${number}`;
  const net = formats.money(amountCents - vatCents);
  const rate = formats.percent(invoice.vatBasisPoints);

  const info = { Title: title, Author: seller.name, CreationDate: new Date(invoice.issuedAt) };
  const pdf = new PDFDocument({ size: 'A4', margin: MARGIN, lang: locale, info });
  const body = () => useFont(pdf, REGULAR).fontSize(10).fillColor(INK);
  const caption = () => useFont(pdf, BOLD).fontSize(8).fillColor(SOFT_INK);

  useFont(pdf, BOLD).fontSize(22).fillColor(INK).text(title).moveDown(0.3);
  body().text(words.issuedOn(formats.date(invoice.issuedAt)));
  if (invoice.cancels) pdf.text(words.cancels(invoice.cancels));
  pdf.text(invoice.kind === 'credit_note' ? words.refunded : words.paid).moveDown(2.5);

  const sellerLines = [
    seller.name,
    seller.address,
    seller.siren && `SIREN ${seller.siren}`,
    seller.vatNumber && `${words.vatNumber} ${seller.vatNumber}`,
  ];
  writeRow(caption(), halves(words.seller, words.buyer));
  writeRow(body(), halves(sellerLines.filter(Boolean).join('\n'), invoice.buyerName));
  pdf.moveDown(2.5);

  writeRow(caption(), item(words.product, words.quantity, words.unitPrice, words.vat, words.net));
  drawRule(pdf);
  writeRow(body(), item(invoice.productName, '1', net, rate, net));
  drawRule(pdf);
  writeRow(body(), total(words.net, net));
  writeRow(body(), total(`${words.vat} ${rate}`, formats.money(vatCents)));
  writeRow(useFont(pdf, BOLD).fontSize(12), total(words.total, formats.money(amountCents)));

  pdf.end();
  return buffer(pdf);
}
