import * as z from 'zod/mini';
import { readTable } from '@/lib/server/data-tables';
import type { Span } from '@/lib/text/span';
import { tokenizeSentence, type Token } from './tokens';

const stockPhraseRowSchema = z.object({ phrase: z.string().check(z.minLength(2)) });

/** The token texts of each phrase, by its first token, longest first. */
export type StockPhraseIndex = ReadonlyMap<string, string[][]>;

export function readStockPhrases(language: string): StockPhraseIndex {
  const phrases = readTable(`detector/${language}/stock-phrases.tsv`, stockPhraseRowSchema)
    .map(({ phrase }) => tokenizeSentence(phrase).map(({ text }) => text))
    .sort((left, right) => right.length - left.length);
  const index = new Map<string, string[][]>();
  for (const phrase of phrases) {
    const [firstText = ''] = phrase;
    index.set(firstText, [...(index.get(firstText) ?? []), phrase]);
  }
  return index;
}

/** Returns the disjoint spans of the stock phrases among the tokens of one sentence. */
export function findStockPhrases(tokens: readonly Token[], index: StockPhraseIndex): Span[] {
  const spans: Span[] = [];
  for (const [tokenIndex, { start, text }] of tokens.entries()) {
    if (start < (spans.at(-1)?.end ?? 0)) continue;
    const phrase = index
      .get(text)
      ?.find((texts) =>
        texts.every((expected, offset) => tokens[tokenIndex + offset]?.text === expected),
      );
    const lastToken = phrase && tokens[tokenIndex + phrase.length - 1];
    if (lastToken) spans.push({ start, end: lastToken.end });
  }
  return spans;
}
