import { getIndefiniteArticle } from '@/lib/server/nlp/articles';
import type { PartOfSpeech } from '@/lib/server/nlp/tagger';
import type { WordClass } from '@/lib/server/nlp/word-classes';
import { getBigramFrequency } from '@/lib/server/nlp/word-frequency';
import { createSubstitutionProposal, type Proposal } from '@/lib/server/rewrite/proposal';
import { matchLetterCase } from '@/lib/text/letter-case';
import { includeArticle } from '@/lib/text/word-replacement';
import { fitsNeighbors, isBlocked, isInsideTerm, precedesAbbreviation } from './collocations';
import { listCasualPairRows, listLexiconRows, selectSense, type LexiconRow } from './lexicon';
import type { Sentence } from './sentence';
import type { Tokens } from './syntax';
import { inflectLike, measurePlainnessGain, type WordReading } from './word-forms';
import { hasTag, isWord } from './word-groups';
import { fitsConstruction, isNameOrMention, isObscure, isTagReliable } from './word-guards';
import { USAGE_READERS, type WordUsage } from './word-usage';

/** What the proposals need to know about the whole text. */
export interface TextTraits {
  /** From `findKeyTerms`. */
  keyTerms: ReadonlySet<string>;
  /** True when the text has a contraction outside quotations. */
  hasContractions: boolean;
  /** Respells a lowercase phrase in the text's variant of English. */
  respell: (phrase: string) => string;
  /** The tables are in American spelling. */
  toAmericanSpelling: (word: string) => string;
}

export const WORD_CLASS_BY_TAG: Partial<Record<PartOfSpeech, WordClass>> = {
  NOUN: 'noun',
  VERB: 'verb',
  ADJ: 'adjective',
  ADV: 'adverb',
};

/** A noun is a key term from this many uses at the lowest intensity, and from more at a higher one. */
const MIN_KEY_NOUN_COUNT = 2;
const KEY_NOUN_COUNT_PER_INTENSITY = 6;

/** Words that share this many first letters, as "subtle" and "subtlety" do, sound like a repetition. */
const MAX_STEM_LENGTH = 6;

function getTermKey(tokens: Tokens, index: number): string {
  return `${tokens[index]?.lemma} ${tokens[index + 1]?.lemma}`;
}

/** Finds the nouns and noun phrases that a text repeats. A reader would take a synonym for a new thing. */
export function findKeyTerms(sentences: readonly Sentence[], intensity: number): Set<string> {
  const counts = new Map<string, number>();
  for (const { tokens } of sentences) {
    for (const [index, token] of tokens.entries()) {
      if (!hasTag(token, 'NOUN')) continue;
      const keys = [
        token.lemma,
        ...(hasTag(tokens[index - 1], 'ADJ') ? [getTermKey(tokens, index - 1)] : []),
      ];
      for (const key of keys) counts.set(key, (counts.get(key) ?? 0) + 1);
    }
  }
  return new Set(
    [...counts]
      .filter(
        ([key, count]) =>
          count >=
          (key.includes(' ') ? 2 : MIN_KEY_NOUN_COUNT + KEY_NOUN_COUNT_PER_INTENSITY * intensity),
      )
      .map(([key]) => key),
  );
}

/** Returns the row of the word's sense, when it vouches for the word's construction. */
function selectVouchingRow(
  rows: readonly LexiconRow[],
  { collocates, frames, subject }: WordUsage,
): LexiconRow | undefined {
  const row = selectSense(rows, collocates);
  if (row && frames?.every((frame) => row.frames.includes(frame))) return row;
  if (subject === undefined || frames?.join() !== 'object') return undefined;
  return rows.find(
    ({ context, frames: rowFrames }) =>
      rowFrames.includes('subject+object') && context.includes(subject),
  );
}

