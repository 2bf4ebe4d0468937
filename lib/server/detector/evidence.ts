import { FEATURE_GROUPS, type FeatureGroup } from './feature-groups';
import type { WindowFeatures } from './features';
import { combineMargins, computeZScore, expandZScore, type Model } from './model';
import { weighNgrams, type ClassValues } from './ngram-table';
import { mapKeys, sumBy } from './statistics';
import { STYLE_MEASURE_NAMES, STYLE_MEASURES, type StyleMeasureName } from './style-measures';

interface MeasureEvidence {
  zScore: number;
  contribution: number;
}

/** The margin of a window and its parts. A positive value points to AI. */
export interface Evidence {
  margin: number;
  /** From 0 (refined) to 1 (generated). */
  generatedShare: number;
  groups: Record<FeatureGroup, number>;
  measures: Record<StyleMeasureName, MeasureEvidence>;
  /** For each sentence, the contribution of the n-grams that end at each token. */
  tokens: number[][];
}

/** Applies the two linear classifiers, and attributes their combined margin to the features. */
export function computeEvidence(
  features: WindowFeatures,
  { parameters, ngramTable }: Model,
): Evidence {
  const { sentences, ngramValue } = features;
  const zScores = mapKeys(STYLE_MEASURE_NAMES, (name) =>
    computeZScore(features.measures[name], parameters.measures[name]),
  );
  const ngrams = weighNgrams(sentences, ngramTable);

  function weighMeasure(
    name: StyleMeasureName,
    getWeight: (weights: ClassValues) => number,
  ): number {
    const values = expandZScore(zScores[name]);
    return parameters.measures[name].weights.reduce(
      (sum, weights, index) => sum + getWeight(weights) * (values[index] ?? 0),
      0,
    );
  }

  function computeMargin(getWeight: (weights: ClassValues) => number): number {
    return (
      getWeight(parameters.bias) +
      sumBy(STYLE_MEASURE_NAMES, (name) => weighMeasure(name, getWeight)) +
      sumBy(Object.values(ngrams.groups), getWeight) * ngramValue
    );
  }

  const { margin, generatedShare } = combineMargins({
    generated: computeMargin(({ generated }) => generated),
    refined: computeMargin(({ refined }) => refined),
  });
  const blendWeights = ({ generated, refined }: ClassValues): number =>
    generatedShare * generated + (1 - generatedShare) * refined;

  const groups = mapKeys(
    FEATURE_GROUPS,
    (group) => blendWeights(ngrams.groups[group]) * ngramValue,
  );
  const measures = mapKeys(STYLE_MEASURE_NAMES, (name) => ({
    zScore: zScores[name],
    contribution: weighMeasure(name, blendWeights),
  }));
  for (const name of STYLE_MEASURE_NAMES)
    groups[STYLE_MEASURES[name].group] += measures[name].contribution;
  const tokens = ngrams.tokens.map((sentence) =>
    sentence.map((weights) => blendWeights(weights) * ngramValue),
  );
  return { margin, generatedShare, groups, measures, tokens };
}
