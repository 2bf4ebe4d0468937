import type { PartOfSpeech, Token } from '@/lib/server/nlp/tagger';
import {
  getBigramFrequency,
  getWordFrequency,
  MIN_BIGRAM_FREQUENCY,
} from '@/lib/server/nlp/word-frequency';
import type { Tokens } from './syntax';
import { hasTag, isInGroup, isWord, type WordGroup } from './word-groups';
import { measureLongestTerm } from './wordnet';

/** The tokens from `startIndex` to before `endIndex` of one sentence. */
export interface TokenRange {
  tokens: Tokens;
  startIndex: number;
  endIndex: number;
}

export const WILDCARD_TAGS: Record<string, PartOfSpeech[]> = {
  '<noun>': ['NOUN', 'PROPN'],
  '<adjective>': ['ADJ'],
  '<number>': ['NUM'],
};

const MAX_TERM_WORD_COUNT = 4;
const MAX_REPEATABLE_WORD_LENGTH = 3;
const MIN_WORD_FREQUENCY = 0.05;
/** A substitute must stand beside a neighbor at least this often, relative to the original. */
const MIN_BIGRAM_RATIO = 0.04;
const MIN_COMPLEMENT_RATIO = 0.3;
/** Two words that meet this many times more often than by chance are a fixed expression. */
const MIN_FIXED_ASSOCIATION = 60;

/** A word of a pattern is a lemma, or a word class or word group in angle brackets. */
function matchesPatternWord(token: Token | undefined, word: string): boolean {
  if (!word.startsWith('<')) return isWord(token, word);
  const tags = WILDCARD_TAGS[word];
  return tags ? hasTag(token, ...tags) : isInGroup(token, word.slice(1, -1) as WordGroup);
}

function matchesWords(tokens: Tokens, startIndex: number, words: string[], step: 1 | -1): boolean {
  let index = startIndex;
  return words.every((word) => {
    while (!matchesPatternWord(tokens[index], word) && isInGroup(tokens[index], 'determiner'))
      index += step;
    const isMatch = matchesPatternWord(tokens[index], word);
    index += step;
    return isMatch;
  });
}

/** Tests the `blocked` patterns of a row, in which determiners between the words are skipped. */
export function isBlocked(
  { tokens, startIndex, endIndex }: TokenRange,
  patterns: readonly string[],
): boolean {
  return patterns.some((pattern) => {
    const [before = [], after = []] = pattern.split('~').map((side) => side.match(/\S+/g) ?? []);
    return (
      matchesWords(tokens, startIndex - 1, before.toReversed(), -1) &&
      matchesWords(tokens, endIndex, after, 1)
    );
  });
}

/** Tests whether the token at `index` is one word of a term that WordNet lists. */
export function isInsideTerm(tokens: Tokens, index: number): boolean {
  for (let start = Math.max(0, index - MAX_TERM_WORD_COUNT + 1); start <= index; start += 1) {
    const window = tokens.slice(start, start + MAX_TERM_WORD_COUNT);
    const coversIndex = (key: 'lower' | 'lemma'): boolean =>
      start + measureLongestTerm(window.map((token) => token[key])) > index;
    if (coversIndex('lower') || coversIndex('lemma')) return true;
  }
  return false;
}

/** Tests whether the range is part of words that an abbreviation in parentheses then names. */
export function precedesAbbreviation({ tokens, startIndex, endIndex }: TokenRange): boolean {
  const offset = tokens
    .slice(endIndex, endIndex + MAX_TERM_WORD_COUNT + 1)
    .findIndex((token) => token.text === '(');
  const abbreviation = /^\p{Lu}{2,}/u.exec(tokens[endIndex + offset + 1]?.text ?? '')?.[0];
  return (
    offset !== -1 &&
    abbreviation !== undefined &&
    endIndex + offset - startIndex <= abbreviation.length + offset
  );
}

/** Tests whether one of `words` is a content word that the sentence has outside the range. */
export function repeatsContentWord(
  { tokens, startIndex, endIndex }: TokenRange,
  words: readonly string[],
): boolean {
  const longWords = words.filter((word) => word.length > MAX_REPEATABLE_WORD_LENGTH);
  return tokens.some(
    (token, index) =>
      (index < startIndex || index >= endIndex) &&
      isWord(token, ...longWords) &&
      hasTag(token, 'NOUN', 'VERB', 'ADJ', 'ADV'),
  );
}

