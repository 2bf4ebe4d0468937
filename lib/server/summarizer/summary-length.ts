import type { SummarizeRequest, SummaryLength } from '@/lib/contracts/summarize';

/** A summary grows with the square root of the text, so that a thesis still gives a few pages. */
const SENTENCES_PER_ROOT = { short: 0.55, medium: 1, long: 1.7 };
/** Beyond this count of candidates, which is about 100,000 words, a summary stops growing. */
const MAX_COUNTED_CANDIDATES = 5000;

type LengthOptions = Pick<SummarizeRequest, 'length' | 'mode' | 'sentenceCount'>;

function computePresetCounts(candidateCount: number): Record<SummaryLength, number> {
  const root = Math.sqrt(Math.min(candidateCount, MAX_COUNTED_CANDIDATES));
  const short = Math.max(1, Math.round(root * SENTENCES_PER_ROOT.short));
  const medium = Math.max(short + 1, Math.round(root * SENTENCES_PER_ROOT.medium));
  const long = Math.max(medium + 1, Math.round(root * SENTENCES_PER_ROOT.long));
  return { short, medium, long };
}

/** Returns the number of sentences to choose. It leaves out at least one of two or more candidates. */
export function computeSentenceCount(candidateCount: number, options: LengthOptions): number {
  const customCount = options.mode === 'custom' ? options.sentenceCount : undefined;
  const requestedCount = customCount ?? computePresetCounts(candidateCount)[options.length];
  return Math.max(1, Math.min(requestedCount, candidateCount - 1));
}
