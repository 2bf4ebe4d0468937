import * as z from 'zod/mini';
import type { Contract } from './contract';
import { percentageSchema } from './fields';
import {
  researchFieldSchema,
  researchScopeSchema,
  researchSourcesSchema,
  resultCountSchema,
  topicSchema,
  workReferenceSchema,
} from './research';
import { MAX_DOCUMENTS_BODY_BYTES } from './source-documents';

export const UNKNOWN_VALUE = 'N/A';

const venueMatchSchema = z.object({
  id: z.string(),
  /** A conference's name ends with its acronym in parentheses, or is the acronym. */
  name: z.string(),
  type: z.enum(['conference', 'journal']),
  publisher: z.nullable(z.string()),
  matchScore: percentageSchema,
  /** Each metric ends with its source and year. An unknown one is absent. */
  impactFactor: z.optional(z.string()),
  /** `UNKNOWN_VALUE` when unknown. */
  acceptanceRate: z.string(),
  otherMetrics: z.array(z.object({ name: z.string(), text: z.string() })),
  /** Those that match the topic come first. */
  focusAreas: z.array(z.string()),
  website: z.nullable(z.string()),
  /** Why the venue matched, in sentences. */
  reasons: z.array(z.string()),
  similarWorks: z.array(workReferenceSchema),
});

export const journalMatcherContract = {
  path: '/api/journal-matcher',
  maxBodyBytes: MAX_DOCUMENTS_BODY_BYTES,
  requestSchema: z.object({
    topic: topicSchema,
    field: researchFieldSchema,
    maxResults: resultCountSchema,
    sourceDocuments: researchSourcesSchema,
  }),
  responseSchema: z.object({
    matches: z.array(venueMatchSchema),
    searchScope: researchScopeSchema,
  }),
} satisfies Contract;

export type VenueMatch = z.output<typeof venueMatchSchema>;
