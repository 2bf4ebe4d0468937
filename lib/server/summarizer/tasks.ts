import { getBaseLanguage } from '@/lib/contracts/languages';
import type { SummarizeRequest, SummarizeResponse } from '@/lib/contracts/summarize';
import { detectLanguage } from '@/lib/server/nlp/language-detection';
import { compareSpans } from '@/lib/text/span';
import { findStopWordLanguage, normalizeWord } from '@/lib/text/stop-words';
import { formatSummary } from '@/lib/text/summary-format';
import { countWords, segmentWords } from '@/lib/text/words';
import { findCandidates, type Candidate } from './candidates';
import { rankSentences } from './ranking';
import { analyzeSentences, type AnalyzedSentence } from './sentence-analysis';
import { unwrapSentences } from './unwrapping';
import { computeSentenceCount } from './summary-length';

const LANGUAGE_SAMPLE_LENGTH = 3000;
const CHUNK_LENGTH = 20_000;

interface SummaryChunk {
  candidates: Candidate[];
  /** The chunk's text outside its candidates, which adds only to the word count. */
  excludedText: string;
}

interface SummaryPlan {
  language: string;
  chunks: SummaryChunk[];
}

interface ChunkAnalysis {
  sentences: AnalyzedSentence[];
  wordCount: number;
}

function identifyLanguage(text: string): string {
  const detectedLanguage = detectLanguage(text)?.language;
  if (detectedLanguage !== undefined) return detectedLanguage;
  const words = segmentWords(text.slice(0, LANGUAGE_SAMPLE_LENGTH));
  return findStopWordLanguage(words.map((word) => normalizeWord(word.text)));
}

function groupIntoChunks(text: string, candidates: readonly Candidate[]): SummaryChunk[] {
  const chunks: SummaryChunk[] = [];
  let chunk: SummaryChunk = { candidates: [], excludedText: '' };
  let offset = 0;
  for (const candidate of candidates) {
    if (candidate.end > (chunks.length + 1) * CHUNK_LENGTH) {
      chunks.push(chunk);
      chunk = { candidates: [], excludedText: '' };
    }
    chunk.candidates.push(candidate);
    chunk.excludedText += `${text.slice(offset, candidate.start)} `;
    offset = candidate.end;
  }
  chunk.excludedText += text.slice(offset);
  return [...chunks, chunk];
}

function planSummary({ text, language }: Pick<SummarizeRequest, 'text' | 'language'>): SummaryPlan {
  const candidates = findCandidates(text);
  // A reference list or a table may be in another language than the prose.
  const prose = candidates.map((candidate) => candidate.text).join(' ');
  return {
    language: language ? getBaseLanguage(language) : identifyLanguage(prose),
    chunks: groupIntoChunks(text, candidates),
  };
}

function analyzeChunk(input: {
  chunk: SummaryChunk;
  language: string;
  keywords: string[];
}): ChunkAnalysis {
  const { chunk, language, keywords } = input;
  const sentences = analyzeSentences(chunk.candidates, language, keywords);
  const candidateWordCount = sentences.reduce((sum, sentence) => sum + sentence.wordCount, 0);
  return { sentences, wordCount: candidateWordCount + countWords(chunk.excludedText) };
}

function composeSummary(input: {
  request: SummarizeRequest;
  analyses: ChunkAnalysis[];
}): SummarizeResponse {
  const { request, analyses } = input;
  const sentences = analyses.flatMap((analysis) => analysis.sentences);
  const spans = rankSentences(sentences, computeSentenceCount(sentences.length, request)).sort(
    compareSpans,
  );
  const chosenSentences = unwrapSentences(request.text, spans);
  const summary = formatSummary(
    chosenSentences.map((sentence) => sentence.text),
    request.mode,
  );
  const summaryLength = countWords(summary);
  const originalLength = analyses.reduce((sum, analysis) => sum + analysis.wordCount, 0);
  const keptShare = originalLength === 0 ? 1 : summaryLength / originalLength;
  const reduction = Math.round(100 * Math.max(0, 1 - keptShare));
  return { summary, summaryLength, sentences: chosenSentences, originalLength, reduction };
}

/** Runs the three other tasks as one, which saves copying their results between threads. */
function summarizeText(request: SummarizeRequest): SummarizeResponse {
  const { language, chunks } = planSummary(request);
  const { keywords } = request;
  const analyses = chunks.map((chunk) => analyzeChunk({ chunk, language, keywords }));
  return composeSummary({ request, analyses });
}

export const summarizerTasks = { planSummary, analyzeChunk, composeSummary, summarizeText };

export function warmUpSummarizer(): void {
  const text = 'We propose a method for rivers. Its measurements were surprisingly consistent.';
  summarizeText({ text, length: 'short', mode: 'paragraph', keywords: [] });
}
