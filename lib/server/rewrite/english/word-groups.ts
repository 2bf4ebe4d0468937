import * as z from 'zod/mini';
import { listCellSchema, readTable } from '@/lib/server/data-tables';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import type { PartOfSpeech, Token } from '@/lib/server/nlp/tagger';

/** The groups of data/rewrite/en/word-groups.tsv, which data/rewrite/README.md describes. */
export const WORD_GROUPS = [
  'activity-verb',
  'additive-connective',
  'anaphor',
  'attitude-verb',
  'attribute-noun',
  'bridge-verb',
  'clause-marker',
  'clause-noun',
  'control-verb',
  'degree-word',
  'determiner',
  'duration-noun',
  'emphatic-adjective',
  'event-noun',
  'filler-connective',
  'finite-auxiliary',
  'fixed-pair',
  'focus-word',
  'gesture-verb',
  'infinitive-noun',
  'light-verb',
  'linking-verb',
  'making-verb',
  'manner-adverb',
  'measure-noun',
  'modal',
  'movable-connective',
  'negation',
  'non-agent-noun',
  'object-pronoun',
  'opening-adverb',
  'outcome-noun',
  'particle',
  'passive-verb',
  'person-noun',
  'personal-attribute',
  'personal-pronoun',
  'placing-verb',
  'possessive',
  'purpose-verb',
  'quantifier',
  'relation-verb',
  'reporting-verb',
  'research-verb',
  'result-verb',
  'selecting-word',
  'shared-subject-verb',
  'speech-verb',
  'stative-verb',
  'study-noun',
  'subject-pronoun',
  'task-adjective',
  'telling-verb',
  'text-noun',
  'time-adverb',
  'time-noun',
  'timeless-participle',
  'wh-word',
] as const;

export type WordGroup = (typeof WORD_GROUPS)[number];

const getWordGroups = createLazyGetter(() => {
  const rowSchema = z.object({ group: z.enum(WORD_GROUPS), words: listCellSchema });
  const rows = readTable('rewrite/en/word-groups.tsv', rowSchema);
  return new Map(rows.map((row) => [row.group, new Set(row.words)]));
});

export function isListed(text: string, group: WordGroup): boolean {
  return getWordGroups().get(group)?.has(text) ?? false;
}

// These three accept undefined, so that a caller can look past either end of the sentence.

/** Tests whether the token, as written or as its lemma, is in one of `groups`. */
export function isInGroup(token: Token | undefined, ...groups: WordGroup[]): boolean {
  if (!token) return false;
  for (const group of groups) {
    if (isListed(token.lower, group)) return true;
    if (token.lemma !== token.lower && isListed(token.lemma, group)) return true;
  }
  return false;
}

/** Tests whether the token, as written or as its lemma, is one of `words`. */
export function isWord(token: Token | undefined, ...words: string[]): boolean {
  return token !== undefined && (words.includes(token.lower) || words.includes(token.lemma));
}

export function hasTag(token: Token | undefined, ...tags: PartOfSpeech[]): boolean {
  return token !== undefined && tags.includes(token.partOfSpeech);
}
