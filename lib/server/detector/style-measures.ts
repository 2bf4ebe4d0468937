import { getBigramFrequency } from '@/lib/server/nlp/word-frequency';
import type { FeatureGroup } from './feature-groups';
import { averageBy, computeShare, computeStandardDeviation, sumBy } from './statistics';
import { computeRepeatedTrigramShare } from './text-measures';
import { NAME_TERM, NUMBER_TERM, type AnnotatedToken } from './tokens';

const SHORT_SENTENCE_LENGTH = 8;
const LONG_SENTENCE_LENGTH = 35;
const LONG_WORD_LENGTH = 8;
/** In words. */
const REPETITION_DISTANCE = 25;
const PRIOR_VARIANCE = 0.18;
// Per million words.
const UNCOMMON_WORD_FREQUENCY = 45;
const RARE_WORD_FREQUENCY = 2;

/** The tokens of one window, in the forms that the measures read. */
interface StyleSample {
  sentences: AnnotatedToken[][];
  sentenceLengths: number[];
  tokens: AnnotatedToken[];
  words: AnnotatedToken[];
  /** Without names and, in English, without misspelled words. */
  dictionaryWords: AnnotatedToken[];
  stockPhraseCount: number;
}

interface StyleMeasure {
  group: FeatureGroup;
  /** Noun phrases for the reader, for a value below and above the training mean. */
  descriptions: [low: string, high: string];
  compute: (sample: StyleSample) => number;
}

export function createStyleSample(
  sentences: AnnotatedToken[][],
  stockPhraseCount: number,
  language: string,
): StyleSample {
  const tokens = sentences.flat();
  const words = tokens.filter(({ isWord }) => isWord);
  return {
    sentences,
    sentenceLengths: sentences.map((sentence) =>
      Math.max(
        1,
        sumBy(sentence, ({ isWord }) => Number(isWord)),
      ),
    ),
    tokens,
    words,
    dictionaryWords: words.filter(({ term, frequency }) =>
      language === 'en' ? frequency > 0 : term !== NAME_TERM,
    ),
    stockPhraseCount,
  };
}

/** Returns the English words that open a clause such as ", highlighting the need". */
export function findParticiples(tokens: readonly AnnotatedToken[]): AnnotatedToken[] {
  return tokens.filter(({ shape }, index) => shape === '_ing' && tokens[index - 1]?.text === ',');
}

/** The square root keeps the variance of a low rate close to that of a high one. */
function computeRate(count: number, { words }: StyleSample): number {
  return Math.sqrt(count / Math.max(1, words.length));
}

function createTermRate(expectedTerm: string): StyleMeasure['compute'] {
  return (sample) =>
    computeRate(
      sumBy(sample.tokens, ({ term }) => Number(term === expectedTerm)),
      sample,
    );
}

/** Returns the share of `words` that repeat one of the `REPETITION_DISTANCE` words before them. */
function computeRepetition(words: readonly AnnotatedToken[]): number {
  const lastIndexes = new Map<string, number>();
  let repeatCount = 0;
  for (const [index, { text }] of words.entries()) {
    if (index - (lastIndexes.get(text) ?? -Infinity) <= REPETITION_DISTANCE) repeatCount += 1;
    lastIndexes.set(text, index);
  }
  return repeatCount / Math.max(1, words.length);
}

function computeCommonPairShare({ tokens }: StyleSample): number {
  const pairFrequencies = tokens.flatMap((token, index) => {
    const previous = tokens[index - 1];
    return previous?.frequency && token.frequency
      ? getBigramFrequency(previous.text, token.text)
      : [];
  });
  return computeShare(pairFrequencies, (frequency) => frequency > 0);
}

/** A few sentences say little about variation, so it starts from one sentence's typical variance. */
function computeSmoothedDeviation(values: readonly number[]): number {
  return Math.sqrt(computeStandardDeviation(values) ** 2 + PRIOR_VARIANCE / values.length);
}

