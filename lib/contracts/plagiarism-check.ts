import * as z from 'zod/mini';
import { cslItemSchema } from '@/lib/bibliography/csl';
import type { Contract, ParsedRequest, ResponseBody } from './contract';
import {
  countSchema,
  percentageSchema,
  processingTimeSchema,
  spanSchema,
  textSchema,
} from './fields';
import { createLanguageSchema } from './languages';
import { LIBRARY_STATES } from './library-status';
import { MAX_TEXT_LENGTH } from './limits';
import { MAX_DOCUMENTS_BODY_BYTES, sourceDocumentsSchema } from './source-documents';

export const PLAGIARISM_LANGUAGES = ['en', 'es', 'fr', 'de', 'it', 'pt', 'nl', 'zh'] as const;
const MATCH_TYPES = ['identical', 'edited', 'paraphrased'] as const;
const EXCLUSION_KINDS = ['quotation', 'bibliography', 'template'] as const;
/** `document` is an entry of `sourceDocuments`, or another document of the same batch. */
const SOURCE_ORIGINS = ['library', 'document'] as const;

export type MatchType = (typeof MATCH_TYPES)[number];
export type ExclusionKind = (typeof EXCLUSION_KINDS)[number];

const MAX_CITATION_STYLE_LENGTH = 40;

/** The request fields that a single check and a batch share. */
export const plagiarismOptionFields = {
  /** Applies only when the language of the text cannot be detected. */
  language: z._default(createLanguageSchema(PLAGIARISM_LANGUAGES), 'en'),
  /** Returned unchanged. It does not affect matching. */
  citationStyle: z._default(z.string().check(z.maxLength(MAX_CITATION_STYLE_LENGTH)), 'apa'),
  sourceDocuments: sourceDocumentsSchema,
  /** An assignment's prompt or form. Words that repeat it are not scored. */
  templateText: z._default(z.string().check(z.maxLength(MAX_TEXT_LENGTH)), ''),
  searchLibrary: z._default(z.boolean(), true),
  excludeQuotes: z._default(z.boolean(), true),
  excludeBibliography: z._default(z.boolean(), true),
};

/** A range of the submitted text and the range of the source's text that it matches. */
const alignedSpanSchema = z.extend(spanSchema, {
  sourceStart: countSchema,
  sourceEnd: countSchema,
});

/** Consecutive words that the source also has. */
const matchedRunSchema = z.extend(alignedSpanSchema, {
  /** The index of the run's first word among the words of the submitted text. */
  wordIndex: countSchema,
  wordCount: countSchema,
});

const passageSchema = z.extend(alignedSpanSchema, {
  matchType: z.enum(MATCH_TYPES),
  /** False for a weak match, which is shown as a possible paraphrase, outside every percentage. */
  isCounted: z.boolean(),
  /** The share of the passage's scored words that are in `runs`. */
  similarity: percentageSchema,
  /** Sorted and disjoint in the submitted text. Their source ranges can be in any order. */
  runs: z.array(matchedRunSchema),
});

/** A slice of a source's text; `start` and `end` are offsets in that text. */
const excerptSchema = z.extend(spanSchema, { text: z.string() });

