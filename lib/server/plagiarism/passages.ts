import type { MatchedRun, MatchType, PlagiarismPassage } from '@/lib/contracts/plagiarism-check';
import { computePercentage } from '@/lib/text/plagiarism-scores';
import { measureShift } from './match-groups';
import { CONTENT_WORD, EXCLUDED_WORD, getValue, type Tokens } from './tokens';
import type { Alignment } from './word-matches';

/** The local alignment score, as in Smith-Waterman, but with a bounded cost for reordering. */
const CONTENT_WORD_SCORE = 2;
const FUNCTION_WORD_SCORE = 1;
const MAX_SHIFT_PENALTY = 4;
const MIN_COUNTED_SCORE = 20;
/** A passage whose words are reordered throughout has a low score. It is counted when it is dense. */
const MIN_DENSE_SHARE = 0.5;
const MIN_DENSE_TERM_COUNT = 20;
/** A text too short for these rules is counted when this share of it matches. */
const MIN_WHOLE_TEXT_SHARE = 0.8;
/** An uncounted group with fewer distinct content words is shared by chance, and is not reported. */
const MIN_REPORTED_TERM_COUNT = 14;
const MIN_REPORTED_SHARE = 0.4;
const MIN_REPORTED_DENSE_TERM_COUNT = 12;

/** In a counted passage with a lower share of matches, the short runs are words of the topic. */
const MAX_SPARSE_SHARE = 0.45;
const MIN_SPARSE_RUN_LENGTH = 3;

/** An edited passage keeps this share of its words, in runs of this mean length. */
const MIN_EDITED_SHARE = 0.6;
const MIN_EDITED_RUN_LENGTH = 3;

function countScoredWords({ kinds }: Tokens, start: number, end: number): number {
  let wordCount = 0;
  for (let index = start; index < end; index++) if (kinds[index] !== EXCLUDED_WORD) wordCount++;
  return wordCount;
}

/** Compacts `matches` in place. */
function dropExcludedWords({ kinds }: Tokens, matches: Int32Array): Int32Array {
  let keptCount = 0;
  for (let index = 0; index < matches.length; index++) {
    const match = getValue(matches, index);
    if (kinds[match] !== EXCLUDED_WORD) matches[keptCount++] = match;
  }
  return matches.subarray(0, keptCount);
}

function hasCountedScore(alignment: Alignment, matches: Int32Array): boolean {
  const { text } = alignment;
  let score = 0;
  let previous = matches[0] ?? 0;
  for (const match of matches) {
    const shiftPenalty = Math.min(measureShift(alignment, previous, match), MAX_SHIFT_PENALTY);
    const gap = countScoredWords(text, previous + 1, match);
    score = Math.max(0, score - Math.max(gap, shiftPenalty));
    score += text.kinds[match] === CONTENT_WORD ? CONTENT_WORD_SCORE : FUNCTION_WORD_SCORE;
    if (score >= MIN_COUNTED_SCORE) return true;
    previous = match;
  }
  return false;
}

function countDistinctTerms({ kinds, terms }: Tokens, matches: Int32Array): number {
  const distinctTerms = new Set<number>();
  for (const match of matches) {
    if (kinds[match] === CONTENT_WORD) distinctTerms.add(getValue(terms, match));
  }
  return distinctTerms.size;
}

function createRun(
  { text, source, sourceIndexes }: Alignment,
  first: number,
  last: number,
): MatchedRun {
  return {
    start: getValue(text.starts, first),
    end: getValue(text.ends, last),
    sourceStart: getValue(source.starts, getValue(sourceIndexes, first)),
    sourceEnd: getValue(source.ends, getValue(sourceIndexes, last)),
    wordIndex: first,
    wordCount: last - first + 1,
  };
}

/** Joins the matches that are consecutive in both the text and the source. */
function buildRuns(alignment: Alignment, matches: Int32Array): MatchedRun[] {
  const runs: MatchedRun[] = [];
  let first = matches[0] ?? 0;
  let last = first;
  for (let index = 1; index < matches.length; index++) {
    const match = getValue(matches, index);
    if (match > last + 1 || measureShift(alignment, last, match) > 0) {
      runs.push(createRun(alignment, first, last));
      first = match;
    }
    last = match;
  }
  runs.push(createRun(alignment, first, last));
  return runs;
}

function isUnchanged(alignment: Alignment, matches: Int32Array): boolean {
  const { text, source, sourceIndexes } = alignment;
  const first = getValue(matches, 0);
  for (let index = 0; index < matches.length; index++) {
    const match = getValue(matches, index);
    if (measureShift(alignment, first, match) > 0) return false;
    if (text.forms[match] !== source.forms[getValue(sourceIndexes, match)]) return false;
  }
  return true;
}

function classifyPassage(
  alignment: Alignment,
  matches: Int32Array,
  matchedShare: number,
  runCount: number,
): MatchType {
  if (matchedShare === 1 && isUnchanged(alignment, matches)) return 'identical';
  const keepsWording =
    matchedShare >= MIN_EDITED_SHARE && matches.length >= MIN_EDITED_RUN_LENGTH * runCount;
  return keepsWording ? 'edited' : 'paraphrased';
}

/** Returns the passage of a group of matches, or undefined when chance explains the group. */
export function buildPassage(
  alignment: Alignment,
  group: Int32Array,
  scoredWordCount: number,
): PlagiarismPassage | undefined {
  const { text } = alignment;
  const matches = dropExcludedWords(text, group);
  const firstIndex = matches[0];
  const lastIndex = matches.at(-1);
  if (firstIndex === undefined || lastIndex === undefined) return undefined;
  const wordCount = countScoredWords(text, firstIndex, lastIndex + 1);
  const matchedShare = matches.length / wordCount;
  const isCounted =
    hasCountedScore(alignment, matches) ||
    (matchedShare >= MIN_DENSE_SHARE &&
      countDistinctTerms(text, matches) >= MIN_DENSE_TERM_COUNT) ||
    matches.length >= MIN_WHOLE_TEXT_SHARE * scoredWordCount;
  const minTermCount =
    matchedShare >= MIN_REPORTED_SHARE ? MIN_REPORTED_DENSE_TERM_COUNT : MIN_REPORTED_TERM_COUNT;
  if (!isCounted && countDistinctTerms(text, matches) < minTermCount) return undefined;

  const allRuns = buildRuns(alignment, matches);
  const longRuns = allRuns.filter((run) => run.wordCount >= MIN_SPARSE_RUN_LENGTH);
  const isSparse = isCounted && matchedShare < MAX_SPARSE_SHARE && longRuns.length > 0;
  const runs = isSparse ? longRuns : allRuns;
  const matchedWordCount = runs.reduce((sum, run) => sum + run.wordCount, 0);
  return {
    start: getValue(text.starts, firstIndex),
    end: getValue(text.ends, lastIndex),
    sourceStart: allRuns.reduce((start, run) => Math.min(start, run.sourceStart), Infinity),
    sourceEnd: allRuns.reduce((end, run) => Math.max(end, run.sourceEnd), 0),
    matchType: isCounted
      ? classifyPassage(alignment, matches, matchedShare, runs.length)
      : 'paraphrased',
    isCounted,
    similarity: computePercentage(matchedWordCount, wordCount),
    runs,
  };
}
