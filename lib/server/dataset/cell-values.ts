import type { DatasetOptions } from '@/lib/contracts/analyze-dataset';
import type { Cell } from './table';

export type DecimalSeparator = NonNullable<DatasetOptions['decimalSeparator']>;
export type DateOrder = NonNullable<DatasetOptions['dateOrder']>;

/** Longer text is no number and no date, which also bounds the work of the patterns below. */
const MAX_VALUE_LENGTH = 48;
/** Text is compared by this many characters, which bounds the work for one cell. */
const MAX_TEXT_LENGTH = 2000;
/** Keeps sums of squares and their products finite. */
const MAX_MAGNITUDE = 1e70;
const MISSING_CODE =
  /^(?:n\/?a|n\.a\.|nan|-?inf(?:inity)?|null|<na>|[.?–—-]|--|#(?:n\/a|[a-z/0]+[!?]))$/i;
const NUMBER_PATTERNS = {
  point: /^(?:(?:\d+|[1-9]\d{0,2}(?:,\d{2,3})*,\d{3})(?:\.\d*)?|\.\d+)(?:e[+-]?\d+)?$/i,
  comma: /^(?:(?:\d+|[1-9]\d{0,2}(?:\.\d{3})+)(?:,\d+)?|,\d+)(?:e[+-]?\d+)?$/i,
};
const SEPARATOR_CODES = { point: '.'.charCodeAt(0), comma: ','.charCodeAt(0) };
const ZERO_CODE = '0'.charCodeAt(0);
/** A double holds every integer of this many digits, so one division rounds as `Number` does. */
const MAX_EXACT_DIGIT_COUNT = 15;
const PLAIN_NUMBERS = { point: /^-?\d+(?:\.\d+)?$/, comma: /^-?\d+(?:,\d+)?$/ };
const FULL_WIDTH_FORM = /[\uff01-\uff5e]/g;
const UNIT = /\s?(?:R?\p{Sc}|%|\b(?:USD|EUR|GBP|CHF)\b)\s?/gu;
const DIGIT_GROUP_SPACE = /(?<=\d)[\s'’](?=\d{3}(?!\d))/g;
const NEGATIVE_FORMS = /^(?:[-−–](.+)|\((.+)\)|(.+)-)$/;
const TIME_SUFFIX = /(?:T|,? )\d\d?:\d\d.*$/;
const DATE_PARTS = /^(\d{4}|\d\d?|[a-z]{3,9})[-/. ]+(\d\d?|[a-z]{3,9})[-/., ]+(\d{4}|\d\d?)$/i;
const MONTH_NAMES = Array.from({ length: 12 }, (_, month) =>
  new Date(2000, month).toLocaleString('en-US', { month: 'long' }).toLowerCase(),
);
/** Excel reads the two-digit years below this one as 20xx. */
const CENTURY_PIVOT = 30;

export function truncateCell(cell: Cell): string {
  return String(cell ?? '')
    .trim()
    .slice(0, MAX_TEXT_LENGTH);
}

export function isBlank(cell: Cell): boolean {
  return cell === undefined || (typeof cell === 'string' && cell.trim() === '');
}

/** Trims `cell`, and returns undefined for a blank, a missing code or a spreadsheet error. */
export function cleanCell(cell: Cell): Cell {
  if (typeof cell !== 'string') return Number.isNaN(cell) ? undefined : cell;
  const text = truncateCell(cell);
  return text === '' || MISSING_CODE.test(text) ? undefined : text;
}

/** Parses text such as "-12.5" in one pass without allocating. Returns NaN for any other form. */
function parseShortDecimal(text: string, separator: DecimalSeparator): number {
  const startIndex = text.startsWith('-') ? 1 : 0;
  if (text.length === startIndex || text.length > MAX_EXACT_DIGIT_COUNT) return NaN;
  let mantissa = 0;
  let divisor = 0;
  for (let index = startIndex; index < text.length; index++) {
    const code = text.charCodeAt(index);
    if (code >= ZERO_CODE && code <= ZERO_CODE + 9) {
      mantissa = mantissa * 10 + (code - ZERO_CODE);
      divisor *= 10;
    } else if (code === SEPARATOR_CODES[separator] && divisor === 0 && index < text.length - 1) {
      divisor = 1;
    } else {
      return NaN;
    }
  }
  return (startIndex === 1 ? -mantissa : mantissa) / (divisor || 1);
}

/** Returns NaN unless `cell` is a number. A percentage keeps its digits, so "12%" is 12. */
export function parseNumber(cell: Cell, separator: DecimalSeparator): number {
  if (typeof cell === 'number') return Math.abs(cell) < MAX_MAGNITUDE ? cell : NaN;
  if (cell === undefined || cell.length > MAX_VALUE_LENGTH) return NaN;
  const shortDecimal = parseShortDecimal(cell, separator);
  if (!Number.isNaN(shortDecimal)) return shortDecimal;
  if (PLAIN_NUMBERS[separator].test(cell)) {
    return Number(separator === 'point' ? cell : cell.replace(',', '.'));
  }

  const text = cell
    .replaceAll(FULL_WIDTH_FORM, (form) => form.normalize('NFKC'))
    .replaceAll(UNIT, '')
    .replaceAll(DIGIT_GROUP_SPACE, '');
  const negativeDigits = NEGATIVE_FORMS.exec(text)?.slice(1).join('');
  const digits = negativeDigits ?? text.replace(/^\+/, '');
  if (!NUMBER_PATTERNS[separator].test(digits)) return NaN;
  const magnitude = Number(
    separator === 'point'
      ? digits.replaceAll(',', '')
      : digits.replaceAll('.', '').replace(',', '.'),
  );
  return parseNumber(negativeDigits ? -magnitude : magnitude, separator);
}

function parseMonth(text: string): number {
  return Number(text) || MONTH_NAMES.findIndex((name) => name.startsWith(text.toLowerCase())) + 1;
}

/** Returns the day of `cell` in milliseconds since 1970 UTC, or NaN unless it is a date. */
export function parseDate(cell: Cell, order: DateOrder): number {
  if (typeof cell !== 'string' || cell.length > MAX_VALUE_LENGTH) return NaN;
  const parts = DATE_PARTS.exec(cell.replace(TIME_SUFFIX, ''));
  if (!parts) return NaN;
  const [, first = '', second = '', third = ''] = parts;
  const isYearFirst = /^\d{4}$/.test(first);
  if (!isYearFirst && third.length < 2) return NaN;
  const isMonthFirst = /\D/.test(first) || (order === 'month-first' && !/\D/.test(second));
  const month = parseMonth(!isYearFirst && isMonthFirst ? first : second);
  const day = Number(isYearFirst ? third : isMonthFirst ? second : first);
  let year = Number(isYearFirst ? first : third);
  if (year < 100) year += year < CENTURY_PIVOT ? 2000 : 1900;
  const date = new Date(Date.UTC(year, month - 1, day));
  return date.getUTCMonth() === month - 1 && date.getUTCDate() === day ? date.getTime() : NaN;
}

/** Tests for a number or a date in any convention. */
export function isQuantity(cell: Cell): boolean {
  const value = cleanCell(cell);
  return [
    parseNumber(value, 'point'),
    parseNumber(value, 'comma'),
    parseDate(value, 'day-first'),
    parseDate(value, 'month-first'),
  ].some(Number.isFinite);
}

/** Formats a time in milliseconds since 1970 UTC as YYYY-MM-DD, with its time of day if it has one. */
export function formatTimestamp(milliseconds: number): string | undefined {
  const date = new Date(Math.round(milliseconds / 1000) * 1000);
  return date.toJSON()?.replace(/(?:T00:00:00)?\.000Z$/, '');
}

/** Formats a time of day or a duration as HH:MM:SS. */
export function formatDuration(seconds: number): string {
  const total = Math.round(Math.abs(seconds));
  const parts = [total / 3600, (total / 60) % 60, total % 60];
  const text = parts.map((part) => String(Math.floor(part)).padStart(2, '0')).join(':');
  return seconds < 0 ? `-${text}` : text;
}
