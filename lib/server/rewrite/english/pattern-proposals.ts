import * as z from 'zod/mini';
import { readTable } from '@/lib/server/data-tables';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import { getWordFrequency } from '@/lib/server/nlp/word-frequency';
import {
  createSubstitutionProposal,
  getCategoryRegister,
  type Proposal,
} from '@/lib/server/rewrite/proposal';
import { indexRows, PHRASE_CATEGORIES, substitutesCellSchema } from '@/lib/server/rewrite/tables';
import { precedesAbbreviation, repeatsContentWord } from './collocations';
import { compilePattern, type Pattern } from './patterns/compiler';
import { getTokenKeys, matchPattern, type PatternMatch } from './patterns/matcher';
import { fillTemplate, type FilledTemplate } from './patterns/templates';
import type { Sentence } from './sentence';
import { measurePlainnessGain } from './word-forms';
import type { TextTraits } from './word-proposals';

const PUNCTUATION_FREQUENCY = 50_000;

const patternRowSchema = z.object({
  pattern: z.string(),
  category: z.enum(PHRASE_CATEGORIES),
  substitutes: substitutesCellSchema,
  not_earlier: z.string(),
  not_later: z.string(),
});

function sumFrequencies(keys: readonly string[]): number {
  return keys.reduce(
    (sum, key) => sum + (/^[a-z]/.test(key) ? getWordFrequency(key) : PUNCTUATION_FREQUENCY),
    0,
  );
}

/** Returns the keys of the element that the fewest sentences have. */
function findRarestKeys({ elements }: Pattern, source: string): string[] {
  const [keys] = elements
    .flatMap((element) => (element.keys ? [element.keys] : []))
    .sort((left, right) => sumFrequencies(left) - sumFrequencies(right));
  if (!keys) throw new RangeError(`Pattern "${source}" has no element of only words and lemmas.`);
  return keys;
}

const getRuleIndex = createLazyGetter(() => {
  const rules = readTable('rewrite/en/patterns.tsv', patternRowSchema).map((row) => ({
    ...row,
    compiled: compilePattern({
      pattern: row.pattern,
      notEarlier: row.not_earlier,
      notLater: row.not_later,
    }),
  }));
  return indexRows(rules, (rule) => findRarestKeys(rule.compiled, rule.pattern));
});

function repeatsWord(match: PatternMatch, { removedWords, addedWords }: FilledTemplate): boolean {
  const oldWords = removedWords.split(' ');
  return repeatsContentWord(
    match,
    addedWords.split(' ').filter((word) => !oldWords.includes(word)),
  );
}

/** Proposes the substitutes of each row of the pattern table that matches `sentence`. */
export function proposePatterns(sentence: Sentence, { respell }: TextTraits): Proposal[] {
  const { tokens } = sentence;
  const rules = new Set([...getTokenKeys(tokens)].flatMap((key) => getRuleIndex().get(key) ?? []));
  const proposals: Proposal[] = [];
  for (const { compiled, category, substitutes } of rules) {
    for (const match of matchPattern(compiled, tokens)) {
      if (precedesAbbreviation(match)) continue;
      for (const [rank, { text, register }] of substitutes.entries()) {
        const filled = fillTemplate(sentence, match, text, respell);
        if (!filled || repeatsWord(match, filled)) continue;
        const { edit, removedWords, addedWords } = filled;
        proposals.push(
          createSubstitutionProposal(edit, {
            category,
            original: removedWords,
            substitute: addedWords,
            originalRegister: getCategoryRegister(category),
            register,
            rank,
            plainnessGain: measurePlainnessGain(removedWords, addedWords),
          }),
        );
      }
    }
  }
  return proposals;
}
