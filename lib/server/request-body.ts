import { isUtf8 } from 'node:buffer';
import type * as z from 'zod/mini';
import { MAX_JSON_DEPTH, MAX_JSON_VALUE_COUNT } from '@/lib/contracts/limits';
import { measureJson } from './json-size';
import { ServiceError } from './service-error';
import './validation-messages';

const MAX_QUOTED_VALUE_LENGTH = 40;
const MAX_FIELD_NAME_LENGTH = 120;
const MAX_FORM_PART_COUNT = 100;
/** Captures the boundary. */
const MULTIPART_TYPE = /^multipart\/form-data\b.*?\bboundary="?([^";]+)/i;

/** Reads the body of `request`, and stops with a 413 as soon as it exceeds `maxBytes`. */
export async function readBodyBytes(
  request: Request,
  maxBytes: number,
): Promise<Buffer<ArrayBuffer>> {
  const tooLargeError = new ServiceError('too_large', `body: exceeds ${maxBytes} bytes`);
  if (Number(request.headers.get('content-length')) > maxBytes) throw tooLargeError;

  const chunks: Uint8Array[] = [];
  let byteCount = 0;
  const reader = request.body?.getReader();
  for (let read = await reader?.read(); read?.value; read = await reader?.read()) {
    byteCount += read.value.length;
    if (byteCount > maxBytes) throw tooLargeError;
    chunks.push(read.value);
  }
  return Buffer.concat(chunks);
}

export function decodeBody(bytes: Uint8Array): string {
  if (!isUtf8(bytes)) throw new ServiceError('invalid_request', 'body: is not valid UTF-8');
  return new TextDecoder().decode(bytes);
}

export function parseJson(json: string, fieldName: string): unknown {
  const { valueCount, depth } = measureJson(json);
  if (depth > MAX_JSON_DEPTH) {
    const message = `${fieldName}: is nested over ${MAX_JSON_DEPTH} levels deep`;
    throw new ServiceError('invalid_request', message);
  }
  if (valueCount > MAX_JSON_VALUE_COUNT) {
    const message = `${fieldName}: exceeds ${MAX_JSON_VALUE_COUNT} JSON values`;
    throw new ServiceError('too_large', message);
  }
  try {
    return JSON.parse(json);
  } catch {
    throw new ServiceError('invalid_request', `${fieldName}: is not valid JSON`);
  }
}

/** Counts the parts first, because the parser builds them all on the main thread. */
export async function parseMultipartForm(
  bytes: Buffer<ArrayBuffer>,
  headers: Headers,
): Promise<Record<string, FormDataEntryValue>> {
  const formatError = new ServiceError('invalid_request', 'body: is not a multipart form');
  const boundary = MULTIPART_TYPE.exec(headers.get('content-type') ?? '')?.[1];
  if (!boundary) throw formatError;
  const delimiter = `\r\n--${boundary}`;
  let partCount = 0;
  for (
    let index = bytes.indexOf(delimiter);
    index >= 0;
    index = bytes.indexOf(delimiter, index + 1)
  ) {
    if (++partCount > MAX_FORM_PART_COUNT) {
      throw new ServiceError('too_large', `body: exceeds ${MAX_FORM_PART_COUNT} parts`);
    }
  }
  const contentType = `multipart/form-data; boundary="${boundary}"`;
  const form = await new Response(bytes, { headers: { 'content-type': contentType } })
    .formData()
    .catch(() => Promise.reject(formatError));
  return Object.fromEntries(form);
}

function describeIssue({ path, message, input }: z.core.$ZodIssue): string {
  const value = typeof input === 'object' ? undefined : JSON.stringify(input);
  const isQuotable = value !== undefined && value.length <= MAX_QUOTED_VALUE_LENGTH;
  // The key of a record is part of the path, and can be of any length.
  const fieldName = path.join('.').slice(0, MAX_FIELD_NAME_LENGTH) || 'body';
  return `${fieldName}: ${message}${isQuotable ? ` (received ${value})` : ''}`;
}

/** Validates `body`. A string or list over its limit gives a 413, and any other fault a 400. */
export function validateBody<Schema extends z.ZodMiniType>(
  schema: Schema,
  body: unknown,
): z.output<Schema> {
  const result = schema.safeParse(body, { reportInput: true });
  if (result.success) return result.data;
  const issues = result.error.issues.slice(0, 5);
  const isTooLarge = issues.some(
    (issue) => issue.code === 'too_big' && ['string', 'array'].includes(issue.origin),
  );
  const message = issues.map(describeIssue).join('; ');
  throw new ServiceError(isTooLarge ? 'too_large' : 'invalid_request', message);
}