export const plagiarismSourceSchema = z.object({
  /** The id of the submitted document, or `library:<number>`. */
  id: z.string(),
  origin: z.enum(SOURCE_ORIGINS),
  title: z.string(),
  /** An http or https address. Null for a document, and for a work that has none. */
  url: z.nullable(z.string().check(z.regex(/^https?:\/\//))),
  /** The host name of `url`. */
  domain: z.nullable(z.string()),
  /** `matchedWords` as a share of `scoredWordCount`. Sources can overlap, so these do not add up. */
  similarity: percentageSchema,
  /** The number of words in the runs of counted passages. It is 0 when no passage is counted. */
  matchedWords: countSchema,
  /** The opening of the strongest passage, from the submitted text. */
  matchedText: z.string(),
  /** Sorted and disjoint in the submitted text. There is at least one. */
  passages: z.array(passageSchema),
  /** Sorted and disjoint. Each passage's source range lies inside one, with context around it. */
  excerpts: z.array(excerptSchema),
  /** The length of the source's whole text, which tells whether an excerpt ends it. */
  textLength: countSchema,
  /** The CSL-JSON record of a library work, for `/api/citation`. Null for a document. */
  item: z.nullable(cslItemSchema),
});

const highlightSegmentSchema = z.extend(spanSchema, {
  text: z.string(),
  isPlagiarized: z.boolean(),
  /** Of the passage that holds the segment; 0 when `isPlagiarized` is false. */
  similarity: percentageSchema,
  /** The first source that matches the segment; null when `isPlagiarized` is false. */
  sourceId: z.nullable(z.string()),
  matchType: z.nullable(z.enum(MATCH_TYPES)),
});

const excludedSpanSchema = z.extend(spanSchema, { kind: z.enum(EXCLUSION_KINDS) });

/** What was searched. The web never is. */
export const searchScopeSchema = z.object({
  /** `not-searched` when `searchLibrary` is false. */
  libraryState: z.enum([...LIBRARY_STATES, 'not-searched']),
  /** The library works whose text was searched. */
  libraryWorkCount: countSchema,
  /** The entries of `sourceDocuments` that hold text. */
  sourceDocumentCount: countSchema,
});

/** The result for one text. `scoreSources` of lib/text/plagiarism-scores.ts derives its scores. */
export const plagiarismResultSchema = z.object({
  /** Originality. It equals `uniqueContent`. */
  overallScore: percentageSchema,
  /** 100 minus `plagiarizedPercentage`. */
  uniqueContent: percentageSchema,
  /** `matchedWordCount` as a share of `scoredWordCount`, and 0 when no word is scored. */
  plagiarizedPercentage: percentageSchema,
  /** The share of scored words that are decided: all but those only in a possible paraphrase. */
  confidence: percentageSchema,
  wordCount: countSchema,
  /** `wordCount` without the words in `excludedSpans`. */
  scoredWordCount: countSchema,
  /** The words that at least one source matches in a counted passage. */
  matchedWordCount: countSchema,
  /** Most matched words first. */
  sources: z.array(plagiarismSourceSchema),
  /** Sources left out of `sources` because listed ones already match all their words. */
  omittedSourceCount: countSchema,
  /** Consecutive segments whose `text` values join into the submitted text. */
  highlightedText: z.array(highlightSegmentSchema),
  /** Sorted and disjoint. */
  excludedSpans: z.array(excludedSpanSchema),
  /** The English names of the languages detected in the text, most used first. */
  languages: z.array(z.string()),
  /** Characters that were removed or replaced before matching. */
  hiddenCharacterCount: countSchema,
  lookAlikeCharacterCount: countSchema,
});

/**
 * With no source document that holds text, the route gives no score. It answers 503
 * `library_unavailable` when the library does not answer, and 422 `nothing_to_compare` when the
 * library is empty or `searchLibrary` is false.
 */
export const plagiarismCheckContract = {
  path: '/api/plagiarism-check',
  maxBodyBytes: MAX_DOCUMENTS_BODY_BYTES,
  requestSchema: z.object({ text: textSchema, ...plagiarismOptionFields }),
  responseSchema: z.extend(plagiarismResultSchema, {
    searchScope: searchScopeSchema,
    citationStyle: z.string(),
    processingTime: processingTimeSchema,
  }),
} satisfies Contract;

export type MatchedRun = z.output<typeof matchedRunSchema>;
export type PlagiarismPassage = z.output<typeof passageSchema>;
export type SourceExcerpt = z.output<typeof excerptSchema>;
export type PlagiarismSource = z.output<typeof plagiarismSourceSchema>;
export type HighlightSegment = z.output<typeof highlightSegmentSchema>;
export type ExcludedSpan = z.output<typeof excludedSpanSchema>;
export type SearchScope = z.output<typeof searchScopeSchema>;
export type PlagiarismResult = z.output<typeof plagiarismResultSchema>;
export type PlagiarismCheckRequest = ParsedRequest<typeof plagiarismCheckContract>;
export type PlagiarismCheckResponse = ResponseBody<typeof plagiarismCheckContract>;
