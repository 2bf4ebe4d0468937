import { getIndefiniteArticle } from '@/lib/server/nlp/articles';
import { getWordClassShare } from '@/lib/server/nlp/word-classes';
import { isInsideTerm } from '@/lib/server/rewrite/english/collocations';
import { namesAction } from '@/lib/server/rewrite/english/patterns/features';
import { sliceTokens } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findOfPhraseEnd,
  findWord,
  isNoun,
  isPlural,
  type Tokens,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isListed, isWord } from '@/lib/server/rewrite/english/word-groups';
import { includeArticle } from '@/lib/text/word-replacement';
import { createTokenTransformation, replaceTokens } from './transformation';

const MAX_ITEM_LENGTH = 3;

const MIN_CLASS_SHARE = 0.5;

function arePairedAdjectives(tokens: Tokens, index: number): boolean {
  const [previous, next] = [tokens[index - 1], tokens[index + 3]];
  if (isInGroup(previous, 'linking-verb') || isWord(previous, 'both'))
    return isWord(next, '.', ';') || (isWord(previous, 'both') && isNoun(next));
  const opensPhrase = isWord(previous, 'a', 'an', 'the', 'its', 'their') || hasTag(previous, 'ADP');
  return opensPhrase && hasTag(next, 'NOUN') && !isInsideTerm(tokens, index + 3);
}

function arePairedNouns(tokens: Tokens, index: number): boolean {
  const [previous, first, second] = [tokens[index - 1], tokens[index], tokens[index + 2]];
  // After "X of", the second noun may be coordinated with X instead.
  const opensPhrase =
    isWord(previous, 'both', 'their', 'its') ||
    hasTag(previous, 'VERB') ||
    (hasTag(previous, 'ADP') && !isNoun(tokens[index - 2]));
  const sharesComplement =
    isWord(previous, 'the') && isWord(tokens[index + 3], 'of') && !isWord(tokens[index - 2], 'of');
  const isDelimited = sharesComplement || (opensPhrase && isWord(tokens[index + 3], '.', ';'));
  return (
    isDelimited &&
    !!first &&
    !!second &&
    isPlural(first) === isPlural(second) &&
    !namesAction(first) &&
    !namesAction(second)
  );
}

export const swapConjuncts = createTokenTransformation(
  'Lists the two items in the other order.',
  (sentence, first, index) => {
    const { tokens } = sentence;
    const [conjunction, second] = [tokens[index + 1], tokens[index + 2]];
    if (
      !second ||
      !isWord(conjunction, 'and') ||
      first.partOfSpeech !== second.partOfSpeech ||
      !hasTag(first, 'ADJ', 'NOUN')
    )
      return [];
    const wordClass = hasTag(first, 'ADJ') ? 'adjective' : 'noun';
    const arePlainWords = [first, second].every(
      (token) =>
        /^\p{Ll}{4,}$/u.test(token.text) &&
        !isInGroup(token, 'determiner', 'quantifier', 'fixed-pair') &&
        getWordClassShare(token.lemma, wordClass) > MIN_CLASS_SHARE,
    );
    const isOrdered =
      findWord(tokens, 0, 'respectively', 'former', 'latter') !== undefined ||
      isListed(second.lower, 'anaphor');
    if (!arePlainWords || isOrdered || isInsideTerm(tokens, index + 1)) return [];
    if (
      !(wordClass === 'adjective'
        ? arePairedAdjectives(tokens, index)
        : arePairedNouns(tokens, index))
    )
      return [];
    return replaceTokens(sentence, index, index + 3, `${second.text} and ${first.text}`).map(
      (edit) => includeArticle(sentence.text, edit, getIndefiniteArticle(second.text)),
    );
  },
);

/** Returns the end of a list item of at most `MAX_ITEM_LENGTH` lowercase words that is a bare noun phrase. */
function findItemEnd(tokens: Tokens, startIndex: number): number | undefined {
  const end = findNounPhraseEnd(tokens, startIndex);
  const item = tokens.slice(startIndex, end);
  const isPlain = item.every(
    (token) =>
      /^[a-z-]+$/.test(token.text) &&
      hasTag(token, 'NOUN', 'ADJ') &&
      !isInGroup(token, 'anaphor', 'determiner', 'fixed-pair'),
  );
  return isPlain && item.length <= MAX_ITEM_LENGTH ? end : undefined;
}

