import type { Seed } from './seeds';
import { CONTENT_WORD, getValue, type TextPair } from './tokens';

export interface Alignment extends TextPair {
  /** For each word of the text, the index of the source word that it matches, or `UNMATCHED`. */
  sourceIndexes: Int32Array;
  isSourceWordUsed: Uint8Array;
}

/** `length` consecutive matches, from `index` in the text and `sourceIndex` in the source. */
interface Run {
  index: number;
  sourceIndex: number;
  length: number;
}

const UNMATCHED = -1;

/** How many words beyond a matched word the search for single matches goes. */
const MAX_EXTENSION_GAP = 10;
/** A run of this many words is a verbatim copy, whose end is sharp, so the search stops sooner. */
export const VERBATIM_RUN_LENGTH = 15;
const MAX_VERBATIM_EXTENSION_GAP = 3;
/** How far, in words, a single match may lie from the index that its neighbor predicts. */
const MAX_CONTENT_WORD_SHIFT = 20;
const MAX_FUNCTION_WORD_SHIFT = 1;
/** Repetitive text has a long run on every diagonal. This bound, in words, keeps their sum linear. */
const MAX_RUN_OVERLAP = 20;

function areMatching({ text, source }: TextPair, index: number, sourceIndex: number): boolean {
  if (index < 0 || index >= text.terms.length) return false;
  if (sourceIndex < 0 || sourceIndex >= source.terms.length) return false;
  return (
    text.terms[index] === source.terms[sourceIndex] ||
    text.forms[index] === source.forms[sourceIndex]
  );
}

/** Extends each word of `seeds` to the longest run that holds it. */
function extendSeeds(alignment: Alignment, seeds: readonly Seed[]): Run[] {
  const runs: Run[] = [];
  const diagonalEnds = new Map<number, number>();
  let coveredEnd = 0;

  function addRun(index: number, sourceIndex: number): void {
    const diagonal = sourceIndex - index;
    if (index + MAX_RUN_OVERLAP < coveredEnd || index < (diagonalEnds.get(diagonal) ?? 0)) return;
    const minStart = coveredEnd - 2 * MAX_RUN_OVERLAP;
    let start = index;
    let end = index + 1;
    while (start > minStart && areMatching(alignment, start - 1, start - 1 + diagonal)) start--;
    while (areMatching(alignment, end, end + diagonal)) end++;
    diagonalEnds.set(diagonal, end);
    coveredEnd = Math.max(coveredEnd, end);
    runs.push({ index: start, sourceIndex: start + diagonal, length: end - start });
  }

  for (const seed of seeds) {
    addRun(seed.first, seed.sourceFirst);
    addRun(seed.second, seed.sourceSecond);
  }
  return runs;
}

function isMatched({ sourceIndexes }: Alignment, index: number): boolean {
  return index >= 0 && index < sourceIndexes.length && sourceIndexes[index] !== UNMATCHED;
}

/** Leaves the words that an earlier run has matched. */
function addRunMatches({ sourceIndexes, isSourceWordUsed }: Alignment, run: Run): void {
  const diagonal = run.sourceIndex - run.index;
  const end = run.index + run.length;
  for (let index = run.index; index < end; index++) {
    if (sourceIndexes[index] !== UNMATCHED) continue;
    sourceIndexes[index] = index + diagonal;
    isSourceWordUsed[index + diagonal] = 1;
  }
}

/** Returns the index of the unused, matching source word nearest to `predictedIndex`. */
function findNearbyWord(alignment: Alignment, index: number, predictedIndex: number): number {
  const { text, source, isSourceWordUsed } = alignment;
  const { terms, forms } = source;
  const term = text.terms[index];
  const form = text.forms[index];
  const maxShift =
    text.kinds[index] === CONTENT_WORD ? MAX_CONTENT_WORD_SHIFT : MAX_FUNCTION_WORD_SHIFT;
  const end = Math.min(predictedIndex + maxShift + 1, terms.length);
  let nearestIndex = UNMATCHED;
  let nearestShift = maxShift;
  for (let sourceIndex = Math.max(predictedIndex - maxShift, 0); sourceIndex < end; sourceIndex++) {
    if (terms[sourceIndex] !== term && forms[sourceIndex] !== form) continue;
    const shift = Math.abs(sourceIndex - predictedIndex);
    if (shift > nearestShift || isSourceWordUsed[sourceIndex]) continue;
    nearestIndex = sourceIndex;
    nearestShift = shift;
  }
  return nearestIndex;
}

/** Matches single words beyond `edgeIndex`, until a matched word or `maxGap` unmatched ones. */
function extendEdge(alignment: Alignment, edgeIndex: number, step: 1 | -1, maxGap: number): void {
  const { sourceIndexes, isSourceWordUsed } = alignment;
  let diagonal = getValue(sourceIndexes, edgeIndex) - edgeIndex;
  let gap = 0;
  for (let index = edgeIndex + step; gap < maxGap; index += step) {
    if (index < 0 || index >= sourceIndexes.length || isMatched(alignment, index)) return;
    const sourceIndex = findNearbyWord(alignment, index, index + diagonal);
    gap = sourceIndex === UNMATCHED ? gap + 1 : 0;
    if (sourceIndex === UNMATCHED) continue;
    sourceIndexes[index] = sourceIndex;
    isSourceWordUsed[sourceIndex] = 1;
    diagonal = sourceIndex - index;
  }
}

/**
 * Matches words of `text` to words of `source`: first the runs around `seeds`, longest first, then
 * single words that an edit has separated from a run. A run continues through excluded words, so
 * that a quotation does not split a copied passage.
 */
export function alignWords({ text, source }: TextPair, seeds: readonly Seed[]): Alignment {
  const alignment = {
    text,
    source,
    sourceIndexes: new Int32Array(text.terms.length).fill(UNMATCHED),
    isSourceWordUsed: new Uint8Array(source.terms.length),
  };
  const runs = extendSeeds(alignment, seeds).sort((left, right) => right.length - left.length);
  for (const run of runs) addRunMatches(alignment, run);
  for (const { index, length } of runs) {
    const maxGap = length >= VERBATIM_RUN_LENGTH ? MAX_VERBATIM_EXTENSION_GAP : MAX_EXTENSION_GAP;
    extendEdge(alignment, index + length - 1, 1, maxGap);
    extendEdge(alignment, index, -1, maxGap);
  }
  return alignment;
}

/** Returns the indexes of the matched words, without a function word that stands alone. */
export function listMatches(alignment: Alignment): Int32Array {
  const { text, sourceIndexes } = alignment;
  const matches = new Int32Array(sourceIndexes.length);
  let matchCount = 0;
  for (let index = 0; index < sourceIndexes.length; index++) {
    if (sourceIndexes[index] === UNMATCHED) continue;
    const hasNeighbor = isMatched(alignment, index - 1) || isMatched(alignment, index + 1);
    if (hasNeighbor || text.kinds[index] === CONTENT_WORD) matches[matchCount++] = index;
  }
  return matches.subarray(0, matchCount);
}
