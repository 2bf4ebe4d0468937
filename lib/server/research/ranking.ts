import type { ResearchField } from '@/lib/contracts/research';
import { classifyField } from '@/lib/server/library/fields';
import { memoizeByWord } from '@/lib/text/memoize';
import type { Candidate } from './candidates';
import {
  addToTotal,
  computeCoverage,
  computeRarity,
  createTermFinder,
  listContentWords,
  sumValues,
  type TermFinder,
  type TermHit,
  type WeightedTerm,
} from './terms';

export interface Search {
  terms: WeightedTerm[];
  candidates: Candidate[];
}

export interface ScoredCandidate {
  candidate: Candidate;
  /** BM25F with a bonus for phrases. It depends on no other candidate. */
  textScore: number;
  /** The share of the query's weight that the candidate has. */
  coverage: number;
  matchedTerms: WeightedTerm[];
  /** False for a weak match. */
  isMatch: boolean;
}

export interface RankedCandidate extends ScoredCandidate {
  score: number;
}

const TITLE_WEIGHT = 3;
const KEYWORD_WEIGHT = 2;
const SATURATION = 2;
const LENGTH_NORMALIZATION = 0.5;
/** Of a typical abstract, in UTF-16 units. */
const MEAN_BODY_LENGTH = 1400;
const MAX_PHRASE_GAP_LENGTH = 12;
const PHRASE_WEIGHT = 0.3;
const BODY_PHRASE_SHARE = 0.6;
const VENUE_NAME_WEIGHT = 0.15;

const STRONG_COVERAGE = 0.6;
const MAJORITY_COVERAGE = 0.5;
const MIN_COVERAGE = 0.3;
/** About that of "prevention". */
const MAX_COMMON_RARITY = 4.3;

const FEEDBACK_WORK_COUNT = 25;
const VECTOR_WORK_COUNT = 40;
const VECTOR_TEXT_LENGTH = 700;
const FEEDBACK_WEIGHT = 1;
const FIELD_AGREEMENT_WEIGHT = 2;
const CHOSEN_FIELD_WEIGHT = 0.8;
const CITATION_WEIGHT = 0.04;
/** A longer query is a claim, for which the wording matters more than the neighbors. */
const MAX_TOPIC_TERM_COUNT = 6;

const RETRACTION_TITLE =
  /^\W*(?:retracted(?: article)?|retraction(?: note| notice)?|withdrawn)\s*[:\]]/i;

const getSquaredRarity = memoizeByWord((word) => (/^\d/.test(word) ? 0 : computeRarity(word) ** 2));

/** Returns the index of each term that the next term follows, with only function words between. */
function listPhraseStarts(text: string, hits: readonly TermHit[]): number[] {
  return hits.flatMap(({ termIndex, end }, index) => {
    const next = hits[index + 1];
    const isPhrase =
      next?.termIndex === termIndex + 1 &&
      next.start - end <= MAX_PHRASE_GAP_LENGTH &&
      listContentWords(text.slice(end, next.start)).length === 0;
    return isPhrase ? [termIndex] : [];
  });
}

/** A partial match needs the rare terms, a phrase, three specific terms, or a whole conjunct. */
function isSufficientMatch(
  terms: readonly WeightedTerm[],
  matchedTerms: readonly WeightedTerm[],
  coverage: number,
  hasPhrase: boolean,
): boolean {
  if (coverage < MIN_COVERAGE) return false;
  const specificTerms = matchedTerms.filter(({ isGeneric }) => !isGeneric);
  const missingTerms = terms.filter((term) => !term.isGeneric && !matchedTerms.includes(term));
  const coversConjunct = specificTerms.some(({ conjunctIndex }) =>
    missingTerms.every((term) => term.conjunctIndex !== conjunctIndex),
  );
  const lacksOnlyCommonWords =
    coverage >= MAJORITY_COVERAGE &&
    missingTerms.every(({ word }) => computeRarity(word) <= MAX_COMMON_RARITY);
  return (
    coverage >= STRONG_COVERAGE ||
    lacksOnlyCommonWords ||
    hasPhrase ||
    specificTerms.length >= 3 ||
    coversConjunct
  );
}

