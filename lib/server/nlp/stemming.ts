import snowball from 'snowball-stemmers';
import { getBaseLanguage } from '@/lib/contracts/languages';
import { memoizeByWord } from '@/lib/text/memoize';
import { MAX_WORD_LENGTH } from '@/lib/text/words';

/** Maps the inflected forms of a word, as `normalizeWord` spells them, to one stem. */
export type Stemmer = (word: string) => string;

const ALGORITHMS = new Map(
  Object.entries({
    ar: 'arabic',
    ca: 'catalan',
    cs: 'czech',
    da: 'danish',
    de: 'german',
    en: 'english',
    es: 'spanish',
    eu: 'basque',
    fi: 'finnish',
    fr: 'french',
    ga: 'irish',
    hu: 'hungarian',
    hy: 'armenian',
    it: 'italian',
    nb: 'norwegian',
    nl: 'dutch',
    no: 'norwegian',
    pt: 'portuguese',
    ro: 'romanian',
    ru: 'russian',
    sl: 'slovene',
    sv: 'swedish',
    ta: 'tamil',
    tr: 'turkish',
  }),
);

const stemmers = new Map<string, Stemmer>();

function createStemmer(algorithm: string): Stemmer {
  const stemmer = snowball.newStemmer(algorithm);
  return memoizeByWord((word) => (word.length > MAX_WORD_LENGTH ? word : stemmer.stem(word)));
}

/** Returns the Snowball stemmer of `language`, or the identity for a language that has none. */
export function getStemmer(language: string): Stemmer {
  const algorithm = ALGORITHMS.get(getBaseLanguage(language));
  if (algorithm === undefined) return (word) => word;
  const stemmer = stemmers.get(algorithm) ?? createStemmer(algorithm);
  stemmers.set(algorithm, stemmer);
  return stemmer;
}
