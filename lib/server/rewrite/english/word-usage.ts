import { getWordClassCount, type WordClass } from '@/lib/server/nlp/word-classes';
import {
  findAuxiliary,
  findClauseVerb,
  findLinkedPhraseEnd,
  findNounPhraseEnd,
  findOfPhraseEnd,
  hasVerbForm,
  isClauseBoundary,
  isNoun,
  precedesBareClause,
  skipAdverbs,
  type Tokens,
} from './syntax';
import { hasTag, isInGroup, isWord } from './word-groups';

/** How a word is used in its sentence, in the terms of the lexicon's columns. */
export interface WordUsage {
  /** Lemmas that may select a context row, the most telling first. */
  collocates: string[];
  /** The frames that a row must list; undefined when the construction is unclear. */
  frames: string[] | undefined;
  /** A preposition, "to" or "that" that follows, and the frame that vouches for it. */
  link?: { word: string; frame: string };
  /** The index after a verb's object, where a preposition may belong to the verb. */
  objectEnd?: number;
  /** The subject of a verb with an object, which selects a row with the frame `subject+object`. */
  subject?: string;
  /** True before a clause without "that", which a substitute may need. */
  omitsThat?: boolean;
}

const MAX_MODIFIER_COUNT = 4;

function listLemmas(tokens: Tokens, ...indexes: (number | undefined)[]): string[] {
  return indexes.flatMap((index) => tokens[index ?? -1]?.lemma ?? []);
}

function findHead(tokens: Tokens, startIndex: number): number | undefined {
  const end = findNounPhraseEnd(tokens, startIndex);
  if (end === undefined) return undefined;
  const isPartitive = isWord(tokens[end], 'of') && isInGroup(tokens[end - 1], 'quantifier');
  return isPartitive ? findHead(tokens, end + 1) : end - 1;
}

/** Returns the head of the subject of the verb or predicate at `index`. */
function findSubjectHead(tokens: Tokens, index: number): number | undefined {
  let end = index;
  while (
    hasTag(tokens[end - 1], 'AUX', 'ADV') ||
    isWord(tokens[end - 1], 'not', 'that', 'which', 'be', 'have')
  )
    end -= 1;
  // The head of "the results of the survey" is the first noun, so the longest phrase wins.
  for (let start = 0; start < end; start += 1) {
    const opensPhrase = start === 0 || hasTag(tokens[start - 1], 'PUNCT', 'SCONJ', 'CCONJ');
    if (
      opensPhrase &&
      findLinkedPhraseEnd(tokens, start, (token) => hasTag(token, 'ADP')) === end
    ) {
      return findHead(tokens, start);
    }
  }
  return isNoun(tokens[end - 1]) || isWord(tokens[end - 1], 'we', 'it', 'this')
    ? end - 1
    : undefined;
}

function readLink(tokens: Tokens, index: number): WordUsage['link'] {
  const token = tokens[index];
  if (!token) return undefined;
  const word = token.lower;
  if (
    word === 'to' &&
    hasTag(tokens[skipAdverbs(tokens, index + 1)], 'VERB', 'AUX') &&
    !hasVerbForm(tokens[index + 1], 'gerund')
  ) {
    return { word, frame: 'infinitive' };
  }
  if (word === 'that') return { word, frame: 'that' };
  if (isWord(token, 'whether', 'why', 'how', 'what', 'if')) return { word, frame: 'wh' };
  const isPreposition =
    hasTag(token, 'ADP') || isWord(token, 'to', 'as', 'about', 'for', 'of', 'in', 'on', 'with');
  return isPreposition ? { word, frame: `+${word}` } : undefined;
}

function readObjectFrames(tokens: Tokens, index: number, objectEnd: number): string[] | undefined {
  const following = tokens[objectEnd];
  // In "help teachers and parents to see", the complement comes after the second conjunct.
  if (isWord(following, 'and', 'or') && isInGroup(tokens[index], 'control-verb')) return undefined;
  const link = readLink(tokens, objectEnd);
  const isControlVerb = isInGroup(tokens[index], 'control-verb');
  if (link?.frame === 'infinitive') return [isControlVerb ? 'object+infinitive' : 'object'];
  if (
    isWord(following, 'as', 'into') ||
    (isWord(following, 'from') && hasVerbForm(tokens[objectEnd + 1], 'gerund'))
  ) {
    return ['object', `+${following?.lower}`];
  }
  const takesClause = isInGroup(tokens[index], 'reporting-verb', 'control-verb');
  if (takesClause && findClauseVerb(tokens, index + 1) !== undefined) return undefined;
  const hasSecondComplement =
    (hasTag(following, 'ADJ', 'NOUN', 'PRON', 'NUM') &&
      !isInGroup(following, 'wh-word') &&
      !isWord(following, 'that', 'such', 'due')) ||
    isInGroup(following, 'particle') ||
    (isInGroup(following, 'determiner') && !isWord(following, 'that')) ||
    (takesClause && hasTag(following, 'VERB', 'AUX')) ||
    (isInGroup(tokens[objectEnd - 1], 'object-pronoun') &&
      (link?.frame === 'that' || link?.frame === 'wh'));
  return hasSecondComplement ? undefined : ['object'];
}

