import Papa from 'papaparse';
import { DatasetError } from '@/lib/server/dataset/dataset-error';
import { locateTable } from '@/lib/server/dataset/locate-table';
import { checkTableSize, checkValueCount, type Row, type Table } from '@/lib/server/dataset/table';
import { countValues } from '@/lib/text/value-counts';
import { decodeDataset } from './decode-dataset';

/** In order of preference. A comma is last, because it also occurs in numbers and in text. */
const DELIMITERS = ['\t', ';', '|', ','];
const PREVIEW_LENGTH = 200_000;
const PREVIEW_ROW_COUNT = 100;

/** Counts the rows that have the most common number of fields, unless that number is 1. */
function scoreDelimiter(preview: string, delimiter: string): number {
  const { data: rows } = Papa.parse<string[]>(preview, {
    delimiter,
    preview: PREVIEW_ROW_COUNT,
    skipEmptyLines: true,
  });
  const isDecimalColumn =
    rows[0]?.length === 1 &&
    rows.slice(1).every((row) => row.length === 1 || /^-?\d+,\d+$/.test(row.join(delimiter)));
  const counts = countValues(rows.map((row) => row.length));
  const score = Math.max(
    0,
    ...[...counts].map(([fieldCount, count]) => (fieldCount > 1 ? count : 0)),
  );
  return isDecimalColumn || score < rows.length / 4 ? 0 : score;
}

/** Papa Parse's own guess is misled by title rows and by decimal commas. */
function chooseDelimiter(text: string): string {
  const scores = DELIMITERS.map((delimiter) =>
    scoreDelimiter(text.slice(0, PREVIEW_LENGTH), delimiter),
  );
  return DELIMITERS[scores.indexOf(Math.max(...scores))] ?? ',';
}

function countOccurrences(text: string, character: string): number {
  let count = 0;
  for (let index = text.indexOf(character); index >= 0; index = text.indexOf(character, index + 1))
    count++;
  return count;
}

/** A quote opens a field only at its start, or again as the second half of an escaped quote. */
function countUnquotedDelimiters(text: string, delimiter: string): number {
  const openingContext = `${delimiter}\n"`;
  let count = 0;
  let isQuoted = false;
  for (let index = 0; index < text.length; index++) {
    if (text[index] === '"')
      isQuoted = !isQuoted && openingContext.includes(text[index - 1] ?? '\n');
    else if (text[index] === delimiter && !isQuoted) count++;
  }
  return count;
}

export function readCsv(bytes: Uint8Array): Table {
  const decodedText = decodeDataset(bytes);
  if (decodedText.includes('\0')) {
    throw new DatasetError('corrupt', 'the content is binary, not text');
  }
  checkValueCount(countOccurrences(decodedText, '\r'));
  const text = decodedText.replaceAll(/\r\n?/g, '\n');
  const delimiter = chooseDelimiter(text);
  // Papa Parse builds a whole row before `step` can check its length.
  checkValueCount(countUnquotedDelimiters(text, delimiter));
  const grid: Row[] = [];
  let columnCount = 0;
  Papa.parse<string[]>(text, {
    delimiter,
    newline: '\n',
    // The fast mode splits the whole text into lines before the size is checked.
    fastMode: false,
    step: ({ data: row, errors }) => {
      const rowNumber = grid.push(row);
      if (errors.length > 0) {
        throw new DatasetError(
          'unclosed_quote',
          `row ${rowNumber} has an unpaired quote`,
          rowNumber,
        );
      }
      columnCount = Math.max(columnCount, row.length);
      checkTableSize(rowNumber - 2, columnCount);
    },
  });
  return locateTable(grid, delimiter);
}
