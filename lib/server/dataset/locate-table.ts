import { cleanCell, isBlank, isQuantity, truncateCell } from './cell-values';
import { DatasetError } from './dataset-error';
import { countColumns, type Cell, type Row, type Table } from './table';

/** The header is looked for among this many leading rows. */
const HEAD_ROW_COUNT = 60;
const MAX_DESCRIPTION_ROW_COUNT = 2;
const YEAR = /^(?:19|20)\d\d$/;
/** A dash stands for no unit. */
const UNIT = /^(?:[([].*[)\]]|-)$/;
const TOTAL_LABEL = /^(?:(?:grand )?totals?|sum|summe|gesamt|average|mean):?$/i;
const NOTE_START = /^(?:[#*†©`]|(?:sources?|notes?)\b)/i;
const MIN_NOTE_WORD_COUNT = 5;

function countFilled(row: Row): number {
  return row.filter((cell) => !isBlank(cell)).length;
}

function isText(cell: Cell): boolean {
  return cleanCell(cell) !== undefined && !isQuantity(cell);
}

/** Tests for a header such as "Subject, 1, 2" or "Country, 2019, 2020", by the row under it. */
function isNumberedHeader(row: Row, nextRow: Row = []): boolean {
  if (row.some((cell, index) => isText(cell) && isQuantity(nextRow[index]))) return true;
  const indexes = [...row.keys()].filter((index) => isQuantity(row[index]));
  const hasYears = (cells: Row): boolean =>
    indexes.every((index) => YEAR.test(String(cells[index])));
  return hasYears(row) && indexes.some((index) => isQuantity(nextRow[index])) && !hasYears(nextRow);
}

/** Returns the index of the header in `rows`, or -1 without one, and that of the first data row. */
function findTableStart(rows: Row[], width: number): { headerIndex: number; dataIndex: number } {
  const isWide = (row: Row): boolean => countFilled(row) > width / 2;
  const hasQuantity = (row?: Row): boolean => row === undefined || row.some(isQuantity);
  const quantityIndex = rows.findIndex(
    (row, index) =>
      isWide(row) &&
      hasQuantity(row) &&
      !isNumberedHeader(row, rows[index + 1]) &&
      // A line such as "Exported, 2024-05-01" has a complete row of names under it.
      (hasQuantity(rows[index + 1]) ||
        (rows[index + 1]?.filter(isText).length ?? 0) < width ||
        rows.slice(0, index).some(isWide)),
  );
  const candidates = quantityIndex === -1 ? rows : rows.slice(0, quantityIndex);
  // The header of a column of row names is often blank.
  const scores = candidates.map(
    (row) => countFilled(row) + (isBlank(row[0]) ? 1 : 0) - (row.some(isQuantity) ? 0.5 : 0),
  );
  const maxScore = Math.max(...scores);
  const hasValue = (row: Row): boolean => row.some((cell) => cleanCell(cell) !== undefined);
  const headerIndex =
    width === 1 && quantityIndex > 0
      ? Math.max(candidates.findLastIndex(hasValue), 0)
      : scores.indexOf(maxScore);
  if (maxScore <= width / 2) return { headerIndex: -1, dataIndex: Math.max(quantityIndex, 0) };

  // Survey tools put units or question texts between the names and the data.
  const describesQuantities = (row: Row): boolean =>
    row.every((cell) => isBlank(cell) || UNIT.test(truncateCell(cell))) ||
    row.filter((cell, index) => isText(cell) && isQuantity(rows[quantityIndex]?.[index])).length >
      1;
  const between = candidates.slice(headerIndex + 1);
  const hasDescriptions =
    between.length <= MAX_DESCRIPTION_ROW_COUNT && between.every(describesQuantities);
  return { headerIndex, dataIndex: headerIndex + 1 + (hasDescriptions ? between.length : 0) };
}

/** Returns the number of `rows` that precede the notes and totals under the table. */
function countDataRows(rows: Row[], width: number, followsBlankRow: (row: Row) => boolean): number {
  const quantityColumns = Array.from({ length: countColumns(rows) }, (_, index) =>
    rows.slice(0, HEAD_ROW_COUNT).some((row) => isQuantity(row[index])),
  );
  const isNote = (row: Row): boolean =>
    followsBlankRow(row) ||
    row.some((cell, index) => {
      if (!isText(cell)) return false;
      const text = truncateCell(cell);
      const isProse =
        text.split(' ').length >= MIN_NOTE_WORD_COUNT && quantityColumns.includes(true);
      return quantityColumns[index] || isProse || NOTE_START.test(text);
    });
  const isSparseText = (row: Row): boolean =>
    countFilled(row) <= width / 2 && !row.some(isQuantity);
  const isTotal = (row: Row): boolean =>
    TOTAL_LABEL.test(truncateCell(row.find((cell) => !isBlank(cell)))) && row.some(isQuantity);

  const sparseIndex = rows.findLastIndex((row) => !isSparseText(row)) + 1;
  const hasNotes = sparseIndex > 0 && rows.slice(sparseIndex).some(isNote);
  const bodyRows = hasNotes ? rows.slice(0, sparseIndex) : rows;
  const totalIndex = bodyRows.findLastIndex((row) => !isTotal(row)) + 1;
  // "Total" is an ordinary category when it also occurs higher up.
  const hasTotals =
    totalIndex > 0 && totalIndex < bodyRows.length && !bodyRows.slice(0, totalIndex).some(isTotal);
  return hasTotals ? totalIndex : bodyRows.length;
}

function describeSkippedRows(count: number, description: string): string[] {
  if (count === 0) return [];
  return [
    count === 1
      ? `1 row ${description} was left out.`
      : `${count} rows ${description} were left out.`,
  ];
}

/**
 * Finds the table in the `grid` of a sheet or a text file, without the titles, blank rows, repeated
 * headers, totals and notes around it.
 * @throws DatasetError when a row of a text file, which has a `delimiter`, outruns its header.
 */
export function locateTable(grid: Row[], delimiter?: string): Table {
  const rows = grid.filter((row) => !row.every(isBlank));
  const head = rows.slice(0, HEAD_ROW_COUNT);
  const width = Math.max(0, ...head.map(countFilled));
  const { headerIndex, dataIndex } = findTableStart(head, width);
  const header = rows[headerIndex] ?? [];
  const repeatsHeader = (row: Row): boolean =>
    header.length > 1 && header.every((cell, index) => cell === row[index]);
  const bodyRows = rows.slice(dataIndex).filter((row) => !repeatsHeader(row));
  const rowsAfterBlanks = new Set(grid.filter((_, index) => grid[index - 1]?.every(isBlank)));
  const dataRows = bodyRows.slice(
    0,
    countDataRows(bodyRows, width, (row) => rowsAfterBlanks.has(row)),
  );

  if (delimiter && headerIndex !== -1) {
    const longRow = dataRows.find(
      (row) => row.findLastIndex((cell) => !isBlank(cell)) >= header.length,
    );
    const rowNumber = longRow && grid.indexOf(longRow) + 1;
    if (rowNumber) {
      const description = `row ${rowNumber} has more than the header's ${header.length} fields`;
      throw new DatasetError('extra_fields', description, rowNumber);
    }
  }
  const notes = [
    ...(headerIndex === -1 ? ['No header row was found, so the columns are numbered.'] : []),
    ...describeSkippedRows(
      dataIndex - (headerIndex === -1 ? 0 : 1),
      'of titles or descriptions above the data',
    ),
    ...describeSkippedRows(rows.length - dataIndex - bodyRows.length, 'repeating the header'),
    ...describeSkippedRows(bodyRows.length - dataRows.length, 'of totals or notes under the data'),
  ];
  return { header, rows: dataRows, notes, delimiter };
}
