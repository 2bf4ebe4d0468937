import * as z from 'zod/mini';
import { listCellSchema, readTable } from '@/lib/server/data-tables';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import type { WordClass } from '@/lib/server/nlp/word-classes';
import {
  blockedCellSchema,
  indexRows,
  PHRASE_POSITIONS,
  substitutesCellSchema,
  type PhraseRow,
} from '@/lib/server/rewrite/tables';

export const WORD_CLASSES = ['noun', 'verb', 'adjective', 'adverb'] as const;

const FRAME_SYNTAX =
  /^(?:none|object|that|wh|infinitive|gerund|object\+infinitive|subject\+object|adjective|attributive|predicative|initial|verb|final|degree|\+[a-z]+)$/;

const lexiconRowSchema = z.object({
  lemma: z.string(),
  register: z.enum(['', 'formal', 'casual']),
  context: listCellSchema,
  frames: z.pipe(listCellSchema, z.array(z.string().check(z.regex(FRAME_SYNTAX)))),
  substitutes: substitutesCellSchema,
  blocked: blockedCellSchema,
});

const casualPairRowSchema = z.object({
  casual: z.string(),
  formal: z.string(),
  word_class: z.enum([...WORD_CLASSES, 'phrase']),
  context: listCellSchema,
  frames: listCellSchema,
  blocked: blockedCellSchema,
});

export type LexiconRow = z.output<typeof lexiconRowSchema>;

const unparsedRowSchema = z.looseObject({ lemma: z.string() });

/** A text uses few of the 10,000 rows, so the rows of a lemma are parsed on first use. */
function createLexicon(wordClass: WordClass): (lemma: string) => LexiconRow[] {
  const unparsedRows = indexRows(
    readTable(`rewrite/en/${wordClass}s.tsv`, unparsedRowSchema),
    (row) => [row.lemma],
  );
  const parsedRows = new Map<string, LexiconRow[]>();
  return (lemma) => {
    const sourceRows = unparsedRows.get(lemma);
    if (!sourceRows) return [];
    const rows = parsedRows.get(lemma) ?? sourceRows.map((row) => lexiconRowSchema.parse(row));
    parsedRows.set(lemma, rows);
    return rows;
  };
}

const getLexicons = createLazyGetter(
  () => new Map(WORD_CLASSES.map((wordClass) => [wordClass, createLexicon(wordClass)])),
);

const getCasualPairRows = createLazyGetter(() =>
  readTable('rewrite/en/casual-pairs.tsv', casualPairRowSchema).map((row) => ({
    ...row,
    substitutes: [{ text: row.formal, isSafe: true, register: 'formal' as const }],
  })),
);

const getCasualPairLexicon = createLazyGetter(() =>
  indexRows(
    getCasualPairRows().map((row) => ({ ...row, lemma: row.casual, register: 'casual' as const })),
    (row) => [row.lemma],
  ),
);

/** Returns the default row and the context rows of `lemma`. */
export function listLexiconRows(lemma: string, wordClass: WordClass): LexiconRow[] {
  return getLexicons().get(wordClass)?.(lemma) ?? [];
}

export function listCasualPairRows(lemma: string, wordClass: WordClass): LexiconRow[] {
  return (
    getCasualPairLexicon()
      .get(lemma)
      ?.filter((row) => row.word_class === wordClass) ?? []
  );
}

/** Returns the casual pairs that are phrases. Their `frames` cell holds the position. */
export function listCasualPairPhrases(): Omit<PhraseRow, 'category'>[] {
  return getCasualPairRows()
    .filter((row) => row.word_class === 'phrase')
    .map(({ casual, frames, substitutes, blocked }) => ({
      phrase: casual,
      position: z.enum(PHRASE_POSITIONS).parse(frames[0]),
      substitutes,
      blocked,
    }));
}

/** Returns the row whose context has the earliest of `collocates`, else the default row. */
export function selectSense(
  rows: readonly LexiconRow[],
  collocates: readonly string[],
): LexiconRow | undefined {
  const contextRows = collocates.flatMap((word) =>
    rows.filter((row) => row.context.includes(word)),
  );
  return contextRows[0] ?? rows.find((row) => row.context.length === 0);
}
