/** Every error code of the edge functions, with its HTTP status. A till's decline is not an error. */
export const ERROR_STATUS = {
  invalid_request: 400,
  session_ended: 401,
  till_unauthorized: 401,
  upkeep_unauthorized: 401,
  account_blocked: 403,
  pay_key_refused: 403,
  not_found: 404,
  request_conflict: 409,
  body_too_large: 413,
  amount_too_low: 422,
  amount_too_high: 422,
  balance_limit: 422,
  reward_unavailable: 422,
  cost_changed: 422,
  offer_changed: 422,
  out_of_stock: 422,
  insufficient_points: 422,
  rate_limited: 429,
  internal_error: 500,
  misconfigured: 500,
  provider_refused: 502,
  provider_unavailable: 503,
  service_unavailable: 503,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUS;

export interface ErrorBody {
  code: ErrorCode;
  message: string;
  /** With `rate_limited`, when the limit is by the hour. */
  retryAfterSeconds?: number;
}

/** An error whose code and message are meant for the caller. */
export class Refusal extends Error {
  override readonly name = 'Refusal';
  readonly code: ErrorCode;
  readonly retryAfterSeconds?: number;

  constructor(code: ErrorCode, message: string, options?: ErrorOptions & Pick<ErrorBody, 'retryAfterSeconds'>) {
    super(message, options);
    this.code = code;
    this.retryAfterSeconds = options?.retryAfterSeconds;
  }
}
