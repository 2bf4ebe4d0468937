import { getCountability } from '@/lib/server/nlp/countability';
import { VERB_FORMS } from '@/lib/server/nlp/inflection';
import type { Token } from '@/lib/server/nlp/tagger';
import { getWordClassShare } from '@/lib/server/nlp/word-classes';
import { isInsideTerm } from '@/lib/server/rewrite/english/collocations';
import {
  findAuxiliary,
  findClauseVerb,
  findNounPhraseEnd,
  findSentenceVerb,
  hasVerbForm,
  isClauseBoundary,
  isNoun,
  isPhraseEnd,
  isPlural,
  mayBeFiniteVerb,
  skipAdverbs,
  YEAR,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';

/** `index` may be -1 or `tokens.length`, which stand for the two ends of the sentence. */
export type Feature = (tokens: Tokens, index: number) => boolean;

const MIN_VERB_SHARE = 0.5;
const MIN_ADJECTIVE_SHARE = 0.6;

/** Actions are listed in the order in which they happen, as in "formation and evolution". */
export function namesAction(token: Token): boolean {
  return (
    /(?:ing|[st]ion|ment|al|ure|sis|th)s?$/.test(token.lower) ||
    getWordClassShare(token.lemma, 'verb') > MIN_VERB_SHARE
  );
}

function isCountSingular(token: Token | undefined): boolean {
  return !!token && !isPlural(token) && getCountability(token.lemma) === 'countable';
}

/** Tests for a verb that is neither passive nor a modifier of a noun. */
export function isActiveVerb(tokens: Tokens, index: number): boolean {
  const [token, next] = [tokens[index], tokens[index + 1]];
  const previous = tokens[skipAdverbs(tokens, index - 1, -1)];
  const isGerund = hasVerbForm(token, 'gerund');
  const isNominal =
    (isInGroup(previous, 'determiner') && !isWord(previous, 'this', 'that', 'these', 'all')) ||
    hasTag(previous, 'ADJ') ||
    (hasTag(previous, 'NUM') && token?.lower.endsWith('s') === true) ||
    // In "size, purchasing approach", the gerund is part of a compound.
    (isGerund &&
      !findAuxiliary(tokens, index) &&
      hasTag(next, 'NOUN') &&
      isCountSingular(next) &&
      !isNoun(tokens[index + 2])) ||
    (hasTag(previous, 'PART') && isWord(previous, "'s")) ||
    (hasTag(previous, 'ADP') && !isWord(previous, 'to') && !isGerund);
  if (!hasTag(token, 'VERB', 'AUX') || isNominal || token?.lower.startsWith("'")) return false;
  if (!hasVerbForm(token, 'participle')) return true;
  const auxiliary = findAuxiliary(tokens, index);
  if (auxiliary) return !isWord(auxiliary, 'be', 'get') && auxiliary.lower !== "'s";
  return (
    isInGroup(previous, 'subject-pronoun') ||
    isWord(previous, 'who', 'which', 'that', 'this') ||
    isInGroup(next, 'determiner', 'object-pronoun') ||
    findSentenceVerb(tokens) === index
  );
}

/** The `:name` atoms of a pattern, which data/rewrite/README.md describes. */
export const FEATURES: Record<string, Feature> = {
  ...Object.fromEntries(
    VERB_FORMS.map((form): [string, Feature] => [
      form,
      (tokens, index) => hasVerbForm(tokens[index], form),
    ]),
  ),
  finite: mayBeFiniteVerb,
  active: isActiveVerb,
  plural(tokens, index) {
    const token = tokens[index];
    return token !== undefined && isPlural(token);
  },
  action(tokens, index) {
    const token = tokens[index];
    return token !== undefined && namesAction(token);
  },
  mass: (tokens, index) =>
    hasTag(tokens[index], 'NOUN') && getCountability(tokens[index]?.lemma ?? '') === 'uncountable',
  adjective: (tokens, index) =>
    hasTag(tokens[index], 'ADJ') &&
    getWordClassShare(tokens[index]?.lemma ?? '', 'adjective') > MIN_ADJECTIVE_SHARE,
  lowercase: (tokens, index) => /^[a-z]+$/.test(tokens[index]?.text ?? ''),
  year: (tokens, index) => YEAR.test(tokens[index]?.text ?? ''),
  opaque: (tokens, index) => tokens[index]?.isOpaque === true && !hasTag(tokens[index], 'NUM'),
  term: isInsideTerm,
  boundary: (tokens, index) => isClauseBoundary(tokens[index]),
  'phrase-end': isPhraseEnd,
  np: (tokens, index) => findNounPhraseEnd(tokens, index) !== undefined,
  clause: (tokens, index) => findClauseVerb(tokens, index) !== undefined,
};
