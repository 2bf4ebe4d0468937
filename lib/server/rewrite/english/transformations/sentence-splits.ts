import {
  sliceMedialOpening,
  sliceTokens,
  type Sentence,
} from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findWord,
  hasEmbeddedClause,
  hasVerbForm,
  isPastTense,
  isPlural,
  mayBeFiniteVerb,
  skipAdverbs,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import type { Replacement } from '@/lib/text/edits';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { findResultParticiple } from './clause-links';
import {
  findMainClauseStart,
  hasNegation,
  replaceTokens,
  type Transformation,
} from './transformation';

const MIN_PART_LENGTH = 5;

/** Tests whether a new sentence may start at the token `index`: both parts are long enough and balanced. */
function canSplitAt({ tokens }: Sentence, index: number): boolean {
  const marks = tokens
    .slice(0, index)
    .filter((token) => !token.isOpaque)
    .map((token) => token.text)
    .join('');
  const isInsideMarks = /[(:—–*_"“[]/.test(marks.replaceAll(/\([^()]*\)/g, ''));
  return (
    !isInsideMarks &&
    index >= MIN_PART_LENGTH &&
    tokens.length - index > MIN_PART_LENGTH &&
    !isWord(tokens.at(-1), '?')
  );
}

/** Replaces the tokens from `index` to before `endIndex` with a period and the new sentence's `opening`. */
export function splitAt(
  sentence: Sentence,
  index: number,
  endIndex: number,
  opening: string,
): Replacement[] {
  const previous = sentence.tokens[index - 1];
  if (!previous || !canSplitAt(sentence, index) || /["”'’.]$/.test(previous.text)) return [];
  return replaceTokens(
    sentence,
    index - 1,
    endIndex,
    `${previous.isOpaque ? '' : previous.text}. ${capitalizeFirstLetter(opening)}`,
  ).map((edit) => (previous.isOpaque ? { ...edit, start: previous.end } : edit));
}

/** Returns the main clause before `index`, when nothing in it can govern what follows. */
export function findOpenMainClause(tokens: Tokens, index: number): Tokens | undefined {
  const start = findMainClauseStart(tokens.slice(0, index));
  const clause = start === undefined ? undefined : tokens.slice(start, index);
  return clause &&
    !hasEmbeddedClause(clause) &&
    findWord(clause, 0, 'only', 'either', 'both', 'between') === undefined
    ? clause
    : undefined;
}

export const splitClauses: Transformation = {
  reason: 'Splits a long sentence in two.',
  transform(sentence) {
    const { tokens } = sentence;
    for (const [index, token] of tokens.entries()) {
      const next = tokens[index + 1];
      if (
        isWord(token, ';') &&
        findWord(tokens, index + 1, ';') === undefined &&
        findMainClauseStart(tokens) !== undefined
      ) {
        if (findMainClauseStart(tokens.slice(index + 1)) === undefined || !next || next.isOpaque)
          continue;
        return splitAt(sentence, index, index + 2, next.text);
      }
      const precedesPronoun =
        token.text === 'and' &&
        isWord(next, 'he', 'she', 'they', 'it', 'we') &&
        hasTag(tokens[index - 1], 'NOUN', 'PROPN', 'NUM');
      if (
        precedesPronoun &&
        next &&
        findOpenMainClause(tokens, index) &&
        findClauseVerb(tokens, index + 1) !== undefined
      )
        return splitAt(sentence, index, index + 2, next.text);
      const subject = tokens[index + 2];
      if (!isWord(token, ',') || !isWord(next, 'and', 'but', 'so', 'yet') || !next || !subject)
        continue;
      const clause = findOpenMainClause(tokens, index);
      if (!clause || findClauseVerb(tokens, index + 2) === undefined || isWord(subject, 'that'))
        continue;
      if (
        isWord(next, 'so') &&
        findWord(tokens, index, 'can', 'could', 'would', 'will') !== undefined
      )
        continue;
      if (!isWord(next, 'and')) return splitAt(sentence, index, index + 2, next.text);
      const mayEndList =
        findWord(clause, 0, ',') !== undefined && !isInGroup(subject, 'subject-pronoun');
      if (!mayEndList && !subject.isOpaque)
        return splitAt(sentence, index, index + 3, subject.text);
    }
    return [];
  },
};

export const splitParticiple: Transformation = {
  reason: 'Turns a trailing "-ing" phrase into its own sentence.',
  transform(sentence) {
    const result = findResultParticiple(sentence.tokens);
    return result ? splitAt(sentence, result.comma, result.comma + 2, `this ${result.verb}`) : [];
  },
};

export const splitRelativeClause: Transformation = {
  reason: 'Turns a trailing "which" clause into its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const index = tokens.findIndex(
      (token, tokenIndex) => isWord(token, ',') && isWord(tokens[tokenIndex + 1], 'which', 'where'),
    );
    const clause = findOpenMainClause(tokens, index);
    if (index === -1 || !clause || findWord(tokens, index + 1, ',') !== undefined) return [];
    if (isWord(tokens[index + 1], 'where')) {
      const isPlace =
        hasTag(tokens[index - 1], 'PROPN') &&
        isWord(tokens[index + 2], 'he', 'she', 'they', 'we', 'i');
      return isPlace ? splitAt(sentence, index, index + 2, 'there,') : [];
    }
    const verbIndex = skipAdverbs(tokens, index + 2);
    const verb =
      tokens[
        isInGroup(tokens[verbIndex], 'modal') ? skipAdverbs(tokens, verbIndex + 1) : verbIndex
      ];
    const mayBePlural =
      hasVerbForm(tokens[verbIndex], 'base') && !isInGroup(tokens[verbIndex], 'modal');
    const givesResult = isInGroup(verb, 'result-verb') || isWord(verb, 'mean');
    return givesResult && !mayBePlural && mayBeFiniteVerb(tokens, verbIndex)
      ? splitAt(sentence, index, index + 2, 'this')
      : [];
  },
};

/** Returns the words that can stand for the subject `tokens` in the next sentence. */
export function referToSubject(
  sentence: Sentence,
  startIndex: number,
  verbIndex: number,
): string | undefined {
  const { tokens } = sentence;
  const subject = tokens.slice(startIndex, skipAdverbs(tokens, verbIndex - 1, -1) + 1);
  const [first, head] = [subject[0], subject.at(-1)];
  if (!first || !head || findNounPhraseEnd(subject, 0) !== subject.length || isWord(first, 'there'))
    return undefined;
  if (subject.length === 1 && isInGroup(first, 'subject-pronoun')) return first.text;
  if (
    subject.some(
      (token) =>
        isInGroup(token, 'quantifier', 'negation') ||
        isWord(token, 'a', 'an') ||
        hasTag(token, 'NUM'),
    )
  )
    return undefined;
  if (isPlural(head)) return 'they';
  return isWord(first, 'this') || isInGroup(head, 'text-noun')
    ? 'it'
    : subject.length <= 2
      ? sliceTokens(sentence, startIndex, startIndex + subject.length)
      : undefined;
}

export const splitPredicates: Transformation = {
  reason: 'Gives the second action its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const start = findMainClauseStart(tokens);
    const verbIndex = start === undefined ? undefined : findClauseVerb(tokens, start);
    if (start === undefined || verbIndex === undefined) return [];
    const andIndex = tokens.findIndex(
      (token, index) =>
        index > verbIndex &&
        isWord(token, 'and', 'but') &&
        mayBeFiniteVerb(tokens, skipAdverbs(tokens, index + 1)),
    );
    const index = isWord(tokens[andIndex - 1], ',') ? andIndex - 1 : andIndex;
    const clause = findOpenMainClause(tokens, index);
    const subject = referToSubject(sentence, start, verbIndex);
    if (
      andIndex === -1 ||
      !clause ||
      !subject ||
      hasNegation(clause) ||
      findWord(clause, 0, ',') !== undefined
    )
      return [];
    const [verb, secondVerb] = [tokens[verbIndex], tokens[skipAdverbs(tokens, andIndex + 1)]];
    const hasOwnAuxiliary =
      isInGroup(secondVerb, 'finite-auxiliary', 'modal') &&
      secondVerb?.lower !== 'have' &&
      secondVerb?.lower !== 'do';
    const hasOtherVerb = tokens
      .slice(verbIndex + 1, index)
      .some((token) => hasTag(token, 'VERB', 'AUX'));
    const sharesTense =
      !hasOtherVerb &&
      ((isPastTense(verb) && !isWord(verb, 'be') && isPastTense(secondVerb)) ||
        (hasVerbForm(verb, 'third-person') &&
          hasVerbForm(secondVerb, 'third-person') &&
          isInGroup(tokens[skipAdverbs(tokens, andIndex + 1) + 1], 'determiner')));
    // In "was designed by Berg and built by Ruiz", the second participle needs the auxiliary.
    const sharesPassive =
      isWord(verb, 'be') &&
      hasVerbForm(tokens[verbIndex + 1], 'participle') &&
      isInGroup(secondVerb, 'making-verb') &&
      isWord(tokens[andIndex + 2], 'by');
    if (sharesPassive && isWord(tokens[andIndex], 'and'))
      return splitAt(sentence, index, andIndex + 1, `${subject} ${verb?.text}`);
    if (!hasOwnAuxiliary && !sharesTense) return [];
    if (isWord(tokens[andIndex], 'and')) return splitAt(sentence, index, andIndex + 1, subject);
    const repeatsOpening = start === 0 && sentence.text.startsWith(subject);
    const medialSubject = repeatsOpening
      ? sliceMedialOpening(sentence, subject.split(' ').length)
      : subject;
    return medialSubject ? splitAt(sentence, index, andIndex + 1, `but ${medialSubject}`) : [];
  },
};
