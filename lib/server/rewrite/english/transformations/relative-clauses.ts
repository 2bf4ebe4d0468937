import { inflectVerb } from '@/lib/server/nlp/inflection';
import type { Token } from '@/lib/server/nlp/tagger';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findMainVerb,
  findWord,
  hasVerbForm,
  isClauseBoundary,
  isNoun,
  isPastTense,
  isPlural,
  skipAdverbs,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { createTokenTransformation, replaceTokens } from './transformation';

export const reduceRelativeClause = createTokenTransformation(
  'Shortens a relative clause.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const [previous, copula, predicate, following] = [
      tokens[index - 1],
      tokens[index + 1],
      tokens[index + 2],
      tokens[index + 3],
    ];
    if (
      !isWord(token, 'that', 'which', 'who') ||
      !predicate ||
      !/^(?:is|are|was|were)$/.test(copula?.lower ?? '')
    )
      return [];
    const followsNoun =
      isNoun(previous) ||
      (isWord(previous, ',') && hasTag(tokens[index - 2], 'PROPN') && !isWord(token, 'that'));
    const isPassive =
      hasVerbForm(predicate, 'participle') &&
      (hasTag(following, 'ADP') || isWord(following, 'to', 'as'));
    const isCleft = findWord(tokens.slice(0, index), 0, 'it', 'one', 'those') !== undefined;
    const hasSecondPredicate = tokens.some(
      (other, otherIndex) =>
        otherIndex > index &&
        isWord(other, 'and', 'but', 'or') &&
        (hasTag(tokens[skipAdverbs(tokens, otherIndex + 1)], 'VERB', 'AUX') ||
          isWord(tokens[otherIndex + 1], token.lower)),
    );
    // "The man who was sent to Rome" would read as a sentence of its own.
    const precedesMainVerb =
      !tokens.slice(0, index).some((other) => hasTag(other, 'VERB', 'AUX')) && isWord(token, 'who');
    const isAppositive =
      isWord(previous, ',') &&
      hasTag(tokens[index - 2], 'PROPN') &&
      isWord(predicate, 'a', 'an') &&
      copula?.lower === 'is';
    return followsNoun &&
      (isPassive || isAppositive) &&
      !isCleft &&
      !hasSecondPredicate &&
      !precedesMainVerb
      ? replaceTokens(sentence, index, index + 3, predicate.text)
      : [];
  },
);

export const expandRelativeClause = createTokenTransformation(
  'Writes a shortened relative clause in full.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const [noun, next] = [tokens[index - 1], tokens[index + 1]];
    const isTimeless = isInGroup(token, 'timeless-participle') && /ed$|^known$/.test(token.text);
    const hasComplement = hasTag(next, 'ADP') || isWord(next, 'to', 'as');
    if (!noun || !isTimeless || !hasTag(noun, 'NOUN') || !hasComplement) return [];
    const verbIndex = findClauseVerb(tokens, 0);
    if (verbIndex === undefined || verbIndex >= index - 1 || isPastTense(tokens[verbIndex]))
      return [];
    // Only a noun directly after the verb is sure to be the one that the participle describes.
    const isComplement = findNounPhraseEnd(tokens, findMainVerb(tokens, verbIndex) + 1) === index;
    const isAdverbial = isWord(token, 'base') && !isWord(tokens[verbIndex], 'be');
    const isClause = isInGroup(tokens[verbIndex], 'reporting-verb', 'control-verb');
    return isComplement && !isAdverbial && !isClause
      ? replaceTokens(
          sentence,
          index,
          index + 1,
          `that ${isPlural(noun) ? 'are' : 'is'} ${token.text}`,
        )
      : [];
  },
);

