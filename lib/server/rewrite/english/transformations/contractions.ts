import { hasVerbForm, isClauseBoundary, skipAdverbs } from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { matchLetterCase } from '@/lib/text/letter-case';
import { createTokenTransformation, replaceTokens } from './transformation';

const CONTRACTED_AUXILIARIES = new Map(
  Object.entries({ am: "'m", are: "'re", is: "'s", will: "'ll", have: "'ve" }),
);

const EXPANDED_CLITICS = new Map(
  [...CONTRACTED_AUXILIARIES].map(([auxiliary, clitic]) => [clitic, auxiliary]),
);

export const contract = createTokenTransformation(
  'Uses a contraction, as people do in speech.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const [previous, next, following] = [tokens[index - 1], tokens[index + 1], tokens[index + 2]];
    if (isWord(tokens.at(-1), '?')) return [];
    if (token.text === 'cannot') return replaceTokens(sentence, index, index + 1, "can't");
    const isPerfect = hasVerbForm(tokens[skipAdverbs(tokens, index + 2)], 'participle');
    if (next?.text === 'not' && !isWord(following, 'only', 'to')) {
      const isNegatable =
        /^(?:do|does|did|is|are|was|were|could|would|should|will)$/.test(token.lower) ||
        (/^(?:has|have|had)$/.test(token.lower) && isPerfect);
      const stem = token.lower === 'will' ? matchLetterCase('wo', token.text) : token.text;
      return isNegatable && hasTag(token, 'AUX')
        ? replaceTokens(sentence, index, index + 2, `${stem}n't`)
        : [];
    }
    const clitic = CONTRACTED_AUXILIARIES.get(next?.text ?? '');
    const isSubject =
      (isInGroup(token, 'subject-pronoun') ||
        isWord(token, 'there') ||
        (index === 0 && isWord(token, 'that'))) &&
      !hasTag(previous, 'ADP', 'CCONJ', 'VERB', 'NOUN', 'PROPN', 'ADJ');
    const isStressed =
      isClauseBoundary(following) ||
      isWord(following, 'not', "n't", 'and', 'or') ||
      isInGroup(previous, 'wh-word') ||
      isWord(previous, 'as', 'than');
    if (
      !clitic ||
      !isSubject ||
      isStressed ||
      (clitic === "'ve" && !isPerfect) ||
      (isWord(token, 'there', 'that') && clitic !== "'s")
    )
      return [];
    return replaceTokens(sentence, index, index + 2, token.text + clitic);
  },
);

export const expandContraction = createTokenTransformation(
  'Writes a contraction in full.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const clitic = tokens[index + 1];
    if (clitic?.lower === "n't") {
      const isInverted =
        isWord(tokens.at(-1), '?') || isInGroup(tokens[index + 2], 'subject-pronoun');
      const auxiliary = /^(?:ca|wo|sha)$/.test(token.lower) ? token.lemma : token.lower;
      const phrase = auxiliary === 'can' ? 'cannot' : `${auxiliary} not`;
      return isInverted || token.lower === 'ai' || !hasTag(token, 'AUX')
        ? []
        : replaceTokens(sentence, index, index + 2, matchLetterCase(phrase, token.text));
    }
    const auxiliary = EXPANDED_CLITICS.get(clitic?.lower ?? '');
    if (!auxiliary || !(isInGroup(token, 'subject-pronoun') || isWord(token, 'that', 'there')))
      return [];
    const complement = tokens[skipAdverbs(tokens, index + 2)];
    const mayBePossessive =
      isWord(token, 'it') &&
      (isWord(tokens[index - 1], 'of', 'on', 'in', 'to', 'with', 'from', 'by', 'at') ||
        (hasTag(tokens[index - 1], 'ADP', 'VERB') && hasTag(complement, 'NOUN')));
    if (mayBePossessive) return [];
    // Before a participle, "'s" can be "is" or "has".
    const isHas = auxiliary === 'is' && complement?.lower === 'been';
    if (
      auxiliary === 'is' &&
      !isHas &&
      (hasVerbForm(complement, 'participle') || /(?:ed|got)$/.test(complement?.lower ?? ''))
    )
      return [];
    return replaceTokens(sentence, index, index + 2, `${token.text} ${isHas ? 'has' : auxiliary}`);
  },
);
