import {
  analyzeVerb,
  inflectAdjective,
  inflectVerb,
  listRegularStems,
  pluralizeNoun,
} from '@/lib/server/nlp/inflection';
import type { SpellingVariants } from '@/lib/server/nlp/spelling-variants';
import { getWordClassShare } from '@/lib/server/nlp/word-classes';
import {
  getBigramFrequency,
  getWordFrequencies,
  getWordFrequency,
} from '@/lib/server/nlp/word-frequency';
import { getCountability } from '@/lib/server/nlp/countability';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { memoizeByWord } from '@/lib/text/memoize';
import { createEditCostMeasure } from './edit-cost';

export interface Candidate {
  /** One word, or two with a space. A name has its capital. */
  text: string;
  /** The log-likelihood of the candidate out of context: its log frequency less its edit cost. */
  score: number;
}

/** Words of one length, commonest first, in parallel arrays that are quick to scan. */
interface WordGroup {
  words: string[];
  /** One bit for each letter that a word contains. */
  masks: Int32Array;
  /** The code of each word's first letter. */
  initials: Uint8Array;
  logFrequencies: Float32Array;
}

const MIN_FREQUENCY = 0.04;
const LENGTH_DIFFERENCES = [0, 1, -1, 2, -2, 3, -3];
const MIN_EDIT_COST = 1.5;
const MAX_EDIT_COST = 17;
const MIN_SCORE = -14;
const MAX_CANDIDATE_COUNT = 8;
const MAX_CACHED_WORD_COUNT = 10_000;
// A candidate this far below the best one cannot win in any context.
const MAX_SCORE_GAP = 7;
const MISSING_SPACE_COST = 4;
const REGULARIZATION_COST = 3;
const NAME_COST = 2;

function getLetterMask(word: string): number {
  let mask = 0;
  for (let index = 0; index < word.length; index += 1) mask |= 1 << (word.charCodeAt(index) - 97);
  return mask;
}

/** The branch-free population count of a 32-bit integer. */
function countBits(mask: number): number {
  const pairs = mask - ((mask >> 1) & 0x55555555);
  const nibbles = (pairs & 0x33333333) + ((pairs >> 2) & 0x33333333);
  return Math.imul((nibbles + (nibbles >> 4)) & 0x0f0f0f0f, 0x01010101) >> 24;
}

function createCandidate(text: string, editCost: number, frequency: number): Candidate {
  return { text, score: Math.log(Math.max(frequency, MIN_FREQUENCY)) - editCost };
}

/** Undoes a regular suffix on an irregular word: "buyed", "childs", "familys", "advices". */
function listIrregularForms(word: string): string[] {
  return listRegularStems(word)
    .filter((stem) => stem.length > 1 && getWordFrequency(stem) > 10)
    .flatMap((stem) => {
      const isVerb = getWordClassShare(stem, 'verb') > 0.4;
      if (word.endsWith('ed') && isVerb)
        return [inflectVerb(analyzeVerb(stem)[0]?.lemma ?? stem, 'past')];
      if (word.endsWith('er') && getWordClassShare(stem, 'adjective') > 0.5)
        return [inflectAdjective(stem, 'comparative')];
      if (!word.endsWith('s') || word.replace(/e?s$/, '') !== stem.replace(/e$/, '')) return [];
      if (getCountability(stem) === 'uncountable' || getWordClassShare(stem, 'adjective') > 0.7)
        return [stem];
      return getWordClassShare(stem, 'noun') > 0.5 ? [pluralizeNoun(stem)] : [];
    })
    .filter((form) => form !== word);
}

function listSplits(word: string): Candidate[] {
  return Array.from(word, (_, index) => [word.slice(0, index), word.slice(index)] as const)
    .filter(([first, second]) => (first.length > 1 || first === 'a') && second.length > 1)
    .map(([first, second]) => ({
      text: `${first} ${second}`,
      frequency: getBigramFrequency(first, second),
    }))
    .filter(({ frequency }) => frequency > 0)
    .map(({ text, frequency }) => createCandidate(text, MISSING_SPACE_COST, frequency));
}

function readWordGroups(): WordGroup[] {
  const wordsByLength: string[][] = [];
  for (const [word, frequency] of [...getWordFrequencies()].sort(
    (left, right) => right[1] - left[1],
  )) {
    if (frequency >= MIN_FREQUENCY && /^[a-z]{2,}$/.test(word))
      (wordsByLength[word.length] ??= []).push(word);
  }
  return wordsByLength.map((words) => ({
    words,
    masks: Int32Array.from(words, getLetterMask),
    initials: Uint8Array.from(words, (word) => word.charCodeAt(0)),
    logFrequencies: Float32Array.from(words, (word) => Math.log(getWordFrequency(word))),
  }));
}

/** Lists the indexes of the words that have nearly the letters of `typed`. */
function filterByLetters(
  { masks, initials }: WordGroup,
  typed: string,
  lengthDifference: number,
): number[] {
  const typedMask = getLetterMask(typed);
  const typedInitial = typed.charCodeAt(0);
  // Writers rarely get the first letter wrong, and then make few other errors.
  const maxCountWithOtherInitial = Math.abs(lengthDifference) < 2 ? 2 : 0;
  const indexes: number[] = [];
  for (let index = 0; index < masks.length; index += 1) {
    const maxCount = initials[index] === typedInitial ? 4 : maxCountWithOtherInitial;
    if (countBits((masks[index] ?? 0) ^ typedMask) <= maxCount) indexes.push(index);
  }
  return indexes;
}

/** Returns a function that lists the likeliest corrections of a word of the letters a to z. */
export function createCandidateFinder({
  listVariants,
}: SpellingVariants): (word: string) => Candidate[] {
  const groupsByLength = readWordGroups();

  function listSimilarWords(typed: string): Candidate[] {
    const measureEditCost = createEditCostMeasure(typed);
    const maxEditCost = Math.min(MAX_EDIT_COST, 5 + 1.3 * typed.length);
    const candidates: Candidate[] = [];
    let minScore = MIN_SCORE;
    for (const lengthDifference of LENGTH_DIFFERENCES) {
      const group = groupsByLength[typed.length + lengthDifference];
      if (!group) continue;
      for (const index of filterByLetters(group, typed, lengthDifference)) {
        const word = group.words[index] ?? '';
        const logFrequency = group.logFrequencies[index] ?? 0;
        if (logFrequency - MIN_EDIT_COST < minScore) break;
        const editCost = measureEditCost(word, Math.min(maxEditCost, logFrequency - minScore));
        if (editCost === Infinity || word === typed) continue;
        const isCommonWord = listVariants(word).length > 0;
        const text = isCommonWord ? word : capitalizeFirstLetter(word);
        if (listVariants(text).length === 0) continue;
        const cost = editCost + (isCommonWord ? 0 : NAME_COST);
        candidates.push({ text, score: logFrequency - cost });
        minScore = Math.max(minScore, logFrequency - cost - MAX_SCORE_GAP);
      }
    }
    return candidates;
  }

  return memoizeByWord(
    (word) =>
      [
        ...listIrregularForms(word)
          .filter((form) => listVariants(form).length > 0)
          .map((form) => createCandidate(form, REGULARIZATION_COST, getWordFrequency(form))),
        ...listSplits(word),
        ...listSimilarWords(word),
      ]
        .sort((left, right) => right.score - left.score)
        .slice(0, MAX_CANDIDATE_COUNT),
    MAX_CACHED_WORD_COUNT,
  );
}
