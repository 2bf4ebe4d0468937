import { analyzeVerb, pluralizeNoun, singularizeNoun } from '@/lib/server/nlp/inflection';
import { createLazyGetter } from '@/lib/server/nlp/lazy';
import type { Token } from '@/lib/server/nlp/tagger';
import type { SubstitutionCategory } from '@/lib/server/rewrite/proposal';
import {
  indexRows,
  readPhraseTable,
  type PhrasePosition,
  type PhraseRow,
} from '@/lib/server/rewrite/tables';
import type { TokenRange } from './collocations';
import { listCasualPairPhrases } from './lexicon';
import {
  findClauseVerb,
  findNounPhraseEnd,
  findSubjectEnd,
  findWord,
  hasVerbForm,
  isPastTense,
  isPlural,
  joinLowercase,
  skipAdverbs,
  YEAR,
  type Tokens,
} from './syntax';
import { inflectVerbLike, resolveVerbForms } from './word-forms';
import { hasTag, isInGroup, isListed, isWord } from './word-groups';

interface PhraseRule extends Omit<PhraseRow, 'category'> {
  category: SubstitutionCategory;
  /** The phrase as tokens. One may be a lemma in braces. */
  words: string[];
}

export interface PhraseMatch extends TokenRange {
  rule: PhraseRule;
}

const EXAMPLE_LOOKAHEAD = 7;

