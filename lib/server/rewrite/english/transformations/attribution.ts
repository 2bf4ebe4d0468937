import type { Token } from '@/lib/server/nlp/tagger';
import { sliceMedialOpening, sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findLinkedPhraseEnd,
  findNounPhraseEnd,
  findSubjectEnd,
  findWord,
  isNoun,
  isPastTense,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';

import { isDatePhrase } from './time-phrases';
import {
  capitalizeClause,
  getStatementTokens,
  hasNegation,
  moveEndToFront,
  moveOpenerToEnd,
  replaceTokens,
  type Transformation,
} from './transformation';

export const moveAttribution: Transformation = {
  reason: 'Moves the source of the statement.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const comma = findWord(tokens, 0, ',');
    if (comma === undefined || findWord(tokens, comma + 1, ',') !== undefined) return [];
    const [before, after] = [tokens.slice(0, comma), tokens.slice(comma + 1)];
    if (isWord(before[0], 'according')) {
      const mayReferToSource = after.some((token) => isInGroup(token, 'anaphor'));
      return findClauseVerb(after, 0) === undefined || mayReferToSource
        ? []
        : moveOpenerToEnd(sentence, comma, tokens.length, ', ');
    }
    if (findClauseVerb(before, 0) === undefined || tokens[0]?.isOpaque) return [];
    if (
      isWord(after[0], 'according') &&
      findLinkedPhraseEnd(after, 2, (token) => hasTag(token, 'ADP')) === after.length
    )
      return moveEndToFront(sentence, comma + 1, tokens.length);
    return [];
  },
};

export const recastReport: Transformation = {
  reason: 'Names the source with "according to".',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const verbIndex = findClauseVerb(tokens, 0);
    const source = verbIndex === undefined ? undefined : sliceMedialOpening(sentence, verbIndex);
    if (
      verbIndex === undefined ||
      !source ||
      !hasTag(tokens[verbIndex - 1], 'NOUN', 'PROPN') ||
      hasNegation(tokens.slice(0, verbIndex))
    )
      return [];
    const verb = tokens[verbIndex];
    // A past report shifts the tense of what it reports.
    if (!isWord(verb, 'say', 'state', 'report', 'argue', 'claim') || isPastTense(verb)) return [];
    const clauseStart = isWord(tokens[verbIndex + 1], 'that') ? verbIndex + 2 : verbIndex + 1;
    const clause = tokens.slice(clauseStart);
    if (
      findClauseVerb(clause, 0) === undefined ||
      findWord(clause, 0, 'that', 'but', ',', 'and') !== undefined
    )
      return [];
    return replaceTokens(sentence, 0, clauseStart, `According to ${source},`);
  },
};

const MAX_SPEAKER_LENGTH = 6;

export const postponeSpeaker: Transformation = {
  reason: 'Gives the statement first and its source after it.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const verbIndex = findClauseVerb(tokens, 0) ?? 0;
    const report = sliceMedialOpening(sentence, verbIndex + 1);
    const speaker = tokens.slice(0, verbIndex);
    const isThirdPerson =
      hasTag(speaker.at(-1), 'NOUN', 'PROPN') ||
      (verbIndex === 1 && isWord(speaker[0], 'he', 'she', 'they'));
    if (
      !report ||
      !isThirdPerson ||
      verbIndex > MAX_SPEAKER_LENGTH ||
      !isInGroup(tokens[verbIndex], 'speech-verb')
    )
      return [];
    if (speaker.some((token) => isInGroup(token, 'quantifier', 'negation'))) return [];
    const start = isWord(tokens[verbIndex + 1], 'that') ? verbIndex + 2 : verbIndex + 1;
    const statement = tokens.slice(start);
    const statementText = capitalizeClause(sentence, start, tokens.length);
    // A later clause may be the writer's own, and an early pronoun needs the speaker before it.
    const hasPronoun =
      !isInGroup(speaker[0], 'subject-pronoun') &&
      statement.some(
        (token) =>
          isInGroup(token, 'anaphor') && hasTag(token, 'PRON') && !isWord(token, 'that', 'there'),
      );
    if (
      !statementText ||
      hasPronoun ||
      findClauseVerb(statement, 0) === undefined ||
      findWord(statement, 0, ',', 'but', 'i', 'we', 'you', 'me') !== undefined
    )
      return [];
    if (
      statement.some(
        (token, index) =>
          isWord(token, 'and') &&
          (isWord(statement[index + 1], 'that') ||
            hasTag(statement[index + 1], 'VERB', 'AUX', 'PRON')),
      )
    )
      return [];
    return replaceTokens(sentence, 0, tokens.length, `${statementText}, ${report}`);
  },
};

