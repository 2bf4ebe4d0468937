import type { PlagiarismPassage } from '@/lib/contracts/plagiarism-check';
import type { Span } from '@/lib/text/span';
import { getValue } from './tokens';

/** The levels at which a source covers a word. */
const WEAK_COVERAGE = 1;
const COUNTED_COVERAGE = 2;
const VALUES_PER_RANGE = 3;

/** A source that has at least one passage. */
export interface AlignedSource {
  /** Its index among the sources of its task. */
  sourceIndex: number;
  matchedWords: number;
  strongestSpan: Span;
  /** For each run of matched words: its first word index, its word count and its coverage level. */
  wordRanges: Int32Array;
  /** Empty in a batch, whose results have no passages. */
  passages: PlagiarismPassage[];
}

interface SourceSelection<Source> {
  sources: Source[];
  /** Of the words that a counted passage matches. */
  matchedWordCount: number;
  /** Of the words that only a possible paraphrase matches. */
  undecidedWordCount: number;
}

function countRunWords({ runs }: PlagiarismPassage): number {
  return runs.reduce((sum, run) => sum + run.wordCount, 0);
}

function findStrongestPassage(passages: readonly PlagiarismPassage[]): PlagiarismPassage {
  return passages
    .map((passage) => ({ passage, wordCount: countRunWords(passage) }))
    .reduce((best, entry) => {
      const countedOrder = Number(entry.passage.isCounted) - Number(best.passage.isCounted);
      return (countedOrder || entry.wordCount - best.wordCount) > 0 ? entry : best;
    }).passage;
}

/** `passages` are disjoint in the text, and there is at least one. */
export function createAlignedSource(
  sourceIndex: number,
  passages: PlagiarismPassage[],
): AlignedSource {
  const rangeValues: number[] = [];
  let matchedWords = 0;
  for (const { runs, isCounted } of passages) {
    for (const { wordIndex, wordCount } of runs) {
      rangeValues.push(wordIndex, wordCount, isCounted ? COUNTED_COVERAGE : WEAK_COVERAGE);
      if (isCounted) matchedWords += wordCount;
    }
  }
  const { start, end } = findStrongestPassage(passages);
  const wordRanges = new Int32Array(rangeValues);
  return { sourceIndex, matchedWords, strongestSpan: { start, end }, wordRanges, passages };
}

/** Marks the words of `wordRanges` in `coverage`, and tells whether that changed it. */
function addCoverage(coverage: Int32Array, wordRanges: Int32Array): boolean {
  let hasChanged = false;
  for (let offset = 0; offset < wordRanges.length; offset += VALUES_PER_RANGE) {
    const start = getValue(wordRanges, offset);
    const end = start + getValue(wordRanges, offset + 1);
    const level = getValue(wordRanges, offset + 2);
    for (let index = start; index < end; index++) {
      if (getValue(coverage, index) >= level) continue;
      coverage[index] = level;
      hasChanged = true;
    }
  }
  return hasChanged;
}

function countCoveredWords(coverage: Int32Array, level: number): number {
  let wordCount = 0;
  for (const wordLevel of coverage) if (wordLevel === level) wordCount++;
  return wordCount;
}

/**
 * Ranks `sources`, and keeps the first `topCount` and each later one that matches a word that no
 * better one does. So the word counts are those of all `sources`.
 */
export function selectSources<Source extends AlignedSource>(
  sources: readonly Source[],
  wordCount: number,
  topCount: number,
): SourceSelection<Source> {
  const coverage = new Int32Array(wordCount);
  return {
    sources: sources
      .toSorted((left, right) => right.matchedWords - left.matchedWords)
      .filter(({ wordRanges }, rank) => addCoverage(coverage, wordRanges) || rank < topCount),
    matchedWordCount: countCoveredWords(coverage, COUNTED_COVERAGE),
    undecidedWordCount: countCoveredWords(coverage, WEAK_COVERAGE),
  };
}
