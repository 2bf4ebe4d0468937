import { inflectVerb } from '@/lib/server/nlp/inflection';
import type { Token } from '@/lib/server/nlp/tagger';
import {
  sliceMedialOpening,
  sliceTokens,
  type Sentence,
} from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findOfPhraseEnd,
  findWord,
  hasVerbForm,
  isPastTense,
  isPlural,
  joinLowercase,
  YEAR,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { hasAnaphor } from './references';
import {
  findMainClauseStart,
  getStatementTokens,
  hasNegation,
  replaceTokens,
  type Transformation,
} from './transformation';

const OBJECT_PRONOUNS = new Map(
  Object.entries({ he: 'him', she: 'her', they: 'them', we: 'us', i: 'me' }),
);

function sliceSubject(
  sentence: Sentence,
  startIndex: number,
  endIndex: number,
): string | undefined {
  const pronoun = OBJECT_PRONOUNS.get(joinLowercase(sentence.tokens.slice(startIndex, endIndex)));
  return (
    pronoun ??
    (startIndex === 0
      ? sliceMedialOpening(sentence, endIndex)
      : sliceTokens(sentence, startIndex, endIndex))
  );
}

function findHeadNoun(tokens: Tokens): Token | undefined {
  const head = tokens[(findNounPhraseEnd(tokens, 0) ?? 0) - 1];
  const isQuantified = tokens.some((token) =>
    isInGroup(token, 'quantifier', 'negation', 'focus-word'),
  );
  return hasTag(head, 'NOUN', 'PROPN') && !isQuantified ? head : undefined;
}

function conjugateActive(auxiliaries: Tokens, lemma: string, agent: Token): string | undefined {
  const chain = joinLowercase(auxiliaries);
  if (/^(?:was|were)$/.test(chain)) return inflectVerb(lemma, 'past');
  if (chain === 'had been') return `had ${inflectVerb(lemma, 'participle')}`;
  if (isInGroup(auxiliaries[0], 'modal') && chain.endsWith(' be'))
    return `${auxiliaries[0]?.lower} ${lemma}`;
  // The tags do not give the number of a name.
  if (hasTag(agent, 'PROPN') && agent.lower.endsWith('s')) return undefined;
  if (/^(?:is|are)$/.test(chain))
    return inflectVerb(lemma, isPlural(agent) ? 'base' : 'third-person');
  return /^(?:has|have) been$/.test(chain)
    ? `${isPlural(agent) ? 'have' : 'has'} ${inflectVerb(lemma, 'participle')}`
    : undefined;
}

function conjugatePassive(verb: Token, subjectHead: Token): string {
  const [present, past] = isPlural(subjectHead) ? ['are', 'were'] : ['is', 'was'];
  return `${isPastTense(verb) ? past : present} ${inflectVerb(verb.lemma, 'participle')}`;
}

function isFollowedByDateAtMost(tokens: Tokens, end: number): boolean {
  return (
    end === tokens.length ||
    (isWord(tokens[end], 'in') &&
      tokens.length === end + 2 &&
      YEAR.test(tokens[end + 1]?.text ?? ''))
  );
}

export const activateVoice: Transformation = {
  reason: 'Uses the active voice.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const start = findMainClauseStart(tokens);
    const subjectEnd = start === undefined ? undefined : findOfPhraseEnd(tokens, start);
    const byIndex = findWord(tokens, subjectEnd ?? 0, 'by');
    if (start === undefined || subjectEnd === undefined || byIndex === undefined) return [];
    const verb = tokens[byIndex - 1];
    const agentEnd = findOfPhraseEnd(tokens, byIndex + 1);
    if (!verb || !hasVerbForm(verb, 'participle') || agentEnd === undefined) return [];
    if (isInGroup(verb, 'relation-verb')) return [];
    const agentTokens = tokens.slice(byIndex + 1, agentEnd);
    const agent = findHeadNoun(agentTokens);
    if (
      !isFollowedByDateAtMost(tokens, agentEnd) ||
      !agent ||
      hasAnaphor(agentTokens) ||
      agentTokens[0]?.isOpaque
    )
      return [];
    const isBareSingular =
      hasTag(agent, 'NOUN') && !isPlural(agent) && !isInGroup(agentTokens[0], 'determiner');
    const subjectTokens = tokens.slice(start, subjectEnd);
    if (
      isBareSingular ||
      isInGroup(agent, 'non-agent-noun', 'time-noun') ||
      subjectTokens.some(
        (token) =>
          isInGroup(token, 'negation', 'focus-word', 'wh-word') ||
          isWord(token, 'each', 'every', 'few'),
      )
    )
      return [];
    const activeVerb = conjugateActive(tokens.slice(subjectEnd, byIndex - 1), verb.lemma, agent);
    const object = sliceSubject(sentence, start, subjectEnd);
    if (!activeVerb || !object) return [];
    const clause = `${sliceTokens(sentence, byIndex + 1, agentEnd)} ${activeVerb} ${object}`;
    return replaceTokens(
      sentence,
      start,
      agentEnd,
      start === 0 ? capitalizeFirstLetter(clause) : clause,
    );
  },
};