function readVerbUsage(tokens: Tokens, index: number): WordUsage {
  const [previous, token, next] = [tokens[index - 1], tokens[index], tokens[index + 1]];
  const subject = listLemmas(tokens, findSubjectHead(tokens, index));
  const auxiliary = findAuxiliary(tokens, index);
  const modified = tokens[skipAdverbs(tokens, index - 1, -1)];
  const isNonFinite = hasVerbForm(token, 'gerund', 'participle');
  const isPreposition =
    hasTag(previous, 'ADP') || isWord(previous, 'for', 'of', 'in', 'by', 'with');
  const isNominal =
    (isInGroup(modified, 'determiner') &&
      !isWord(modified, 'this', 'that', 'these', 'which', 'all', 'both', 'each')) ||
    hasTag(previous, 'ADJ') ||
    (isWord(previous, 'and', 'or') && hasTag(tokens[index - 2], 'ADJ') && isNoun(next)) ||
    isWord(previous, 'very', 'more', 'most', 'well', '-', '/') ||
    (hasTag(previous, 'PART') && isWord(previous, "'s")) ||
    (isPreposition && !isWord(previous, 'to') && !hasVerbForm(token, 'gerund')) ||
    (isNonFinite &&
      hasTag(previous, 'VERB') &&
      !auxiliary &&
      hasTag(next, 'NOUN', 'PROPN', 'ADJ')) ||
    (hasVerbForm(token, 'participle') && isWord(previous, ',') && hasTag(next, 'NOUN')) ||
    (hasVerbForm(token, 'gerund') &&
      (isWord(next, 'of') || (isNoun(previous) && !isInGroup(next, 'determiner'))));
  // "Changing markets" are markets that change, as often as not.
  const mayBeAdjective =
    hasVerbForm(token, 'gerund') &&
    isNoun(next) &&
    getWordClassCount(token?.lower ?? '', 'adjective') > 0;
  const sharesComplement =
    isWord(next, 'and', 'or', ',', '/') && hasTag(tokens[skipAdverbs(tokens, index + 2)], 'VERB');
  if (isNominal || mayBeAdjective || sharesComplement || isInGroup(next, 'particle'))
    return { collocates: subject, frames: undefined };

  const complementIndex = hasTag(tokens[skipAdverbs(tokens, index + 1)], 'ADJ', 'NUM')
    ? index + 1
    : skipAdverbs(tokens, index + 1);
  const link = readLink(tokens, complementIndex);
  const isPassive =
    hasVerbForm(token, 'participle') &&
    (isWord(auxiliary, 'be', 'get') || (!auxiliary && isWord(next, 'by')));
  if (isPassive) {
    const isComplete =
      link !== undefined ||
      isClauseBoundary(tokens[complementIndex]) ||
      hasTag(tokens[complementIndex], 'SCONJ', 'CCONJ') ||
      isWord(next, 'using');
    if (!isComplete) return { collocates: subject, frames: undefined };
    if (link?.frame === 'that') return { collocates: [], frames: ['that'] };
    if (link?.frame === 'infinitive' && isInGroup(token, 'control-verb', 'reporting-verb')) {
      return { collocates: subject, frames: ['object+infinitive'] };
    }
    return {
      collocates: subject,
      frames: ['object'],
      link: link?.word === 'by' ? undefined : link,
    };
  }
  if (link) return { collocates: subject, frames: [link.frame] };
  if (isInGroup(next, 'wh-word')) return { collocates: subject, frames: ['wh'] };
  if (isClauseBoundary(tokens[complementIndex])) return { collocates: subject, frames: ['none'] };
  if (hasVerbForm(next, 'gerund')) return { collocates: subject, frames: ['gerund'] };

  if (precedesBareClause(tokens, index))
    return { collocates: subject, frames: ['that'], omitsThat: true };
  const objectEnd = findOfPhraseEnd(tokens, index + 1);
  if (objectEnd === undefined) {
    return { collocates: subject, frames: hasTag(next, 'ADJ') ? ['adjective'] : undefined };
  }
  const frames = readObjectFrames(tokens, index, objectEnd);
  const collocates = listLemmas(tokens, findHead(tokens, index + 1));
  return {
    collocates: frames ? collocates : [...subject, ...collocates],
    frames,
    objectEnd,
    subject: subject[0],
  };
}

