import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { memoizeByWord } from '@/lib/text/memoize';
import type { Lexicon } from './lexicon';
import { createEditGenerator, removeAccents, type SpellingCandidate } from './spelling-edits';

const UNRANKED_WORD_RANK = 200_000;
const RANK_WEIGHT = 0.075;
const LETTER_CASE_COST = 0.25;
/** Hunspell accepts any chain of nouns as a compound, so most unattested candidates are nonsense. */
const UNATTESTED_COST = 0.6;
const MAX_ENDING_LENGTH = 3;
const SPLIT_COST = 1.05;
const MAX_SPLIT_FUNCTION_WORD_RANK = 150;
const MAX_LOOKUP_COUNT = 200;
/** Two edits change too much of a shorter word to identify it. */
const MIN_TWO_EDIT_LENGTH = 6;
/** Few frequent words are longer, and the search is quadratic in the length. */
const MAX_TWO_EDIT_LENGTH = 14;
/** One letter edit removes at most this many trigrams. */
const MAX_REPAIRABLE_TRIGRAM_COUNT = 4;

export interface Suggestion extends SpellingCandidate {
  isFrequent: boolean;
  /** True for a frequent word, or a headword with at most a short ending. */
  isAttested: boolean;
}

export interface SpellingSearch {
  /** Returns the dictionary words near `text`, best first. Cached. */
  findSuggestions: (text: string) => Suggestion[];
  /** A cheap search, which returns only frequent words that differ from `text` in accents. */
  findAccentSuggestions: (text: string) => Suggestion[];
  /** Counts the letter trigrams of the lowercase `word` that no headword has. */
  countUnseenTrigrams: (word: string) => number;
}

/** Packs three letters into a small integer. Ten bits tell apart the letters of one alphabet. */
function encodeTrigram(word: string, index: number): number {
  return (
    ((word.charCodeAt(index) & 0x3ff) << 20) |
    ((word.charCodeAt(index + 1) & 0x3ff) << 10) |
    (word.charCodeAt(index + 2) & 0x3ff)
  );
}

