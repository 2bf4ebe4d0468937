import { readFileSync } from 'node:fs';
import path from 'node:path';

/** One printed figure. */
export interface Measurement {
  dataset: string;
  metric: string;
  value: number;
}

/** Measures one tool on the evaluation sets under `dataDirectory`. */
export type Evaluation = (dataDirectory: string) => Promise<Measurement[]>;

/** The signal of a script, which is never aborted. */
export const UNABORTED_SIGNAL = new AbortController().signal;

export function readJsonLines<Row>(dataDirectory: string, relativePath: string): Row[] {
  return readFileSync(path.join(dataDirectory, relativePath), 'utf8')
    .split('\n')
    .filter((line) => line.trim() !== '')
    .map((line) => JSON.parse(line) as Row);
}

export function computeMean(values: readonly number[]): number {
  return values.reduce((sum, value) => sum + value, 0) / values.length;
}

/** Returns the 95th percentile of `values`, by nearest rank. */
export function computeP95(values: readonly number[]): number {
  return values.toSorted((left, right) => left - right)[Math.ceil(0.95 * values.length) - 1] ?? NaN;
}
