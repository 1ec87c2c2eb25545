import type { ApiErrorCode } from '@cityvane/shared';

export type RequestErrorCode =
  ApiErrorCode | 'timeout' | 'no_response' | 'invalid_response';

/** Replaces AxiosError, which holds the token and would be written to the cache with its query. */
export class RequestError extends Error {
  /** Null when no response arrived. */
  readonly status: number | null;
  readonly code: RequestErrorCode;

  constructor(status: number | null, code: RequestErrorCode) {
    super(`Request failed: status=${status}, code=${code}`);
    this.status = status;
    this.code = code;
  }
}

/** False for a proxy's or a Wi-Fi portal's own error page. */
function hasApiStatus(error: unknown, status: number): boolean {
  return (
    error instanceof RequestError &&
    error.status === status &&
    error.code !== 'invalid_response'
  );
}

export function isUnauthorizedError(error: unknown): boolean {
  return hasApiStatus(error, 401);
}

export function isForbiddenError(error: unknown): boolean {
  return hasApiStatus(error, 403);
}

export function isNotFoundError(error: unknown): boolean {
  return hasApiStatus(error, 404);
}

/** A rejection handler for a route that an older server lacks: a 404 becomes null. */
export function resolveMissingRoute(error: unknown): null {
  if (isNotFoundError(error)) {
    return null;
  }
  throw error;
}
