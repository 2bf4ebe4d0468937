import {
  AI_SCORE_THRESHOLD,
  MIXED_SCORE_THRESHOLD,
  type SentenceClass,
} from '@/lib/contracts/ai-detect';
import { sliceSpan } from '@/lib/text/span';
import { calibrateMargin } from './calibration';
import { computeEvidence, type Evidence } from './evidence';
import { FEATURE_GROUPS, type FeatureGroup } from './feature-groups';
import { extractSentenceFeatures, extractWindowFeatures, type WindowFeatures } from './features';
import type { Model } from './model';
import {
  describeStockPhrases,
  findSentencePatterns,
  type SentencePattern,
} from './sentence-patterns';
import { computeShare, mapKeys, sumBy } from './statistics';
import { STYLE_MEASURE_NAMES, STYLE_MEASURES } from './style-measures';
import type { ScoredSentence } from './windows';

/** The distance, in tokens, at which a neighbor's weight in a sentence's score falls to 1/e. */
const SMOOTHING_DISTANCE = 50;
/** Evidence from a few sentences is noisier than a window's, so it is shrunk by this factor. */
const LOCAL_EVIDENCE_WEIGHT = 0.8;
/** A measure closer to the mean than this is too ordinary to describe as high or low. */
const MIN_TRAIT_Z_SCORE = 0.5;

export interface SentenceScore {
  score: number;
  classification: SentenceClass;
  patterns: SentencePattern[];
}

/** A notable style measure. A positive `contribution` points to AI. */
interface Trait {
  group: FeatureGroup;
  description: string;
  contribution: number;
}

/** Every score is from 0 to 100. */
export interface WindowScore {
  score: number;
  groupScores: Record<FeatureGroup, number>;
  predictability: number;
  traits: Trait[];
  /** One lowercase entry for each occurrence. */
  stockPhrases: string[];
}

/** Moves the window's margin, for each sentence, by the n-gram evidence in and around it. */
function computeSentenceMargins({ margin, tokens }: Evidence): number[] {
  let tokenCount = 0;
  const sentences = tokens.map((contributions) => {
    tokenCount += contributions.length;
    return {
      length: contributions.length,
      midpoint: tokenCount - contributions.length / 2,
      total: sumBy(contributions, (value) => value),
    };
  });
  const windowTotal = sumBy(sentences, ({ total }) => total);
  return sentences.map(({ midpoint }) => {
    let nearbyTotal = 0;
    let nearbyLength = 0;
    for (const other of sentences) {
      const weight = Math.exp(-Math.abs(other.midpoint - midpoint) / SMOOTHING_DISTANCE);
      nearbyTotal += weight * other.total;
      nearbyLength += weight * other.length;
    }
    const localTotal = (nearbyTotal / Math.max(1, nearbyLength)) * tokenCount;
    return margin + LOCAL_EVIDENCE_WEIGHT * (localTotal - windowTotal);
  });
}

function scoreSentences(
  features: WindowFeatures,
  evidence: Evidence,
  model: Model,
): SentenceScore[] {
  const margins = computeSentenceMargins(evidence);
  const aiClass = evidence.generatedShare >= 0.5 ? 'generated' : 'refined';
  return features.sentences.map((sentence, index) => {
    const score = calibrateMargin(
      margins[index] ?? evidence.margin,
      features.wordCount,
      model.parameters.calibration,
    );
    return {
      score,
      classification: score >= AI_SCORE_THRESHOLD ? aiClass : 'human',
      patterns:
        score >= MIXED_SCORE_THRESHOLD
          ? findSentencePatterns(features, evidence, index)
          : describeStockPhrases(sentence),
    };
  });
}

function listTraits({ measures }: Evidence): Trait[] {
  return STYLE_MEASURE_NAMES.flatMap((name) => {
    const { zScore, contribution } = measures[name];
    const {
      group,
      descriptions: [low, high],
    } = STYLE_MEASURES[name];
    return Math.abs(zScore) < MIN_TRAIT_Z_SCORE
      ? []
      : { group, description: zScore < 0 ? low : high, contribution };
  });
}

/** Scores one non-empty window. `sentenceScores` has one entry for each sentence of `window`. */
export function scoreWindow(
  window: readonly ScoredSentence[],
  model: Model,
): { scores: WindowScore; sentenceScores: SentenceScore[] } {
  const features = extractWindowFeatures(
    window.map((sentence) => extractSentenceFeatures(sentence, model)),
    model.language,
  );
  const evidence = computeEvidence(features, model);
  const { calibration, groupCalibration } = model.parameters;
  const wordContributions = features.sentences.flatMap(({ tokens }, index) =>
    (evidence.tokens[index] ?? []).filter((_, tokenIndex) => tokens[tokenIndex]?.isWord),
  );
  const scores = {
    score: calibrateMargin(evidence.margin, features.wordCount, calibration),
    groupScores: mapKeys(FEATURE_GROUPS, (group) =>
      calibrateMargin(evidence.groups[group], features.wordCount, groupCalibration[group]),
    ),
    predictability: 100 * computeShare(wordContributions, (contribution) => contribution > 0),
    traits: listTraits(evidence),
    stockPhrases: features.sentences.flatMap(({ text, stockPhrases }) =>
      stockPhrases.map((span) => sliceSpan(text, span).toLowerCase()),
    ),
  };
  return { scores, sentenceScores: scoreSentences(features, evidence, model) };
}
