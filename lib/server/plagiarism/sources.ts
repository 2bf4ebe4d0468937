import type {
  PlagiarismPassage,
  PlagiarismSource,
  SourceExcerpt,
} from '@/lib/contracts/plagiarism-check';
import type { TextPart } from '@/lib/server/library/library';
import { computePercentage } from '@/lib/text/plagiarism-scores';
import { mergeSpans, sliceSpan } from '@/lib/text/span';
import { addContext, sliceWholeWords } from '@/lib/text/span-context';
import type { Candidate } from './candidates';
import type { AlignedSource } from './source-selection';

/** In UTF-16 units. */
const CONTEXT_LENGTH = 200;
const MAX_MATCHED_TEXT_LENGTH = 300;

export interface AlignedCandidate extends AlignedSource {
  candidate: Candidate;
}

function buildExcerpts(part: TextPart, passages: readonly PlagiarismPassage[]): SourceExcerpt[] {
  const spans = passages
    .map((passage) => ({
      start: passage.sourceStart - part.start,
      end: passage.sourceEnd - part.start,
    }))
    .filter(({ start, end }) => start >= 0 && end <= part.text.length);
  return mergeSpans(spans.map((span) => addContext(part.text, span, CONTEXT_LENGTH))).map(
    (span) => ({
      start: part.start + span.start,
      end: part.start + span.end,
      text: sliceSpan(part.text, span),
    }),
  );
}

export function describeSource(
  { candidate, passages, matchedWords, strongestSpan }: AlignedCandidate,
  text: string,
  scoredWordCount: number,
): PlagiarismSource {
  return {
    ...candidate.details,
    similarity: computePercentage(matchedWords, scoredWordCount),
    matchedWords,
    matchedText: sliceWholeWords(text, strongestSpan, MAX_MATCHED_TEXT_LENGTH),
    passages,
    excerpts: candidate.parts.flatMap((part) => buildExcerpts(part, passages)),
  };
}
