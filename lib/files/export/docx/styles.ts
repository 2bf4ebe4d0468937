import { BorderStyle, LevelFormat, type ILevelsOptions, type IStylesOptions } from 'docx';
import type { PageLayout } from '@/lib/files/export/manuscript';
import { HALF_INCH, type PageDesign } from '@/lib/files/export/page-design';

const CODE_FONT = 'Courier New';
export const RULE = { style: BorderStyle.SINGLE, size: 4, color: '000000' };
export const MAX_LIST_DEPTH = 8;

const SINGLE_SPACING = 240;
const BULLETS = ['•', '◦', '▪'];

/** Only the app has these fonts. A word processor would replace them with any font of its own. */
const INSTALLED_FONTS = new Map([
  ['Source Serif 4', 'Georgia'],
  ['Inter', 'Arial'],
]);

export function toInstalledFont(fontFamily: string): string {
  return INSTALLED_FONTS.get(fontFamily) ?? fontFamily;
}

export function toTwips(points: number): number {
  return Math.round(points * 20);
}

export function toHalfPoints(points: number): number {
  return Math.round(points * 2);
}

/** Returns the levels of a list that counts from `start`, or of a bulleted list. */
export function createListLevels(start: number | undefined, design: PageDesign): ILevelsOptions[] {
  const indent = toTwips(HALF_INCH / design.columnCount);
  return Array.from({ length: MAX_LIST_DEPTH + 1 }, (_, level) => ({
    level,
    start,
    format: start === undefined ? LevelFormat.BULLET : LevelFormat.DECIMAL,
    text: start === undefined ? BULLETS[level % BULLETS.length] : `%${level + 1}.`,
    style: { paragraph: { indent: { left: indent * (level + 1), hanging: toTwips(18) } } },
  }));
}

export function createStyles(layout: PageLayout, design: PageDesign): IStylesOptions {
  const headings = [1, 2, 3, 4, 5, 6].map((level) => {
    const { fontSize, isBold, isItalic, spaceBefore, spaceAfter } = design.getHeading(level);
    const spacing = { before: toTwips(spaceBefore), after: toTwips(spaceAfter) };
    const style = {
      run: { size: toHalfPoints(fontSize), bold: isBold, italics: isItalic, color: '000000' },
      paragraph: { spacing, keepNext: true, outlineLevel: level - 1 },
    };
    return [`heading${level}`, style] as const;
  });
  const spacing = {
    line: Math.round(SINGLE_SPACING * layout.lineSpacing),
    lineRule: 'auto' as const,
    after: toTwips(design.paragraphSpacing),
  };
  const compactSpacing = { ...spacing, line: SINGLE_SPACING, before: 40, after: 40 };
  const paragraphStyles = [
    { id: 'Quote', name: 'Quote', paragraph: { indent: { left: toTwips(HALF_INCH) } } },
    { id: 'Caption', name: 'caption', run: { italics: true } },
    { id: 'Bibliography', name: 'Bibliography' },
    { id: 'TableText', name: 'Table Text', paragraph: { spacing: compactSpacing } },
    {
      id: 'TableHeading',
      name: 'Table Heading',
      run: { bold: true },
      paragraph: { spacing: compactSpacing },
    },
    { id: 'HorizontalLine', name: 'Horizontal Line', paragraph: { border: { bottom: RULE } } },
    {
      id: 'SourceCode',
      name: 'Source Code',
      run: { font: CODE_FONT },
      paragraph: { spacing: compactSpacing },
    },
  ];
  return {
    default: {
      document: {
        run: {
          font: toInstalledFont(layout.fontFamily),
          size: toHalfPoints(layout.fontSizePoints),
        },
        paragraph: { spacing },
      },
      ...Object.fromEntries(headings),
    },
    paragraphStyles: [
      { id: 'Normal', name: 'Normal', quickFormat: true },
      ...paragraphStyles.map((style) => ({ ...style, basedOn: 'Normal' })),
    ],
    characterStyles: [{ id: 'VerbatimChar', name: 'Verbatim Char', run: { font: CODE_FONT } }],
  };
}
