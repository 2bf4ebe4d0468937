import {
  ExternalHyperlink,
  FootnoteReferenceRun,
  Paragraph,
  Tab,
  TextRun as DocxRun,
  type ParagraphChild,
} from 'docx';
import type { Inline, TextRun } from '@/lib/files/export/manuscript';
import { createPlainRun } from '@/lib/files/export/structure';
import { isSafeLink } from '@/lib/files/safe-link';
import { createEquation } from './office-math';
import { toHalfPoints, toInstalledFont } from './styles';

const RIGHT_TO_LEFT_LETTER = /[\p{Script=Arabic}\p{Script=Hebrew}]/u;

/** Removes the characters that XML 1.0 forbids, which make Word reject a file. */
export function toXmlText(text: string): string {
  return text.replaceAll(/[^\t\n\x20-\ud7ff\ue000-\ufffd\u{10000}-\u{10ffff}]/gu, '');
}

/** Tests whether the first letter of `text` is Arabic or Hebrew. */
export function isRightToLeft(text: string): boolean {
  return RIGHT_TO_LEFT_LETTER.test(/\p{L}/u.exec(text)?.[0] ?? '');
}

function createRuns({ text, style }: TextRun): ParagraphChild[] {
  const link = isSafeLink(style.link) ? toXmlText(style.link) : undefined;
  const runs = toXmlText(text)
    .split('\n')
    .map(
      (line, lineIndex) =>
        new DocxRun({
          children: line.split(/(\t)/).map((part) => (part === '\t' ? new Tab() : part)),
          break: lineIndex > 0 ? 1 : undefined,
          style: link ? 'Hyperlink' : style.code ? 'VerbatimChar' : undefined,
          bold: style.bold || undefined,
          italics: style.italic || undefined,
          underline: style.underline ? {} : undefined,
          strike: style.strike,
          superScript: style.script === 'super',
          subScript: style.script === 'sub',
          font: style.fontFamily && toInstalledFont(style.fontFamily),
          size: style.fontSizePoints && toHalfPoints(style.fontSizePoints),
          color: style.color,
          shading: style.highlight ? { type: 'clear', fill: style.highlight } : undefined,
          rightToLeft: isRightToLeft(line) || undefined,
        }),
    );
  return link ? [new ExternalHyperlink({ link, children: runs })] : runs;
}

export function createFormula(latex: string, isDisplay: boolean): ParagraphChild[] {
  const equation = createEquation(toXmlText(latex), isDisplay);
  return equation ? [equation] : createRuns(createPlainRun(latex));
}

/** `footnotes` collects the paragraph of each footnote, whose id is its index plus 1. */
export function createInlines(inlines: Inline[], footnotes: Paragraph[]): ParagraphChild[] {
  return inlines.flatMap((inline) => {
    if (inline.type === 'text') return createRuns(inline);
    if (inline.type === 'formula') return createFormula(inline.latex, false);
    const runs = inline.runs.flatMap(createRuns);
    if (inline.type === 'citation') return runs;
    const note = new Paragraph({ style: 'FootnoteText', children: [new DocxRun(' '), ...runs] });
    return new FootnoteReferenceRun(footnotes.push(note));
  });
}