export function createSpellingSearch(lexicon: Lexicon): SpellingSearch {
  const { frequencyRanks } = lexicon;
  const { listTypicalEdits, listLetterEdits } = createEditGenerator(lexicon);
  const knownTrigrams = new Set<number>();
  for (const words of [lexicon.affixFlags.keys(), frequencyRanks.keys()]) {
    for (const word of words) {
      const letters = word.toLowerCase();
      for (let index = 0; index + 3 <= letters.length; index++) {
        knownTrigrams.add(encodeTrigram(letters, index));
      }
    }
  }

  const frequentWordsByLetters = new Map(
    [...frequencyRanks.keys()]
      .filter((word) => word !== removeAccents(word))
      .map((word) => [removeAccents(word), word]),
  );

  function countUnseenTrigrams(word: string): number {
    let count = 0;
    for (let index = 0; index + 3 <= word.length; index++) {
      if (!knownTrigrams.has(encodeTrigram(word, index))) count++;
    }
    return count;
  }

  /** An inflected form that has no rank of its own takes a multiple of the rank of its stem. */
  function estimateRank(word: string): number {
    const stemRank =
      word.length < 7
        ? undefined
        : (frequencyRanks.get(word.slice(0, -1)) ?? frequencyRanks.get(word.slice(0, -2)));
    return frequencyRanks.get(word) ?? (stemRank ? stemRank + 10_000 : UNRANKED_WORD_RANK);
  }

  function scoreCandidate({ word, cost }: SpellingCandidate): number {
    const rank = Math.max(...word.toLowerCase().split(' ').map(estimateRank));
    return cost + RANK_WEIGHT * Math.log(rank + 100);
  }

  function listSplits(word: string): SpellingCandidate[] {
    return Array.from(word, (_, index) => [word.slice(0, index), word.slice(index)])
      .filter(([first = '', second = '']) => {
        const isFunctionWord = estimateRank(first) <= MAX_SPLIT_FUNCTION_WORD_RANK;
        return (
          isFunctionWord && first.length > 1 && second.length > 2 && frequencyRanks.has(second)
        );
      })
      .map((parts) => ({ word: parts.join(' '), cost: SPLIT_COST }));
  }

  function isAttestedWord(word: string): boolean {
    const stems = Array.from({ length: MAX_ENDING_LENGTH + 1 }, (_, length) =>
      word.slice(0, word.length - length),
    );
    return stems.some((stem) =>
      [stem, `${stem}en`, `${stem}e`].some((form) => lexicon.affixFlags.has(form)),
    );
  }

  function lookUpCandidate({ word, cost }: SpellingCandidate): Suggestion[] {
    const capitalized = capitalizeFirstLetter(word);
    // German capitalizes every noun. Elsewhere only a name is capitalized, and it is a headword.
    const mayBeCapitalized =
      lexicon.language === 'de' || (cost < 1 && lexicon.affixFlags.has(capitalized));
    const form = (mayBeCapitalized && !word.includes(' ') ? [word, capitalized] : [word]).find(
      (text) => text.split(' ').every(lexicon.isCorrect),
    );
    if (form === undefined) return [];
    const isFrequent = word.split(' ').every((part) => estimateRank(part) < UNRANKED_WORD_RANK);
    const isAttested = frequencyRanks.has(word) || word.includes(' ') || isAttestedWord(form);
    return [{ word: form, cost, isFrequent, isAttested }];
  }

  function scoreSuggestion(suggestion: Suggestion, text: string): number {
    const changesCase = /^\p{Lu}/u.test(text) !== /^\p{Lu}/u.test(suggestion.word);
    return (
      scoreCandidate(suggestion) +
      (changesCase ? LETTER_CASE_COST : 0) +
      (suggestion.isAttested ? 0 : UNATTESTED_COST * Math.min(1, suggestion.cost))
    );
  }

  function findAccentSuggestions(text: string): Suggestion[] {
    const word = frequentWordsByLetters.get(removeAccents(text.toLowerCase()));
    return word === undefined ? [] : lookUpCandidate({ word, cost: 0 });
  }

  /** Looks up the `MAX_LOOKUP_COUNT` best distinct `candidates` in the dictionary. */
  function lookUpCandidates(candidates: readonly SpellingCandidate[]): Suggestion[] {
    const scoredCandidates = candidates
      .map((candidate) => ({ candidate, score: scoreCandidate(candidate) }))
      .sort((left, right) => left.score - right.score);
    const uniqueCandidates = new Map<string, SpellingCandidate>();
    for (const { candidate } of scoredCandidates) {
      if (uniqueCandidates.size === MAX_LOOKUP_COUNT) break;
      if (!uniqueCandidates.has(candidate.word)) uniqueCandidates.set(candidate.word, candidate);
    }
    return [...uniqueCandidates.values()].flatMap(lookUpCandidate);
  }

  function findSuggestions(text: string): Suggestion[] {
    const word = text.toLowerCase();
    const unseenCount = countUnseenTrigrams(word);
    if (unseenCount > MAX_REPAIRABLE_TRIGRAM_COUNT) return [];
    const origin = { word, cost: 0 };
    const typicalEdits = listTypicalEdits(origin);
    const maxUnseenCount = Math.max(0, unseenCount - 1);
    const nearEdits = [
      ...typicalEdits,
      ...typicalEdits.flatMap(listTypicalEdits),
      ...listLetterEdits(origin),
    ].filter((edit) => edit.word !== '' && countUnseenTrigrams(edit.word) <= maxUnseenCount);
    const suggestions = lookUpCandidates([origin, ...nearEdits, ...listSplits(word)]);

    const needsDistantEdits =
      word.length >= MIN_TWO_EDIT_LENGTH &&
      word.length <= MAX_TWO_EDIT_LENGTH &&
      !suggestions.some((suggestion) => suggestion.isFrequent);
    if (needsDistantEdits) {
      const distantEdits = typicalEdits.flatMap((typicalEdit) =>
        listLetterEdits(typicalEdit).filter((edit) => frequencyRanks.has(edit.word)),
      );
      suggestions.push(...lookUpCandidates(distantEdits));
    }
    return suggestions.sort(
      (left, right) => scoreSuggestion(left, text) - scoreSuggestion(right, text),
    );
  }

  return {
    findSuggestions: memoizeByWord(findSuggestions),
    findAccentSuggestions,
    countUnseenTrigrams,
  };
}
