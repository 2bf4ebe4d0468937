import * as z from 'zod/mini';
import type { Contract, ParsedRequest, ResponseBody } from './contract';
import {
  countSchema,
  percentageSchema,
  personalTermsSchema,
  processingTimeSchema,
  spanSchema,
  textSchema,
} from './fields';
import { createLanguageSchema } from './languages';

/** Bare `en` accepts the spelling of every variant. */
export const ENGLISH_VARIANTS = ['en', 'en-US', 'en-GB', 'en-AU', 'en-CA'] as const;
export const PACK_LANGUAGES = ['de', 'es', 'fr', 'it', 'nl', 'pl', 'pt', 'ru', 'sv'] as const;
export const GRAMMAR_LANGUAGES = [...ENGLISH_VARIANTS, ...PACK_LANGUAGES] as const;
export const ISSUE_TYPES = ['grammar', 'spelling', 'punctuation', 'style'] as const;
const ISSUE_SEVERITIES = ['error', 'warning', 'info'] as const;

export type EnglishVariant = (typeof ENGLISH_VARIANTS)[number];
export type PackLanguage = (typeof PACK_LANGUAGES)[number];
export type GrammarLanguage = (typeof GRAMMAR_LANGUAGES)[number];
export type IssueType = (typeof ISSUE_TYPES)[number];
export type IssueSeverity = (typeof ISSUE_SEVERITIES)[number];

const MAX_DISABLED_RULE_COUNT = 1000;

export const grammarIssueSchema = z.object({
  id: z.string(),
  type: z.enum(ISSUE_TYPES),
  subtype: z.string(),
  severity: z.enum(ISSUE_SEVERITIES),
  /** The slice of the submitted text at `position`. */
  text: z.string(),
  /** Replaces `text`: the empty string deletes it, and null means that there is no fix. */
  suggestion: z.nullable(z.string()),
  suggestions: z.array(z.string()),
  /** Empty when `includeExplanations` is false. */
  explanation: z.string(),
  /** The identifier that `disabledRules` accepts. */
  rule: z.string(),
  position: spanSchema,
});

const foreignPassageSchema = z.extend(spanSchema, { language: z.string() });

export const grammarCheckContract = {
  path: '/api/grammar-check',
  requestSchema: z.object({
    text: textSchema,
    language: z._default(createLanguageSchema(GRAMMAR_LANGUAGES), 'en'),
    includeExplanations: z._default(z.boolean(), true),
    personalTerms: personalTermsSchema,
    disabledRules: z._default(z.array(z.string()).check(z.maxLength(MAX_DISABLED_RULE_COUNT)), []),
  }),
  responseSchema: z.object({
    issues: z.array(grammarIssueSchema),
    wordCount: countSchema,
    characterCount: countSchema,
    /** The share of the text that is in the requested language, and so was checked. */
    confidence: percentageSchema,
    processingTime: processingTimeSchema,
    /** Paragraphs in another language, which were not checked. */
    foreignPassages: z.array(foreignPassageSchema),
    /** Present when most of the text is in another language. */
    note: z.optional(z.string()),
    detectedLanguage: z.optional(z.string()),
  }),
} satisfies Contract;

export type GrammarIssue = z.output<typeof grammarIssueSchema>;
export type ForeignPassage = z.output<typeof foreignPassageSchema>;
export type GrammarCheckRequest = ParsedRequest<typeof grammarCheckContract>;
export type GrammarCheckResponse = ResponseBody<typeof grammarCheckContract>;
