import type { CueKind } from './cue-phrases';
import type { AnalyzedSentence } from './sentence-analysis';
import {
  estimateTerms,
  findMainClaim,
  REPEAT_ODDS_FACTOR,
  type Occurrence,
  type Term,
} from './term-model';

// Bonuses and penalties are in points of the expected F1 of a one-sentence summary.
const CUE_BONUSES: Record<CueKind, number> = {
  contribution: 2.5,
  topic: 1,
  conclusion: 1.5,
  dependent: -1.5,
  boilerplate: -40,
};
const BONUSES = {
  /** Divided by the square root of the sentence's position. */
  position: 5,
  mainClaim: 3.5,
  quotation: -2,
  question: -8,
  incomplete: -15,
  fragment: -25,
  /** Outweighs the rest, so that each keyword appears before any appears twice. */
  newKeyword: 200,
  repeatedKeyword: 12,
};

const MIN_SENTENCE_WORD_COUNT = 5;
/** The assumed length of a person's summary, in words. */
const REFERENCE_WORD_COUNT = 22;
/** A person's summary has this many sentences. Further ones are each scored on their own. */
const CORE_SENTENCE_COUNT = 3;
/** Replaces `REPEAT_ODDS_FACTOR` after the core, so that a long summary stays on its subject. */
const DETAIL_REPEAT_ODDS_FACTOR = 0.5;
/** A sentence repeats another when this share of its content terms occurs in that one. */
const DUPLICATE_TERM_SHARE = 0.8;

interface Entry {
  sentence: AnalyzedSentence;
  occurrences: Occurrence[];
  /** Distinct. */
  contentTerms: Term[];
  bonus: number;
  /** The last score without context. Such a score never rises, so it bounds the next one. */
  scoreBound: number;
  /** The entry repeats none of this many chosen sentences. */
  comparedCount: number;
}

interface Selection {
  sentences: AnalyzedSentence[];
  /** The content terms of each of `sentences`. */
  termSets: Set<Term>[];
  /** Totals over the sentences that the next one is scored with. */
  context: { sentenceCount: number; wordCount: number; expectedMatchCount: number };
  keywordIndexes: Set<number>;
}

const EMPTY_CONTEXT = { sentenceCount: 0, wordCount: 0, expectedMatchCount: 0 };

function computeBonus(sentence: AnalyzedSentence, index: number, isMainClaim: boolean): number {
  let bonus = BONUSES.position / Math.sqrt(index + 1);
  for (const cue of sentence.cues) bonus += CUE_BONUSES[cue];
  if (isMainClaim) bonus += BONUSES.mainClaim;
  if (sentence.isQuotation) bonus += BONUSES.quotation;
  if (sentence.isQuestion) bonus += BONUSES.question;
  if (sentence.isIncomplete) bonus += BONUSES.incomplete;
  if (sentence.wordCount < MIN_SENTENCE_WORD_COUNT) bonus += BONUSES.fragment;
  return bonus;
}

function createEntries(sentences: readonly AnalyzedSentence[]): Entry[] {
  const mainClaim = findMainClaim(sentences);
  const sentenceOccurrences = estimateTerms(sentences);
  return sentences.map((sentence, index) => {
    const occurrences = sentenceOccurrences[index] ?? [];
    return {
      sentence,
      occurrences,
      contentTerms: occurrences
        .filter(({ term, oddsFactor }) => !term.isStopWord && oddsFactor === 1)
        .map(({ term }) => term),
      bonus: computeBonus(sentence, index, sentence === mainClaim),
      scoreBound: Infinity,
      comparedCount: 0,
    };
  });
}

/** Returns how many words of `entry` a person's summary is expected to contain. */
function estimateMatchCount({ occurrences }: Entry): number {
  let matchCount = 0;
  for (const { term, oddsFactor } of occurrences) {
    const odds = term.odds * oddsFactor;
    matchCount += odds / (1 + odds);
  }
  return matchCount;
}

function scoreEntry(entry: Entry, selection: Selection): number {
  const { context } = selection;
  const matchCount = context.expectedMatchCount + estimateMatchCount(entry);
  const wordCount = context.wordCount + entry.sentence.wordCount;
  const expectedF1 = (200 * matchCount) / (wordCount + REFERENCE_WORD_COUNT);
  // One sentence moves the F1 of a longer summary less, so the factor keeps bonuses in proportion.
  let score = expectedF1 * (context.sentenceCount + 1) + entry.bonus;
  for (const index of entry.sentence.keywordIndexes) {
    score += selection.keywordIndexes.has(index) ? BONUSES.repeatedKeyword : BONUSES.newKeyword;
  }
  return score;
}

/** True when `entry` repeats a chosen sentence and brings no new keyword. */
function isDuplicate(entry: Entry, { termSets, keywordIndexes }: Selection): boolean {
  const { contentTerms, sentence } = entry;
  if (sentence.keywordIndexes.some((index) => !keywordIndexes.has(index))) return false;
  const uncomparedSets = termSets.slice(entry.comparedCount);
  entry.comparedCount = termSets.length;
  return uncomparedSets.some(
    (terms) =>
      contentTerms.filter((term) => terms.has(term)).length >=
      DUPLICATE_TERM_SHARE * contentTerms.length,
  );
}

/** Only an entry that leads is compared with the chosen sentences. A duplicate leaves `entries`. */
function findBestEntry(entries: Set<Entry>, selection: Selection): Entry | undefined {
  let bestEntry: Entry | undefined;
  let bestScore = -Infinity;
  const isWithoutContext = selection.context.sentenceCount === 0;
  for (const entry of entries) {
    if (isWithoutContext && entry.scoreBound <= bestScore) continue;
    const score = scoreEntry(entry, selection);
    if (isWithoutContext) entry.scoreBound = score;
    if (score <= bestScore) continue;
    if (isDuplicate(entry, selection)) {
      entries.delete(entry);
      continue;
    }
    bestEntry = entry;
    bestScore = score;
  }
  return bestEntry;
}

function addToSelection(entry: Entry, selection: Selection): void {
  selection.sentences.push(entry.sentence);
  selection.termSets.push(new Set(entry.contentTerms));
  const { context } = selection;
  const isCoreOpen = selection.sentences.length < CORE_SENTENCE_COUNT;
  selection.context = isCoreOpen
    ? {
        sentenceCount: context.sentenceCount + 1,
        wordCount: context.wordCount + entry.sentence.wordCount,
        expectedMatchCount: context.expectedMatchCount + estimateMatchCount(entry),
      }
    : EMPTY_CONTEXT;
  for (const index of entry.sentence.keywordIndexes) selection.keywordIndexes.add(index);
  const oddsFactor = isCoreOpen ? REPEAT_ODDS_FACTOR : DETAIL_REPEAT_ODDS_FACTOR;
  for (const { term } of entry.occurrences) term.odds *= oddsFactor;
}

/**
 * Returns the best `count` of `sentences`, best first, or fewer when the rest repeat them. Each
 * step adds the sentence that most raises the expected word overlap with a person's summary.
 */
export function rankSentences(
  sentences: readonly AnalyzedSentence[],
  count: number,
): AnalyzedSentence[] {
  const selection: Selection = {
    sentences: [],
    termSets: [],
    context: EMPTY_CONTEXT,
    keywordIndexes: new Set(),
  };
  const entries = new Set(createEntries(sentences));
  while (selection.sentences.length < count) {
    const entry = findBestEntry(entries, selection);
    if (!entry) break;
    addToSelection(entry, selection);
    entries.delete(entry);
  }
  return selection.sentences;
}
