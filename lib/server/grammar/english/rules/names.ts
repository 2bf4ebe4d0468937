import * as z from 'zod/mini';
import { readTable } from '@/lib/server/data-tables';
import type { RuleMatch } from '@/lib/server/grammar/english/rule';
import { isCapitalized, type Sentence } from '@/lib/server/grammar/english/sentence';
import { createLazyGetter } from '@/lib/server/nlp/lazy';

interface Name {
  text: string;
  /** Split as the tagger splits a sentence, so a possessive ending is a token of its own. */
  tokens: string[];
}

const getNamesByFirstToken = createLazyGetter(() => {
  const names = new Map<string, Name[]>();
  for (const { name } of readTable('grammar/en/names.tsv', z.object({ name: z.string() }))) {
    const tokens = name.split(/ |(?=')/);
    const key = tokens[0]?.toLowerCase() ?? '';
    names.set(key, [...(names.get(key) ?? []), { text: name, tokens }]);
  }
  return names;
});

/** Finds the names of several words, such as "Pacific Ocean", in which a capital is missing. */
export function findLowercaseNames({ words }: Sentence): RuleMatch[] {
  return words.flatMap((firstWord, index) => {
    // After "a", the words are a description, as in "a black sea of oil".
    if (/^an?$/.test(firstWord.previous?.lower ?? '')) return [];
    return (getNamesByFirstToken().get(firstWord.lower) ?? []).flatMap(({ text, tokens }) => {
      const nameWords = words.slice(index, index + tokens.length);
      const isName = tokens.every(
        (token, offset) => token.toLowerCase() === nameWords[offset]?.lower,
      );
      const lacksCapital = tokens.some(
        (token, offset) => /^\p{Lu}/u.test(token) && !isCapitalized(nameWords[offset]),
      );
      return isName && lacksCapital ? [{ words: nameWords, template: text }] : [];
    });
  });
}
