import * as z from 'zod/mini';
import { QUESTION_COMPLEXITIES, QUESTION_TYPES } from '@/lib/contracts/research-questions';
import { listCellSchema, readTable } from '@/lib/server/data-tables';
import { createLazyGetter } from '@/lib/server/nlp/lazy';

// data/research/README.md describes each table.

export const DOMAINS = ['business', 'clinical', 'general', 'social', 'technical'] as const;
export const TOPIC_FRAMES = [
  'application',
  'association',
  'clause',
  'comparison',
  'debate',
  'effect',
  'intervention',
  'outcome',
  'problem',
  'quotation',
  'subject',
] as const;

const wordClassSchema = z.enum([
  ...DOMAINS,
  'acronym',
  'cohort',
  'compound',
  'definite',
  'discipline',
  'event',
  'generic',
  'gerund',
  'influence',
  'intervention',
  'name',
  'outcome',
  'population',
  'problem',
  'setting',
  'singular',
]);
const designSchema = z.enum([
  'comparison',
  'evaluation',
  'experiment',
  'longitudinal',
  'measurement',
  'mechanism',
  'observation',
  'qualitative',
  'review',
]);
const domainSchema = z.enum(DOMAINS);
const domainListSchema = z.pipe(listCellSchema, z.array(domainSchema));
const patternSchema = z.pipe(
  z.string(),
  z.transform((source) => new RegExp(`\\b(?:${source})\\b`, 'i')),
);

export type Domain = (typeof DOMAINS)[number];
export type TopicFrame = (typeof TOPIC_FRAMES)[number];
export type TopicWordClass = z.output<typeof wordClassSchema>;
export type Design = z.output<typeof designSchema>;

const gapCueSchema = z.object({
  label: z.string(),
  strength: z.enum(['strong', 'weak']),
  design: designSchema,
  pattern: patternSchema,
});

const facetSchema = z.object({
  dimension: z.enum(['method', 'population', 'region', 'setting']),
  label: z.string(),
  design: designSchema,
  pattern: patternSchema,
});

const questionTemplateSchema = z.object({
  frame: z.enum(TOPIC_FRAMES),
  type: z.enum(QUESTION_TYPES),
  complexity: z.enum(QUESTION_COMPLEXITIES),
  design: designSchema,
  domains: domainListSchema,
  template: z.string(),
});

export type GapCue = z.output<typeof gapCueSchema>;
export type Facet = z.output<typeof facetSchema>;
export const getGapCues = createLazyGetter(() => readTable('research/gap-cues.tsv', gapCueSchema));

export const getFacets = createLazyGetter(() => readTable('research/facets.tsv', facetSchema));

export const getQuestionTemplates = createLazyGetter(() =>
  readTable('research/question-templates.tsv', questionTemplateSchema),
);

export const getGapIdeas = createLazyGetter(() =>
  readTable(
    'research/gap-ideas.tsv',
    z.object({
      label: z.string(),
      design: designSchema,
      domains: domainListSchema,
      template: z.string(),
    }),
  ),
);

export const getSynonyms = createLazyGetter(() => {
  const rowSchema = z.object({ word: z.string(), variants: listCellSchema });
  return new Map(
    readTable('research/synonyms.tsv', rowSchema).map((row) => [row.word, row.variants]),
  );
});

const getMethods = createLazyGetter(() =>
  readTable(
    'research/methods.tsv',
    z.object({ design: designSchema, domain: domainSchema, methods: listCellSchema }),
  ),
);

const getWordsByClass = createLazyGetter(() => {
  const rowSchema = z.object({ class: wordClassSchema, words: listCellSchema });
  const rows = readTable('research/word-classes.tsv', rowSchema);
  return new Map(rows.map((row) => [row.class, new Set(row.words)]));
});

export function getClassWords(wordClass: TopicWordClass): ReadonlySet<string> {
  return getWordsByClass().get(wordClass) ?? new Set();
}

export function listMethods(design: Design, domain: Domain): string[] {
  return getMethods().find((row) => row.design === design && row.domain === domain)?.methods ?? [];
}

/** A row with no domains fits each of them. */
export function fitsDomain(row: { domains: Domain[] }, domain: Domain): boolean {
  return row.domains.length === 0 || row.domains.includes(domain);
}
