/**
 * A bigram is two consecutive content words, and is identified by the index of the first. A batch
 * compares up to 39,800 pairs of texts, so bigrams are kept in typed arrays and not as objects.
 */
import { CONTENT_WORD, EXCLUDED_WORD, getValue, type TextPair, type Tokens } from './tokens';

/** The word indexes of a bigram of the text, and those of the same two words in the source. */
export interface Seed {
  first: number;
  second: number;
  sourceFirst: number;
  sourceSecond: number;
}

/** The bigrams of a submitted text. Those with the same key form a group. */
interface BigramIndex {
  groupIdsByKey: Map<number, number>;
  /** 1 at the low bits of each key. It spares most bigrams of a source the slower map lookup. */
  keyFilter: Uint8Array;
  /** By group id. */
  groupBigrams: number[][];
  /** By bigram. */
  groupIds: Int32Array;
  /** By group id, the group's range in the occurrences of the source that is being read. */
  occurrenceStarts: Int32Array;
  /** By group id. Every element is 0 between two calls of `findSeeds`. */
  occurrenceCounts: Int32Array;
}

/** A bigram that the source repeats more often gives one seed, which keeps the count linear. */
const MAX_OCCURRENCE_COUNT = 4;
/** In words. A run of equal words has seeds only this near its ends, which grow into the whole run. */
const RUN_EDGE_LENGTH = 25;
const KEY_FILTER_MASK = 0x7fff;

/** Returns the index of the first content word after `index`, or else the word count. */
function findNextContentWord({ kinds }: Tokens, index: number): number {
  let nextIndex = index + 1;
  while (nextIndex < kinds.length && kinds[nextIndex] !== CONTENT_WORD) nextIndex++;
  return nextIndex;
}

/** A bigram's key ignores the order of the two words. Its 30 bits fit an unboxed integer. */
function visitBigrams(tokens: Tokens, visitBigram: (bigram: number, key: number) => void): void {
  const { terms } = tokens;
  let first = findNextContentWord(tokens, -1);
  let second = findNextContentWord(tokens, first);
  while (second < terms.length) {
    visitBigram(first, (getValue(terms, first) + getValue(terms, second)) >> 2);
    first = second;
    second = findNextContentWord(tokens, first);
  }
}

export function indexBigrams(text: Tokens): BigramIndex {
  const groupIdsByKey = new Map<number, number>();
  const keyFilter = new Uint8Array(KEY_FILTER_MASK + 1);
  const groupBigrams: number[][] = [];
  const groupIds = new Int32Array(text.terms.length);
  visitBigrams(text, (bigram, key) => {
    const groupId = groupIdsByKey.get(key) ?? groupBigrams.length;
    groupIdsByKey.set(key, groupId);
    keyFilter[key & KEY_FILTER_MASK] = 1;
    (groupBigrams[groupId] ??= []).push(bigram);
    groupIds[bigram] = groupId;
  });
  const occurrenceStarts = new Int32Array(groupBigrams.length);
  const occurrenceCounts = new Int32Array(groupBigrams.length);
  return { groupIdsByKey, keyFilter, groupBigrams, groupIds, occurrenceStarts, occurrenceCounts };
}

/**
 * Returns the bigrams of `source` that the text has too, by group and then in source order (a
 * counting sort), and writes the range of each of `sharedGroupIds` to `bigramIndex`.
 */
function sortOccurrences(
  { groupIdsByKey, keyFilter, occurrenceStarts, occurrenceCounts }: BigramIndex,
  source: Tokens,
): { occurrences: number[]; sharedGroupIds: number[] } {
  const bigrams: number[] = [];
  const bigramGroupIds: number[] = [];
  const sharedGroupIds: number[] = [];
  visitBigrams(source, (bigram, key) => {
    if (keyFilter[key & KEY_FILTER_MASK] === 0) return;
    const groupId = groupIdsByKey.get(key);
    if (groupId === undefined) return;
    bigrams.push(bigram);
    bigramGroupIds.push(groupId);
    if (occurrenceCounts[groupId] === 0) sharedGroupIds.push(groupId);
    occurrenceCounts[groupId] = getValue(occurrenceCounts, groupId) + 1;
  });
  let end = 0;
  for (const groupId of sharedGroupIds) {
    end += getValue(occurrenceCounts, groupId);
    occurrenceStarts[groupId] = end;
  }
  const occurrences = bigrams.slice();
  for (let index = bigrams.length - 1; index >= 0; index--) {
    const groupId = bigramGroupIds[index] ?? 0;
    const start = getValue(occurrenceStarts, groupId) - 1;
    occurrenceStarts[groupId] = start;
    occurrences[start] = bigrams[index] ?? 0;
  }
  return { occurrences, sharedGroupIds };
}

