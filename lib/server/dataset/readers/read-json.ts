import { MAX_JSON_DEPTH } from '@/lib/contracts/limits';
import { DatasetError } from '@/lib/server/dataset/dataset-error';
import { locateTable } from '@/lib/server/dataset/locate-table';
import {
  checkTableSize,
  checkValueCount,
  countColumns,
  type Cell,
  type Row,
  type Table,
} from '@/lib/server/dataset/table';
import { measureJson } from '@/lib/server/json-size';
import { decodeDataset } from './decode-dataset';

type JsonObject = Record<string, unknown>;

/** Matches NaN or Infinity as the value of a key, as Python writes them. */
const NON_FINITE_VALUE = /(?<!\\)(": ?)(?:NaN|-?Infinity)\b/g;

function isObject(value: unknown): value is JsonObject {
  return typeof value === 'object' && value !== null && !Array.isArray(value);
}

function isRecordList(value: unknown): value is JsonObject[] {
  return Array.isArray(value) && value.every(isObject);
}

function isRowList(value: unknown): value is unknown[][] {
  return Array.isArray(value) && value.every(Array.isArray);
}

function toCell(value: unknown): Cell {
  if (typeof value === 'string' || typeof value === 'number') return value;
  return value === null || value === undefined ? undefined : JSON.stringify(value);
}

/** A nested object gives columns such as "address.city". */
function readRecords(records: JsonObject[]): Table {
  checkTableSize(records.length, 1);
  const indexesByName = new Map<string, number>();
  function fillRow(row: Row, record: JsonObject, prefix: string): Row {
    for (const key in record) {
      const value = record[key];
      const name = prefix + key;
      if (isObject(value)) {
        fillRow(row, value, `${name}.`);
        continue;
      }
      if (!indexesByName.has(name)) {
        checkTableSize(records.length, indexesByName.set(name, indexesByName.size).size);
      }
      row[indexesByName.get(name) ?? 0] = toCell(value);
    }
    return row;
  }
  const rows = records.map((record) => fillRow([], record, ''));
  return { header: [...indexesByName.keys()], rows, notes: [] };
}

function readRows(lists: unknown[][]): Row[] {
  checkTableSize(lists.length, countColumns(lists));
  return lists.map((list) => list.map(toCell));
}

/** Reads `{ name: values }`, where the values are an array or an object keyed by row. */
function readColumns(columns: [name: string, values: object][]): Table {
  for (const [, values] of columns) if (Array.isArray(values)) checkTableSize(values.length, 1);
  const rowKeys = [...new Set(columns.flatMap(([, values]) => Object.keys(values)))];
  checkTableSize(rowKeys.length, columns.length);
  const rows = rowKeys.map((key) => columns.map(([, values]) => toCell(Reflect.get(values, key))));
  return { header: columns.map(([name]) => name), rows, notes: [] };
}

function readValue(value: unknown): Table {
  if (isRecordList(value)) return readRecords(value);
  if (isRowList(value)) return locateTable(readRows(value));
  if (Array.isArray(value)) return readColumns([['value', value]]);
  if (isObject(value)) {
    if (Array.isArray(value.columns) && isRowList(value.data)) {
      return { header: value.columns.map(toCell), rows: readRows(value.data), notes: [] };
    }
    const members = Object.values(value);
    const lists = members.filter((member) => isRecordList(member) || isRowList(member));
    const [longestList] = lists.sort((left, right) => right.length - left.length);
    if (longestList?.length) return readValue(longestList);
    if (members.length === 1 && isObject(members[0])) return readValue(members[0]);

    const columns = Object.entries(value).filter(
      (entry): entry is [string, object] => typeof entry[1] === 'object' && entry[1] !== null,
    );
    // pandas keys its "index" layout by row number.
    const isKeyedByRow = Object.keys(value).every((key) => /^\d+$/.test(key));
    if (isKeyedByRow && isRecordList(members)) return readRecords(members);
    if (columns.length === members.length) return readColumns(columns);
  }
  throw new DatasetError('not_a_table', 'the JSON value is not a list of records, rows or columns');
}

/** Reads one JSON value, or one record on each line. */
export function readJson(bytes: Uint8Array): Table {
  const text = decodeDataset(bytes).trim().replaceAll(NON_FINITE_VALUE, '$1null');
  const { valueCount, depth } = measureJson(text);
  if (depth > MAX_JSON_DEPTH) {
    throw new DatasetError('not_a_table', `is nested over ${MAX_JSON_DEPTH} levels deep`);
  }
  checkValueCount(valueCount);
  const isJsonLines = /^\{.*\}[ \t]*[\r\n]\s*\{/.test(text);
  return readValue(JSON.parse(isJsonLines ? `[${text.replaceAll(/[\r\n]\s*/g, ',')}]` : text));
}