/** Tests for a pronoun at `index` whose verb lacks its object, as in "the book I read was". */
function startsObjectRelative(tokens: Tokens, index: number, noun: Token | undefined): boolean {
  if (!isInGroup(tokens[index], 'personal-pronoun')) return false;
  const isAntecedent =
    (hasTag(noun, 'NOUN') && !isInGroup(noun, 'clause-noun', 'time-noun')) ||
    isWord(noun, 'something', 'anything', 'everything');
  if (!isAntecedent) return false;
  const verbIndex = findClauseVerb(tokens, index);
  if (verbIndex === undefined) return false;
  const mainIndex = findMainVerb(tokens, verbIndex);
  const next = tokens[hasTag(tokens[mainIndex + 1], 'ADP') ? mainIndex + 2 : mainIndex + 1];
  // An earlier verb of speech, "so" or "it" can make the clause a complement instead.
  const mayBeComplement = tokens
    .slice(0, index)
    .some((token) => isWord(token, 'so', 'such', 'it', 'to') || isInGroup(token, 'telling-verb'));
  return (
    hasTag(tokens[mainIndex], 'VERB') &&
    !mayBeComplement &&
    (isClauseBoundary(next) || isInGroup(next, 'finite-auxiliary', 'modal'))
  );
}

export const omitRelativePronoun = createTokenTransformation(
  'Leaves out a "that" which the clause does not need.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    return isWord(tokens[index + 1], 'that') && startsObjectRelative(tokens, index + 2, token)
      ? replaceTokens(sentence, index, index + 2, token.text)
      : [];
  },
);

export const insertRelativePronoun = createTokenTransformation(
  'Marks the start of the relative clause with "that".',
  (sentence, token, index) => {
    const { tokens } = sentence;
    if (!startsObjectRelative(tokens, index + 1, token)) return [];
    // In "After the war he left", the noun ends an opener.
    const phraseStart = tokens.slice(0, index).findLastIndex((other) => isWord(other, 'the'));
    const isDefinite = phraseStart !== -1 && findNounPhraseEnd(tokens, phraseStart) === index + 1;
    const isOpener = findClauseVerb(tokens, 0) === undefined && phraseStart !== 0;
    return isDefinite && !isOpener && findWord(tokens, 0, 'that') === undefined
      ? replaceTokens(sentence, index, index + 1, `${token.text} that`)
      : [];
  },
);

export const useRelativeThat = createTokenTransformation(
  'Uses "that" for a clause that defines the noun.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const start = tokens.slice(0, index).findLastIndex((other) => isWord(other, 'a', 'an', 'any'));
    // A clause after a definite noun may be an aside whose comma is missing.
    const followsIndefinite =
      start !== -1 &&
      findNounPhraseEnd(tokens, start) === index &&
      hasTag(tokens[index - 1], 'NOUN');
    const isAside =
      isInGroup(tokens[index + 1], 'result-verb') || isWord(tokens[index + 1], 'mean', 'in');
    const hasOtherPronoun = tokens.some(
      (other) => other !== token && isWord(other, 'that', 'which'),
    );
    return token.text === 'which' && followsIndefinite && !isAside && !hasOtherPronoun
      ? replaceTokens(sentence, index, index + 1, 'that')
      : [];
  },
);

export const useParticiple = createTokenTransformation(
  'Shortens a relative clause to an "-ing" phrase.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const verb = tokens[index + 1];
    if (
      !isWord(token, 'that', 'which') ||
      !verb ||
      !hasTag(tokens[index - 1], 'NOUN') ||
      !isInGroup(verb, 'stative-verb')
    )
      return [];
    const isOnlyPredicate = !tokens
      .slice(index + 2)
      .some(
        (other, offset, rest) =>
          isWord(other, ',', 'but') ||
          (hasTag(other, 'CCONJ') && !hasTag(rest[offset + 1], 'ADJ', 'DET')),
      );
    const isCleft = isWord(tokens[0], 'it') || isInGroup(tokens[index - 1], 'reporting-verb');
    if (
      !hasVerbForm(verb, 'third-person', 'base') ||
      !isOnlyPredicate ||
      isCleft ||
      tokens[index - 1]?.lower.endsWith('ing') ||
      isWord(tokens[index + 2], 'of')
    )
      return [];
    return replaceTokens(sentence, index, index + 2, inflectVerb(verb.lemma, 'gerund'));
  },
);
