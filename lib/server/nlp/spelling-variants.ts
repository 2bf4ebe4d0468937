import american from 'dictionary-en';
import australian from 'dictionary-en-au';
import canadian from 'dictionary-en-ca';
import british from 'dictionary-en-gb';
import * as z from 'zod/mini';
import { readTable } from '@/lib/server/data-tables';
import { mapSequentially } from '@/lib/server/worker/task-runner';
import { matchLetterCase } from '@/lib/text/letter-case';
import { memoizeByWord } from '@/lib/text/memoize';
import { MAX_WORD_LENGTH, segmentWords } from '@/lib/text/words';
import { loadHunspell } from './hunspell';
import { createLazyGetter } from './lazy';

export const SPELLING_VARIANTS = ['en-US', 'en-GB', 'en-AU', 'en-CA'] as const;

export type SpellingVariant = (typeof SPELLING_VARIANTS)[number];

export interface SpellingVariants {
  /** Lists the variants in which `word` is correct, in its letter case. Empty for a misspelling. */
  listVariants: (word: string) => readonly SpellingVariant[];
  /** Respells a word of another variant in `variant`. Any other word is returned unchanged. */
  convertWord: (word: string, variant: SpellingVariant) => string;
  /** Returns the variant that fits the most words of `text`, or undefined when no word differs. */
  detectVariant: (text: string) => SpellingVariant | undefined;
}

const DICTIONARY_FILES = {
  'en-US': american,
  'en-GB': british,
  'en-AU': australian,
  'en-CA': canadian,
};
const OXFORD_SUFFIX = /iz(?=e|ing|ation|abl)/;

// A substitution counts only when the target variant's dictionary confirms its result.
const REGULAR_SUBSTITUTIONS: [RegExp, string][] = [
  [/(?<=..)our/, 'or'],
  [/(?<=..)or(?!.*or)/, 'our'],
  [/(?<=[iy])s(?=e|ing|ation|abl)/, 'z'],
  [/(?<=[iy])z(?=e|ing|ation|abl)/, 's'],
  [/(?<=[tbg])re(?=s?$|piece|fold|glass)/, 'er'],
  [/(?<=[tbg])er(?=s?$|piece|fold|glass)/, 're'],
  [/(?<=[aeiou])ll(?=ed|ing|er|or|ous|ist|en|s?$|ment|ful)/, 'l'],
  [/(?<=[aeiou])l(?=ed|ing|er|or|ous|ist|en|s?$|ment|ful)/, 'll'],
  [/ence(?=s?$|less)/, 'ense'],
  [/ense(?=s?$|less)/, 'ence'],
  [/ogue(?=s?$)/, 'og'],
  [/og(?=s?$)/, 'ogue'],
  [/[ao]e(?=[a-z]{2}|a$)/, 'e'],
  [/(?<=h|an|leuk|c)e(?=m|sth|c|sar)|(?<=p)e(?=d)|^e(?=sth|tio|on)/, 'ae'],
  [/^e(?=d|s)|(?<=rh|pn|^f)e(?=a|t)/, 'oe'],
];

function readIrregularSubstitutions(): [RegExp, string][] {
  const rowSchema = z.object({ american: z.string(), british: z.string() });
  return readTable('nlp/spelling-variants.tsv', rowSchema).flatMap((row): [RegExp, string][] => [
    [new RegExp(`^${row.british}`), row.american],
    [new RegExp(`^${row.american}`), row.british],
  ]);
}

async function createSpellingVariants(): Promise<SpellingVariants> {
  const dictionaries = await mapSequentially(SPELLING_VARIANTS, async (variant) => ({
    variant,
    hunspell: await loadHunspell(DICTIONARY_FILES[variant]),
  }));
  const substitutions = [...readIrregularSubstitutions(), ...REGULAR_SUBSTITUTIONS];
  const lookUpVariants = memoizeByWord((word) =>
    dictionaries
      .filter(
        ({ variant, hunspell }) =>
          hunspell.isCorrect(word) ||
          (variant === 'en-GB' &&
            OXFORD_SUFFIX.test(word) &&
            hunspell.isCorrect(word.replace(OXFORD_SUFFIX, 'is'))),
      )
      .map(({ variant }) => variant),
  );

  function listVariants(word: string): readonly SpellingVariant[] {
    return word === '' || word.length > MAX_WORD_LENGTH ? [] : lookUpVariants(word);
  }

  function substitute(word: string): string[] {
    return substitutions
      .filter(([pattern]) => pattern.test(word))
      .map(([pattern, replacement]) => word.replace(pattern, replacement));
  }

  function convertWord(word: string, variant: SpellingVariant): string {
    const lowercaseWord = word.toLowerCase();
    const variants = listVariants(lowercaseWord);
    if (variants.length === 0 || variants.includes(variant)) return word;
    const candidates = substitute(lowercaseWord);
    const converted = [...candidates, ...candidates.flatMap(substitute)].find((candidate) =>
      listVariants(candidate).includes(variant),
    );
    return converted === undefined ? word : matchLetterCase(converted, word);
  }

  function detectVariant(text: string): SpellingVariant | undefined {
    const words = segmentWords(text).filter((word) => /^[a-z]+$/.test(word.text));
    const mismatchCounts = SPELLING_VARIANTS.map(
      (variant) => words.filter((word) => convertWord(word.text, variant) !== word.text).length,
    );
    if (mismatchCounts.every((count) => count === 0)) return undefined;
    return SPELLING_VARIANTS[mismatchCounts.indexOf(Math.min(...mismatchCounts))];
  }

  return { listVariants, convertWord, detectVariant };
}

/** Loads the four English dictionaries, once for the thread. */
export const loadSpellingVariants: () => Promise<SpellingVariants> =
  createLazyGetter(createSpellingVariants);
