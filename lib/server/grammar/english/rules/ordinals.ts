import type { RuleMatch } from '@/lib/server/grammar/english/rule';
import type { Sentence } from '@/lib/server/grammar/english/sentence';

const ORDINAL = /^(\d{1,9})(?:st|nd|rd|th)$/;
const SUFFIXES: Partial<Record<Intl.LDMLPluralRule, string>> = { one: 'st', two: 'nd', few: 'rd' };
const ordinalRules = new Intl.PluralRules('en', { type: 'ordinal' });

/** Finds ordinal numbers with the suffix of another number, such as "22th". */
export function findWrongOrdinalSuffixes({ words }: Sentence): RuleMatch[] {
  return words.flatMap((word) => {
    const digits = ORDINAL.exec(word.lower)?.[1];
    if (digits === undefined) return [];
    const template = digits + (SUFFIXES[ordinalRules.select(Number(digits))] ?? 'th');
    return template === word.lower ? [] : [{ words: [word], template }];
  });
}
