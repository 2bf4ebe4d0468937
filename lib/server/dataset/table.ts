import {
  MAX_DATASET_CELL_COUNT,
  MAX_DATASET_COLUMN_COUNT,
  MAX_DATASET_ROW_COUNT,
} from '@/lib/contracts/analyze-dataset';
import { DatasetError } from './dataset-error';

/** A reader gives a stored date as an ISO 8601 string, and an absent value as undefined. */
export type Cell = string | number | undefined;
export type Row = Cell[];

/** What every format is read into. */
export interface Table {
  header: Row;
  rows: Row[];
  notes: string[];
  labels?: (string | undefined)[];
  /** The field separator of a text file. */
  delimiter?: string;
  sheetName?: string;
  sheetNames?: string[];
}

function createSizeError(): DatasetError {
  const limits = `${MAX_DATASET_ROW_COUNT} rows, ${MAX_DATASET_COLUMN_COUNT} columns or ${MAX_DATASET_CELL_COUNT} cells`;
  return new DatasetError('table_too_large', `the table exceeds ${limits}`);
}

/** @throws DatasetError when a table of these dimensions is over a limit. */
export function checkTableSize(rowCount: number, columnCount: number): void {
  if (
    rowCount > MAX_DATASET_ROW_COUNT ||
    columnCount > MAX_DATASET_COLUMN_COUNT ||
    rowCount * columnCount > MAX_DATASET_CELL_COUNT
  ) {
    throw createSizeError();
  }
}

/**
 * Bounds what a parser allocates before the table's dimensions are known.
 * @throws DatasetError when `valueCount` is more than the cells and rows of the largest table.
 */
export function checkValueCount(valueCount: number): void {
  if (valueCount > MAX_DATASET_CELL_COUNT + 2 * MAX_DATASET_ROW_COUNT) throw createSizeError();
}

export function countColumns(rows: readonly unknown[][]): number {
  return rows.reduce((count, row) => Math.max(count, row.length), 0);
}