function readNounUsage(tokens: Tokens, index: number): WordUsage {
  const [previous, next] = [tokens[index - 1], tokens[index + 1]];
  const ofHead = isWord(next, 'of') ? findHead(tokens, index + 2) : undefined;
  let start = index;
  while (hasTag(tokens[start - 1], 'ADJ') || isInGroup(tokens[start - 1], 'determiner')) start -= 1;
  const modifiers = tokens.slice(start, index).toReversed();
  const governor =
    hasTag(tokens[start - 1], 'VERB') ||
    isNoun(tokens[start - 1]) ||
    isWord(tokens[start - 1], 'despite')
      ? [start - 1]
      : [];
  const collocates = [
    ...modifiers.slice(0, 1).map((token) => token.lower),
    ...listLemmas(tokens, ofHead),
    ...modifiers.map((token) => token.lemma),
    ...listLemmas(tokens, ...governor),
    ...(hasVerbForm(previous, 'gerund', 'participle') && previous ? [previous.lower] : []),
  ];
  const isInCompound =
    isNoun(previous) ||
    (index > 1 && /^\p{Lu}/u.test(previous?.text ?? '')) ||
    isNoun(next) ||
    hasTag(next, 'NUM', 'ADJ') ||
    (hasVerbForm(next, 'gerund') && !isInGroup(tokens[index + 2], 'determiner')) ||
    (isWord(next, 'and', 'or') && isNoun(tokens[index + 2]) && isNoun(tokens[index + 3])) ||
    (isWord(previous, 'and', 'or') && isNoun(tokens[index - 2]) && isNoun(tokens[index - 3]));
  return { collocates, frames: isInCompound ? undefined : [], link: readLink(tokens, index + 1) };
}

function readAdjectiveUsage(tokens: Tokens, index: number): WordUsage {
  const next = tokens[index + 1];
  const headEnd = isInGroup(next, 'determiner', 'subject-pronoun')
    ? undefined
    : findNounPhraseEnd(tokens, index);
  if (headEnd !== undefined && headEnd > index + 1 && headEnd <= index + 1 + MAX_MODIFIER_COUNT) {
    const frames = isNoun(tokens[index - 1]) ? undefined : ['attributive'];
    return { collocates: listLemmas(tokens, headEnd - 1), frames };
  }
  let verbIndex = skipAdverbs(tokens, index - 1, -1);
  if (isWord(tokens[verbIndex], 'and', 'or', 'but') && hasTag(tokens[verbIndex - 1], 'ADJ')) {
    verbIndex = skipAdverbs(tokens, verbIndex - 2, -1);
  }
  if (!isInGroup(tokens[verbIndex], 'linking-verb')) return { collocates: [], frames: undefined };
  const collocates = listLemmas(tokens, findSubjectHead(tokens, verbIndex));
  return { collocates, frames: ['predicative'], link: readLink(tokens, index + 1) };
}

function readAdverbUsage(tokens: Tokens, index: number): WordUsage {
  const [previous, next] = [tokens[index - 1], tokens[index + 1]];
  if (index === 0 || isWord(previous, ';')) {
    const opensClause = isWord(next, ',') || findClauseVerb(tokens, index + 1) !== undefined;
    return { collocates: [], frames: opensClause ? ['initial'] : undefined };
  }
  const narrowsPhrase =
    isWord(previous, ',') &&
    isWord(tokens[index], 'particularly', 'especially', 'mainly', 'primarily', 'chiefly');
  if (narrowsPhrase) return { collocates: [], frames: ['degree'] };
  if (hasTag(next, 'VERB') || isWord(next, 'be', 'have'))
    return { collocates: listLemmas(tokens, index + 1), frames: ['verb'] };
  if (hasTag(next, 'ADJ', 'ADV', 'NUM'))
    return { collocates: listLemmas(tokens, index + 1), frames: ['degree'] };
  const verb = tokens.slice(0, index).findLast((token) => hasTag(token, 'VERB'));
  const isFinal =
    (isClauseBoundary(next) || hasTag(next, 'ADP', 'CCONJ')) &&
    (hasTag(previous, 'VERB', 'ADV') ||
      (isClauseBoundary(next) && hasTag(previous, 'NOUN', 'PRON')));
  return { collocates: verb ? [verb.lemma] : [], frames: isFinal ? ['final'] : undefined };
}

export const USAGE_READERS: Record<WordClass, (tokens: Tokens, index: number) => WordUsage> = {
  verb: readVerbUsage,
  noun: readNounUsage,
  adjective: readAdjectiveUsage,
  adverb: readAdverbUsage,
};
