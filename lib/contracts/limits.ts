export const BYTES_PER_MEGABYTE = 1024 * 1024;

/** In UTF-16 units. */
export const MAX_TEXT_LENGTH = 1_000_000;

/** Holds a text of `MAX_TEXT_LENGTH` in which every unit is a six-byte JSON escape. */
export const MAX_TEXT_BODY_BYTES = 7 * BYTES_PER_MEGABYTE;

/** Holds a full bibliography whose works have 50 authors each. */
export const MAX_JSON_VALUE_COUNT = 200_000;
export const MAX_JSON_DEPTH = 64;

export const MAX_FILE_BYTES = 50 * BYTES_PER_MEGABYTE;

export const MAX_PERSONAL_TERM_COUNT = 2000;
export const MAX_PERSONAL_TERM_LENGTH = 100;

const BASE_TIMEOUT_MS = 20_000;
const TIMEOUT_MS_PER_BODY_CHARACTER = 0.1;
const MAX_TIMEOUT_MS = 180_000;

/** Returns how long the server works on a request before it answers 504, or 503 under load. */
export function computeRequestTimeoutMs(bodyLength: number): number {
  const timeoutMs = BASE_TIMEOUT_MS + Math.ceil(bodyLength * TIMEOUT_MS_PER_BODY_CHARACTER);
  return Math.min(timeoutMs, MAX_TIMEOUT_MS);
}
