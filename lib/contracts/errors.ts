import * as z from 'zod/mini';

/** The HTTP status of each error code. Pages word their messages from the code. */
export const ERROR_STATUSES = {
  invalid_request: 400,
  mistyped_isbn: 400,
  not_found: 404,
  too_large: 413,
  nothing_to_compare: 422,
  language_undetected: 422,
  same_language: 422,
  unsupported_pair: 422,
  nothing_translated: 422,
  internal_error: 500,
  corrupt_model: 500,
  library_unavailable: 503,
  busy: 503,
  timeout: 504,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUSES;

export const errorBodySchema = z.object({ error: z.string(), code: z.string() });