function scoreCandidate(
  candidate: Candidate,
  terms: readonly WeightedTerm[],
  findTerms: TermFinder,
): ScoredCandidate {
  const title = candidate.item.title ?? '';
  const keywords = candidate.keywords ?? '';
  const body = `${candidate.text ?? ''} ${candidate.description ?? ''}`;
  const titleHits = findTerms(title);
  const keywordHits = findTerms(keywords);
  const bodyHits = findTerms(body);
  const headingPhrases = [
    ...listPhraseStarts(title, titleHits),
    ...listPhraseStarts(keywords, keywordHits),
  ];
  const bodyPhrases = listPhraseStarts(body, bodyHits);
  const lengthFactor =
    1 - LENGTH_NORMALIZATION + (LENGTH_NORMALIZATION * body.length) / MEAN_BODY_LENGTH;

  const termScores = terms.map(({ weight }, termIndex) => {
    const countHits = (hits: TermHit[]): number =>
      hits.filter((hit) => hit.termIndex === termIndex).length;
    const frequency =
      TITLE_WEIGHT * countHits(titleHits) +
      KEYWORD_WEIGHT * countHits(keywordHits) +
      countHits(bodyHits) / lengthFactor;
    const phraseShare = headingPhrases.includes(termIndex)
      ? 1
      : BODY_PHRASE_SHARE * Number(bodyPhrases.includes(termIndex));
    const phraseWeight = (weight + (terms[termIndex + 1]?.weight ?? 0)) / 2;
    return (
      (weight * frequency) / (frequency + SATURATION) + PHRASE_WEIGHT * phraseShare * phraseWeight
    );
  });

  const hits = [...titleHits, ...keywordHits, ...bodyHits];
  const coverage = computeCoverage(terms, hits);
  const matchedTerms = terms.filter((_, index) => hits.some((hit) => hit.termIndex === index));
  const hasPhrase = [...headingPhrases, ...bodyPhrases].some(
    (index) => !terms[index]?.isGeneric && !terms[index + 1]?.isGeneric,
  );
  const venueHits = findTerms(candidate.item['container-title'] ?? '');
  return {
    candidate,
    textScore: sumValues(termScores) + VENUE_NAME_WEIGHT * computeCoverage(terms, venueHits),
    coverage,
    matchedTerms,
    isMatch: isSufficientMatch(terms, matchedTerms, coverage, hasPhrase),
  };
}

/** Scores each candidate's own text, best first. Of several copies of a work, the best is kept. */
export function scoreCandidates({ terms, candidates }: Search): ScoredCandidate[] {
  const findTerms = createTermFinder(terms);
  const seenKeys = new Set<string>();
  return candidates
    .filter(({ item }) => !RETRACTION_TITLE.test(item.title ?? ''))
    .map((candidate) => scoreCandidate(candidate, terms, findTerms))
    .filter(({ coverage }) => coverage > 0)
    .sort((left, right) => right.textScore - left.textScore)
    .filter(({ candidate: { id, item } }) => {
      const firstAuthor = item.author?.[0]?.family;
      const keys = [item.DOI ?? id, firstAuthor ? `${firstAuthor} ${item.title}` : id];
      const foldedKeys = keys.map((key) => key.toLowerCase());
      const isCopy = foldedKeys.some((key) => seenKeys.has(key));
      for (const key of foldedKeys) seenKeys.add(key);
      return !isCopy;
    });
}

/** Returns the unit vector of a work's stems. A weight is rarity times the root of the count. */
function buildVector({ item, keywords, text, description }: Candidate): Map<string, number> {
  const body = (text ?? description)?.slice(0, VECTOR_TEXT_LENGTH);
  const words = listContentWords([item.title, item.title, keywords, body].join(' '));
  const vector = new Map<string, number>();
  let squareSum = 0;
  for (const { word, stem } of words) {
    const square = getSquaredRarity(word);
    addToTotal(vector, stem, square);
    squareSum += square;
  }
  vector.forEach((square, stem) => vector.set(stem, Math.sqrt(square / (squareSum || 1))));
  return vector;
}

