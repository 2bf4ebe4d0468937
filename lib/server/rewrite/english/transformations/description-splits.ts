import type { Token } from '@/lib/server/nlp/tagger';
import { sliceTokens, type Sentence } from '@/lib/server/rewrite/english/sentence';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findSubjectEnd,
  findWord,
  hasVerbForm,
  isPastTense,
  isPlural,
  mayBeFiniteVerb,
  skipAdverbs,
} from '@/lib/server/rewrite/english/syntax';
import { hasTag, isInGroup, isWord } from '@/lib/server/rewrite/english/word-groups';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { referToSubject, splitAt } from './sentence-splits';
import { getStatementTokens, replaceTokens, type Transformation } from './transformation';

// These split off a phrase that describes the subject, as definitions and biographies have.

const MAX_NAME_LENGTH = 3;

/** Returns "is" or "was" , when the participle's meaning shows the tense. */
function chooseCopula(
  participle: Token | undefined,
  mainVerb: Token | undefined,
): string | undefined {
  if (!hasVerbForm(participle, 'participle') && participle?.lower !== 'founded') return undefined;
  if (!isInGroup(participle, 'making-verb', 'placing-verb')) return undefined;
  const isPast = isPastTense(mainVerb) || !isInGroup(participle, 'placing-verb');
  return isPast ? 'was' : 'is';
}

/** Returns the words that stand for the subject of a definition whose head noun is `head`. */
function referToDefinedSubject(
  sentence: Sentence,
  head: Token | undefined,
  link: Token | undefined,
): string | undefined {
  if (isWord(link, 'who') || isInGroup(head, 'person-noun')) {
    const nameEnd = findNounPhraseEnd(sentence.tokens, 0) ?? 0;
    const name = sentence.tokens.slice(0, nameEnd);
    const isName = name.length <= MAX_NAME_LENGTH && name.every((token) => hasTag(token, 'PROPN'));
    return isName ? sliceTokens(sentence, 0, nameEnd) : undefined;
  }
  const isThing =
    isInGroup(head, 'text-noun') || isWord(link, 'which') || isInGroup(link, 'making-verb');
  return isThing && head && !isPlural(head) ? 'it' : undefined;
}

export const splitDefinition: Transformation = {
  reason: 'Gives the description its own sentence.',
  transform(sentence) {
    const { tokens } = sentence;
    const verbIndex = findClauseVerb(tokens, 0) ?? 0;
    const headEnd = findNounPhraseEnd(tokens, verbIndex + 1);
    const isDefinition =
      /^(?:is|was)$/.test(tokens[verbIndex]?.text ?? '') &&
      isWord(tokens[verbIndex + 1], 'a', 'an', 'the') &&
      (hasTag(tokens[0], 'PROPN') || isWord(tokens[0], 'the', 'it'));
    if (!isDefinition || headEnd === undefined) return [];
    // After a comma, a participle describes the subject even when other nouns come between.
    const phraseEnd = findSubjectEnd(tokens, verbIndex + 1) ?? headEnd;
    const isDistant =
      isWord(tokens[phraseEnd], ',') &&
      isInGroup(tokens[phraseEnd + 1], 'making-verb', 'placing-verb');
    const end = isDistant ? phraseEnd : headEnd;
    const index = isWord(tokens[end], ',') ? end + 1 : end;
    const head = tokens[headEnd - 1];
    const subject = referToDefinedSubject(sentence, head, tokens[index]);
    // "The first film that won the prize" needs its clause, and so does "a thing that".
    const isRestricted = isWord(tokens[verbIndex + 1], 'the') && index === end;
    if (!subject || isRestricted || isInGroup(head, 'clause-noun', 'infinitive-noun')) return [];
    if (isWord(tokens[index], 'that', 'which', 'who')) {
      const hasVerb = mayBeFiniteVerb(tokens, skipAdverbs(tokens, index + 1));
      return hasVerb ? splitAt(sentence, end, index + 1, subject) : [];
    }
    const copula = chooseCopula(tokens[index], tokens[verbIndex]);
    const hasOtherVerb = tokens
      .slice(index + 1)
      .some(
        (token) =>
          isWord(token, 'that', 'which', 'who', 'starring') || isInGroup(token, 'finite-auxiliary'),
      );
    return copula && !hasOtherVerb && hasTag(tokens[index + 1], 'ADP')
      ? splitAt(sentence, end, index + 1, `${subject} ${copula} ${tokens[index]?.text}`)
      : [];
  },
};

export const splitAside: Transformation = {
  reason: 'Gives the aside its own sentence.',
  transform(sentence) {
    const tokens = getStatementTokens(sentence);
    const subjectEnd = findNounPhraseEnd(tokens, 0);
    if (
      subjectEnd === undefined ||
      !isWord(tokens[subjectEnd], ',') ||
      !isWord(tokens[subjectEnd + 1], 'which', 'who')
    )
      return [];
    const asideEnd = findWord(tokens, subjectEnd + 1, ',');
    if (asideEnd === undefined || !mayBeFiniteVerb(tokens, subjectEnd + 2)) return [];
    const verb = tokens[asideEnd + 1];
    const isFinite =
      isInGroup(verb, 'finite-auxiliary', 'modal') ||
      hasVerbForm(verb, 'third-person') ||
      (isPastTense(verb) && isInGroup(tokens[asideEnd + 2], 'determiner'));
    const isThing =
      isWord(tokens[subjectEnd + 1], 'which') && hasTag(tokens[subjectEnd - 1], 'NOUN');
    const head = tokens[subjectEnd - 1];
    const subject =
      isThing && head && !isPlural(head) && isWord(tokens[0], 'the')
        ? 'it'
        : referToSubject(sentence, 0, subjectEnd);
    if (!isFinite || !subject) return [];
    const aside = sliceTokens(sentence, subjectEnd + 2, asideEnd);
    return replaceTokens(
      sentence,
      subjectEnd,
      asideEnd + 1,
      ` ${aside}. ${capitalizeFirstLetter(subject)}`,
    );
  },
};
