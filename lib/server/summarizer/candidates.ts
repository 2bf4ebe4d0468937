import captionLabels from '@/data/summarizer/caption-labels.json';
import { splitIntoChunks } from '@/lib/text/chunks';
import { segmentParagraphs } from '@/lib/text/paragraphs';
import { findReferenceLists } from '@/lib/text/reference-lists';
import { endsSentence, segmentParagraphSentences } from '@/lib/text/sentences';
import {
  findMatchSpans,
  mergeSpans,
  overlapsAnySpan,
  shiftSpan,
  sliceSpan,
  trimSpan,
  type Span,
} from '@/lib/text/span';

/** A sentence that a summary may contain. */
export interface Candidate extends Span {
  text: string;
}

/** Only a `prose` paragraph has a complete sentence. A `note` is a list item or an unpunctuated line. */
type ParagraphKind = 'prose' | 'note' | 'heading' | 'apparatus';

// A longer run of text, as in a transcript without punctuation, is divided into passages.
const MAX_SENTENCE_LENGTH = 1200;
const MAX_UNPUNCTUATED_LENGTH = 400;
const PASSAGE_LENGTH = 200;
const MAX_HEADING_LENGTH = 70;
const MAX_TITLE_LENGTH = 200;
/** Below this share of prose, the text is made of notes, and they become candidates. */
const MIN_PROSE_SHARE = 0.4;

const CODE_BLOCK_OR_FRONT_MATTER =
  /^```[^]*?(?:^```|(?![^]))|(?<![^])---\r?\n\w+:[^]{0,2000}?^---/gm;
const CAPTION = new RegExp(
  `^[*_]{0,2}(?:${captionLabels.join('|')})(?:\\.?\\s?(?:[a-z]?\\d+(?:[.-]\\d+)*[a-z]?|[ivx]+)(?:[*_]{0,2}\\s?[.:：|–—-](?!\\d)|(?<title>\\s))|[*_]{0,2}\\s?[:：—])`,
  'iu',
);
const TABLE_ROW = /^\||\S {0,2}\t|\S {3,}\S[^\n]{0,80}\S {3,}\S| \| [^\n]{0,80} \| /;
const MARKDOWN_APPARATUS = /^(?:!\[|\[\^?\w+\]:|©|[-=*_]{3,}$)/;
// "[3] A. Smith", or "Smith, J. (2020)" and "Smith JA, Lee K (2020)", in a list with no heading.
const REFERENCE_ENTRY =
  /^(?:\[\d{1,3}\]\s|\p{Lu}[\p{L}'’-]{1,30}(?:, \p{Lu}\.| \p{Lu}{1,3}(?=[, ]))(?:[\s,.&-]|\p{Lu}\p{Ll}{0,30}(?!\p{Ll})|and|et al){0,150}\(\d{4}[a-z]?\)\.\s+[“"\p{Lu}])/u;
const MARKED_HEADING = /^#{1,6}\s|^\*\*[^*]{1,120}\*\*$|^\d+(?:\.\d+)+\.?\s[^.]{1,70}\.?$/;
// "IV. Results" and "Chapter 2. Methods", whose first period looks like the end of a sentence.
const LABELLED_HEADING = /^(?:[IVX]+|[A-Z]|\p{Lu}\p{L}{1,15} [\dIVX]+)\.\s[^.]{1,70}$/u;
const LIST_MARKER = /^(?:[-*+•◦▪–>]|\(?(?:\d{1,3}|[a-z])[.)])\s+/;

/** "Figure 2. Yield" and "Figure 2 Yield" are captions; "Figure 2 shows" is prose. */
function isCaption(paragraph: string): boolean {
  const match = CAPTION.exec(paragraph);
  if (!match) return false;
  return match.groups?.title === undefined || !/^\p{Ll}/u.test(paragraph.slice(match[0].length));
}

function isTitleCase(paragraph: string): boolean {
  if (paragraph.length > MAX_TITLE_LENGTH) return false;
  return /\p{Lu}/u.test(paragraph) && !/(?:^|\s)\p{Ll}{5}/u.test(paragraph);
}

function classifyParagraph(paragraph: string, sentenceCount: number): ParagraphKind {
  const content = paragraph.replace(LIST_MARKER, '');
  if (isCaption(content) || MARKDOWN_APPARATUS.test(content)) return 'apparatus';
  if (REFERENCE_ENTRY.test(content)) return 'apparatus';
  const isSingleLineRow =
    !content.includes('\n') && (sentenceCount === 1 || content.includes('\t'));
  if (content.startsWith('|') || (isSingleLineRow && TABLE_ROW.test(content))) return 'apparatus';
  if (MARKED_HEADING.test(paragraph) || LABELLED_HEADING.test(paragraph)) return 'heading';
  if (sentenceCount > 1) return 'prose';

  const isShort = content.length <= MAX_HEADING_LENGTH;
  if (endsSentence(content)) return isShort && /[?？]$/.test(content) ? 'heading' : 'prose';
  const isBulleted = content !== paragraph && !/^\d/.test(paragraph);
  return !isBulleted && (isShort || isTitleCase(content)) ? 'heading' : 'note';
}

function createCandidates(text: string, sentence: Span): Candidate[] {
  const markerLength = LIST_MARKER.exec(sliceSpan(text, sentence))?.[0].length ?? 0;
  const span = { start: sentence.start + markerLength, end: sentence.end };
  const content = sliceSpan(text, span);
  const maxLength = endsSentence(content) ? MAX_SENTENCE_LENGTH : MAX_UNPUNCTUATED_LENGTH;
  if (content.length <= maxLength) return [{ start: span.start, end: span.end, text: content }];
  return splitIntoChunks(content, PASSAGE_LENGTH).map((chunk) => {
    const passage = trimSpan(text, shiftSpan(chunk, span.start));
    return { ...passage, text: sliceSpan(text, passage) };
  });
}

/**
 * Returns the sentences of the running text, without headings, captions, tables, code and
 * reference lists. A text that has nothing else yields its lines.
 */
export function findCandidates(text: string): Candidate[] {
  const excludedSpans = mergeSpans([
    ...findReferenceLists(text),
    ...findMatchSpans(text, CODE_BLOCK_OR_FRONT_MATTER),
  ]);
  const paragraphs = segmentParagraphs(text).map((span) => {
    const sentences = segmentParagraphSentences(text, span);
    const kind = overlapsAnySpan(excludedSpans, span)
      ? 'apparatus'
      : classifyParagraph(sliceSpan(text, span), sentences.length);
    return { kind, sentences, length: span.end - span.start };
  });
  const measureKinds = (kinds: ParagraphKind[]): number =>
    paragraphs.reduce((sum, { kind, length }) => sum + (kinds.includes(kind) ? length : 0), 0);

  const kinds: ParagraphKind[] = ['prose'];
  if (measureKinds(kinds) < MIN_PROSE_SHARE * measureKinds(['prose', 'note'])) kinds.push('note');
  if (measureKinds(kinds) === 0) kinds.push('heading');
  if (measureKinds(kinds) === 0) kinds.push('apparatus');
  return paragraphs
    .filter(({ kind }) => kinds.includes(kind))
    .flatMap(({ sentences }) => sentences.flatMap((sentence) => createCandidates(text, sentence)));
}
