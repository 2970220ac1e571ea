/** Why a profile field was refused. The app and the sign-in pages translate these. */
export type FieldProblem =
  'required' | 'too_long' | 'invalid_characters' | 'invalid_phone' | 'invalid_date' | 'too_young';

/** Each `error` that the API gives, with its HTTP status. */
export const REFUSAL_STATUS = {
  bad_request: 400,
  invalid_request: 400,
  invalid_grant: 400,
  unsupported_grant_type: 400,
  unauthorized: 401,
  payment_declined: 402,
  forbidden: 403,
  not_found: 404,
  session_full: 409,
  already_booked: 409,
  session_closed: 409,
  not_eligible: 409,
  now_late: 409,
  not_renewable: 409,
  already_renewed: 409,
  no_stored_card: 409,
  too_many_pending_orders: 409,
  order_not_pending: 409,
  order_not_paid: 409,
  account_frozen: 409,
  capacity_below_bookings: 409,
  idempotency_key_reused: 409,
  scan_id_reused: 409,
  price_changed: 409,
  payment_unsettled: 409,
  consequences_changed: 409,
  barred: 409,
  email_taken: 409,
  not_reversible: 409,
  changed_meanwhile: 409,
  too_large: 413,
  unsupported_media_type: 415,
  invalid_input: 422,
  rate_limited: 429,
  reader_paused: 429,
  server_error: 500,
  unavailable: 503,
} as const;
export type RefusalCode = keyof typeof REFUSAL_STATUS;

export interface RefusalBody {
  error: RefusalCode;
  message: string;
  /** By field name: a `FieldProblem` for profile fields, a sentence for others. */
  fields?: Record<string, string>;
}