const PHRASE_TOKEN = /\{[a-z]+\}|[a-z]+(?=n't)|n't|'[a-z]+|[a-z\d]+(?:-[a-z\d]+)*|\S/g;

const BRACED_LEMMA = /\{([a-z]+)\}/;

/** The rules by their first word, then by their second, which is empty in a rule of one word. */
const getPhraseIndex = createLazyGetter(() => {
  const casualPairs = listCasualPairPhrases().map((row) => ({
    ...row,
    category: 'casual-pair' as const,
  }));
  const rules = [...casualPairs, ...readPhraseTable('en')].map((row): PhraseRule => ({
    ...row,
    words: row.phrase.toLowerCase().match(PHRASE_TOKEN) ?? [],
  }));
  return new Map(
    Array.from(
      indexRows(rules, ({ words }) => words.slice(0, 1)),
      ([firstWord, wordRules]) => [
        firstWord,
        indexRows(wordRules, ({ words }) => [words[1] ?? '']),
      ],
    ),
  );
});

function startsSentence(tokens: Tokens, index: number): boolean {
  return index === 0 || isWord(tokens[index - 1], ';');
}

function followsConnective(tokens: Tokens, index: number): boolean {
  const opener = joinLowercase(tokens.slice(0, index - 1));
  return (
    isWord(tokens[index - 1], ',') &&
    (isListed(opener, 'additive-connective') || isListed(opener, 'movable-connective'))
  );
}

function startsClause(tokens: Tokens, index: number): boolean {
  const startIndex =
    hasTag(tokens[index], 'ADV') && hasTag(tokens[index + 1], 'DET', 'PRON') ? index + 1 : index;
  return findClauseVerb(tokens, startIndex) !== undefined;
}

function getFollowingHead({ tokens, endIndex }: TokenRange): Token | undefined {
  return tokens[(findNounPhraseEnd(tokens, endIndex) ?? 0) - 1];
}

/** Tests for a quantity, which a year is not. */
function precedesQuantity({ tokens, endIndex }: TokenRange): boolean {
  const next = tokens[endIndex];
  return hasTag(next, 'NUM') && !YEAR.test(next?.text ?? '') && !isWord(tokens[endIndex + 1], 'of');
}

function precedesPlural(range: TokenRange): boolean {
  const { tokens, startIndex, endIndex } = range;
  const head = getFollowingHead(range);
  const isBare = !isInGroup(tokens[endIndex], 'determiner') && !hasTag(tokens[endIndex], 'NUM');
  return (
    isBare &&
    !hasTag(tokens[startIndex - 1], 'ADJ') &&
    hasTag(head, 'NOUN') &&
    !!head &&
    isPlural(head) &&
    !isInGroup(head, 'time-noun')
  );
}

function followsPlural(range: TokenRange): boolean {
  const { tokens, startIndex, endIndex } = range;
  const previous = tokens[startIndex - 1];
  // In "people like dogs" and "treat them like dogs", "like" gives no example.
  const hasExamples = tokens
    .slice(endIndex, endIndex + EXAMPLE_LOOKAHEAD)
    .some((token) => isWord(token, 'and', 'or'));
  const followsPreposition = tokens
    .slice(Math.max(0, startIndex - 4), startIndex)
    .some((token) => hasTag(token, 'ADP'));
  return (
    !!previous &&
    isPlural(previous) &&
    hasTag(previous, 'NOUN') &&
    hasTag(tokens[startIndex], 'ADP') &&
    !!getFollowingHead(range) &&
    (hasTag(tokens[endIndex], 'PROPN') || (hasExamples && followsPreposition))
  );
}

/** "Since" can give a time before a past tense, and cannot give a reason that is negated or in focus. */
function precedesPlainReason({ tokens, startIndex, endIndex }: TokenRange): boolean {
  const verb = tokens[findClauseVerb(tokens, endIndex) ?? -1];
  const isInFocus = tokens
    .slice(0, startIndex)
    .some(
      (token) =>
        isInGroup(token, 'negation', 'focus-word', 'wh-word') || isWord(token, 'think', 'reason'),
    );
  const hasSecondReason = findWord(tokens, endIndex, 'because', '?') !== undefined;
  return (
    startIndex > 2 &&
    verb !== undefined &&
    !isPastTense(verb) &&
    !isWord(verb, 'have') &&
    !isInFocus &&
    !hasSecondReason
  );
}

function precedesNounPhrase({ tokens, endIndex }: TokenRange): boolean {
  // In "as well as spread the word", the tagger can read the verb as a noun.
  const mayBeVerb =
    hasTag(tokens[endIndex], 'NOUN') &&
    isInGroup(tokens[endIndex + 1], 'determiner') &&
    !isWord(tokens[endIndex + 1], 'that');
  return (
    findNounPhraseEnd(tokens, endIndex) !== undefined &&
    !mayBeVerb &&
    !isWord(tokens[endIndex], 'that', 'i', 'he', 'she', 'we', 'they')
  );
}

const POSITION_TESTS: Record<PhrasePosition, (match: PhraseMatch) => boolean> = {
  any: () => true,
  opener: ({ tokens, startIndex, endIndex }) =>
    startsSentence(tokens, startIndex) && isWord(tokens[endIndex], ','),
  start: ({ tokens, startIndex, endIndex, rule }) =>
    (startIndex === 0 ||
      (rule.category === 'formulaic' && followsConnective(tokens, startIndex))) &&
    !isWord(tokens[endIndex], 'that', ',') &&
    (isWord(tokens[endIndex - 1], 'that') || startsClause(tokens, endIndex)),
  'before-noun': precedesNounPhrase,
  'before-reason': precedesPlainReason,
  'before-clause': ({ tokens, endIndex }) =>
    !isWord(tokens[endIndex], 'that') && startsClause(tokens, endIndex),
  'before-verb': ({ tokens, endIndex }) =>
    hasVerbForm(tokens[skipAdverbs(tokens, endIndex)], 'base') && !isWord(tokens[endIndex], 'not'),
  'before-adjective': ({ tokens, endIndex }) =>
    hasTag(tokens[endIndex], 'ADJ') &&
    findNounPhraseEnd(tokens, endIndex) === undefined &&
    !isWord(tokens[endIndex], 'more', 'less'),
  'before-number': (range) =>
    precedesQuantity(range) ||
    (hasTag(range.tokens[range.endIndex], 'NUM') && isWord(range.tokens[range.endIndex - 1], 'in')),
  'before-plural': precedesPlural,
  'before-name': ({ tokens, endIndex }) =>
    hasTag(tokens[endIndex], 'PROPN') && !isInGroup(tokens[endIndex], 'time-noun'),
  'before-event': (range) =>
    isInGroup(getFollowingHead(range), 'event-noun') &&
    !hasTag(range.tokens[range.endIndex], 'NUM') &&
    !hasTag(
      range.tokens[skipAdverbs(range.tokens, findSubjectEnd(range.tokens, range.endIndex) ?? 0)],
      'VERB',
      'AUX',
    ),
  'before-outcome': (range) => isInGroup(getFollowingHead(range), 'outcome-noun'),
  'after-noun': ({ tokens, startIndex }) =>
    hasTag(tokens[startIndex - 1], 'NOUN') &&
    tokens.slice(0, startIndex).some((token) => hasTag(token, 'VERB', 'AUX')),
  'after-plural': followsPlural,
  end: ({ tokens, startIndex, endIndex }) =>
    startIndex > 0 &&
    isWord(tokens[endIndex], '.', ';', '!', '?') &&
    hasTag(tokens[startIndex - 1], 'VERB', 'NOUN', 'PRON', 'PROPN'),
};

/** Lists the words of a rule that `token` matches: itself, and its lemma in braces. */
function listMatchedWords(token: Token, toAmericanSpelling: (word: string) => string): string[] {
  if (token.isOpaque) return [];
  const word = toAmericanSpelling(token.lower);
  if (word.startsWith("'")) return [word];
  const bracedLemma = `{${toAmericanSpelling(token.lemma)}}`;
  return word === token.lower ? [word, bracedLemma] : [token.lower, word, bracedLemma];
}

/** Finds the rules whose words and position match, in text order. */
export function matchPhrases(
  tokens: Tokens,
  toAmericanSpelling: (word: string) => string,
): PhraseMatch[] {
  const matchedWords = tokens.map((token) => listMatchedWords(token, toAmericanSpelling));
  const matches: PhraseMatch[] = [];
  for (const [startIndex, firstWords] of matchedWords.entries()) {
    const secondWords = ['', ...(matchedWords[startIndex + 1] ?? [])];
    for (const firstWord of firstWords) {
      const rulesBySecondWord = getPhraseIndex().get(firstWord);
      if (!rulesBySecondWord) continue;
      for (const secondWord of secondWords) {
        for (const rule of rulesBySecondWord.get(secondWord) ?? []) {
          const { words, position } = rule;
          if (!words.every((word, offset) => matchedWords[startIndex + offset]?.includes(word)))
            continue;
          const match = { tokens, startIndex, endIndex: startIndex + words.length, rule };
          if (POSITION_TESTS[position](match)) matches.push(match);
        }
      }
    }
  }
  return matches;
}

/** Gives the braced word of `substitute` the inflection that the rule's braced word has in the text. */
export function inflectPhrase(
  { tokens, startIndex, rule }: PhraseMatch,
  substitute: string,
): string | undefined {
  const [braced, lemma] = BRACED_LEMMA.exec(substitute) ?? [];
  if (!braced || !lemma) return substitute;
  const offset = rule.words.findIndex((word) => BRACED_LEMMA.test(word));
  const token = tokens[startIndex + offset];
  if (!token) return undefined;
  let word: string | undefined;
  if (hasTag(token, 'VERB', 'AUX')) {
    const forms = resolveVerbForms(tokens, startIndex + offset, token.lemma);
    word = inflectVerbLike(tokens, startIndex + offset, forms, lemma);
  } else if (hasTag(token, 'NOUN') && (offset > 0 || analyzeVerb(token.lower).length === 0)) {
    word = singularizeNoun(token.lower) === token.lower ? lemma : pluralizeNoun(lemma);
  }
  return word && substitute.replace(braced, word);
}
