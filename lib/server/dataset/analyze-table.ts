import type { Correlation, DatasetAnalysis, DatasetOptions } from '@/lib/contracts/analyze-dataset';
import { cleanCell, truncateCell } from './cell-values';
import { chooseDateOrders, chooseDecimalSeparators } from './conventions';
import { DatasetError } from './dataset-error';
import { describeColumn, normalizeLabel, type Column } from './describe-column';
import { computeCorrelation } from './statistics';
import { writeSummary } from './summary';
import { countColumns, type Cell, type Table } from './table';

interface NumericColumn {
  name: string;
  values: Float64Array;
}

const MAX_CORRELATED_COUNT = 50;
const MAX_PLOTTED_ROW_COUNT = 500;

/** Leaves out the columns that have no name and no value, and makes the names unique. */
function buildColumns({ header, rows, labels }: Table): Column[] {
  const names = new Set<string>();
  const length = Math.max(header.length, countColumns(rows));
  const columns = Array.from({ length }, (_, index) => ({
    name: normalizeLabel(truncateCell(header[index])),
    label: labels?.[index],
    cells: new Array<Cell>(rows.length),
  }));
  // Readers allocate cells row by row, so this order avoids a cache miss for each cell.
  rows.forEach((row, rowIndex) => {
    columns.forEach(({ cells }, index) => {
      cells[rowIndex] = cleanCell(row[index]);
    });
  });
  return columns
    .filter(({ name, cells }) => name !== '' || cells.some((cell) => cell !== undefined))
    .map((column, index) => {
      const baseName = column.name || `Column ${index + 1}`;
      let name = baseName;
      for (let suffix = 2; names.has(name); suffix++) name = `${baseName} (${suffix})`;
      names.add(name);
      return { ...column, name };
    });
}

function listCorrelations(columns: NumericColumn[]): Correlation[] {
  return columns
    .flatMap((first, index) =>
      columns.slice(index + 1).flatMap((second) => {
        const test = computeCorrelation(first.values, second.values);
        return test ? { first: first.name, second: second.name, ...test } : [];
      }),
    )
    .sort((left, right) => Math.abs(right.r) - Math.abs(left.r));
}

function sampleRows({ name, values }: NumericColumn): DatasetAnalysis['plotSample'][number] {
  const length = Math.min(values.length, MAX_PLOTTED_ROW_COUNT);
  const sample = Array.from({ length }, (_, index) => {
    const value = values[Math.floor((index * values.length) / length)] ?? NaN;
    return Number.isNaN(value) ? null : value;
  });
  return { name, values: sample };
}

export function analyzeTable(table: Table, options: DatasetOptions): DatasetAnalysis {
  const columns = buildColumns(table);
  const sampleSize = table.rows.length;
  if (sampleSize === 0 || columns.length === 0) throw new DatasetError('empty', 'has no data rows');

  const cellsByColumn = columns.map((column) => column.cells);
  const separators = chooseDecimalSeparators(cellsByColumn, options, table.delimiter);
  const dateOrders = chooseDateOrders(cellsByColumn, options);
  const descriptions = columns.map((column, index) =>
    describeColumn(column, separators.conventions[index], dateOrders.conventions[index]),
  );
  const statistics = descriptions.map((description) => description.statistics);
  const numericColumns = descriptions.flatMap(({ statistics: { name }, values }) =>
    values ? { name, values } : [],
  );
  const correlatedColumns = numericColumns.slice(0, MAX_CORRELATED_COUNT);
  const correlations = listCorrelations(correlatedColumns);

  const notes = [...table.notes, ...descriptions.flatMap(({ note }) => note ?? [])];
  if (numericColumns.length > MAX_CORRELATED_COUNT) {
    notes.push(`Correlations cover the first ${MAX_CORRELATED_COUNT} numeric variables.`);
  }
  return {
    variables: statistics.map(({ name }) => name),
    sampleSize,
    dataTypes: statistics.map(({ type }) => type),
    summary: writeSummary(sampleSize, statistics, correlations),
    statistics,
    correlations,
    plotSample: correlatedColumns.map(sampleRows),
    sheetName: table.sheetName,
    sheetNames: table.sheetNames ?? [],
    notes,
    decimalSeparator: separators.assumption,
    dateOrder: dateOrders.assumption,
  };
}