/** Returns each leading match's similarity to the other feedback works, as a share of the highest. */
function scoreFeedback(matches: readonly ScoredCandidate[], votes: readonly number[]): number[] {
  const vectors = matches
    .slice(0, VECTOR_WORK_COUNT)
    .map(({ candidate }) => buildVector(candidate));
  const centroid = new Map<string, number>();
  for (const [index, vote] of votes.entries()) {
    for (const [stem, weight] of vectors[index] ?? []) addToTotal(centroid, stem, vote * weight);
  }
  const similarities = vectors.map((vector, index) => {
    let similarity = 0;
    vector.forEach((weight, stem) => (similarity += weight * (centroid.get(stem) ?? 0)));
    return Math.max(0, similarity - (votes[index] ?? 0));
  });
  const maxSimilarity = Math.max(...similarities, 0.1);
  return similarities.map((similarity) => similarity / maxSimilarity);
}

/** Returns the share of `votes` that each field gets. `votes` has the order of `candidates`. */
export function computeFieldShares(
  candidates: readonly ScoredCandidate[],
  votes: readonly number[],
): Map<string, number> {
  const shares = new Map<string, number>();
  const voteSum = sumValues(votes);
  for (const [index, vote] of votes.entries()) {
    const field = candidates[index]?.candidate.field;
    if (field) addToTotal(shares, field, vote / voteSum);
  }
  return shares;
}

/**
 * Returns the matches, best first. The best texts give feedback: a work rises when it shares their
 * vocabulary and their field. It also rises in `chosenField`, and a little with its citations.
 */
export function rankCandidates(
  search: Search,
  chosenField: ResearchField = 'general',
): RankedCandidate[] {
  const matches = scoreCandidates(search).filter(({ isMatch }) => isMatch);
  const bestTextScore = matches[0]?.textScore ?? 1;
  const votes = matches
    .slice(0, FEEDBACK_WORK_COUNT)
    .map(({ textScore }) => (textScore / bestTextScore) ** 2);
  const feedbackScores = scoreFeedback(matches, votes);
  const fieldShares = computeFieldShares(matches, votes);
  // Agreement among a few works is chance.
  const feedbackFactor =
    Math.min(1, MAX_TOPIC_TERM_COUNT / search.terms.length) ** 2 *
    (votes.length / FEEDBACK_WORK_COUNT);

  return matches
    .map((match, index) => {
      const { field, citationCount } = match.candidate;
      // A work of unknown field, such as one of My Sources, is not set back.
      const fieldShare = field
        ? (fieldShares.get(field) ?? 0)
        : Math.max(0, ...fieldShares.values());
      const isInChosenField =
        chosenField !== 'general' && (!field || classifyField(field) === chosenField);
      const feedback =
        FEEDBACK_WEIGHT * (feedbackScores[index] ?? 0) + FIELD_AGREEMENT_WEIGHT * fieldShare;
      const boost =
        feedbackFactor * feedback + CITATION_WEIGHT * Math.log10(1 + (citationCount ?? 0));
      const fieldFactor = 1 + CHOSEN_FIELD_WEIGHT * Number(isInChosenField);
      return { ...match, score: match.textScore * (1 + boost) * fieldFactor };
    })
    .sort((left, right) => right.score - left.score);
}

/** Returns the matches that are about the whole topic, and not about one part of it. */
export function selectCloseMatches(
  matches: readonly RankedCandidate[],
  terms: readonly WeightedTerm[],
): RankedCandidate[] {
  const minTermCount = Math.min(2, terms.filter(({ isGeneric }) => !isGeneric).length);
  return matches.filter(
    ({ coverage, matchedTerms }) =>
      coverage >= STRONG_COVERAGE && matchedTerms.length >= minTermCount,
  );
}
