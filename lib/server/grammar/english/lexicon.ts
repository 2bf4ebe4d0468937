import * as z from 'zod/mini';
import { listCellSchema, readTable } from '@/lib/server/data-tables';
import { getIndefiniteArticle } from '@/lib/server/nlp/articles';
import { getCountability, type Countability } from '@/lib/server/nlp/countability';
import {
  analyzeAdjective,
  analyzeVerb,
  getNounNumber,
  pluralizeNoun,
  singularizeNoun,
  type Degree,
  type NounNumber,
  type VerbForm,
} from '@/lib/server/nlp/inflection';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import { getWordClassCount, type WordClass } from '@/lib/server/nlp/word-classes';
import { getBigramFrequency, getWordFrequency } from '@/lib/server/nlp/word-frequency';
import { memoizeByWord } from '@/lib/text/memoize';

/** What a word can be out of context. Rules need this because a tagger misreads faulty text. */
export interface LexicalEntry {
  verbLemma: string;
  /** Empty when the word is no verb. */
  verbForms: readonly VerbForm[];
  singular: string;
  number: NounNumber;
  countability: Countability;
  /** True for a noun whose singular is rarely used without a determiner. */
  needsDeterminer: boolean;
  degree: Degree;
  /** The share of the word's uses in each class, from 0 to 1. */
  shares: Record<WordClass, number>;
}

const MIN_COMMON_VERB_COUNT = 15;

function needsDeterminer(noun: string): boolean {
  const withArticle = getBigramFrequency(getIndefiniteArticle(noun), noun);
  const withoutArticle = getBigramFrequency('of', noun) + getBigramFrequency('in', noun);
  return withArticle > withoutArticle;
}

/** A count noun with no attested plural may be one already: "pence", "foraminifera". */
function getAttestedNumber(word: string, countability: Countability): NounNumber {
  const number = getNounNumber(word);
  const lacksPlural =
    number === 'singular' &&
    countability === 'countable' &&
    getWordFrequency(pluralizeNoun(word)) === 0;
  return lacksPlural ? 'both' : number;
}

function createEntry(word: string): LexicalEntry {
  const [verbAnalysis] = analyzeVerb(word);
  // "Lay" and "found" are past forms of other verbs, and common verbs themselves.
  const isAlsoBase =
    verbAnalysis?.lemma !== word && getWordClassCount(word, 'verb') >= MIN_COMMON_VERB_COUNT;
  const singular = singularizeNoun(word);
  const { lemma: positive, degree } = analyzeAdjective(word);
  const noun = getWordClassCount(singular, 'noun');
  const verb = verbAnalysis ? getWordClassCount(verbAnalysis.lemma, 'verb') : 0;
  const adjective = getWordClassCount(positive, 'adjective');
  const adverb = getWordClassCount(word, 'adverb');
  const total = Math.max(1, noun + verb + adjective + adverb);
  const countability = getCountability(singular);
  return {
    verbLemma: verbAnalysis?.lemma ?? word,
    verbForms: [...(verbAnalysis?.forms ?? []), ...(isAlsoBase ? (['base'] as const) : [])],
    singular,
    number: getAttestedNumber(word, countability),
    countability,
    needsDeterminer: countability !== 'uncountable' && needsDeterminer(singular),
    degree,
    shares: {
      noun: noun / total,
      verb: verb / total,
      adjective: adjective / total,
      adverb: adverb / total,
    },
  };
}

export const getLexicalEntry: (lowercaseWord: string) => LexicalEntry = memoizeByWord(createEntry);

const getWordSets = createLazyGetter(() => {
  const rowSchema = z.object({ set: z.string(), words: listCellSchema });
  const rows = readTable('grammar/en/word-sets.tsv', rowSchema);
  return new Map(rows.map((row) => [row.set, new Set(row.words)]));
});

/** @throws RangeError if data/grammar/en/word-sets.tsv has no set `name`. */
export function getWordSet(name: string): ReadonlySet<string> {
  const words = getWordSets().get(name);
  if (!words) throw new RangeError(`Unknown word set "${name}".`);
  return words;
}
