import { computeZScore, expandZScore, type MeasureScale } from '@/lib/server/detector/model';
import { averageBy, computeStandardDeviation, mapKeys } from '@/lib/server/detector/statistics';
import { STYLE_MEASURE_NAMES, type StyleMeasureName } from '@/lib/server/detector/style-measures';
import { countValues } from '@/lib/text/value-counts';
import type { Label } from './corpus';
import type { Example } from './examples';
import { fitLinearSvm, type FeatureVector, type LinearWeights, type SvmSample } from './linear-svm';
import type { RandomSource } from './random';
import type { Vocabulary } from './vocabulary';

// Chosen by cross-validation on the training texts.
const AI_COST = 0.3;
const HUMAN_COST = 0.6;
const NGRAM_VARIANCE = 0.072;
const MEASURE_VARIANCE = 0.015;
const BIAS_VARIANCE = 0.1;
/** Among this many examples of one domain and label, each has the plain cost. Fewer weigh more. */
const REFERENCE_DOMAIN_SIZE = 1500;
const DOMAIN_BALANCE_EXPONENT = 0.4;
/** Refined text is closer to human text, so its margins are lower and are shifted up. */
const REFINED_BIAS_SHIFT = 0.3;
/** On fewer examples the refined classifier is weak, and a shift up would mask the other one. */
const MIN_EXAMPLE_COUNT_FOR_SHIFT = 10_000;
/** Formal human prose causes most false positives, so long words raise the bar. */
const WORD_LENGTH_DISCOUNT = 0.1;

const VALUES_PER_MEASURE = expandZScore(0).length;
export const BIAS_INDEX = STYLE_MEASURE_NAMES.length * VALUES_PER_MEASURE;

export type MeasureScales = Record<StyleMeasureName, MeasureScale>;
export type Classifiers = Record<'generated' | 'refined', LinearWeights>;
export type EncodedExample = Example & FeatureVector;

/** Returns the indexes of a measure's values in `denseValues`. */
export function listDenseIndexes(name: StyleMeasureName): number[] {
  return expandZScore(0).map(
    (_, offset) => STYLE_MEASURE_NAMES.indexOf(name) * VALUES_PER_MEASURE + offset,
  );
}

export function fitMeasureScales(examples: readonly Example[]): MeasureScales {
  return mapKeys(STYLE_MEASURE_NAMES, (name) => {
    const values = examples.map(({ measures }) => measures[name]);
    return {
      mean: averageBy(values, (value) => value),
      standardDeviation: computeStandardDeviation(values),
    };
  });
}

export function encodeExample(example: Example, scales: MeasureScales): EncodedExample {
  const measureValues = STYLE_MEASURE_NAMES.flatMap((name) =>
    expandZScore(computeZScore(example.measures[name], scales[name])),
  );
  return { ...example, denseValues: [...measureValues, 1] };
}

function createSamples(examples: readonly EncodedExample[]): SvmSample[] {
  const getStratum = ({ row }: Example): string => `${row.domain} ${row.label}`;
  const stratumSizes = countValues(examples.map(getStratum));
  return examples.map((vector) => {
    const balance =
      (REFERENCE_DOMAIN_SIZE / (stratumSizes.get(getStratum(vector)) ?? 1)) **
      DOMAIN_BALANCE_EXPONENT;
    return vector.row.label === 'human'
      ? { vector, sign: -1, cost: HUMAN_COST * balance }
      : { vector, sign: 1, cost: AI_COST * balance };
  });
}

export function fitClassifiers(
  examples: readonly EncodedExample[],
  { textShares }: Vocabulary,
  getRandom: RandomSource,
): Classifiers {
  const variances = {
    // Inverse document frequency: a rare n-gram may take a larger weight.
    ngram: Float64Array.from(textShares, (share) => NGRAM_VARIANCE * Math.log1p(1 / share)),
    dense: new Float64Array(BIAS_INDEX + 1).fill(MEASURE_VARIANCE).fill(BIAS_VARIANCE, BIAS_INDEX),
  };

  function fitClassifier(aiLabel: Label, biasShift: number): LinearWeights {
    const samples = createSamples(
      examples.filter(({ row }) => row.label === 'human' || row.label === aiLabel),
    );
    const { ngram, dense } = fitLinearSvm(samples, variances, getRandom);
    const [wordLengthIndex] = listDenseIndexes('wordLength');
    const adjustWeight = (weight: number, index: number): number =>
      weight +
      (index === BIAS_INDEX ? biasShift : 0) -
      (index === wordLengthIndex ? WORD_LENGTH_DISCOUNT : 0);
    return { ngram, dense: dense.map(adjustWeight) };
  }

  return {
    generated: fitClassifier('ai', 0),
    refined: fitClassifier(
      'refined',
      examples.length >= MIN_EXAMPLE_COUNT_FOR_SHIFT ? REFINED_BIAS_SHIFT : 0,
    ),
  };
}
