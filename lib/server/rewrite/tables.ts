import * as z from 'zod/mini';
import { listCellSchema, readTable } from '@/lib/server/data-tables';

export const PHRASE_CATEGORIES = [
  'word',
  'connective',
  'academic',
  'wordy',
  'terse',
  'formulaic',
  'casual',
  'formal',
  'phrasal',
  'filler',
  'plain',
] as const;

export const PHRASE_POSITIONS = [
  'any',
  'opener',
  'start',
  'before-noun',
  'before-clause',
  'before-verb',
  'before-adjective',
  'before-number',
  'before-plural',
  'before-name',
  'before-event',
  'before-outcome',
  'before-reason',
  'after-noun',
  'after-plural',
  'end',
] as const;

export type PhraseCategory = (typeof PHRASE_CATEGORIES)[number];
export type PhrasePosition = (typeof PHRASE_POSITIONS)[number];
export type Register = 'neutral' | 'formal' | 'casual' | 'vivid';

export interface Substitute {
  /** The empty string deletes the original. */
  text: string;
  /** Only a safe substitute is applied automatically. The others appear in the synonym popup. */
  isSafe: boolean;
  register: Register;
}

const SUBSTITUTE_SYNTAX = /^(\*?)([^*()]+?)(?: \((formal|casual|vivid)\))?$/;
const DELETION_MARK = '∅';

function parseSubstitute(entry: string): Substitute {
  const [, safeMark, text = '', register = 'neutral'] = SUBSTITUTE_SYNTAX.exec(entry) ?? [];
  return {
    text: text === DELETION_MARK ? '' : text,
    isSafe: safeMark === '*',
    register: register as Register,
  };
}

export const substitutesCellSchema = z.pipe(
  listCellSchema,
  z
    .array(z.pipe(z.string().check(z.regex(SUBSTITUTE_SYNTAX)), z.transform(parseSubstitute)))
    .check(z.minLength(1)),
);

/** Each pattern has a `~`, which stands for the row's word or phrase. */
export const blockedCellSchema = z.pipe(listCellSchema, z.array(z.string().check(z.includes('~'))));

const phraseRowSchema = z.object({
  phrase: z.string(),
  category: z.enum(PHRASE_CATEGORIES),
  position: z.enum(PHRASE_POSITIONS),
  substitutes: substitutesCellSchema,
  blocked: blockedCellSchema,
});

export type PhraseRow = z.output<typeof phraseRowSchema>;

/** Returns the phrase rows of `baseLanguage`, longest phrase first. */
export function readPhraseTable(baseLanguage: string): PhraseRow[] {
  return readTable(`rewrite/${baseLanguage}/phrases.tsv`, phraseRowSchema).sort(
    (left, right) => right.phrase.length - left.phrase.length,
  );
}

/** Groups `rows` under each of their keys, in their given order. */
export function indexRows<Row>(
  rows: readonly Row[],
  listKeys: (row: Row) => readonly string[],
): Map<string, Row[]> {
  const rowsByKey = new Map<string, Row[]>();
  for (const row of rows) {
    for (const key of new Set(listKeys(row))) {
      const keyRows = rowsByKey.get(key);
      if (keyRows) keyRows.push(row);
      else rowsByKey.set(key, [row]);
    }
  }
  return rowsByKey;
}
