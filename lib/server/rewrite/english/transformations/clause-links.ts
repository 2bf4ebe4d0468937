import { inflectVerb } from '@/lib/server/nlp/inflection';
import { sliceMedialOpening, sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findWord,
  hasEmbeddedClause,
  hasVerbForm,
  isPastTense,
  joinLowercase,
  mayBeFiniteVerb,
  skipAdverbs,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import {
  findMainClauseStart,
  getStatementTokens,
  hasNegation,
  isFlatClause,
  replaceTokens,
  type Transformation,
} from './transformation';

/** "While" concedes only before a state; before an activity it gives the time. */
export function isConcessiveWhile(clause: Tokens): boolean {
  const verbIndex = findClauseVerb(clause, 0) ?? 0;
  const verb = clause[verbIndex];
  if (isInGroup(clause[0], 'subject-pronoun') && !isWord(clause[0], 'it')) return false;
  const next = clause[skipAdverbs(clause, verbIndex + 1)];
  if (isPastTense(verb) || hasVerbForm(next, 'gerund')) return false;
  return (
    isInGroup(verb, 'modal') ||
    isWord(verb, 'have') ||
    isInGroup(verb, 'stative-verb', 'result-verb', 'reporting-verb') ||
    (isWord(verb, 'be') && (hasTag(next, 'ADJ', 'DET') || isWord(clause[0], 'there')))
  );
}

export const coordinateClauses: Transformation = {
  reason: 'Links the two clauses with a plain conjunction.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const subordinator = /^(?:although|even though|though|while|because)(?= )/.exec(
      joinLowercase(tokens.slice(0, 3)),
    )?.[0];
    const comma = findWord(tokens, 0, ',');
    if (!subordinator || comma === undefined) return [];
    const start = subordinator.split(' ').length;
    const [clause, mainClause] = [tokens.slice(start, comma), tokens.slice(comma + 1)];
    if (findClauseVerb(clause, 0) === undefined || findClauseVerb(mainClause, 0) === undefined)
      return [];
    if (subordinator === 'while' && !isConcessiveWhile(clause)) return [];
    // "Although it is small, the device works" names its subject only in the second clause.
    const isCataphoric =
      isInGroup(clause[0], 'anaphor') &&
      hasTag(clause[0], 'PRON') &&
      !isInGroup(mainClause[0], 'subject-pronoun');
    if (
      isCataphoric ||
      clause[0]?.isOpaque ||
      findWord(tokens, 0, 'but', 'so', 'yet') !== undefined
    )
      return [];
    const conjunction = subordinator === 'because' ? 'so' : 'but';
    return replaceTokens(
      sentence,
      0,
      comma + 1,
      `${capitalizeFirstLetter(sliceTokens(sentence, start, comma))}, ${conjunction}`,
    );
  },
};

export const subordinateClause: Transformation = {
  reason: 'Turns the first clause into a subordinate clause.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const index = findWord(tokens, 0, 'but', 'so');
    if (index === undefined || !isWord(tokens[index - 1], ',')) return [];
    const [clause, mainClause] = [tokens.slice(0, index - 1), tokens.slice(index + 1)];
    const clauseText = sliceMedialOpening(sentence, index - 1);
    if (
      !clauseText ||
      clause.length < 4 ||
      !isFlatClause(clause) ||
      findClauseVerb(mainClause, 0) === undefined
    )
      return [];
    if (
      findWord(
        tokens,
        0,
        'only',
        'just',
        'also',
        'sorry',
        'although',
        'though',
        'because',
        'however',
        'would',
      ) !== undefined
    )
      return [];
    if (findWord(mainClause, 0, 'but', 'so') !== undefined || isWord(mainClause[0], 'that'))
      return [];
    const isResult = isWord(tokens[index], 'so');
    const mayBePurpose =
      isResult && findWord(mainClause, 0, 'can', 'could', 'will', 'may', 'might') !== undefined;
    const isCorrection =
      !isResult &&
      hasNegation(clause) &&
      findWord(mainClause, 0, 'rather', 'instead') !== undefined;
    if (mayBePurpose || isCorrection) return [];
    return replaceTokens(
      sentence,
      0,
      index + 1,
      `${isResult ? 'Because' : 'Although'} ${clauseText},`,
    );
  },
};

