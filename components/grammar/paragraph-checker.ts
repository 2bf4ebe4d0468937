import { callApi } from '@/lib/client/api-client';
import {
  grammarCheckContract,
  type ForeignPassage,
  type GrammarCheckRequest,
  type GrammarIssue,
} from '@/lib/contracts/grammar-check';
import { measureLanguageCoverage } from '@/lib/text/language-coverage';
import { findNonProseBlocks } from '@/lib/text/non-prose';
import { segmentParagraphs } from '@/lib/text/paragraphs';
import { clipSpans } from '@/lib/text/partition';
import {
  findSpanIndex,
  overlapsAnySpan,
  shiftSpan,
  sliceSpan,
  sumSpanLengths,
  type Span,
} from '@/lib/text/span';

const PARAGRAPH_SEPARATOR = '\n\n';

export type CheckOptions = Pick<
  GrammarCheckRequest,
  'language' | 'personalTerms' | 'disabledRules'
>;

/** An issue that is a span itself, so that the functions of lib/text can move it. */
export type LocatedIssue = Omit<GrammarIssue, 'position'> & Span;

interface CheckResult {
  /** Sorted by offset. An `id` is unique only within its request. */
  issues: LocatedIssue[];
  foreignPassages: ForeignPassage[];
  /** Present when most of the text is in this other language; there are no issues then. */
  detectedLanguage?: string;
}

export type ParagraphChecker = (
  text: string,
  options: CheckOptions,
  signal: AbortSignal,
) => Promise<CheckResult>;

/** Offsets are relative to the paragraph. */
type ParagraphResult = Omit<CheckResult, 'detectedLanguage'>;

function segmentProseParagraphs(text: string): Span[] {
  const nonProseBlocks = findNonProseBlocks(text);
  return segmentParagraphs(text).filter((span) => !overlapsAnySpan(nonProseBlocks, span));
}

/** Checks `paragraphs` in one request. The result lacks those that the server left unchecked. */
async function requestParagraphResults(
  paragraphs: readonly string[],
  options: CheckOptions,
  signal: AbortSignal,
): Promise<[string, ParagraphResult][]> {
  const text = paragraphs.join(PARAGRAPH_SEPARATOR);
  // The page hides explanations itself, so that showing them needs no new check.
  const request = { text, ...options, includeExplanations: true };
  const response = await callApi(grammarCheckContract, request, signal);

  let start = 0;
  const entries = paragraphs.map((paragraph) => {
    const span = { start, end: start + paragraph.length };
    start = span.end + PARAGRAPH_SEPARATOR.length;
    const result: ParagraphResult = {
      issues: [],
      foreignPassages: clipSpans(response.foreignPassages, span),
    };
    return { ...span, paragraph, result };
  });
  for (const { position, ...issue } of response.issues) {
    const entry = entries[findSpanIndex(entries, position.start)];
    entry?.result.issues.push(shiftSpan({ ...issue, ...position }, -entry.start));
  }
  // The server reports no issue in a mostly foreign request, so only its foreign part is known.
  return entries
    .filter(({ result }) => !response.detectedLanguage || result.foreignPassages.length > 0)
    .map(({ paragraph, result }) => [paragraph, result]);
}

/** Returns a checker that sends only the paragraphs that have changed since its last check. */
export function createParagraphChecker(): ParagraphChecker {
  let cachedOptions = '';
  let cachedResults = new Map<string, ParagraphResult>();

  return async (text, options, signal) => {
    const spans = segmentProseParagraphs(text);
    const paragraphs = [...new Set(spans.map((span) => sliceSpan(text, span)))];
    const serializedOptions = JSON.stringify(options);
    const results = new Map<string, ParagraphResult>();
    for (const paragraph of serializedOptions === cachedOptions ? paragraphs : []) {
      const cachedResult = cachedResults.get(paragraph);
      if (cachedResult) results.set(paragraph, cachedResult);
    }

    const collectSpans = <T extends Span>(select: (result: ParagraphResult) => T[]): T[] =>
      spans.flatMap((span) => {
        const result = results.get(sliceSpan(text, span));
        return result ? select(result).map((item) => shiftSpan(item, span.start)) : [];
      });
    const listMissingParagraphs = (): string[] =>
      paragraphs.filter((paragraph) => !results.has(paragraph));

    // Each request resolves at least one paragraph: all of them, or else the foreign ones.
    let foreignPassages: ForeignPassage[];
    let detectedLanguage: string | undefined;
    do {
      const missingParagraphs = listMissingParagraphs();
      if (missingParagraphs.length > 0) {
        for (const entry of await requestParagraphResults(missingParagraphs, options, signal)) {
          results.set(...entry);
        }
      }
      foreignPassages = collectSpans((result) => result.foreignPassages);
      ({ detectedLanguage } = measureLanguageCoverage(foreignPassages, sumSpanLengths(spans)));
    } while (!detectedLanguage && listMissingParagraphs().length > 0);

    cachedOptions = serializedOptions;
    cachedResults = results;
    const issues = detectedLanguage ? [] : collectSpans((result) => result.issues);
    return { issues, foreignPassages, detectedLanguage };
  };
}
