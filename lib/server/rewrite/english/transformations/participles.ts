import { analyzeVerb, inflectVerb } from '@/lib/server/nlp/inflection';
import type { Token } from '@/lib/server/nlp/tagger';
import { sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findMainVerb,
  findWord,
  hasVerbForm,
  isPastTense,
  isSimpleClause,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isListed, isWord } from '@/lib/server/rewrite/english/word-groups';
import { canPrecedeMainClause } from './references';
import {
  capitalizeClause,
  findMainClauseStart,
  getStatementTokens,
  hasNegation,
  isSingleClause,
  moveEndToFront,
  replaceTokens,
  type Transformation,
} from './transformation';

/** Returns the index of the verb when `clause` tells one past action of a person. */
function findNarrativeVerb(clause: Tokens): number | undefined {
  const verbIndex = findClauseVerb(clause, 0) ?? 0;
  const verb = clause[verbIndex];
  const hasPersonalSubject =
    verbIndex > 0 &&
    clause
      .slice(0, verbIndex)
      .every((token) => hasTag(token, 'PROPN') || isWord(token, 'i', 'he', 'she', 'we', 'they'));
  // After "saw a man,", the participle may describe the object.
  const isAction = hasTag(verb, 'VERB') && !isInGroup(verb, 'control-verb', 'reporting-verb');
  return hasPersonalSubject && isAction && isPastTense(verb) && isSimpleClause(clause)
    ? verbIndex
    : undefined;
}

/** Splits a narrative sentence at the one comma before a lone "-ing" phrase, and returns its index. */
function findParticipleComma(tokens: Tokens): number | undefined {
  const comma = findWord(tokens, 0, ',');
  if (comma === undefined || !hasVerbForm(tokens[comma + 1], 'gerund')) return undefined;
  const isLone = findWord(tokens, comma + 1, ',', 'and', 'but', 'or') === undefined;
  return isLone && findNarrativeVerb(tokens.slice(0, comma)) !== undefined ? comma : undefined;
}

/** Returns the past tense of an "-ing" form that names a gesture. */
function findGesturePast(token: Token | undefined): string | undefined {
  const lemma = analyzeVerb(token?.lower ?? '').find(({ forms }) =>
    forms.includes('gerund'),
  )?.lemma;
  return lemma && isListed(lemma, 'gesture-verb') ? inflectVerb(lemma, 'past') : undefined;
}

export const frontParticiple: Transformation = {
  reason: 'Gives the thought before the action.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const comma = findParticipleComma(tokens);
    return comma !== undefined &&
      isInGroup(tokens[comma + 1], 'attitude-verb') &&
      canPrecedeMainClause(tokens.slice(comma + 1), tokens.slice(0, comma))
      ? moveEndToFront(sentence, comma + 1, tokens.length)
      : [];
  },
};

export const coordinateParticiple: Transformation = {
  reason: 'Turns an "-ing" phrase into a second action.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const trailingComma = findParticipleComma(tokens);
    if (trailingComma !== undefined) {
      const past = findGesturePast(tokens[trailingComma + 1]);
      const hasConjunct = findWord(tokens, 0, 'and') !== undefined;
      return past && !hasConjunct
        ? replaceTokens(sentence, trailingComma, trailingComma + 2, ` and ${past}`)
        : [];
    }
    const past = findGesturePast(tokens[0]);
    const comma = findWord(tokens, 0, ',') ?? 0;
    const verbOffset = findNarrativeVerb(tokens.slice(comma + 1));
    if (!past || comma === 0 || verbOffset === undefined || findWord(tokens, 0, 'and')) return [];
    const verbIndex = comma + 1 + verbOffset;
    const subject = capitalizeClause(sentence, comma + 1, verbIndex);
    const words = [subject, past, sliceTokens(sentence, 1, comma), 'and'];
    return subject ? replaceTokens(sentence, 0, verbIndex, words.filter(Boolean).join(' ')) : [];
  },
};

/** Returns `lemma` in the form that lets it share the subject and auxiliaries of `clause`. */
function conjugateLikeClause(clause: Tokens, lemma: string): string | undefined {
  const verbIndex = findClauseVerb(clause, 0) ?? 0;
  const [verb, mainVerb] = [clause[verbIndex], clause[findMainVerb(clause, verbIndex)]];
  const isCopularOrPassive = findWord(clause.slice(verbIndex), 0, 'be') !== undefined;
  if (isCopularOrPassive || !hasTag(mainVerb, 'VERB') || isWord(clause[0], 'there'))
    return undefined;
  if (isInGroup(verb, 'modal')) return isWord(clause[verbIndex + 1], 'have') ? undefined : lemma;
  if (verb !== mainVerb) return isWord(verb, 'have') ? inflectVerb(lemma, 'participle') : undefined;
  if (hasVerbForm(verb, 'base') && hasVerbForm(verb, 'past')) return undefined;
  if (isPastTense(verb)) return inflectVerb(lemma, 'past');
  return hasVerbForm(verb, 'base') ? lemma : inflectVerb(lemma, 'third-person');
}

export const coordinateResult: Transformation = {
  reason: 'Turns an "-ing" phrase into a second verb.',
  transform(sentence) {
    const { tokens } = sentence;
    const start = findMainClauseStart(tokens);
    const comma = findWord(tokens, start ?? 0, ',');
    const participle = tokens[(comma ?? -2) + 1];
    if (start === undefined || comma === undefined || !participle) return [];
    if (!hasVerbForm(participle, 'gerund') || !isInGroup(participle, 'shared-subject-verb'))
      return [];
    const [clause, tail] = [tokens.slice(start, comma), tokens.slice(comma + 2)];
    const hasOtherConjunct =
      findWord(clause.slice(findClauseVerb(clause, 0)), 0, 'and', 'or', 'but', 'by') !==
        undefined ||
      tail.some(
        (token, index) =>
          isWord(token, ',') ||
          (hasTag(token, 'CCONJ') && !hasTag(tail[index + 1], 'NOUN', 'ADJ', 'DET')) ||
          (hasTag(token, 'CCONJ') && tail[index + 1]?.lower.endsWith('ing')),
      );
    const hasOtherVerb = clause.some(
      (token, index) => isWord(token, 'to') && hasTag(clause[index + 1], 'VERB'),
    );
    const isSpeechTag = clause[0]?.isOpaque === true;
    if (
      isSpeechTag ||
      hasOtherConjunct ||
      hasOtherVerb ||
      hasNegation(clause) ||
      !isSingleClause(clause)
    )
      return [];
    const verb = conjugateLikeClause(clause, participle.lemma);
    return verb ? replaceTokens(sentence, comma, comma + 2, ` and ${verb}`) : [];
  },
};
