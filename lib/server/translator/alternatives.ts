import { MAX_REWRITE_LEVEL } from '@/lib/contracts/rewrite';
import {
  MAX_ALTERNATIVE_COUNT,
  MAX_ALTERNATIVE_SOURCE_LENGTH,
  type EngineName,
  type TranslationMode,
} from '@/lib/contracts/translate';
import type { TranslationEngine } from './engine';
import type { Method, Source, Translation } from './translation';

export interface Alternative {
  text: string;
  engine: EngineName;
}

/** The variant that a mode uses for the main result is 0. */
const REWRITE_VARIANT_INDEXES = [1, 2];
/** A paraphrase costs more than a translation, so a longer text gets only one. */
const MAX_TWICE_REWRITTEN_LENGTH = 100;

/**
 * Lists the other ways to translate `source`: the phrase table's other wordings, then each other
 * engine of whole sentences in `engines`, then paraphrases of the English side.
 */
export function listAlternativeMethods(
  source: Source,
  method: Method,
  engines: TranslationEngine[],
  mode: TranslationMode,
): Method[] {
  if (source.text.length > MAX_ALTERNATIVE_SOURCE_LENGTH) return [];
  if (!method.engine) {
    return Array.from({ length: MAX_ALTERNATIVE_COUNT + 1 }, (_, index) => ({
      selectWording: ({ text, politeText, variants }) =>
        [text, ...(politeText ? [politeText] : []), ...variants][index] ?? text,
    }));
  }
  if (method.engine.name === 'word-table' || method.engine.name === 'opencc') return [];
  const hasEnglishSide = source.pair.source === 'en' || source.pair.target === 'en';
  const variantIndexes =
    source.text.length > MAX_TWICE_REWRITTEN_LENGTH
      ? REWRITE_VARIANT_INDEXES.slice(0, 1)
      : REWRITE_VARIANT_INDEXES;
  return [
    ...engines
      .filter((engine) => engine !== method.engine && engine.name !== 'word-table')
      .map((engine) => ({ ...method, engine })),
    ...(hasEnglishSide ? variantIndexes : []).map((variantIndex) => ({
      ...method,
      rewriting: { mode, variantIndex, synonymLevel: MAX_REWRITE_LEVEL },
    })),
  ];
}

/** Keeps the distinct candidates. A paraphrase that costs the engine a word is no alternative. */
export function selectAlternatives(
  translation: Translation,
  method: Method,
  candidates: { translation: Translation; method: Method }[],
): Alternative[] {
  const alternatives = new Map<string, Alternative>();
  for (const candidate of candidates) {
    const { text, unknownWordCount } = candidate.translation;
    const isWorse =
      candidate.method.engine === method.engine && unknownWordCount > translation.unknownWordCount;
    if (text === translation.text || isWorse || alternatives.has(text)) continue;
    alternatives.set(text, { text, engine: candidate.method.engine?.name ?? 'phrase-table' });
  }
  return [...alternatives.values()].slice(0, MAX_ALTERNATIVE_COUNT);
}