export const reorderList = createTokenTransformation(
  'Lists the items in another order.',
  (sentence, token, index) => {
    const { tokens } = sentence;
    const isIntroducer =
      isWord(token, 'include', 'including', 'like', 'between') ||
      (isWord(token, 'as') && isWord(tokens[index - 1], 'such'));
    if (!isIntroducer && !hasTag(token, 'VERB', 'ADP')) return [];
    if (findWord(tokens, index, 'and', 'or') === undefined) return [];
    const firstEnd = findItemEnd(tokens, index + 1);
    if (
      firstEnd === undefined ||
      findWord(tokens, 0, 'respectively', 'former', 'latter', 'stage', 'step', 'phase', 'order') !==
        undefined
    )
      return [];
    const secondEnd = findItemEnd(tokens, firstEnd + 1);
    if (secondEnd === undefined || isInsideTerm(tokens, firstEnd)) return [];
    const givesExamples = isWord(token, 'like', 'as');
    const heads = tokens.filter((_, headIndex) => [firstEnd, secondEnd].includes(headIndex + 1));
    if (heads.every(namesAction) && !givesExamples) return [];
    const [first, second] = [
      sliceTokens(sentence, index + 1, firstEnd),
      sliceTokens(sentence, firstEnd + 1, secondEnd),
    ];
    const continuesList =
      isWord(tokens[firstEnd], ',') &&
      (isWord(tokens[secondEnd], 'and', 'or') ||
        (isWord(tokens[secondEnd], ',') && isWord(tokens[secondEnd + 1], 'and', 'or')) ||
        (isWord(tokens[secondEnd], ',') &&
          findItemEnd(tokens, secondEnd + 1) !== undefined &&
          findWord(tokens, secondEnd, 'and', 'or') !== undefined));
    const endsList =
      isIntroducer &&
      isWord(tokens[firstEnd], 'and', 'or') &&
      isWord(tokens[secondEnd], '.', ',', ';') &&
      findItemEnd(tokens, secondEnd + 1) === undefined;
    // Items of unequal length may share a word, as in "online games and courses".
    const mayShareWord =
      firstEnd - index > secondEnd - firstEnd ||
      (endsList && firstEnd - index !== secondEnd - firstEnd);
    const opensList =
      isIntroducer ||
      (hasTag(token, 'VERB', 'ADP') &&
        !isWord(token, 'of', 'to') &&
        !token.lower.endsWith('ing') &&
        tokens.slice(0, index + 1).some((other) => hasTag(other, 'VERB', 'AUX')) &&
        !isNoun(tokens[index - 1]));
    if (!opensList || mayShareWord || !(continuesList || endsList)) return [];
    const separator = sentence.text.slice(tokens[firstEnd - 1]?.end, tokens[firstEnd + 1]?.start);
    return replaceTokens(sentence, index + 1, secondEnd, second + separator + first);
  },
);

export const useAsWellAs = createTokenTransformation(
  'Joins the last item with "as well as".',
  (sentence, token, index) => {
    const { tokens } = sentence;
    if (token.text !== 'and') return [];
    const end = findOfPhraseEnd(tokens, index + 1);
    if (!hasTag(tokens[index - 1], 'NOUN') || end === undefined || !isWord(tokens[end], '.'))
      return [];
    const isLongItem =
      end > index + 3 &&
      isWord(tokens[index + 1], 'the', 'a', 'an', 'its', 'their') &&
      hasTag(tokens[end - 1], 'NOUN');
    const isJoint = tokens.some(
      (other) =>
        other !== token &&
        (isInGroup(other, 'negation') ||
          isWord(
            other,
            'between',
            'both',
            'among',
            'and',
            'well',
            'combine',
            'combination',
            'balance',
            'compare',
            'mix',
            'blend',
            'connect',
            'link',
            'into',
            'two',
          )),
    );
    return isLongItem &&
      !isJoint &&
      findWord(tokens, 3, ',') === undefined &&
      findClauseVerb(tokens, 0) !== undefined
      ? replaceTokens(sentence, index, index + 1, 'as well as')
      : [];
  },
);
