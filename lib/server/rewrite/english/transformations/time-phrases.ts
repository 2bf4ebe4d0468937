import type { Token } from '@/lib/server/nlp/tagger';
import {
  findNounPhraseEnd,
  joinLowercase,
  YEAR,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';

const FULL_DATE = /^on [a-z]+ \d{1,2} , \d{4}$/;
const DECADE = /^(?:1\d|20)\d0s$/;

function isYearOrDecade(token: Token | undefined): boolean {
  return YEAR.test(token?.text ?? '') || DECADE.test(token?.text ?? '');
}

/** Tests for a phrase such as "in 2019", "on Monday" or "last year" that fills `tokens`. */
export function isDatePhrase(tokens: Tokens): boolean {
  const [first, last] = [tokens[0], tokens.at(-1)];
  if (isWord(first, 'last', 'next')) return tokens.length === 2 && isInGroup(last, 'time-noun');
  if (isWord(first, 'on') && FULL_DATE.test(joinLowercase(tokens)))
    return isInGroup(tokens[1], 'time-noun');
  if (!isWord(first, 'in', 'on', 'during') || findNounPhraseEnd(tokens, 1) !== tokens.length)
    return false;
  const isDate =
    /^\p{Lu}/u.test(last?.text ?? '') || isWord(tokens[1], 'recent') || isWord(first, 'during');
  return isYearOrDecade(last) || (isDate && isInGroup(last, 'time-noun'));
}

/**
 * Accepts spans and relative times as well, such as "from 2011 to 2018" and "two days later". At the
 * end of a sentence these may belong to a noun, so only an opener can be tested with this.
 */
export function isTimeOpener(tokens: Tokens): boolean {
  const [first, last] = [tokens[0], tokens.at(-1)];
  if (isDatePhrase(tokens)) return true;
  if (isWord(last, 'ago', 'later'))
    return findNounPhraseEnd(tokens, 0) === tokens.length - 1 && !hasTag(first, 'ADP');
  const endsInTime =
    isYearOrDecade(last) || (isInGroup(last, 'time-noun') && !isWord(last, 'time'));
  if (isWord(first, 'that', 'every', 'each')) return tokens.length === 2 && endsInTime;
  return (
    endsInTime &&
    isWord(first, 'from', 'between', 'since', 'by', 'until', 'over', 'throughout', 'for') &&
    tokens.every((token) => !hasTag(token, 'VERB', 'AUX', 'PRON'))
  );
}
