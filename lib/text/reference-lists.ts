import referenceHeadings from '@/data/text/reference-headings.json';
import { segmentParagraphs } from './paragraphs';
import { sliceSpan, type Span } from './span';

const HEADINGS = new Set(referenceHeadings);
const MAX_HEADING_LENGTH = 50;
const MAX_ENTRY_LENGTH = 700;
/** A list survives this many consecutive paragraphs that are not entries, such as page headers. */
const MAX_INTERRUPTION_COUNT = 2;

const HEADING_DECORATION = /^[#*\s]*(?:(?:\d+|[IVX]+)\.?\s+)?|[:：*\s]+$/g;
const PUBLICATION_DETAIL = /\b(?:1[5-9]|20)\d\d[a-z]?\b|\bn\.d\.|https?:\/\/|\bdoi\b/i;
const ENTRY_START =
  /^(?:\[\d+\]|\d+[.)]\s|[-*•]\s|[-—_]{3}|["“]|https?:|(?:\p{Ll}{1,3} ){0,2}\p{Lu}[\p{L}'’-]+(?: \p{Lu}[\p{L}'’-]+)?(?:, ?\p{Lu}| \p{Lu}{1,3}[,.])|\p{Lu}\. ?|[^.\n]{2,80}\.? \((?:\d{4}|n\.d\.)|(?:\p{Lu}[\p{L}'’-]* |and |of |for ){0,7}\p{Lu}[\p{L}'’-]* ?[.,] |\p{sc=Han}{2,4}[,，.、])/u;

function isHeading(paragraph: string): boolean {
  if (paragraph.length > MAX_HEADING_LENGTH) return false;
  return HEADINGS.has(paragraph.replaceAll(HEADING_DECORATION, '').toLowerCase());
}

function isEntry(paragraph: string): boolean {
  const opening = paragraph.slice(0, MAX_ENTRY_LENGTH);
  return ENTRY_START.test(opening) && PUBLICATION_DETAIL.test(opening);
}

/**
 * Returns the span of each reference list, from its heading to its last entry. A heading with no
 * entry after it, as in a table of contents, starts no list.
 */
export function findReferenceLists(text: string): Span[] {
  const lists: Span[] = [];
  let openList: Span | undefined;
  let interruptionCount = 0;
  for (const span of segmentParagraphs(text)) {
    const paragraph = sliceSpan(text, span);
    if (isHeading(paragraph)) {
      openList = { ...span };
      interruptionCount = 0;
    } else if (openList && isEntry(paragraph)) {
      if (lists.at(-1) !== openList) lists.push(openList);
      openList.end = span.end;
      interruptionCount = 0;
    } else if (++interruptionCount > MAX_INTERRUPTION_COUNT) {
      openList = undefined;
    }
  }
  return lists;
}