type Side = 'left' | 'right';

function getPairFrequency(word: string, neighbor: string, side: Side): number {
  return side === 'left' ? getBigramFrequency(neighbor, word) : getBigramFrequency(word, neighbor);
}

function getEdgeWord(phrase: string, side: Side): string {
  return phrase.split(' ').at(side === 'left' ? 0 : -1) ?? '';
}

/** Returns the share of the uses of `word` that have `neighbor` on `side`; an upper bound if unlisted. */
function getNeighborShare(word: string, neighbor: string, side: Side): number {
  const frequency = getPairFrequency(word, neighbor, side) || MIN_BIGRAM_FREQUENCY;
  return frequency / Math.max(MIN_WORD_FREQUENCY, getWordFrequency(word));
}

function fitsNeighbor(
  original: string,
  substitute: string,
  neighbor: Token | undefined,
  side: Side,
): boolean {
  const [oldWord, newWord] = [getEdgeWord(original, side), getEdgeWord(substitute, side)];
  if (!neighbor || isWord(neighbor, 'a', 'an') || oldWord === newWord) return true;
  if (neighbor.lower === newWord) return false;
  if (getPairFrequency(oldWord, neighbor.lower, side) === 0) return true;
  const oldShare = getNeighborShare(oldWord, neighbor.lower, side);
  const isAttested = getPairFrequency(newWord, neighbor.lower, side) > 0;
  const isContentWord = hasTag(neighbor, 'NOUN', 'VERB', 'ADJ', 'ADV');
  const association =
    (1e6 * oldShare) / Math.max(MIN_WORD_FREQUENCY, getWordFrequency(neighbor.lower));
  if (isContentWord && !isAttested && association > MIN_FIXED_ASSOCIATION) return false;
  return getNeighborShare(newWord, neighbor.lower, side) > MIN_BIGRAM_RATIO * oldShare;
}

/**
 * Rejects a one-word `substitute` where the bigram counts show that it is not idiomatic. A neighbor
 * that is among `vouchedWords` needs no count.
 */
export function fitsNeighbors(
  { tokens, startIndex, endIndex }: TokenRange,
  substitute: string,
  vouchedWords: readonly string[],
): boolean {
  const original = tokens[startIndex]?.lower ?? '';
  const fitsSide = (neighbor: Token | undefined, side: Side): boolean =>
    (isWord(neighbor, ...vouchedWords) && hasTag(tokens[startIndex], 'ADJ', 'ADV', 'VERB')) ||
    fitsNeighbor(original, substitute, neighbor, side);
  return (
    substitute.includes(' ') ||
    (fitsSide(tokens[startIndex - 1], 'left') && fitsSide(tokens[endIndex], 'right'))
  );
}

/** Tests whether `substitute` is attested with `neighbor` about as regularly as `original` is. */
export function isAttestedWith(
  original: string,
  substitute: string,
  neighbor: string,
  side: Side,
): boolean {
  const word = getEdgeWord(substitute, side);
  return (
    getPairFrequency(word, neighbor, side) > 0 &&
    getNeighborShare(word, neighbor, side) >
      MIN_COMPLEMENT_RATIO * getNeighborShare(original, neighbor, side)
  );
}

/** Counts the neighbors, 0 to 2, with which `substitute` forms a listed bigram. Content words count double. */
export function measureNeighborFit(
  { tokens, startIndex, endIndex }: TokenRange,
  substitute: string,
): number {
  const measureSide = (neighbor: Token | undefined, side: Side): number => {
    if (!neighbor || getPairFrequency(getEdgeWord(substitute, side), neighbor.lower, side) === 0)
      return 0;
    return hasTag(neighbor, 'NOUN', 'VERB', 'ADJ', 'ADV') ? 2 : 1;
  };
  return measureSide(tokens[startIndex - 1], 'left') + measureSide(tokens[endIndex], 'right');
}
