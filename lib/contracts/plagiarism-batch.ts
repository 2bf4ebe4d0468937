import * as z from 'zod/mini';
import type { Contract } from './contract';
import { percentageSchema, processingTimeSchema, textSchema } from './fields';
import {
  plagiarismOptionFields,
  plagiarismResultSchema,
  plagiarismSourceSchema,
  searchScopeSchema,
} from './plagiarism-check';
import { hasUniqueIds, MAX_DOCUMENTS_BODY_BYTES, sourceDocumentSchema } from './source-documents';

export const MAX_BATCH_DOCUMENT_COUNT = 200;

/** A result without its spans, whose size would grow with the square of a class's copies. */
export const batchResultSchema = z.extend(
  z.omit(plagiarismResultSchema, { highlightedText: true, excludedSpans: true }),
  {
    id: z.string(),
    title: z.string(),
    sources: z.array(z.omit(plagiarismSourceSchema, { passages: true, excerpts: true })),
  },
);

export const documentPairSchema = z.object({
  /** Precedes `secondId` in `documents`. */
  firstId: z.string(),
  secondId: z.string(),
  /** The share of the first document's scored words that the second one matches. */
  firstSimilarity: percentageSchema,
  /** The share of the second document's scored words that the first one matches. */
  secondSimilarity: percentageSchema,
  /** The greater of the two. */
  similarity: percentageSchema,
  /** Always false in a response. It is true only in a result that an earlier version saved. */
  isEstimated: z.boolean(),
});

/**
 * Checks each document against the others, `sourceDocuments` and the library. A batch of one
 * document can fail as a single check does when it has nothing to compare with.
 *
 * For the passages, send a document to `/api/plagiarism-check` with others as its sources.
 */
export const plagiarismBatchContract = {
  path: '/api/plagiarism-batch',
  maxBodyBytes: MAX_DOCUMENTS_BODY_BYTES,
  requestSchema: z
    .object({
      documents: z
        .array(z.extend(sourceDocumentSchema, { text: textSchema }))
        .check(z.minLength(1), z.maxLength(MAX_BATCH_DOCUMENT_COUNT)),
      ...plagiarismOptionFields,
    })
    .check(
      z.refine((request) => hasUniqueIds([...request.documents, ...request.sourceDocuments]), {
        path: ['documents'],
        message: 'must have ids that differ from each other and from those of sourceDocuments',
      }),
    ),
  responseSchema: z.object({
    /** In the order of `documents`. */
    results: z.array(batchResultSchema),
    /** Every unordered pair of documents once, most similar first. */
    pairs: z.array(documentPairSchema),
    searchScope: searchScopeSchema,
    citationStyle: z.string(),
    processingTime: processingTimeSchema,
  }),
} satisfies Contract;

export type DocumentPair = z.output<typeof documentPairSchema>;
