import type { Token } from '@/lib/server/nlp/tagger';
import { sliceTokens, type Sentence } from '@/lib/server/rewrite/english/sentence';
import {
  findAuxiliary,
  findClauseVerb,
  findNounPhraseEnd,
  findSentenceVerb,
  findWord,
  hasVerbForm,
  isClauseBoundary,
  isNoun,
  isPastTense,
  isPlural,
  joinLowercase,
  precedesBareClause,
  skipAdverbs,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { matchLetterCase } from '@/lib/text/letter-case';
import {
  createTokenTransformation,
  hasNegation,
  replaceTokens,
  type Transformation,
} from './transformation';

const MAX_BARE_SUBJECT_LENGTH = 3;

function isActiveBridgeVerb({ tokens }: Sentence, token: Token, index: number): boolean {
  const isPassive = isWord(findAuxiliary(tokens, index), 'be');
  const hasSubject =
    isNoun(tokens[skipAdverbs(tokens, index - 1, -1)]) ||
    isInGroup(tokens[skipAdverbs(tokens, index - 1, -1)], 'subject-pronoun') ||
    isWord(tokens[index - 1], 'this', 'which', 'to', ',', 'have') ||
    isInGroup(tokens[index - 1], 'modal');
  return hasTag(token, 'VERB') && isInGroup(token, 'bridge-verb') && !isPassive && hasSubject;
}

export const omitThat = createTokenTransformation(
  'Leaves out a "that" which the sentence does not need.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    if (!isWord(tokens[index + 1], 'that') || !isActiveBridgeVerb(sentence, token, index))
      return [];
    const verbIndex = findClauseVerb(tokens, index + 2);
    if (verbIndex === undefined) return [];
    // After a verb that takes an object too, a long subject would be read as that object.
    const isUnambiguous =
      isWord(token, 'say', 'think', 'believe', 'hope') ||
      verbIndex <= index + 2 + MAX_BARE_SUBJECT_LENGTH;
    const isOnlyClause = !/\b(?:and|but|or|,) that\b/.test(joinLowercase(tokens.slice(index)));
    return isUnambiguous && isOnlyClause
      ? replaceTokens(sentence, index, index + 2, token.text)
      : [];
  },
);

export const insertThat = createTokenTransformation(
  'Marks the start of the clause with "that".',
  (sentence, token, index) =>
    precedesBareClause(sentence.tokens, index)
      ? replaceTokens(sentence, index, index + 1, `${token.text} that`)
      : [],
);

export const omitBoth = createTokenTransformation(
  'Leaves out a "both" that "and" makes clear.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const [previous, next] = [tokens[index - 1], tokens[index + 1]];
    if (token.text !== 'both' || !next || !hasTag(previous, 'ADP', 'VERB')) return [];
    const end = findNounPhraseEnd(tokens, index + 1) ?? index + 2;
    // "Both sides and their allies" counts the first noun.
    const isCorrelative =
      isWord(tokens[end], 'and') &&
      (hasTag(next, 'ADJ') ? end === index + 2 : !isPlural(tokens[end - 1] ?? next));
    return isCorrelative && !hasNegation(tokens)
      ? replaceTokens(sentence, index, index + 2, next.text)
      : [];
  },
);

export const insertAndBeforeThen = createTokenTransformation(
  'Links the second action with "and".',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const [previous, verb] = [tokens[index - 1], tokens[index + 2]];
    if (!previous || token.text !== ',' || tokens[index + 1]?.text !== 'then') return [];
    const isLastAction = findWord(tokens, index + 2, 'and', 'then') === undefined;
    const isOnlyComma = findWord(tokens, 0, ',') === index && !isWord(tokens[0], 'if', 'when');
    return isPastTense(verb) && isLastAction && isOnlyComma
      ? replaceTokens(sentence, index, index + 2, ' and then')
      : [];
  },
);

export const insertInfinitiveMarker = createTokenTransformation(
  'Marks the verb after "help" with "to".',
  (sentence, token, index) => {
    const { tokens } = sentence;
    if (token.lemma !== 'help' || !hasTag(token, 'VERB')) return [];
    const verbIndex = findNounPhraseEnd(tokens, index + 1) ?? index + 1;
    const verb = tokens[verbIndex];
    const isBareInfinitive =
      hasTag(verb, 'VERB') && hasVerbForm(verb, 'base') && !isWord(tokens[index + 1], 'that');
    const hasOtherInfinitive = tokens.some(
      (other, otherIndex) => isWord(other, 'to') && hasTag(tokens[otherIndex + 1], 'VERB', 'AUX'),
    );
    return verb && isBareInfinitive && !hasOtherInfinitive && !hasNegation(tokens)
      ? replaceTokens(sentence, verbIndex, verbIndex + 1, `to ${verb.text}`)
      : [];
  },
);

/** Tests whether the "to" at `index` gives a purpose, and is not the complement of a noun or verb. */
export function opensPurpose(tokens: Tokens, index: number): boolean {
  const verb = tokens[index + 1];
  if (!isInGroup(verb, 'purpose-verb') || !hasVerbForm(verb, 'base')) return false;
  if (!hasTag(tokens[index + 2], 'DET', 'ADJ', 'NOUN', 'PRON')) return false;
  if (index === 0) return findSentenceVerb(tokens) !== undefined;
  const isComplement = tokens
    .slice(0, index)
    .some(
      (other) =>
        isInGroup(other, 'control-verb', 'infinitive-noun') ||
        isWord(other, 'be', 'have', 'to', 'too', 'enough', 'give', 'provide', 'offer', 'lack'),
    );
  return (
    hasTag(tokens[index - 1], 'NOUN') && !isComplement && findSentenceVerb(tokens) !== undefined
  );
}

export const markPurpose = createTokenTransformation(
  'Marks the purpose with "in order to".',
  (sentence, token, index) =>
    token.lower === 'to' && opensPurpose(sentence.tokens, index)
      ? replaceTokens(sentence, index, index + 1, matchLetterCase('in order to', token.text))
      : [],
);

export const replaceDashes: Transformation = {
  reason: 'Replaces a pair of dashes with commas.',
  transform(sentence) {
    const { tokens } = sentence;
    const [open, close, ...others] = tokens.flatMap((token, index) =>
      token.text === '—' ? [index] : [],
    );
    if (open === undefined || close === undefined || others.length > 0 || !tokens[close + 1])
      return [];
    const aside = tokens.slice(open + 1, close);
    if (
      findWord(aside, 0, ',') !== undefined ||
      findClauseVerb(aside, 0) !== undefined ||
      isClauseBoundary(tokens[close + 1])
    )
      return [];
    const [start, end] = [tokens[open - 1]?.end ?? 0, tokens[close + 1]?.start ?? 0];
    return open === 0
      ? []
      : [{ start, end, replacement: `, ${sliceTokens(sentence, open + 1, close)}, ` }];
  },
};
