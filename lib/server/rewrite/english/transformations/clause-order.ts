import { sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findMainVerb,
  findNounPhraseEnd,
  findWord,
  hasVerbForm,
  findSubjectEnd,
  isPastTense,
  isPlural,
  isSimpleClause,
  joinLowercase,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';

import { isConcessiveWhile } from './clause-links';
import { canPrecedeMainClause, keepsReferences } from './references';
import {
  getStatementTokens,
  hasNegation,
  capitalizeClause,
  isFlatClause,
  isOnePredicate,
  isSingleClause,
  moveEndToFront,
  moveOpenerToEnd,
  replaceTokens,
  type Transformation,
} from './transformation';

const SUBORDINATOR =
  /^(?:because|although|even though|even if|when|whenever|if|unless|after|before|once|as soon as|as|while)(?= )/;
const CONCESSIVE = /^(?:although|even though|even if)/;
const MAX_CROSSED_CLAUSE_LENGTH = 24;

const MIN_MOVED_CLAUSE_LENGTH = 2;

/** Returns the number of tokens of the subordinator at `index` when a clause follows it, else 0. */
function measureSubordinator(tokens: Tokens, index: number): number {
  if (!hasTag(tokens[index], 'SCONJ', 'ADP', 'ADV')) return 0;
  const length =
    SUBORDINATOR.exec(joinLowercase(tokens.slice(index, index + 4)))?.[0].split(' ').length ?? 0;
  const verbIndex = length > 0 ? findClauseVerb(tokens, index + length) : undefined;
  if (verbIndex === undefined) return 0;
  if (length > 1 || !isWord(tokens[index], 'as', 'while')) return length;
  // These two give a time only before a past action; elsewhere they compare, concede or explain.
  const verb = tokens[findMainVerb(tokens, verbIndex)];
  const isPastAction =
    (isPastTense(tokens[verbIndex]) || (index === 0 && isWord(tokens[index], 'as'))) &&
    hasTag(verb, 'VERB') &&
    !isInGroup(verb, 'reporting-verb', 'stative-verb') &&
    !isWord(verb, 'have', 'do', 'want', 'need', 'please');
  const isSimultaneous = isWord(tokens[index], 'as') || hasVerbForm(verb, 'gerund');
  const isComparison = tokens.some(
    (token, other) => other !== index && isWord(token, 'as', 'same'),
  );
  return isPastAction && isSimultaneous && !isComparison ? length : 0;
}

export const postponeClause: Transformation = {
  reason: 'Puts the main clause first.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const length = measureSubordinator(tokens, 0);
    const comma = findWord(tokens, 0, ',');
    if (length === 0 || comma === undefined) return [];
    const mainClause = tokens.slice(comma + 1);
    if (
      !isOnePredicate(mainClause) ||
      mainClause.length > MAX_CROSSED_CLAUSE_LENGTH ||
      (hasNegation(mainClause) && isWord(tokens[0], 'because')) ||
      findWord(mainClause, 0, 'then', 'still', 'also', 'before', 'after') !== undefined
    )
      return [];
    // "I finally feel when..." would make the clause the object of the verb.
    if (isInGroup(mainClause.at(-1), 'reporting-verb', 'control-verb')) return [];
    if (!keepsReferences(mainClause, tokens.slice(length, comma))) return [];
    return moveOpenerToEnd(
      sentence,
      comma,
      tokens.length,
      CONCESSIVE.test(joinLowercase(tokens)) ? ', ' : ' ',
    );
  },
};

