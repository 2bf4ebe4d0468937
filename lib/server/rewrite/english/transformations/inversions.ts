import type { Token } from '@/lib/server/nlp/tagger';
import { sliceMedialOpening, sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findLinkedPhraseEnd,
  findNounPhraseEnd,
  findWord,
  isNoun,
  isPlural,
  mayBeFiniteVerb,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { hasAnaphor } from './references';
import {
  capitalizeClause,
  findMainClauseStart,
  getStatementTokens,
  replaceTokens,
  type Transformation,
} from './transformation';

const MAX_EMBEDDED_OPENER_LENGTH = 8;
const MAX_SHORT_SUBJECT_LENGTH = 4;
const MAX_INVERTED_PHRASE_LENGTH = 12;

export const embedOpener: Transformation = {
  reason: 'Starts with the subject.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const start = findMainClauseStart(tokens) ?? 0;
    const verbIndex = findClauseVerb(tokens, start) ?? 0;
    const [opener, subject] = [
      tokens.slice(0, Math.max(0, start - 1)),
      tokens.slice(start, verbIndex),
    ];
    const isCircumstance =
      isWord(opener[0], 'during', 'despite', 'after', 'throughout', 'unlike', 'like') &&
      isNoun(opener.at(-1)) &&
      opener.length > 3;
    const isShortSubject =
      subject.length <= MAX_SHORT_SUBJECT_LENGTH && findNounPhraseEnd(tokens, start) === verbIndex;
    const isDefinite =
      hasTag(subject.at(-1), 'PROPN') || (isWord(subject[0], 'the') && isNoun(subject.at(-1)));
    const subjectText = capitalizeClause(sentence, start, verbIndex);
    const openerText = sliceMedialOpening(sentence, start);
    if (
      !isCircumstance ||
      opener.length > MAX_EMBEDDED_OPENER_LENGTH ||
      !isShortSubject ||
      !isDefinite ||
      !subjectText ||
      !openerText
    )
      return [];
    return findWord(tokens, verbIndex, ',') === undefined
      ? replaceTokens(sentence, 0, verbIndex, `${subjectText}, ${openerText}`)
      : [];
  },
};

/** Returns the head of the noun phrase that fills `tokens`, if it is a singular noun. */
function findSingularHead(tokens: Tokens): Token | undefined {
  const headIndex = (findNounPhraseEnd(tokens, 0) ?? 0) - 1;
  const head = tokens[headIndex];
  const isOnePhrase =
    findLinkedPhraseEnd(tokens, 0, (token) => hasTag(token, 'ADP')) === tokens.length;
  const isSingular =
    head &&
    (isNoun(head) || isWord(head, 'one')) &&
    !isPlural(head) &&
    !isInGroup(tokens[0], 'negation');
  return isOnePhrase && isSingular && tokens.length <= MAX_INVERTED_PHRASE_LENGTH
    ? head
    : undefined;
}

export const invertCopula: Transformation = {
  reason: 'Exchanges the two sides of "is".',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const verbIndex = findClauseVerb(tokens, 0) ?? 0;
    const [subject, complement] = [tokens.slice(0, verbIndex), tokens.slice(verbIndex + 1)];
    if (
      !/^(?:is|was)$/.test(tokens[verbIndex]?.text ?? '') ||
      !findSingularHead(subject) ||
      !findSingularHead(complement)
    )
      return [];
    // "The main cause is smoking" identifies its subject. "The main cause is a mystery" describes it.
    const isSelecting =
      isWord(subject[0], 'the', 'one', 'another') &&
      subject.slice(0, 4).some((token) => isInGroup(token, 'selecting-word'));
    const isIdentifying =
      !isWord(complement[0], 'a', 'an', 'one') &&
      !hasAnaphor(complement) &&
      !hasTag(complement[0], 'NUM');
    const subjectText = sliceMedialOpening(sentence, verbIndex);
    const complementText = capitalizeClause(sentence, verbIndex + 1, tokens.length);
    if (!isSelecting || !isIdentifying || !subjectText || !complementText) return [];
    return replaceTokens(
      sentence,
      0,
      tokens.length,
      `${complementText} ${tokens[verbIndex]?.text} ${subjectText}`,
    );
  },
};

export const swapAppositive: Transformation = {
  reason: 'Gives the role before the name.',
  transform(sentence) {
    const { tokens } = sentence;
    const comma = findWord(tokens, 0, ',') ?? 0;
    const end = findLinkedPhraseEnd(tokens, comma + 1, (token) => hasTag(token, 'ADP'));
    const isFullName =
      comma >= 2 &&
      comma <= 3 &&
      tokens
        .slice(0, comma)
        .every((token) => hasTag(token, 'PROPN') && /^\p{Lu}\p{Ll}/u.test(token.text));
    if (
      !isFullName ||
      end === undefined ||
      !isWord(tokens[comma + 1], 'the') ||
      !isWord(tokens[end], ',') ||
      !mayBeFiniteVerb(tokens, end + 1)
    )
      return [];
    if (
      end - comma > MAX_INVERTED_PHRASE_LENGTH ||
      hasAnaphor(tokens.slice(comma, end)) ||
      hasTag(tokens[end - 1], 'PROPN')
    )
      return [];
    return replaceTokens(
      sentence,
      0,
      end,
      `${capitalizeFirstLetter(sliceTokens(sentence, comma + 1, end))}, ${sliceTokens(sentence, 0, comma)}`,
    );
  },
};
