import Papa from 'papaparse';
import { collapseWhitespace, joinPages, type ParsedEntry } from './csl';
import { convertValues } from './read-labeled-text';
import { findFieldId, type FieldId, type FieldValues } from './source-fields';

const MAX_HEADER_ROW_INDEX = 10;
const DELIMITERS = [',', ';', '\t', '|'];
const MISSING_VALUE = /^(?:-|N\/?A|#N\/A|null)?$/i;
/** A data-frame export writes the year 2020 as 2020.0. */
const WHOLE_NUMBER_FRACTION = /(?<=^\d{1,13})\.0$/;
/** Matches a spreadsheet's total row, with its cells joined by spaces. */
const TOTAL_ROW =
  /^(?:(?:grand |sub)?totals?|count|sum):?(?: [\d.,]+)*(?: (?:references|sources|items|entries))?$/i;
const TYPE_HEADER = /^(?:item |source |document |reference )?type$/i;
const FIRST_PAGE_HEADER = /^(?:page start|start page|first page)$/i;
const LAST_PAGE_HEADER = /^(?:page end|end page|last page)$/i;
const UNPAIRED_QUOTE_ERROR =
  'A quotation mark is unpaired, so this row and any that run into it were left out.';

/** A work that a file names only by its DOI, ISBN or URL. */
export interface IdentifierEntry {
  label: string;
  identifier: string;
}

export type FileEntry = ParsedEntry | IdentifierEntry;

function countKnownHeaders(row: readonly string[]): number {
  const fieldIds = row.map(findFieldId);
  const canNameWork = fieldIds.some(
    (id) => id === 'title' || id === 'doi' || id === 'isbn' || id === 'url',
  );
  return canNameWork ? fieldIds.filter(Boolean).length : 0;
}

interface Columns {
  fieldIds: (FieldId | undefined)[];
  typeIndex: number;
  firstPageIndex: number;
  lastPageIndex: number;
}

function identifyColumns(headers: readonly string[]): Columns {
  const findIndex = (header: RegExp): number =>
    headers.findIndex((name) => header.test(name.trim()));
  return {
    fieldIds: headers.map(findFieldId),
    typeIndex: findIndex(TYPE_HEADER),
    firstPageIndex: findIndex(FIRST_PAGE_HEADER),
    lastPageIndex: findIndex(LAST_PAGE_HEADER),
  };
}

function convertRow(columns: Columns, row: readonly string[], label: string): FileEntry {
  const cells = row.map((cell) => cell.trim());
  if (cells.slice(columns.fieldIds.length).some(Boolean)) {
    return {
      label,
      error: 'The row has more cells than the header. Put quotes around a value that has a comma.',
    };
  }
  const values: FieldValues = {};
  for (const [index, cell] of cells.entries()) {
    const fieldId = columns.fieldIds[index];
    if (fieldId && !MISSING_VALUE.test(cell))
      values[fieldId] ??= cell.replace(WHOLE_NUMBER_FRACTION, '');
  }
  const identifier = values.doi ?? values.isbn ?? values.url;
  if (!values.title && identifier) return { label: identifier, identifier };
  values.pages ??= joinPages(cells[columns.firstPageIndex], cells[columns.lastPageIndex]);
  // An export lists every ISBN of a book in one cell.
  values.isbn &&= values.isbn.replace(/(?<=[\dX-]{10})[ ;,].*/i, '');
  return convertValues(values, values.title ?? label, cells[columns.typeIndex]);
}

/** Returns one entry for each row, or undefined when no header names a title or an identifier. */
export function readCsv(text: string): FileEntry[] | undefined {
  // The delimiter and header row are those that give the most known headers.
  const candidates = DELIMITERS.flatMap((delimiter) =>
    Papa.parse<string[]>(text, { delimiter, preview: MAX_HEADER_ROW_INDEX }).data.map(
      (headers, rowIndex) => ({ delimiter, headers, rowIndex, score: countKnownHeaders(headers) }),
    ),
  );
  const [best] = candidates.toSorted((first, second) => second.score - first.score);
  if (!best?.score) return undefined;
  const { delimiter, headers, rowIndex } = best;
  const columns = identifyColumns(headers);
  const headerText = headers.join();
  const { data: rows, errors } = Papa.parse<string[]>(text, { delimiter });
  const malformedIndexes = new Set(errors.map((error) => error.row));
  return rows.flatMap((row, index) => {
    const label = `Row ${index + 1}`;
    if (malformedIndexes.has(index)) return { label, error: UNPAIRED_QUOTE_ERROR };
    const rowText = collapseWhitespace(row.join(' '));
    const isData =
      index > rowIndex && rowText !== '' && row.join() !== headerText && !TOTAL_ROW.test(rowText);
    return isData ? convertRow(columns, row, label) : [];
  });
}
