import { FEATURE_GROUPS, type FeatureGroup } from './feature-groups';
import type { SentenceFeatures } from './features';
import { getNgramGroup } from './ngrams';
import { mapKeys } from './statistics';

/** weights.tsv holds each weight multiplied by this, as an integer. */
export const WEIGHT_SCALE = 1000;

/** One value for each linear classifier: generated against human, and refined against human. */
export interface ClassValues {
  generated: number;
  refined: number;
}

export interface WeightRow extends ClassValues {
  feature: string;
}

/** The rows of weights.tsv as columns, because a text makes thousands of scattered lookups. */
export interface NgramTable {
  rowIndexes: ReadonlyMap<string, number>;
  generated: Int16Array;
  refined: Int16Array;
}

interface NgramWeights {
  /** The summed weights of the distinct n-grams of each group. */
  groups: Record<FeatureGroup, ClassValues>;
  /** For each sentence and token, the weights of the n-grams that end at the token. */
  tokens: ClassValues[][];
}

export function createNgramTable(rows: readonly WeightRow[]): NgramTable {
  return {
    rowIndexes: new Map(rows.map(({ feature }, index) => [feature, index])),
    generated: Int16Array.from(rows, ({ generated }) => generated),
    refined: Int16Array.from(rows, ({ refined }) => refined),
  };
}

function addRow(total: ClassValues, table: NgramTable, rowIndex: number, shareCount: number): void {
  total.generated += (table.generated[rowIndex] ?? 0) / (WEIGHT_SCALE * shareCount);
  total.refined += (table.refined[rowIndex] ?? 0) / (WEIGHT_SCALE * shareCount);
}

/** An n-gram counts once in a window, so its occurrences share its weight. */
export function weighNgrams(
  sentences: readonly SentenceFeatures[],
  table: NgramTable,
): NgramWeights {
  const groups = mapKeys(FEATURE_GROUPS, () => ({ generated: 0, refined: 0 }));
  const counts = new Uint32Array(table.rowIndexes.size);
  const tokenRowIndexes = sentences.map(({ ngrams }) =>
    ngrams.map((keys) => {
      const rowIndexes: number[] = [];
      for (const key of keys) {
        const rowIndex = table.rowIndexes.get(key);
        if (rowIndex === undefined) continue;
        const count = counts[rowIndex] ?? 0;
        if (count === 0) addRow(groups[getNgramGroup(key)], table, rowIndex, 1);
        counts[rowIndex] = count + 1;
        rowIndexes.push(rowIndex);
      }
      return rowIndexes;
    }),
  );
  const tokens = tokenRowIndexes.map((sentence) =>
    sentence.map((rowIndexes) => {
      const total = { generated: 0, refined: 0 };
      for (const rowIndex of rowIndexes) addRow(total, table, rowIndex, counts[rowIndex] ?? 1);
      return total;
    }),
  );
  return { groups, tokens };
}
