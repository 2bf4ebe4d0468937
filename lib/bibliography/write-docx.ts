import { AlignmentType, Document, Packer, Paragraph, TextRun as DocxTextRun } from 'docx';
import type { TextRun } from './text-runs';

// In twentieths of a point.
const HALF_INCH = 720;
const DOUBLE_SPACING = 480;

function createReferenceParagraph(runs: readonly TextRun[]): Paragraph {
  return new Paragraph({
    indent: { left: HALF_INCH, hanging: HALF_INCH },
    children: runs.map(({ text, isItalic }) => new DocxTextRun({ text, italics: isItalic })),
  });
}

/** Writes a double-spaced reference list with hanging indents, under a centered `heading`. */
export function writeReferencesDocx(
  heading: string,
  references: readonly (readonly TextRun[])[],
): Promise<Blob> {
  const headingParagraph = new Paragraph({
    alignment: AlignmentType.CENTER,
    children: [new DocxTextRun({ text: heading, bold: true })],
  });
  const defaults = {
    run: { font: 'Times New Roman', size: '12pt' as const },
    paragraph: { spacing: { line: DOUBLE_SPACING } },
  };
  return Packer.toBlob(
    new Document({
      title: heading,
      styles: { default: { document: defaults } },
      sections: [{ children: [headingParagraph, ...references.map(createReferenceParagraph)] }],
    }),
  );
}
