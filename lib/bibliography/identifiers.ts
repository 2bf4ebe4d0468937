import { countValues } from '@/lib/text/value-counts';

const MAX_IDENTIFIER_LENGTH = 4000;

const DOI = /(?<![\d.])10\.\d{4,9}(?:\.\d+){0,4}\/\S+/;
const WEB_ADDRESS_START = /^(?:https?:\/\/|(?:[\p{L}\d-]+\.)+\p{L}{2,}(?:[/:?#]|$))/iu;
const DOI_RESOLVER = /^(?:https?:\/\/)?(?:dx\.|www\.)?doi\.org\//i;
/** What publishers append to the DOI in the address of an article. */
const ARTICLE_VIEW_SUFFIX =
  /(?:v\d+)?(?:[/.](?:abstract|abs|full|fulltext|full-text|e?pdf|html|meta|summary)){1,4}$/i;
const PREPRINT_VERSION = /^(10\.1101\/[\d.]+)v\d+$/;
const ARXIV_ID =
  /(?:arxiv\.org\/(?:abs|pdf|html)\/|^arxiv: ?)(\d{4}\.\d{4,5}|[a-z-]+(?:\.[a-z]{2})?\/\d{7})/i;
const BARE_ARXIV_ID = /^(\d{2}(?:0[1-9]|1[0-2])\.\d{4,5})(?:v\d+)?$/;
const TRACKING_PARAMETER = /^(?:utm_.*|fbclid|gclid|msclkid|mc_[ce]id)$/i;
const OPENING_BRACKETS: Record<string, string> = { ')': '(', ']': '[', '}': '{', '>': '<' };

/** Undoes what copying from a PDF or a word processor does to an identifier. */
function cleanIdentifier(text: string): string {
  return text
    .slice(0, MAX_IDENTIFIER_LENGTH)
    .normalize('NFKC')
    .replaceAll(/\p{Cf}/gu, '')
    .replaceAll(/\p{Cc}/gu, ' ')
    .replaceAll(/[\p{Pd}−]/gu, '-')
    .trim();
}

function decodeAsciiEscapes(text: string): string {
  return text.replaceAll(/%[2-7][\da-f]/gi, (escape) => decodeURIComponent(escape));
}

/** Removes the punctuation of the surrounding sentence, and keeps a bracket that `doi` opens. */
function trimDoi(doi: string): string {
  const counts = countValues([...doi]);
  const getCount = (character: string): number => counts.get(character) ?? 0;
  for (let end = doi.length; ; end--) {
    const character = doi.charAt(end - 1);
    const openingBracket = OPENING_BRACKETS[character];
    const isExtra = openingBracket
      ? getCount(openingBracket) < getCount(character)
      : /[.,;:/"'”’]/.test(character);
    if (!isExtra) return doi.slice(0, end);
    counts.set(character, getCount(character) - 1);
  }
}

/** Returns the first DOI in `text`, which can be a sentence or a URL, in its own letter case. */
export function findDoi(text: string): string | undefined {
  const cleaned = cleanIdentifier(text).replaceAll('\\_', '_');
  const isAddress = WEB_ADDRESS_START.test(cleaned);
  const match = DOI.exec(decodeAsciiEscapes(cleaned).replace(/(?<=\b10\.\d{4,9}) ?\/ ?/, '/'));
  if (!match) return undefined;
  let doi = trimDoi(isAddress ? match[0].replace(/[?&].*|#.+/, '') : match[0]);
  if (isAddress && !DOI_RESOLVER.test(cleaned)) {
    doi = doi.replace(ARTICLE_VIEW_SUFFIX, '').replace(PREPRINT_VERSION, '$1');
  }
  return DOI.test(doi) ? doi : undefined;
}

/** Returns the DOI in `text` in lower case and without a prefix, or undefined if it has none. */
export function normalizeDoi(text: string): string | undefined {
  return findDoi(text)?.toLowerCase();
}

/** Returns the id in an arXiv URL, in `arXiv:<id>` or alone, without its version. */
export function findArxivId(text: string): string | undefined {
  const cleaned = cleanIdentifier(text);
  return (ARXIV_ID.exec(cleaned) ?? BARE_ARXIV_ID.exec(cleaned))?.[1];
}

/** Returns the characters of an ISBN without its label and separators. It can be mistyped. */
export function compactIsbn(text: string): string | undefined {
  const characters = cleanIdentifier(text)
    .replace(/^(?:urn:)?e?-?isbn(?:[- ]?1[03](?=[: ]))?/i, '')
    .replace(/\([^()]*\)\.?$/, '')
    .replaceAll(/[\s.:-]/g, '')
    .toUpperCase();
  return /^\d+X?$/.test(characters) ? characters : undefined;
}

function sumDigits(isbn: string, getWeight: (index: number) => number): number {
  return Array.from(isbn).reduce(
    (sum, digit, index) => sum + (digit === 'X' ? 10 : Number(digit)) * getWeight(index),
    0,
  );
}

function appendIsbn13CheckDigit(digits: string): string {
  const sum = sumDigits(digits, (index) => (index % 2 === 0 ? 1 : 3));
  return `${digits}${(10 - (sum % 10)) % 10}`;
}

/** Returns the 13 digits of an ISBN-10 or ISBN-13, or undefined if its check digit is wrong. */
export function normalizeIsbn(text: string): string | undefined {
  const isbn = compactIsbn(text) ?? '';
  if (isbn.length === 10) {
    const isValid = sumDigits(isbn, (index) => 10 - index) % 11 === 0;
    return isValid ? appendIsbn13CheckDigit(`978${isbn.slice(0, 9)}`) : undefined;
  }
  const isValid = /^97[89]\d{10}$/.test(isbn) && appendIsbn13CheckDigit(isbn.slice(0, 12)) === isbn;
  return isValid ? isbn : undefined;
}

/** Parses an HTTP or HTTPS address, with or without its scheme, and drops tracking parameters. */
export function parseWebAddress(text: string): URL | undefined {
  const address = text.trim().replace(/^<(.*)>$/, '$1');
  if (address.length > MAX_IDENTIFIER_LENGTH || /\s/.test(address)) return undefined;
  const absoluteAddress = /^https?:/i.test(address) ? address : `https://${address}`;
  if (!WEB_ADDRESS_START.test(address) || !URL.canParse(absoluteAddress)) return undefined;
  const url = new URL(absoluteAddress);
  url.search = url.search
    .slice(1)
    .split('&')
    .filter((parameter) => !TRACKING_PARAMETER.test(parameter.split('=')[0] ?? ''))
    .join('&');
  return url;
}

/** Returns one spelling for the addresses of a page: HTTPS, no `www.`, fragment or final slash. */
export function normalizeUrl(text: string): string | undefined {
  const url = parseWebAddress(text);
  if (!url) return undefined;
  return `https://${url.host.replace(/^www\./, '')}${url.pathname.replace(/\/$/, '')}${url.search}`;
}
