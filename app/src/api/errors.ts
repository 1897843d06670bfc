/** Every failure that a screen can meet, with words fit to show. */
import type { ErrorBody, ErrorCode } from '@staff-console/protocol';
import { isAxiosError, isCancel } from 'axios';

/** `offline` is any call that our server did not answer. The last three arise on the device. */
export type FailureCode = ErrorCode | 'offline' | 'cancelled' | 'storage_full' | 'unsent';

export class ApiError extends Error {
  constructor(
    readonly code: FailureCode,
    message: string,
    readonly retryAfterMs: number | null = null,
  ) {
    super(message);
  }
}

export function noConnection(): ApiError {
  return new ApiError('offline', 'No connection');
}

export function sessionEnded(): ApiError {
  return new ApiError('unauthenticated', 'Your session has ended. Sign in again.');
}

export function toApiError(error: unknown): ApiError {
  if (error instanceof ApiError) return error;
  if (isCancel(error)) return new ApiError('cancelled', 'Cancelled');
  if (!isAxiosError<Partial<ErrorBody> | null>(error)) {
    return new ApiError('internal', error instanceof Error ? error.message : 'Something went wrong.');
  }
  const refusal = error.response?.data?.error;
  if (refusal?.code) {
    const retryAfterMs = Number(error.response?.headers['retry-after']) * 1000 || null;
    return new ApiError(refusal.code, refusal.message, retryAfterMs);
  }
  // Without our error body, the answer came from a proxy or a Wi-Fi sign-in page.
  if (error.response?.status === 413) return new ApiError('too_large', 'The file is too large.');
  return noConnection();
}

export function errorWords(error: unknown): string {
  return toApiError(error).message;
}

export function hasCode(error: unknown, ...codes: FailureCode[]): boolean {
  return codes.includes(toApiError(error).code);
}
