import type {
  HighlightSegment,
  PlagiarismPassage,
  PlagiarismResult,
  PlagiarismSource,
} from '@/lib/contracts/plagiarism-check';
import { mergeSpans, sumSpanLengths, type Span } from './span';

type ScoredSource = Pick<PlagiarismSource, 'id' | 'passages'>;

export type PlagiarismScores = Pick<
  PlagiarismResult,
  | 'overallScore'
  | 'uniqueContent'
  | 'plagiarizedPercentage'
  | 'confidence'
  | 'matchedWordCount'
  | 'highlightedText'
>;

const UNMATCHED = { isPlagiarized: false, similarity: 0, sourceId: null, matchType: null };

/** Returns `part` of `whole` in percent, to one decimal. Only none gives 0, and only all gives 100. */
export function computePercentage(part: number, whole: number): number {
  if (part === 0) return 0;
  if (part === whole) return 100;
  return Math.min(99.9, Math.max(0.1, Math.round((1000 * part) / whole) / 10));
}

/** Returns the number of distinct words in the runs of `passages`. */
function countMatchedWords(passages: readonly PlagiarismPassage[]): number {
  const wordRanges = passages.flatMap(({ runs }) =>
    runs.map(({ wordIndex, wordCount }) => ({ start: wordIndex, end: wordIndex + wordCount })),
  );
  return sumSpanLengths(mergeSpans(wordRanges));
}

export function buildSegments(text: string, sources: readonly ScoredSource[]): HighlightSegment[] {
  const matches = sources.flatMap(({ id, passages }) =>
    passages.filter(({ isCounted }) => isCounted).map((passage) => ({ sourceId: id, passage })),
  );
  // For each offset, the index of the first match that covers it, or -1.
  const matchIndexes = new Int32Array(text.length).fill(-1);
  for (const [index, { passage }] of [...matches.entries()].reverse()) {
    for (const run of passage.runs) matchIndexes.fill(index, run.start, run.end);
  }
  const spans: Span[] = [];
  for (let start = 0, end = 1; end <= text.length; end++) {
    if (matchIndexes[end] === matchIndexes[start]) continue;
    spans.push({ start, end });
    start = end;
  }
  return spans.map(({ start, end }) => {
    const segment = { start, end, text: text.slice(start, end) };
    const match = matches[matchIndexes[start] ?? -1];
    if (!match) return { ...segment, ...UNMATCHED };
    const { similarity, matchType } = match.passage;
    return { ...segment, isPlagiarized: true, similarity, sourceId: match.sourceId, matchType };
  });
}

/** `undecidedWordCount` counts the words that only a possible paraphrase matches. */
export function computeScores(
  matchedWordCount: number,
  undecidedWordCount: number,
  scoredWordCount: number,
): Omit<PlagiarismScores, 'highlightedText'> {
  const plagiarizedPercentage = computePercentage(matchedWordCount, scoredWordCount);
  const uniqueContent = Math.round(10 * (100 - plagiarizedPercentage)) / 10;
  return {
    overallScore: uniqueContent,
    uniqueContent,
    plagiarizedPercentage,
    confidence: computePercentage(scoredWordCount - undecidedWordCount, scoredWordCount),
    matchedWordCount,
  };
}

/** Derives the scores and highlights of `text` from the `sources` that the user has not excluded. */
export function scoreSources(
  text: string,
  scoredWordCount: number,
  sources: readonly ScoredSource[],
): PlagiarismScores {
  const passages = sources.flatMap((source) => source.passages);
  const matchedWordCount = countMatchedWords(passages.filter(({ isCounted }) => isCounted));
  const undecidedWordCount = countMatchedWords(passages) - matchedWordCount;
  return {
    ...computeScores(matchedWordCount, undecidedWordCount, scoredWordCount),
    highlightedText: buildSegments(text, sources),
  };
}
