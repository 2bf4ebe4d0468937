import * as z from 'zod/mini';
import { BYTES_PER_MEGABYTE, MAX_TEXT_LENGTH } from './limits';

export const MAX_SOURCE_DOCUMENT_COUNT = 500;
const MAX_DOCUMENT_ID_LENGTH = 200;
export const MAX_DOCUMENT_TITLE_LENGTH = 1000;

/** The `maxBodyBytes` of each route whose body carries documents. */
export const MAX_DOCUMENTS_BODY_BYTES = 20 * BYTES_PER_MEGABYTE;

/** A user's own paper, note or essay. It is sent with each request and never stored. */
export const sourceDocumentSchema = z.object({
  id: z.string().check(z.minLength(1), z.maxLength(MAX_DOCUMENT_ID_LENGTH)),
  title: z.string().check(z.maxLength(MAX_DOCUMENT_TITLE_LENGTH)),
  text: z.string().check(z.maxLength(MAX_TEXT_LENGTH)),
});

export type SourceDocument = z.output<typeof sourceDocumentSchema>;

export function hasUniqueIds(documents: readonly { id: string }[]): boolean {
  return new Set(documents.map(({ id }) => id)).size === documents.length;
}

export const sourceDocumentsSchema = z._default(
  z
    .array(sourceDocumentSchema)
    .check(z.maxLength(MAX_SOURCE_DOCUMENT_COUNT), z.refine(hasUniqueIds, 'must have unique ids')),
  [],
);
