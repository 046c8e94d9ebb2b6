import type { Schemas } from './types';

export type ErrorCode = Schemas['ErrorResponse']['code'] | 'unreachable' | 'timeout';

type ErrorBody = Partial<Omit<Schemas['ErrorResponse'], 'code'>> & { code: ErrorCode };

/** The only error type with which the API client rejects. */
export class ApiError extends Error {
  readonly code: ErrorCode;
  readonly fieldErrors: Schemas['FieldError'][];
  readonly referenceCount: number | null;
  readonly existingId: string | null;
  /** The HTTP status, or null when no response arrived. */
  readonly status: number | null;

  constructor(body: ErrorBody, status: number | null = null) {
    super(body.message ?? body.code);
    this.name = 'ApiError';
    this.code = body.code;
    this.fieldErrors = body.fieldErrors ?? [];
    this.referenceCount = body.referenceCount ?? null;
    this.existingId = body.existingId ?? null;
    this.status = status;
  }
}

export const hasErrorCode = (error: unknown, ...codes: ErrorCode[]): error is ApiError =>
  error instanceof ApiError && codes.includes(error.code);

export const isConnectionError = (error: unknown): boolean =>
  hasErrorCode(error, 'unreachable', 'timeout');
