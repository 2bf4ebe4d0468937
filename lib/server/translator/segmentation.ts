import { getBaseLanguage } from '@/lib/contracts/languages';
import { dropOverlaps } from '@/lib/text/edits';
import { mapVisibleText } from '@/lib/text/invisible-characters';
import { segmentParagraphs } from '@/lib/text/paragraphs';
import { clipSpans, subtractSpans } from '@/lib/text/partition';
import { findProtectedSpans, type ProtectedSpanKind } from '@/lib/text/protected-spans';
import { segmentParagraphSentences } from '@/lib/text/sentences';
import {
  findMatchSpans,
  overlapsAnySpan,
  shiftSpan,
  sliceSpan,
  trimSpan,
  type Span,
} from '@/lib/text/span';
import { MAX_WORD_LENGTH, segmentWords } from '@/lib/text/words';
import type { LanguagePair, SourceSentence } from './engine';
import { findPersonalNames } from './names';
import { translatePhrase, type PhraseTranslation } from './phrases';

/** A sentence of the source. Its span is in the submitted text, and `text` is its cleaned form. */
export interface Segment extends Span, SourceSentence {
  /** The words that have letters and are not protected. */
  wordCount: number;
  phrase?: PhraseTranslation;
}

interface SegmentationInput {
  text: string;
  pair: LanguagePair;
  personalTerms: string[];
}

/** Quotations are translated, and engines need to read numbers. */
const PROTECTED_KINDS: ProtectedSpanKind[] = ['code', 'math', 'url', 'email', 'citation', 'term'];

const EMOJI = String.raw`\p{Extended_Pictographic}\p{Emoji_Modifier}\p{Regional_Indicator}\ufe0f\u{e0020}-\u{e007f}`;
/** Emoji, private-use characters, mentions, hashtags and tokens too long to be words. */
const OPAQUE_TOKEN = new RegExp(
  String.raw`[${EMOJI}\p{Co}][${EMOJI}\p{Co}\u200d]*|(?<![\w&])[@#][A-Za-z]\w*|\w{${MAX_WORD_LENGTH + 1},}`,
  'gu',
);
const LEADING_MARKUP = new RegExp(
  String.raw`^(?:[${EMOJI}\u200d\s]|(?:[-*•◦▪–>]|#{1,6}|\d{1,3}[.)])(?=\s))*`,
  'u',
);
const TRAILING_EMOJI = new RegExp(String.raw`[${EMOJI}\u200d\s]{1,64}$`, 'u');

const TABLE_ROW = /^\s*\||\S\t+\S/;
const CELL_SEPARATOR = /(?<!\\)\||[\t\r\n]/g;

/** Splits Markdown or tab-separated rows, so that no engine moves a word to another cell. */
function splitTableCells(text: string, paragraph: Span): Span[] {
  const rows = sliceSpan(text, paragraph);
  if (!rows.split('\n').every((row) => TABLE_ROW.test(row))) return [paragraph];
  const separators = findMatchSpans(rows, CELL_SEPARATOR).map((span) =>
    shiftSpan(span, paragraph.start),
  );
  return subtractSpans([paragraph], separators)
    .map((cell) => trimSpan(text, cell))
    .filter(({ start, end }) => start < end);
}

/** Leaves bullets, heading marks and outer emoji outside the span, where no engine can move them. */
function trimMarkup(text: string, span: Span): Span {
  const start = span.start + (LEADING_MARKUP.exec(sliceSpan(text, span))?.[0].length ?? 0);
  return { start, end: start + text.slice(start, span.end).replace(TRAILING_EMOJI, '').length };
}

/** Joins wrapped lines, and removes control and invisible characters. */
function cleanText(text: string): string {
  return mapVisibleText(text).text.replaceAll(/(?:(?!\t)[\s\p{Cc}])+/gu, ' ');
}

export function segmentSource({ text, pair, personalTerms }: SegmentationInput): Segment[] {
  const usesPhrases =
    getBaseLanguage(pair.source) !== 'zh' || getBaseLanguage(pair.target) !== 'zh';
  const findPhrase = (wording: string): PhraseTranslation | undefined =>
    usesPhrases ? translatePhrase(wording, pair) : undefined;

  // A phrase can be two sentences in some languages, so a whole paragraph is tried first.
  const spans = segmentParagraphs(text)
    .flatMap((paragraph) => splitTableCells(text, paragraph))
    .flatMap((paragraph) =>
      findPhrase(sliceSpan(text, trimMarkup(text, paragraph)))
        ? [paragraph]
        : segmentParagraphSentences(text, paragraph),
    )
    .map((span) => trimMarkup(text, span));
  const sentences = spans.map((span) => ({ ...span, text: cleanText(sliceSpan(text, span)) }));

  // One search of all sentences compiles the pattern of the personal terms once.
  const joinedSpans = findProtectedSpans(sentences.map((sentence) => sentence.text).join('\n'), {
    kinds: PROTECTED_KINDS,
    personalTerms,
  });
  let offset = 0;
  return sentences.flatMap((sentence) => {
    const range = { start: offset, end: offset + sentence.text.length };
    offset = range.end + 1;
    const markedSpans = clipSpans(joinedSpans, range);
    const protectedSpans = dropOverlaps<Span>([
      ...markedSpans,
      ...subtractSpans(findMatchSpans(sentence.text, OPAQUE_TOKEN), markedSpans),
      ...(pair.source === 'en' ? findPersonalNames(sentence.text) : []),
    ]);
    const wordCount = segmentWords(sentence.text).filter(
      (word) => /\p{L}/u.test(word.text) && !overlapsAnySpan(protectedSpans, word),
    ).length;
    if (wordCount === 0) return [];
    const phrase = markedSpans.length === 0 ? findPhrase(sentence.text) : undefined;
    return [{ ...sentence, protectedSpans, wordCount, phrase }];
  });
}