function proposeRow(
  sentence: Sentence,
  reading: WordReading,
  usage: WordUsage,
  rows: readonly LexiconRow[],
  category: 'word' | 'casual-pair',
  { respell }: TextTraits,
): Proposal[] {
  const { tokens, index, lemma, wordClass } = reading;
  const token = tokens[index];
  const row = selectVouchingRow(rows, usage);
  if (!token || !row?.substitutes.some(({ isSafe }) => isSafe)) return [];
  const range = { tokens, startIndex: index, endIndex: index + 1 };
  const blocked = [...row.blocked, ...(selectSense(rows, [])?.blocked ?? [])];
  if (isBlocked(range, blocked) || precedesAbbreviation(range)) return [];
  if (usage.objectEnd !== undefined && isBlocked({ ...range, endIndex: usage.objectEnd }, blocked))
    return [];
  const headIndex = tokens.findIndex(
    (other, otherIndex) => otherIndex > index && isWord(other, ...usage.collocates),
  );
  if (
    wordClass !== 'noun' &&
    headIndex !== -1 &&
    isBlocked({ ...range, endIndex: headIndex }, blocked)
  )
    return [];

  return row.substitutes.flatMap(({ text: substituteLemma, isSafe, register }, rank) => {
    const substitute = isSafe ? inflectLike(reading, substituteLemma) : undefined;
    if (!substitute || !fitsConstruction(reading, usage, row, substitute)) return [];
    // Without a context, only the closest synonym of an adjective suits any noun.
    const needsAttestation =
      usage.frames?.includes('attributive') &&
      row.context.length === 0 &&
      row.substitutes.findIndex((other) => other.isSafe) < rank;
    if (
      needsAttestation &&
      getBigramFrequency(substitute, tokens[index + 1]?.lower ?? '') === 0 &&
      !substitute.includes(' ')
    )
      return [];
    const longestWord = substituteLemma
      .split(' ')
      .reduce((longest, word) => (word.length > longest.length ? word : longest));
    const stem = longestWord.replace(/(?<=.{4})(?:e|ly|y)$/, '').slice(0, MAX_STEM_LENGTH);
    const isRepeated = tokens.some(
      (other) =>
        other !== token &&
        (stem.length > 3
          ? other.lower.startsWith(stem) ||
            other.lemma.startsWith(stem) ||
            `${other.lemma}ing` === longestWord
          : other.lemma === stem),
    );
    if (
      isRepeated ||
      isObscure(lemma, substituteLemma) ||
      (category === 'word' && !fitsNeighbors(range, substitute, row.context))
    )
      return [];
    const edit = {
      start: token.start,
      end: token.end,
      replacement: matchLetterCase(
        respell(usage.omitsThat ? `${substitute} that` : substitute),
        token.text,
      ),
    };
    return createSubstitutionProposal(
      includeArticle(sentence.text, edit, getIndefiniteArticle(substitute)),
      {
        category,
        original: token.lower,
        substitute,
        originalRegister: row.register || 'neutral',
        register,
        rank,
        plainnessGain: measurePlainnessGain(lemma, substituteLemma),
      },
    );
  });
}

/** Proposes the safe substitutes of each content word whose construction the lexicon vouches for. */
export function proposeWords(sentence: Sentence, traits: TextTraits): Proposal[] {
  const { tokens } = sentence;
  const { toAmericanSpelling } = traits;
  return tokens.flatMap((token, index) => {
    const wordClass = WORD_CLASS_BY_TAG[token.partOfSpeech];
    if (!wordClass || token.isOpaque || isNameOrMention(sentence, index, token)) return [];
    const lemma = toAmericanSpelling(token.lemma);
    const rows = listLexiconRows(lemma, wordClass);
    const casualPairRows = listCasualPairRows(lemma, wordClass);
    const reading = { tokens, index, lemma: token.lemma, wordClass };
    const hasSafeSubstitute = [...rows, ...casualPairRows].some((row) =>
      row.substitutes.some(({ isSafe }) => isSafe),
    );
    if (!hasSafeSubstitute || !isTagReliable(reading)) return [];
    const termKeys = [
      getTermKey(tokens, index - 1),
      getTermKey(tokens, index),
      ...(wordClass === 'noun' ? [token.lemma] : []),
    ];
    if (termKeys.some((key) => traits.keyTerms.has(key))) return [];
    const usage = USAGE_READERS[wordClass](tokens, index);
    usage.collocates = usage.collocates.map(toAmericanSpelling);
    const proposals = [
      ...proposeRow(sentence, reading, usage, rows, 'word', traits),
      ...proposeRow(sentence, reading, usage, casualPairRows, 'casual-pair', traits),
    ];
    return proposals.length > 0 && isInsideTerm(tokens, index) ? [] : proposals;
  });
}