export const STYLE_MEASURES = {
  wordLength: {
    group: 'vocabulary',
    descriptions: ['short words', 'long words'],
    compute: ({ dictionaryWords }) => averageBy(dictionaryWords, ({ text }) => text.length),
  },
  longWordShare: {
    group: 'vocabulary',
    descriptions: ['short words', 'long words'],
    compute: ({ dictionaryWords }) =>
      computeShare(dictionaryWords, ({ text }) => text.length >= LONG_WORD_LENGTH),
  },
  wordFrequency: {
    group: 'vocabulary',
    descriptions: ['formal vocabulary', 'everyday vocabulary'],
    compute: ({ dictionaryWords }) =>
      averageBy(dictionaryWords, ({ frequency }) => Math.log1p(frequency)),
  },
  uncommonWordShare: {
    group: 'vocabulary',
    descriptions: ['everyday vocabulary', 'formal vocabulary'],
    compute: ({ dictionaryWords }) =>
      computeShare(
        dictionaryWords,
        ({ frequency }) => frequency >= RARE_WORD_FREQUENCY && frequency < UNCOMMON_WORD_FREQUENCY,
      ),
  },
  rareWordShare: {
    group: 'vocabulary',
    descriptions: ['few rare words', 'many rare words'],
    compute: ({ dictionaryWords }) =>
      computeShare(
        dictionaryWords,
        ({ frequency }) => frequency > 0 && frequency < RARE_WORD_FREQUENCY,
      ),
  },
  contentWordShare: {
    group: 'vocabulary',
    descriptions: ['many small, common words', 'few small, common words'],
    compute: ({ words }) =>
      computeShare(words, ({ isContentWord, term }) => isContentWord || term === NAME_TERM),
  },
  sentenceLength: {
    group: 'syntax',
    descriptions: ['short sentences', 'long sentences'],
    compute: ({ sentenceLengths }) => Math.log(averageBy(sentenceLengths, (length) => length)),
  },
  sentenceLengthSpread: {
    group: 'syntax',
    descriptions: ['sentences of similar length', 'sentences of varied length'],
    compute: ({ sentenceLengths }) => computeSmoothedDeviation(sentenceLengths.map(Math.log)),
  },
  sentenceLengthVariation: {
    group: 'syntax',
    descriptions: ['sentences of similar length', 'sentences of varied length'],
    compute({ sentenceLengths }) {
      const meanLength = averageBy(sentenceLengths, (length) => length);
      return computeSmoothedDeviation(sentenceLengths.map((length) => length / meanLength));
    },
  },
  shortSentenceShare: {
    group: 'syntax',
    descriptions: ['few very short sentences', 'many very short sentences'],
    compute: ({ sentenceLengths }) =>
      computeShare(sentenceLengths, (length) => length < SHORT_SENTENCE_LENGTH),
  },
  longSentenceShare: {
    group: 'syntax',
    descriptions: ['few very long sentences', 'many very long sentences'],
    compute: ({ sentenceLengths }) =>
      computeShare(sentenceLengths, (length) => length > LONG_SENTENCE_LENGTH),
  },
  commaRate: {
    group: 'syntax',
    descriptions: ['few commas', 'many commas'],
    compute: createTermRate(','),
  },
  parenthesisRate: {
    group: 'syntax',
    descriptions: ['few asides in brackets', 'asides in brackets'],
    compute: createTermRate('('),
  },
  participleRate: {
    group: 'syntax',
    descriptions: ['few added “-ing” clauses', 'added “-ing” clauses'],
    compute: (sample) => computeRate(findParticiples(sample.tokens).length, sample),
  },
  conjunctionRate: {
    group: 'coherence',
    descriptions: ['few pairs and lists', 'many pairs and lists'],
    compute: createTermRate('and'),
  },
  wordRepetition: {
    group: 'coherence',
    descriptions: ['words that seldom repeat', 'words that repeat close together'],
    compute: ({ words }) => computeRepetition(words),
  },
  contentWordRepetition: {
    group: 'coherence',
    descriptions: ['key terms that seldom repeat', 'key terms that repeat'],
    compute: ({ words }) => computeRepetition(words.filter(({ isContentWord }) => isContentWord)),
  },
  phraseRepetition: {
    group: 'coherence',
    descriptions: ['few repeated phrases', 'repeated phrases'],
    compute: ({ words }) => Math.sqrt(computeRepeatedTrigramShare(words.map(({ text }) => text))),
  },
  openingDiversity: {
    group: 'coherence',
    descriptions: ['sentences that open alike', 'varied sentence openings'],
    compute: ({ sentences }) =>
      new Set(sentences.map((sentence) => sentence[0]?.text)).size / sentences.length,
  },
  stockPhraseRate: {
    group: 'creativity',
    descriptions: ['few stock phrases', 'stock phrases'],
    compute: (sample) => computeRate(sample.stockPhraseCount, sample),
  },
  commonPairShare: {
    group: 'creativity',
    descriptions: ['uncommon word pairs', 'familiar word pairs'],
    compute: computeCommonPairShare,
  },
  nameRate: {
    group: 'creativity',
    descriptions: ['few names', 'many names'],
    compute: createTermRate(NAME_TERM),
  },
  numberRate: {
    group: 'creativity',
    descriptions: ['few figures', 'many figures'],
    compute: createTermRate(NUMBER_TERM),
  },
} satisfies Record<string, StyleMeasure>;

export type StyleMeasureName = keyof typeof STYLE_MEASURES;

export const STYLE_MEASURE_NAMES = Object.keys(STYLE_MEASURES) as StyleMeasureName[];