function listTextBigrams({ groupBigrams }: BigramIndex, groupIds: readonly number[]): Int32Array {
  const bigrams: number[] = [];
  for (const groupId of groupIds) {
    for (const bigram of groupBigrams[groupId] ?? []) bigrams.push(bigram);
  }
  return new Int32Array(bigrams).sort();
}

/** Returns the first occurrence from `start` to `end` that follows `bigram`, else that at `start`. */
function findNextOccurrence(
  occurrences: readonly number[],
  start: number,
  end: number,
  bigram: number,
): number {
  let low = start;
  let high = end;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if ((occurrences[middle] ?? 0) <= bigram) low = middle + 1;
    else high = middle;
  }
  return occurrences[low < end ? low : start] ?? 0;
}

/** Returns the index in the text at which the equal, scored words from the two indexes end. */
function findRunEnd({ text, source }: TextPair, index: number, sourceIndex: number): number {
  const diagonal = sourceIndex - index;
  const maxEnd = Math.min(text.terms.length, source.terms.length - diagonal);
  for (let end = index; end < maxEnd; end++) {
    if (text.terms[end] !== source.terms[end + diagonal]) return end;
    if (text.kinds[end] === EXCLUDED_WORD) return end;
  }
  return maxEnd;
}

/** Adds no seed when the two bigrams have the same key but not the same words. */
function addSeed(
  seeds: Seed[],
  { text, source }: TextPair,
  first: number,
  occurrence: number,
): void {
  const second = findNextContentWord(text, first);
  const occurrenceEnd = findNextContentWord(source, occurrence);
  const isInOrder = text.terms[first] === source.terms[occurrence];
  const sourceFirst = isInOrder ? occurrence : occurrenceEnd;
  const sourceSecond = isInOrder ? occurrenceEnd : occurrence;
  if (text.terms[second] !== source.terms[sourceSecond]) return;
  seeds.push({ first, second, sourceFirst, sourceSecond });
}

/** Returns the seeds in text order. The time is linear in the source's length and the seed count. */
export function findSeeds(pair: TextPair, bigramIndex: BigramIndex): Seed[] {
  const { groupIds, occurrenceStarts, occurrenceCounts } = bigramIndex;
  const { occurrences, sharedGroupIds } = sortOccurrences(bigramIndex, pair.source);
  const bigrams = listTextBigrams(bigramIndex, sharedGroupIds);
  const seeds: Seed[] = [];
  let nextOccurrence = -1;
  let runStart = 0;
  let runEnd = 0;
  for (let index = 0; index < bigrams.length; index++) {
    const bigram = getValue(bigrams, index);
    if (bigram > runStart + RUN_EDGE_LENGTH && bigram < runEnd - RUN_EDGE_LENGTH) continue;
    const groupId = getValue(groupIds, bigram);
    const start = getValue(occurrenceStarts, groupId);
    const end = start + getValue(occurrenceCounts, groupId);
    nextOccurrence = findNextOccurrence(occurrences, start, end, nextOccurrence);
    if (end - start === 1 && bigram >= runEnd) {
      runStart = bigram;
      runEnd = findRunEnd(pair, bigram, nextOccurrence);
    }
    if (end - start > MAX_OCCURRENCE_COUNT) addSeed(seeds, pair, bigram, nextOccurrence);
    else {
      for (let offset = start; offset < end; offset++) {
        addSeed(seeds, pair, bigram, occurrences[offset] ?? 0);
      }
    }
  }
  for (const groupId of sharedGroupIds) occurrenceCounts[groupId] = 0;
  return seeds;
}
