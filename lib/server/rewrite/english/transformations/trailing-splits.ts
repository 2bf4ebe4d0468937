import { sliceTokens, type Sentence } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findWord,
  hasVerbForm,
  isPastTense,
  isPlural,
  mayBeFiniteVerb,
  skipAdverbs,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { findOpenMainClause, splitAt } from './sentence-splits';
import { hasNegation, type Transformation } from './transformation';

// These split off what follows a comma and runs to the end of the sentence.

/** Finds a comma before one of `words` that follows a whole main clause. */
function findTrailingComma(tokens: Tokens, ...words: string[]): number | undefined {
  const index = tokens.findIndex(
    (token, tokenIndex) => isWord(token, ',') && isWord(tokens[tokenIndex + 1], ...words),
  );
  return index !== -1 && findOpenMainClause(tokens, index) ? index : undefined;
}

/** Tests that no comma from `startIndex` on returns to the main clause. A list of nouns may follow. */
function runsToEnd(tokens: Tokens, startIndex: number): boolean {
  const comma = findWord(tokens, startIndex, ',', ';');
  if (comma === undefined) return true;
  const rest = tokens.slice(comma + 1, -1);
  return (
    !isWord(rest[0], 'and', 'or') &&
    findWord(rest, 0, 'and', 'or') !== undefined &&
    rest.every((token) => !hasTag(token, 'VERB', 'AUX', 'ADP', 'SCONJ'))
  );
}

/** Returns the full name that ends before `end`, unless "of" or "and" ties it to another noun. */
function findName(sentence: Sentence, end: number): string | undefined {
  const { tokens } = sentence;
  const start = tokens.slice(0, end).findLastIndex((token) => !hasTag(token, 'PROPN')) + 1;
  const previous = tokens[start - 1];
  const isFree =
    hasTag(previous, 'VERB') ||
    isInGroup(previous, 'person-noun') ||
    isWord(previous, 'by', 'with', 'to');
  return isFree && end - start === 2 ? sliceTokens(sentence, start, end) : undefined;
}

function chooseDemonstrative(tokens: Tokens, comma: number, verbIndex: number): string | undefined {
  const [noun, verb] = [tokens[comma - 1], tokens[verbIndex]];
  if (!noun || !verb || !hasTag(noun, 'NOUN')) return undefined;
  if (isWord(verb, 'be', 'have') && /^(?:are|were|have)$/.test(verb.lower)) return 'these';
  if (verb.lower === 'was' || hasVerbForm(verb, 'third-person')) return 'this';
  if (hasVerbForm(verb, 'base') && !hasVerbForm(verb, 'past') && isPlural(noun)) return 'these';
  return undefined;
}

export const splitTrailingRelative: Transformation = {
  reason: 'Gives the last clause its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const comma = findTrailingComma(tokens, 'which', 'who');
    if (comma === undefined || !runsToEnd(tokens, comma + 1)) return [];
    const verbIndex = skipAdverbs(tokens, comma + 2);
    const isCorrelated = findWord(tokens.slice(0, comma), 0, 'from', 'than') !== undefined;
    if (!mayBeFiniteVerb(tokens, verbIndex) || isCorrelated) return [];
    const subject = isWord(tokens[comma + 1], 'who')
      ? findName(sentence, comma)
      : chooseDemonstrative(tokens, comma, verbIndex);
    return subject ? splitAt(sentence, comma, comma + 2, subject) : [];
  },
};

export const splitContrast: Transformation = {
  reason: 'Gives the contrast its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const comma = findTrailingComma(tokens, 'although', 'though', 'whereas');
    if (comma === undefined || findClauseVerb(tokens, comma + 2) === undefined) return [];
    const isContrastRepeated = findWord(tokens, 0, 'however', 'but') !== undefined;
    if (isContrastRepeated || !runsToEnd(tokens, comma + 1)) return [];
    const opener = isWord(tokens[comma + 1], 'whereas') ? 'by contrast,' : 'however,';
    return splitAt(sentence, comma, comma + 2, opener);
  },
};

export const splitExamples: Transformation = {
  reason: 'Gives the examples their own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const comma = findTrailingComma(tokens, 'including', 'such');
    const clause = comma === undefined ? undefined : findOpenMainClause(tokens, comma);
    const noun = clause?.at(-1);
    if (comma === undefined || !clause || !noun || !isPlural(noun) || hasNegation(clause))
      return [];
    const isSuchAs = isWord(tokens[comma + 1], 'such');
    const start = isSuchAs ? comma + 3 : comma + 2;
    const isNounList =
      findNounPhraseEnd(tokens, start) !== undefined &&
      findWord(tokens, start, 'and') !== undefined &&
      tokens
        .slice(start)
        .every((token) => !hasTag(token, 'VERB', 'AUX') && !isInGroup(token, 'wh-word'));
    if (!isNounList || !runsToEnd(tokens, start) || (isSuchAs && !isWord(tokens[comma + 2], 'as')))
      return [];
    const verb = isPastTense(clause[findClauseVerb(clause, 0) ?? 0]) ? 'included' : 'include';
    return splitAt(sentence, comma, start, `these ${verb}`);
  },
};

export const splitReason: Transformation = {
  reason: 'Gives the reason its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const index = findWord(tokens, 0, 'because');
    if (index === undefined || findClauseVerb(tokens, index + 1) === undefined) return [];
    const end = isWord(tokens[index - 1], ',') ? index - 1 : index;
    const clause = findOpenMainClause(tokens, end);
    if (!clause || hasNegation(clause) || !runsToEnd(tokens, index)) return [];
    const isBound =
      !hasTag(clause.at(-1), 'NOUN', 'PROPN', 'VERB', 'ADJ', 'PRON') ||
      isWord(clause[0], 'this', 'that', 'it') ||
      clause.some(
        (token) =>
          isInGroup(token, 'focus-word', 'reporting-verb') ||
          isWord(token, 'reason', 'or', 'may', 'might'),
      );
    if (isBound || findWord(tokens, index + 1, 'because', 'but') !== undefined) return [];
    const copula = isPastTense(clause[findClauseVerb(clause, 0) ?? 0]) ? 'was' : 'is';
    return splitAt(sentence, end, index + 1, `this ${copula} because`);
  },
};

export const splitAtContrast: Transformation = {
  reason: 'Gives the contrast its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const comma = findTrailingComma(tokens, 'but', 'while');
    if (comma === undefined || findClauseVerb(tokens, comma + 2) === undefined) return [];
    const clause = tokens.slice(0, comma);
    const isCorrelated =
      hasNegation(clause) ||
      findWord(tokens, 0, 'however', 'sorry', 'also', 'may', 'would') !== undefined;
    if (isCorrelated || tokens[comma + 2]?.isOpaque) return [];
    if (isWord(tokens[comma + 1], 'but')) return splitAt(sentence, comma, comma + 2, 'however,');
    return runsToEnd(tokens, comma + 1) && !isInGroup(tokens[comma + 2], 'personal-pronoun')
      ? splitAt(sentence, comma, comma + 2, 'meanwhile,')
      : [];
  },
};
