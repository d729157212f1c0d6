export const UNKNOWN_ERROR_MESSAGE = 'Unknown error';

interface ErrorBody {
  code?: string;
  message?: string;
  data?: { params?: Record<string, string> } & Record<string, unknown>;
}

/** A failed API call. Every rejection of the API client has this type. */
export class ApiError extends Error {
  readonly code: string | undefined;
  readonly data: NonNullable<ErrorBody['data']>;

  constructor(
    /** The HTTP status, or undefined when no response arrived. */
    readonly status: number | undefined,
    responseBody: unknown
  ) {
    const body: ErrorBody = typeof responseBody === 'object' && responseBody ? responseBody : {};
    super(body.message || UNKNOWN_ERROR_MESSAGE);
    this.code = body.code;
    this.data = body.data ?? {};
  }
}

/** Only the API's messages are written for users, so any other error is "Unknown error". */
export function getErrorMessage(error: unknown): string {
  return error instanceof ApiError ? error.message : UNKNOWN_ERROR_MESSAGE;
}

/** A 4xx status refuses the request. Any other failure says nothing about its content. */
export function isRefusal(error: unknown): boolean {
  return error instanceof ApiError && error.status !== undefined && error.status < 500;
}

export function hasErrorCode(error: unknown, code: string): error is ApiError {
  return error instanceof ApiError && error.code === code;
}
