import { sliceMedialOpening, sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findLinkedPhraseEnd,
  findMainVerb,
  findNounPhraseEnd,
  findWord,
  hasEmbeddedClause,
  hasVerbForm,
  isPastTense,
  isSimpleClause,
  joinLowercase,
  YEAR,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { opensPurpose } from './function-words';
import { isDatePhrase, isTimeOpener } from './time-phrases';
import { hasAnaphor, keepsReferences } from './references';
import {
  getStatementTokens,
  hasNegation,
  isOnePredicate,
  isSingleClause,
  moveEndToFront,
  moveOpenerToEnd,
  replaceTokens,
  type Transformation,
} from './transformation';

const MAX_CROSSED_CLAUSE_LENGTH = 24;
const MIN_MOVED_CLAUSE_LENGTH = 2;
const MAX_TIME_OPENER_LENGTH = 6;
const MIN_MAIN_CLAUSE_LENGTH = 5;

function isMovableOpener(tokens: Tokens): boolean {
  if (isDatePhrase(tokens)) return true;
  if (isWord(tokens[0], 'to'))
    return (
      hasVerbForm(tokens[1], 'base') &&
      tokens.length > 3 &&
      !isWord(tokens[1], 'be', 'put', 'sum', 'say', 'begin', 'make', 'give', 'tell')
    );
  if (isWord(tokens[0], 'by', 'after', 'before')) return hasVerbForm(tokens[1], 'gerund');
  const prepositionLength = /^(?:despite|because of|due to|thanks to|during|after)(?= )/
    .exec(joinLowercase(tokens.slice(0, 3)))?.[0]
    .split(' ').length;
  return (
    prepositionLength !== undefined &&
    findLinkedPhraseEnd(tokens, prepositionLength, (token) => hasTag(token, 'ADP')) ===
      tokens.length &&
    hasTag(tokens.at(-1), 'NOUN', 'PROPN')
  );
}

/** Returns the end of an opening date, which may have a comma inside or none after it, else the first comma. */
function findOpenerEnd(tokens: Tokens): number | undefined {
  const dateEnd = tokens
    .slice(0, MAX_TIME_OPENER_LENGTH + 1)
    .findLastIndex(
      (token, index) =>
        isWord(token, ',', 'he', 'she', 'they', 'we', 'i', 'it', 'the') &&
        isDatePhrase(tokens.slice(0, index)),
    );
  return dateEnd === -1 ? findWord(tokens, 0, ',') : dateEnd;
}

export const postponePhrase: Transformation = {
  reason: 'Moves the opening phrase to the end.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const openerEnd = findOpenerEnd(tokens);
    if (openerEnd === undefined) return [];
    const opener = tokens.slice(0, openerEnd);
    const clause = tokens.slice(isWord(tokens[openerEnd], ',') ? openerEnd + 1 : openerEnd);
    const givesMeansOrPurpose = isWord(opener[0], 'to', 'by', 'despite');
    const hasClearEnd = givesMeansOrPurpose
      ? (isOnePredicate(clause) || isSingleClause(clause)) && !hasNegation(clause)
      : isSimpleClause(clause);
    const isMovable =
      isTimeOpener(opener) ||
      (isMovableOpener(opener) && !hasEmbeddedClause(opener) && keepsReferences(clause, opener));
    if (!isMovable || !hasClearEnd) return [];
    const collides = clause
      .slice(-4)
      .some(
        (token) =>
          isWord(token, opener[0]?.lower ?? '') ||
          (!givesMeansOrPurpose && (hasTag(token, 'NUM') || isInGroup(token, 'time-noun'))),
      );
    const isLongMeans =
      isWord(opener[0], 'by') && tokens.length > MAX_CROSSED_CLAUSE_LENGTH + MIN_MAIN_CLAUSE_LENGTH;
    const repeatsInfinitive = isWord(opener[0], 'to') && findWord(clause, 0, 'to') !== undefined;
    return collides || repeatsInfinitive || isLongMeans || clause.length > MAX_CROSSED_CLAUSE_LENGTH
      ? []
      : moveOpenerToEnd(sentence, openerEnd, tokens.length);
  },
};

