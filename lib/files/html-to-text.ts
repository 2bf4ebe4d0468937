import { Parser, type Handler } from 'htmlparser2';
import { formatSuperscript } from './superscript';

const SKIPPED_TAG =
  /^(?:script|style|title|template|noscript|svg|iframe|nav|select|button|rp|rt|del)$/;
const BLOCK_TAG =
  /^(?:p|div|h[1-6]|[uod]l|li|d[dt]|blockquote|pre|hr|table|t[rdh]|(?:fig)?caption|figure|section|article|aside|header|footer|main|address|details|summary|form|fieldset|center|body)$/;
const SOFT_HYPHEN = '\u00ad';
const HIDDEN_STYLE = /(?:^|[;\s])display:\s*none/i;
/** mammoth's links from a note's marker to the note and back, and the id of the note itself. */
const NOTE_ANCHOR = /^#?(?:foot|end)note-(?:ref-)?\d+$/;

interface OpenElement {
  name: string;
  isSkipped: boolean;
  isPreformatted: boolean;
  /** The number of the next item of an `ol`. */
  itemNumber: number;
  /** The index of the element's first paragraph. */
  paragraphIndex: number;
  hasMultiParagraphCell: boolean;
}

function isSkippedElement(name: string, attributes: Record<string, string>): boolean {
  return (
    SKIPPED_TAG.test(name) ||
    'hidden' in attributes ||
    HIDDEN_STYLE.test(attributes.style ?? '') ||
    NOTE_ANCHOR.test(attributes.href ?? '')
  );
}

class ParagraphCollector implements Partial<Handler> {
  readonly paragraphs: string[] = [];
  private readonly openElements: OpenElement[] = [];
  private fragments: string[] = [];
  private listMarker = '';

  onopentag(name: string, attributes: Record<string, string>): void {
    const parent = this.openElements.at(-1);
    const isSkipped = parent?.isSkipped === true || isSkippedElement(name, attributes);
    if (!isSkipped) {
      if (BLOCK_TAG.test(name)) this.endParagraph(parent);
      if (name === 'br') this.fragments.push('\n');
      if (name === 'li' && !NOTE_ANCHOR.test(attributes.id ?? '')) {
        this.listMarker = parent?.name === 'ol' ? `${parent.itemNumber++}. ` : '• ';
      }
    }
    this.openElements.push({
      name,
      isSkipped,
      isPreformatted: parent?.isPreformatted === true || name === 'pre',
      itemNumber: Number(attributes.start) || 1,
      paragraphIndex: this.paragraphs.length,
      hasMultiParagraphCell: false,
    });
  }

  ontext(text: string): void {
    const element = this.openElements.at(-1);
    if (element?.isSkipped) return;
    if (element?.name === 'sup') {
      this.fragments.push(formatSuperscript(text, this.fragments.at(-1) ?? ''));
    } else {
      this.fragments.push(element?.isPreformatted ? text : text.replaceAll(/[\t\n\f\r]/g, ' '));
    }
  }

  onclosetag(): void {
    const element = this.openElements.pop();
    if (!element || element.isSkipped || !BLOCK_TAG.test(element.name)) return;
    this.endParagraph(element);
    if (element.name === 'li') this.listMarker = '';

    const parent = this.openElements.at(-1);
    const paragraphCount = this.paragraphs.length - element.paragraphIndex;
    if (parent?.name === 'tr' && paragraphCount > 1) parent.hasMultiParagraphCell = true;
    // A row with several paragraphs in one cell is page layout, so its paragraphs stay apart.
    if (element.name === 'tr' && paragraphCount > 1 && !element.hasMultiParagraphCell) {
      this.paragraphs.push(this.paragraphs.splice(element.paragraphIndex).join('\t'));
    }
  }

  onend(): void {
    this.endParagraph(undefined);
  }

  private endParagraph(element: OpenElement | undefined): void {
    const content = this.fragments.join('').replaceAll(SOFT_HYPHEN, '').trim();
    this.fragments = [];
    if (content === '') return;
    const paragraph = element?.isPreformatted
      ? content
      : content.replaceAll(/ +/g, ' ').replaceAll(/ ?\n ?/g, '\n');
    this.paragraphs.push(this.listMarker + paragraph);
    this.listMarker = '';
  }
}

/** Returns the visible text of `html`. It builds no DOM, so no script runs and nothing is fetched. */
export function convertHtmlToText(html: string): string {
  const collector = new ParagraphCollector();
  new Parser(collector).end(html);
  return collector.paragraphs.join('\n\n');
}
