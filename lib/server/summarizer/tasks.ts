import { getBaseLanguage } from '@/lib/contracts/languages';
import type { SummarizeRequest, SummarizeResponse } from '@/lib/contracts/summarize';
import { detectLanguage } from '@/lib/server/nlp/language-detection';
import { compareSpans } from '@/lib/text/span';
import { findStopWordLanguage, normalizeWord } from '@/lib/text/stop-words';
import { formatSummary } from '@/lib/text/summary-format';
import { countWords, segmentWords } from '@/lib/text/words';
import { findCandidates, type Candidate } from './candidates';
import { rankSentences } from './ranking';
import { analyzeSentences } from './sentence-analysis';
import { unwrapSentences } from './unwrapping';
import { computeSentenceCount } from './summary-length';

const LANGUAGE_SAMPLE_LENGTH = 3000;

function identifyLanguage(text: string): string {
  const detectedLanguage = detectLanguage(text)?.language;
  if (detectedLanguage !== undefined) return detectedLanguage;
  const words = segmentWords(text.slice(0, LANGUAGE_SAMPLE_LENGTH));
  return findStopWordLanguage(words.map((word) => normalizeWord(word.text)));
}

/** Counts the words of `text` that no candidate has, such as those of headings and references. */
function countExcludedWords(text: string, candidates: readonly Candidate[]): number {
  const gaps = candidates.map(({ start }, index) =>
    text.slice(candidates[index - 1]?.end ?? 0, start),
  );
  return countWords([...gaps, text.slice(candidates.at(-1)?.end ?? 0)].join(' '));
}

/** Takes a whole text, since copying analyzed chunks between threads costs more than it spares. */
function summarizeText(request: SummarizeRequest): SummarizeResponse {
  const candidates = findCandidates(request.text);
  // A reference list or a table may be in another language than the prose.
  const language = request.language
    ? getBaseLanguage(request.language)
    : identifyLanguage(candidates.map((candidate) => candidate.text).join(' '));
  const sentences = analyzeSentences(candidates, language, request.keywords);
  const spans = rankSentences(sentences, computeSentenceCount(sentences.length, request)).sort(
    compareSpans,
  );
  const chosenSentences = unwrapSentences(request.text, spans);
  const summary = formatSummary(
    chosenSentences.map((sentence) => sentence.text),
    request.mode,
  );
  const summaryLength = countWords(summary);
  const originalLength = sentences.reduce(
    (sum, sentence) => sum + sentence.wordCount,
    countExcludedWords(request.text, candidates),
  );
  const keptShare = originalLength === 0 ? 1 : summaryLength / originalLength;
  const reduction = Math.round(100 * Math.max(0, 1 - keptShare));
  return { summary, summaryLength, sentences: chosenSentences, originalLength, reduction };
}

export const summarizerTasks = { summarizeText };

export function warmUpSummarizer(): void {
  const text = 'We propose a method for rivers. Its measurements were surprisingly consistent.';
  summarizeText({ text, length: 'short', mode: 'paragraph', keywords: [] });
}
