import * as z from 'zod/mini';
import { batchRowSchema } from '@/lib/client/storage/batch-rows';
import { createStore } from '@/lib/client/storage/store';
import { createTabStore } from '@/lib/client/storage/tab-store';
import { CITATION_STYLE_IDS } from '@/lib/contracts/citation';
import { batchResultSchema, documentPairSchema } from '@/lib/contracts/plagiarism-batch';
import {
  PLAGIARISM_LANGUAGES,
  plagiarismResultSchema,
  searchScopeSchema,
} from '@/lib/contracts/plagiarism-check';
import { scoreSources } from '@/lib/text/plagiarism-scores';

export const MONTHLY_WORD_LIMIT = 25_000;

const settingsSchema = z.object({
  language: z.enum(PLAGIARISM_LANGUAGES),
  citationStyle: z.enum(CITATION_STYLE_IDS),
  searchLibrary: z.boolean(),
  excludeQuotes: z.boolean(),
  excludeBibliography: z.boolean(),
  templateText: z.string(),
});

const scanSchema = z.object({
  text: z.string(),
  fileName: z.optional(z.string()),
  result: plagiarismResultSchema,
  searchScope: searchScopeSchema,
  /** The other files of the batch that the text was part of. */
  batchDocumentCount: z.number(),
  processingTime: z.number(),
  excludedSourceIds: z.array(z.string()),
});

/** What a batch gives for one file. */
const scanOutlineSchema = z.extend(
  z.pick(scanSchema, { searchScope: true, batchDocumentCount: true }),
  { result: batchResultSchema },
);

const batchScanSchema = z.object({
  rows: z.array(z.extend(batchRowSchema, { result: z.optional(scanOutlineSchema) })),
  /** Most similar first. */
  pairs: z.array(documentPairSchema),
  /** As they were for the request, so that the passages of a file or a pair agree with its figure. */
  settings: settingsSchema,
});

export type ScanOutline = z.output<typeof scanOutlineSchema>;
export type BatchScan = z.output<typeof batchScanSchema>;
export type PlagiarismSettings = z.output<typeof settingsSchema>;
export type Scan = z.output<typeof scanSchema>;

export const settingsStore = createStore('settings', settingsSchema);
export const scanStore = createTabStore('results', z.nullable(scanSchema));
export const batchScanStore = createTabStore('results', z.nullable(batchScanSchema));

export const DEFAULT_SETTINGS: PlagiarismSettings = {
  language: 'en',
  citationStyle: 'apa',
  searchLibrary: true,
  excludeQuotes: true,
  excludeBibliography: true,
  templateText: '',
};

/** Returns `scan` with the scores and highlights of the sources that the user has not excluded. */
export function applyExclusions(scan: Scan): Scan {
  const { text, result, excludedSourceIds } = scan;
  if (excludedSourceIds.length === 0) return scan;
  const sources = result.sources.filter(({ id }) => !excludedSourceIds.includes(id));
  return { ...scan, result: { ...result, ...scoreSources(text, result.scoredWordCount, sources) } };
}