export const frontClause: Transformation = {
  reason: 'Opens with the subordinate clause.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const index = tokens.findIndex(
      (_, tokenIndex) => tokenIndex > 0 && measureSubordinator(tokens, tokenIndex) > 0,
    );
    if (index < MIN_MOVED_CLAUSE_LENGTH) return [];
    const hasComma = isWord(tokens[index - 1], ',');
    const mainClause = tokens.slice(0, hasComma ? index - 1 : index);
    const clause = tokens.slice(index + measureSubordinator(tokens, index));
    const previous = mainClause.at(-1);
    // "The day when", "shortly after" and "wonder if" bind the clause to the word before it.
    const mayBind = isWord(tokens[index], 'if', 'when', 'after', 'before', 'once');
    const endsAction =
      hasTag(previous, 'NOUN', 'PROPN') ||
      isInGroup(previous, 'gesture-verb', 'object-pronoun', 'manner-adverb', 'particle');
    const endsClause = endsAction || (!mayBind && hasTag(previous, 'VERB', 'ADJ'));
    const isBound =
      !endsClause ||
      (mayBind && isInGroup(previous, 'time-noun')) ||
      (isWord(tokens[index], 'when', 'after') &&
        (hasComma || mainClause.some((token) => hasVerbForm(token, 'gerund'))));
    const takesClause =
      mainClause.some((token) => isInGroup(token, 'reporting-verb')) ||
      isWord(tokens[0], 'it', 'this', 'that', 'there');
    const hasClearScope = CONCESSIVE.test(joinLowercase(tokens.slice(index, index + 2)))
      ? isSingleClause(mainClause)
      : isSimpleClause(mainClause);
    // In "the deal is a relief after talks failed", the clause does not date the main verb.
    const isTenseShifted =
      isWord(tokens[index], 'after', 'before', 'as') &&
      isPastTense(mainClause[findClauseVerb(mainClause, 0) ?? 0]) !==
        isPastTense(clause[findClauseVerb(clause, 0) ?? 0]);
    if (
      isBound ||
      isTenseShifted ||
      takesClause ||
      !hasClearScope ||
      findWord(clause, 0, ',') !== undefined
    )
      return [];
    if (
      clause.some(
        (token, offset) => hasTag(token, 'CCONJ') && !hasTag(clause[offset + 1], 'NOUN', 'ADJ'),
      ) ||
      findWord(clause, 0, 'so', 'because', 'if', 'when', 'while') !== undefined ||
      !canPrecedeMainClause(clause, mainClause)
    )
      return [];
    return moveEndToFront(sentence, index, tokens.length);
  },
};

/** Returns the pronoun subject of `mainClause` when it can stand only for the noun `subject`. */
function findCoreferentPronoun(subject: Tokens, mainClause: Tokens): string | undefined {
  const head = subject[(findNounPhraseEnd(subject, 0) ?? 0) - 1];
  if (!head || !hasTag(head, 'NOUN') || isInGroup(subject[0], 'quantifier', 'negation'))
    return undefined;
  return isPlural(head) && mainClause[0]?.text === 'they' ? 'they' : undefined;
}

export const postponeConcession: Transformation = {
  reason: 'Puts the main clause first.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const comma = findWord(tokens, 0, ',');
    if (!isWord(tokens[0], 'while', 'although', 'though') || comma === undefined) return [];
    const [clause, mainClause] = [tokens.slice(1, comma), tokens.slice(comma + 1)];
    const verbIndex = findClauseVerb(clause, 0);
    if (verbIndex === undefined || (isWord(tokens[0], 'while') && !isConcessiveWhile(clause)))
      return [];
    const hasContrast =
      findWord(tokens, 1, 'but', 'also', 'still', 'however', 'may', 'might') !== undefined;
    if (hasContrast || isWord(clause[0], 'it') || !isFlatClause(mainClause)) return [];
    const subjectEnd = findSubjectEnd(clause, 0) ?? 0;
    const pronoun = findCoreferentPronoun(clause.slice(0, subjectEnd), mainClause);
    if (!keepsReferences(mainClause.slice(pronoun ? 1 : 0), clause)) return [];
    const opening = pronoun
      ? capitalizeClause(sentence, 1, 1 + subjectEnd)
      : capitalizeClause(sentence, comma + 1, comma + 2);
    const concession = pronoun
      ? `${pronoun} ${sliceTokens(sentence, 1 + subjectEnd, comma)}`
      : sliceTokens(sentence, 1, comma);
    const predicate = sentence.text.slice(mainClause[0]?.end, mainClause.at(-1)?.end);
    return opening
      ? replaceTokens(
          sentence,
          0,
          tokens.length,
          `${opening}${predicate}, even though ${concession}`,
        )
      : [];
  },
};