export const invertSpeechTag: Transformation = {
  reason: 'Changes the order of the speaker and the verb.',
  transform(sentence) {
    const { tokens } = sentence;
    const end = tokens.length - 1;
    const start =
      tokens.findLastIndex((token) => token.isOpaque && /[,?!]["”'’]$/.test(token.text)) + 1;
    const tag = tokens.slice(start, end);
    if (start === 0 || !isWord(tokens[end], '.') || tag.length > MAX_SPEAKER_LENGTH) return [];
    const isSpeaker = (words: Tokens): boolean =>
      findNounPhraseEnd(words, 0) === words.length && isNoun(words.at(-1));
    const isSpeechVerb = (token: Token | undefined): boolean =>
      /^(?:said|says|asked|replied|explained|whispered)$/.test(token?.text ?? '');
    if (isSpeechVerb(tag[0]) && isSpeaker(tag.slice(1))) {
      return replaceTokens(
        sentence,
        start,
        end,
        `${sliceTokens(sentence, start + 1, end)} ${tag[0]?.text}`,
      );
    }
    const isInvertible =
      isSpeechVerb(tag.at(-1)) &&
      isSpeaker(tag.slice(0, -1)) &&
      !/^(?:The|A|An|His|Her|My)$/.test(tag[0]?.text ?? '');
    return isInvertible
      ? replaceTokens(
          sentence,
          start,
          end,
          `${tag.at(-1)?.text} ${sliceTokens(sentence, start, end - 1)}`,
        )
      : [];
  },
};

/** Returns the start of a closing tag such as "officials said on Monday". */
function findSpeechTagStart(tokens: Tokens): number | undefined {
  const start = tokens.findLastIndex((token) => isWord(token, ',')) + 1;
  const verbIndex = findSubjectEnd(tokens, start) ?? 0;
  const rest = tokens.slice(verbIndex + 1);
  const isReport = /^(?:said|says|added|reported|explained|announced|warned)$/.test(
    tokens[verbIndex]?.text ?? '',
  );
  const isThirdPerson = !isWord(tokens[start], 'i', 'we', 'you', 'it', 'that', 'this');
  return start > 0 && isReport && isThirdPerson && (rest.length === 0 || isDatePhrase(rest))
    ? start
    : undefined;
}

export const frontSpeaker: Transformation = {
  reason: 'Names the speaker first.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const start = findSpeechTagStart(tokens);
    if (start === undefined || findClauseVerb(tokens, 0) === undefined) return [];
    const statement = tokens.slice(0, start - 1);
    const isDirectSpeech =
      findWord(statement, 0, 'i', 'we', 'you', 'my', 'our', 'me', 'us', 'say') !== undefined ||
      /["“”]/.test(sentence.text);
    // In "Berg will resign, he said", the pronoun needs the name before it.
    const namesSpeaker = isInGroup(tokens[start], 'subject-pronoun') && hasTag(tokens[0], 'PROPN');
    const statementText = sliceMedialOpening(sentence, start - 1);
    const tag = capitalizeClause(sentence, start, tokens.length);
    return statementText && tag && !isDirectSpeech && !namesSpeaker
      ? replaceTokens(sentence, 0, tokens.length, `${tag} that ${statementText}`)
      : [];
  },
};