export const frontDate: Transformation = {
  reason: 'Opens with the date.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const index = tokens.findIndex(
      (token, tokenIndex) =>
        tokenIndex > 1 && isDatePhrase(tokens.slice(tokenIndex, tokenIndex + 2)),
    );
    const end =
      hasTag(tokens[index + 1], 'PROPN') && YEAR.test(tokens[index + 2]?.text ?? '')
        ? index + 3
        : index + 2;
    const [clause, rest] = [tokens.slice(0, index), tokens.slice(end)];
    const clauseText = sliceMedialOpening(sentence, index);
    if (
      index === -1 ||
      !clauseText ||
      !isSimpleClause(clause) ||
      !isWord(rest[0], 'that', 'by', 'to', 'with', 'as', 'after', 'at', 'for')
    )
      return [];
    const verbIndex = findMainVerb(clause, findClauseVerb(clause, 0) ?? 0);
    const followsVerb =
      verbIndex === index - 1 || findNounPhraseEnd(clause, verbIndex + 1) === index;
    const hasOtherDate = [...clause, ...rest].some(
      (token) => YEAR.test(token.text) || isInGroup(token, 'time-noun'),
    );
    if (
      !followsVerb ||
      hasOtherDate ||
      isWord(clause[verbIndex], 'be', 'bear') ||
      !isPastTense(clause[findClauseVerb(clause, 0) ?? 0]) ||
      findWord(rest, 0, 'and', 'but') !== undefined
    )
      return [];
    return replaceTokens(
      sentence,
      0,
      end,
      `${capitalizeFirstLetter(sliceTokens(sentence, index, end))}, ${clauseText}`,
    );
  },
};

export const frontPhrase: Transformation = {
  reason: 'Opens with the phrase that gives the time, cause or means.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const index = tokens.findIndex(
      (token, tokenIndex) =>
        tokenIndex >= MIN_MOVED_CLAUSE_LENGTH &&
        !isWord(token, 'to', 'after') &&
        isMovableOpener(tokens.slice(tokenIndex)),
    );
    if (index === -1) return [];
    const [clause, phrase] = [tokens.slice(0, index), tokens.slice(index)];
    const previous = clause.at(-1);
    if (
      !isSimpleClause(clause) ||
      hasAnaphor(phrase) ||
      (findWord(phrase, 0, ',', 'and') !== undefined && !isDatePhrase(phrase))
    )
      return [];
    const verbIndex = findClauseVerb(clause, 0) ?? 0;
    const hasCopula = isWord(clause[verbIndex], 'be') && !hasTag(clause[verbIndex + 1], 'VERB');
    const isPastEvent = isDatePhrase(phrase) && isPastTense(clause[verbIndex]);
    const followsVerb = isPastEvent && hasTag(previous, 'VERB') && !isWord(previous, 'set');
    const isBound =
      !(hasTag(previous, 'NOUN', 'PROPN') || followsVerb) ||
      isInGroup(previous, 'time-noun') ||
      clause.some((token) => hasTag(token, 'NUM') || isWord(token, 'than', 'since', 'from'));
    const prepositionCount = clause.slice(verbIndex).filter((token) => hasTag(token, 'ADP')).length;
    const isBirth = findWord(clause, 0, 'born') !== undefined;
    return hasCopula || isBound || isBirth || prepositionCount > (isPastEvent ? 2 : 1)
      ? []
      : moveEndToFront(sentence, index, tokens.length);
  },
};

export const frontMeans: Transformation = {
  reason: 'Opens with the phrase that gives the means or purpose.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const index = tokens.findIndex(
      (token, tokenIndex) =>
        (isWord(token, 'by') && hasVerbForm(tokens[tokenIndex + 1], 'gerund')) ||
        (isWord(tokens[tokenIndex + 1], 'order') &&
          joinLowercase(tokens.slice(tokenIndex, tokenIndex + 3)) === 'in order to') ||
        (isWord(token, 'to') && opensPurpose(tokens, tokenIndex)),
    );
    const [clause, phrase] = [tokens.slice(0, Math.max(0, index)), tokens.slice(index)];
    if (
      clause.length < MIN_MAIN_CLAUSE_LENGTH ||
      !isSimpleClause(clause) ||
      !hasTag(clause.at(-1), 'NOUN', 'PROPN')
    )
      return [];
    const verb = clause[findMainVerb(clause, findClauseVerb(clause, 0) ?? 0)];
    const hasOwnClause = phrase.some(
      (token, offset) =>
        isWord(token, ',', 'but', 'so', 'because', 'while', 'when', 'if', 'as') ||
        (isWord(token, 'and') &&
          (findClauseVerb(phrase, offset + 1) !== undefined ||
            (hasTag(phrase[offset + 1], 'VERB', 'AUX', 'ADV') &&
              !hasVerbForm(phrase[offset + 1], 'gerund')))),
    );
    const isPassive = hasVerbForm(verb, 'participle') && findWord(clause, 0, 'be') !== undefined;
    if (
      hasOwnClause ||
      isPassive ||
      isWord(verb, 'be', 'have', 'begin', 'start', 'end', 'conclude')
    )
      return [];
    return keepsReferences(phrase, clause) && !isWord(clause[0], 'this', 'that', 'it', 'there')
      ? moveEndToFront(sentence, index, tokens.length)
      : [];
  },
};
