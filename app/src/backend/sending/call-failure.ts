import type { ErrorCode } from '#contract';

export type FailureCode = ErrorCode | 'offline';

/** Why a call gave no result. It holds nothing of the request or the answer, so it is safe to report. */
export class CallFailure extends Error {
  override readonly name = 'CallFailure';
  readonly code: FailureCode;
  /** The HTTP status, or 0 without an answer. */
  readonly status: number;
  readonly retryAfterSeconds?: number;

  constructor(code: FailureCode, status = 0, retryAfterSeconds?: number) {
    super(code);
    this.code = code;
    this.status = status;
    this.retryAfterSeconds = retryAfterSeconds;
  }
}

export function failedWith(failure: unknown, ...codes: FailureCode[]): boolean {
  return failure instanceof CallFailure && codes.includes(failure.code);
}

/** A refusal is final. After any other failure the call may have worked, so a retry must repeat its `requestId`. */
export function isRefusal(failure: unknown): boolean {
  const isClientError = failure instanceof CallFailure && failure.status >= 400 && failure.status < 500;
  return isClientError || failedWith(failure, 'provider_refused');
}

/** The Data API has no error codes of ours, so its status says whose fault it was. */
export function dataApiFailure(status: number): CallFailure {
  return new CallFailure(status >= 400 && status < 500 ? 'invalid_request' : 'service_unavailable', status);
}