export const usePassiveVoice: Transformation = {
  reason: 'Starts with what the action affects.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const start = findMainClauseStart(tokens) ?? 0;
    const verbIndex = findOfPhraseEnd(tokens, start) ?? 0;
    const verb = tokens[verbIndex];
    if (!verb || findClauseVerb(tokens, start) !== verbIndex || !isInGroup(verb, 'passive-verb'))
      return [];
    const objectEnd = findOfPhraseEnd(tokens, verbIndex + 1) ?? 0;
    const [subject, object] = [
      tokens.slice(start, verbIndex),
      tokens.slice(verbIndex + 1, objectEnd),
    ];
    const head = findHeadNoun(object);
    const agent = sliceSubject(sentence, start, verbIndex);
    if (
      !isFollowedByDateAtMost(tokens, objectEnd) ||
      !head ||
      !agent ||
      !findHeadNoun(subject) ||
      !isWord(object[0], 'the') ||
      hasAnaphor(object)
    )
      return [];
    if (hasTag(head, 'PROPN') || head.lower === 'data' || hasTag(object.at(-1), 'NUM')) return [];
    const clause = `${sliceTokens(sentence, verbIndex + 1, objectEnd)} ${conjugatePassive(verb, head)} by ${agent}`;
    return replaceTokens(
      sentence,
      start,
      objectEnd,
      start === 0 ? capitalizeFirstLetter(clause) : clause,
    );
  },
};

export const depersonalizeMethod: Transformation = {
  reason: 'Reports the method in the impersonal passive.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const start = findMainClauseStart(tokens) ?? 0;
    const verb = tokens[start + 1];
    if (!verb || !isWord(tokens[start], 'we') || !isInGroup(verb, 'research-verb')) return [];
    const objectEnd = findOfPhraseEnd(tokens, start + 2);
    const objectTokens = tokens.slice(start + 2, objectEnd);
    const head = findHeadNoun(objectTokens);
    if (
      objectEnd === undefined ||
      !head ||
      !hasTag(head, 'NOUN') ||
      head.lower === 'data' ||
      objectTokens[0]?.isOpaque
    )
      return [];
    const rest = tokens.slice(objectEnd);
    const isDetachable =
      rest.length === 0 ||
      isWord(rest[0], 'using') ||
      (isWord(rest[0], 'to') &&
        hasVerbForm(rest[1], 'base') &&
        isWord(verb, 'use', 'conduct', 'perform', 'employ'));
    if (
      !isDetachable ||
      hasNegation(tokens) ||
      findWord(rest, 0, 'and', ',', 'we', 'our') !== undefined
    )
      return [];

    const clause = `${sliceTokens(sentence, start + 2, objectEnd)} ${conjugatePassive(verb, head)}`;
    return replaceTokens(
      sentence,
      start,
      objectEnd,
      start === 0 ? capitalizeFirstLetter(clause) : clause,
    );
  },
};

export const frontInfinitive: Transformation = {
  reason: 'Makes the action the subject of the sentence.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const [verb, adjective] = [tokens[4], tokens[2]];
    if (
      !/^it (?:is|was) \S+ to /.test(joinLowercase(tokens.slice(0, 5))) ||
      !verb ||
      !isInGroup(adjective, 'task-adjective')
    )
      return [];
    const fillsSentence = findOfPhraseEnd(tokens, 5) === tokens.length;
    if (!hasTag(verb, 'VERB') || !fillsSentence || isInGroup(verb, 'reporting-verb')) return [];
    const subject = `${capitalizeFirstLetter(inflectVerb(verb.lemma, 'gerund'))} ${sliceTokens(sentence, 5, tokens.length)}`;
    return replaceTokens(sentence, 0, tokens.length, `${subject} ${sliceTokens(sentence, 1, 3)}`);
  },
};

export const removeExistential: Transformation = {
  reason: 'Starts with the real subject instead of "there are".',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const subjectEnd = findOfPhraseEnd(tokens, 2);
    if (
      !/^there (?:are|were) (?:many|several|some|numerous|various|a few|a number of|a lot of) /.test(
        joinLowercase(tokens.slice(0, 6)),
      )
    )
      return [];
    if (subjectEnd === undefined || !isWord(tokens[subjectEnd], 'that', 'who', 'which')) return [];
    if (
      !hasTag(tokens[subjectEnd + 1], 'VERB', 'AUX') ||
      findWord(tokens, 0, ',', 'and', 'but') !== undefined
    )
      return [];
    return replaceTokens(
      sentence,
      0,
      subjectEnd + 1,
      capitalizeFirstLetter(sliceTokens(sentence, 2, subjectEnd)),
    );
  },
};
