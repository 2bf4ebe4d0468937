/** A match is the index of a word of the text that an `Alignment` pairs with a source word. */
import { findSpanIndex } from '@/lib/text/span';
import { CONTENT_WORD, getValue } from './tokens';
import { VERBATIM_RUN_LENGTH, type Alignment } from './word-matches';

/** In words. A longer gap in the text, or a longer jump in the source, starts another group. */
const MAX_TEXT_GAP = 40;
const MAX_SOURCE_JUMP = 600;
/** Between two verbatim runs, a longer gap is the writer's own sentence and not an edit. */
const MAX_VERBATIM_GAP = 7;

/**
 * A group's edge is cut off when it has this many unmatched words for each matched content word.
 * The ratio is divided by the group's density, since a loose paraphrase has loose edges.
 */
const MAX_EDGE_GAP_RATIO = 2.5;
/** For that ratio, a jump in the source counts as one unmatched word for this many words. */
const EDGE_JUMP_LENGTH = 20;
/** An edge that holds this many content words in close succession is never cut off. */
const DENSE_PART_WORD_COUNT = 6;
/** Up to this many matches from elsewhere in the source adjoin a verbatim run by chance. */
const MAX_STRAY_MATCH_COUNT = 2;

/** Returns the number of words between two matches, in the text. */
function measureGap(left: number, right: number): number {
  return Math.abs(right - left) - 1;
}

/** Returns how far `right` lies, in the source, from where `left` predicts it. */
export function measureShift({ sourceIndexes }: Alignment, left: number, right: number): number {
  return Math.abs(getValue(sourceIndexes, right) - getValue(sourceIndexes, left) - (right - left));
}

function startsVerbatimRun(alignment: Alignment, matches: Int32Array, matchIndex: number): boolean {
  const first = matches[matchIndex];
  const last = matches[matchIndex + VERBATIM_RUN_LENGTH - 1];
  if (first === undefined || last === undefined) return false;
  return (
    measureGap(first, last) === VERBATIM_RUN_LENGTH - 2 &&
    measureShift(alignment, first, last) === 0
  );
}

/** Removes the sparse start of `matches`, which can be in either direction. */
function trimStart(alignment: Alignment, matches: Int32Array, gapRatio: number): Int32Array {
  let balance = 0;
  let startIndex = 0;
  let previous: number | undefined;
  for (const [matchIndex, match] of matches.entries()) {
    const shift = measureShift(alignment, previous ?? match, match);
    if (previous !== undefined) balance -= measureGap(previous, match) + shift / EDGE_JUMP_LENGTH;
    const followsStrayMatches =
      shift > MAX_STRAY_MATCH_COUNT &&
      matchIndex - startIndex <= MAX_STRAY_MATCH_COUNT &&
      startsVerbatimRun(alignment, matches, matchIndex);
    if (balance < 0 || followsStrayMatches) [balance, startIndex] = [0, matchIndex];
    if (alignment.text.kinds[match] === CONTENT_WORD) balance += gapRatio;
    if (balance >= DENSE_PART_WORD_COUNT * gapRatio) break;
    previous = match;
  }
  return matches.subarray(startIndex);
}

/** Reverses `matches` in place, and then the part that it returns. */
function trimEdges(alignment: Alignment, matches: Int32Array): Int32Array {
  const wordCount = (matches.at(-1) ?? 0) - (matches[0] ?? 0) + 1;
  const gapRatio = (MAX_EDGE_GAP_RATIO * wordCount) / matches.length;
  const reversedMatches = trimStart(alignment, matches, gapRatio).reverse();
  return trimStart(alignment, reversedMatches, gapRatio).reverse();
}

function findPartIndex({ source, sourceIndexes }: Alignment, match: number): number {
  return findSpanIndex(source.parts, getValue(source.starts, getValue(sourceIndexes, match)));
}

/** Tells whether the match at `matchIndex` is too far from the one before it for one passage. */
function startsGroup(alignment: Alignment, matches: Int32Array, matchIndex: number): boolean {
  const left = getValue(matches, matchIndex - 1);
  const right = getValue(matches, matchIndex);
  const gap = measureGap(left, right);
  const separatesCopies =
    gap > MAX_VERBATIM_GAP &&
    startsVerbatimRun(alignment, matches, matchIndex - VERBATIM_RUN_LENGTH) &&
    startsVerbatimRun(alignment, matches, matchIndex);
  return (
    separatesCopies ||
    gap > MAX_TEXT_GAP ||
    measureShift(alignment, left, right) > MAX_SOURCE_JUMP ||
    (alignment.source.parts.length > 1 &&
      findPartIndex(alignment, left) !== findPartIndex(alignment, right))
  );
}

/** Splits `matches`, which are in text order, into the groups that can each become a passage. */
export function groupMatches(alignment: Alignment, matches: Int32Array): Int32Array[] {
  const groups: Int32Array[] = [];
  for (let start = 0, end = 1; end <= matches.length; end++) {
    if (end < matches.length && !startsGroup(alignment, matches, end)) continue;
    groups.push(trimEdges(alignment, matches.subarray(start, end)));
    start = end;
  }
  return groups;
}