/** Finds a comma whose participle gives the result of the whole clause, and that verb's finite form. */
export function findResultParticiple(tokens: Tokens): { comma: number; verb: string } | undefined {
  const start = findMainClauseStart(tokens);
  const comma = tokens.findIndex(
    (token, index) =>
      isWord(token, ',') &&
      isInGroup(tokens[index + 1], 'result-verb') &&
      hasVerbForm(tokens[index + 1], 'gerund'),
  );
  if (start === undefined || comma <= start + 3) return undefined;
  const [clause, tail] = [tokens.slice(start, comma), tokens.slice(comma + 2)];
  const lemma = tokens[comma + 1]?.lemma ?? '';
  const hasOtherParticiple = tail.some(
    (token, index) =>
      isWord(tail[index - 1], 'and', 'or', ',', 'while') &&
      (token.lower.endsWith('ing') || hasTag(token, 'ADV')),
  );
  const isListItem = clause.some(
    (token, index) =>
      token.lower.endsWith('ing') &&
      isWord(clause[index - 1], ',', 'by', 'as', 'include', 'for', 'of', 'in'),
  );
  const hasPersonalSubject = isInGroup(clause[0], 'subject-pronoun') && !isWord(clause[0], 'it');
  const needsPersonalSubject =
    hasPersonalSubject || hasTag(clause[(findClauseVerb(clause, 0) ?? 1) - 1], 'PROPN');
  const isIdiom =
    (lemma === 'make' && isInGroup(tail[0], 'possessive')) ||
    (isWord(tail[0], 'sure', 'up', 'out', 'off', 'that') &&
      !isInGroup(tokens[comma + 1], 'bridge-verb')) ||
    (isWord(tail[0], 'to', 'by', 'from') &&
      isWord(tokens[comma + 1], 'increase', 'reduce', 'improve'));
  if (
    hasOtherParticiple ||
    isListItem ||
    isIdiom ||
    hasEmbeddedClause(clause) ||
    hasNegation(clause)
  )
    return undefined;
  if (
    needsPersonalSubject &&
    !isWord(tokens[comma + 1], 'result', 'cause', 'prompt', 'allow', 'enable')
  )
    return undefined;
  if (tail.some((_, index) => isWord(tail[index - 1], ',') && mayBeFiniteVerb(tail, index)))
    return undefined;
  const mainVerb = clause[findClauseVerb(clause, 0) ?? 0];
  const hasUnclearTense = hasVerbForm(mainVerb, 'base') && hasVerbForm(mainVerb, 'past');
  if (hasUnclearTense || (isInGroup(mainVerb, 'modal') && findWord(clause, 0, 'and') !== undefined))
    return undefined;
  if (isInGroup(mainVerb, 'modal')) return { comma, verb: `${mainVerb?.lemma} ${lemma}` };
  if (
    isWord(mainVerb, 'have') &&
    hasTag(clause[skipAdverbs(clause, (findClauseVerb(clause, 0) ?? 0) + 1)], 'VERB', 'AUX')
  ) {
    return {
      comma,
      verb: `${isPastTense(mainVerb) ? 'had' : 'has'} ${inflectVerb(lemma, 'participle')}`,
    };
  }
  return { comma, verb: inflectVerb(lemma, isPastTense(mainVerb) ? 'past' : 'third-person') };
}

export const expandParticiple: Transformation = {
  reason: 'Turns a trailing "-ing" phrase into a full clause.',
  transform(sentence) {
    const result = findResultParticiple(sentence.tokens);
    return result
      ? replaceTokens(sentence, result.comma + 1, result.comma + 2, `which ${result.verb}`)
      : [];
  },
};

export const flattenCorrelative: Transformation = {
  reason: 'Replaces "not only ... but also" with a plain "and".',
  transform(sentence) {
    const { tokens } = sentence;
    const index = tokens.findIndex(
      (token, tokenIndex) => token.lower === 'not' && isWord(tokens[tokenIndex + 1], 'only'),
    );
    const butIndex = findWord(tokens, index, 'but');
    if (index < 1 || butIndex === undefined || !isWord(tokens[butIndex + 1], 'also')) return [];
    const firstEnd = isWord(tokens[butIndex - 1], ',') ? butIndex - 1 : butIndex;
    const [first, second] = [tokens[index + 2], tokens[butIndex + 2]];
    const isParallel =
      (first?.partOfSpeech === second?.partOfSpeech ||
        (firstEnd === index + 3 && hasTag(second, 'ADJ'))) &&
      !isWord(tokens[index - 1], 'do', 'and', ',');
    if (
      !isParallel ||
      findWord(tokens.slice(index, firstEnd), 0, ',', ';', 'and') !== undefined ||
      isInGroup(first, 'finite-auxiliary')
    )
      return [];
    return replaceTokens(
      sentence,
      index,
      butIndex + 2,
      `${sliceTokens(sentence, index + 2, firstEnd)} and`,
    );
  },
};
