import CSL, { type CiteItem, type Engine } from 'citeproc';
import { collapseWhitespace, type CslDate, type CslItem } from '@/lib/bibliography/csl';
import { getDateParts, parseDate } from '@/lib/bibliography/dates';
import { findDoi } from '@/lib/bibliography/identifiers';
import type { TextRun } from '@/lib/bibliography/text-runs';
import type { CitationStyleId } from '@/lib/contracts/citation';
import { readLocale, readStyle, removeListRules } from './styles';

/** APA, which prints the most, lists 19 names and the last one when there are over 20. */
const MAX_PRINTED_NAME_COUNT = 21;
const ENGLISH_LANGUAGE = /^(?:en|american|british|canadian|australian|u[sk]english)/i;
const EMPTY_OUTPUT = /\[NO_PRINTED_FORM\]|\[CSL STYLE ERROR[^\]]*\]/g;

/** The last character of a word such as "constructor", which citeproc would use as an object key. */
const INHERITED_KEY_END = String.raw`\w\b(?<=\b(?:${Object.getOwnPropertyNames(Object.prototype).join('|')}))`;
/** citeproc also reads tags in a field as markup, and turns "²" into `<sup>2</sup>`. */
const REWRITTEN_CHARACTER = new RegExp(
  `${INHERITED_KEY_END}|[<>]|${CSL.SUPERSCRIPTS_REGEXP.source}`,
  'g',
);
/** Each such character passes through citeproc as a private-use character at this offset. */
const PRIVATE_USE_OFFSET = 0xf0000;
const PRIVATE_USE_CHARACTER = /[\u{F0000}-\u{FFFFD}]/gu;

// The default compares with the same options, but builds a collator for each comparison.
CSL.stringCompare = new Intl.Collator('en-US', {
  sensitivity: 'base',
  ignorePunctuation: true,
  numeric: true,
}).compare;
// The default prints warnings that quote the item.
CSL.debug = () => {};

export type Cite = CiteItem;

export interface Processor {
  /** In the style's order. */
  formatEntries(): { id: string; runs: TextRun[] }[];
  formatCites(cites: Cite[]): TextRun[];
}

function protectText(text: string): string {
  return collapseWhitespace(text).replaceAll(REWRITTEN_CHARACTER, (character) =>
    String.fromCodePoint(PRIVATE_USE_OFFSET + character.charCodeAt(0)),
  );
}

function restoreText(html: string): string {
  return html
    .replaceAll(/&#(\d+);/g, (_, code: string) => String.fromCharCode(Number(code)))
    .replaceAll(PRIVATE_USE_CHARACTER, (character) =>
      String.fromCharCode((character.codePointAt(0) ?? 0) - PRIVATE_USE_OFFSET),
    );
}

/** citeproc throws on a date without a year, and on a range whose ends differ in precision. */
function prepareDate(date: CslDate | undefined): CslDate | undefined {
  const start = getDateParts(date).filter(Boolean);
  if (!date || !getDateParts(date)[0])
    return date?.literal ? { literal: date.literal } : parseDate(date?.raw);
  const end = date['date-parts']?.[1]?.map(Number).filter(Boolean);
  return {
    season: date.season,
    'date-parts': end?.length === start.length ? [start, end] : [start],
  };
}

/** A JSON replacer: it protects text, drops blank values and names, and shortens a name list. */
function protectValue(_name: string, value: unknown): unknown {
  if (typeof value === 'string') return protectText(value) || undefined;
  if (!Array.isArray(value)) return value;
  const elements = value.filter(
    (element) =>
      typeof element !== 'object' || Array.isArray(element) || Object.values(element).some(Boolean),
  );
  if (elements.length === 0) return undefined;
  return elements.length > MAX_PRINTED_NAME_COUNT
    ? [...elements.slice(0, MAX_PRINTED_NAME_COUNT), elements.at(-1)]
    : elements;
}

function prepareItem(item: CslItem, id: string): object {
  const fields = {
    ...item,
    id,
    issued: prepareDate(item.issued),
    accessed: prepareDate(item.accessed),
    'original-date': prepareDate(item['original-date']),
    // Title case applies only to English, which is the default.
    language: ENGLISH_LANGUAGE.test(item.language ?? '') ? undefined : item.language,
  };
  // Unprotected, because citeproc percent-encodes the angle brackets of a DOI.
  const doi = findDoi(item.DOI ?? '');
  return { ...JSON.parse(JSON.stringify(fields, protectValue)), DOI: doi };
}

function convertHtmlToRuns(html: string): TextRun[] {
  const markup = collapseWhitespace(
    html.replaceAll(EMPTY_OUTPUT, '').replaceAll(/<\/?div[^>]*>/g, ' '),
  );
  const runs: TextRun[] = [];
  const italicStack: boolean[] = [];
  for (const [token] of markup.matchAll(/<[^>]*>|[^<]+/g)) {
    const isItalic = italicStack.at(-1) ?? false;
    const lastRun = runs.at(-1);
    if (token.startsWith('</')) italicStack.pop();
    else if (token.startsWith('<'))
      italicStack.push(token === '<i>' || (isItalic && !token.includes('font-style:normal')));
    else if (lastRun?.isItalic === isItalic) lastRun.text += restoreText(token);
    else runs.push({ text: restoreText(token), isItalic });
  }
  return runs;
}

/** Building an engine costs ten times a citation, so each form of each style keeps one. */
const idleEngines = new Map<string, Engine>();
const activeItems = new Map<string, object>();

function createEngine(styleId: CitationStyleId, isSingleWork: boolean): Engine {
  const system = { retrieveItem: (id: string) => activeItems.get(id), retrieveLocale: readLocale };
  const style = readStyle(styleId);
  return new CSL.Engine(system, isSingleWork ? removeListRules(style) : style, 'en-US');
}

/**
 * Calls `operation` with a processor that knows `itemsById`, in their order of first citation.
 * No item is kept afterwards, and an engine that threw is discarded.
 */
export function withProcessor<Result>(
  styleId: CitationStyleId,
  itemsById: ReadonlyMap<string, CslItem>,
  operation: (processor: Processor) => Result,
): Result {
  // citeproc uses ids as object keys, so it gets ids of a safe form.
  const ids = [...itemsById.keys()];
  const internalIds = new Map(ids.map((id, index) => [id, `item${index}`]));
  const externalIds = new Map(ids.map((id, index) => [`item${index}`, id]));
  const isSingleWork = ids.length === 1;
  const engineKey = `${styleId} ${isSingleWork}`;
  const engine = idleEngines.get(engineKey) ?? createEngine(styleId, isSingleWork);
  idleEngines.delete(engineKey);
  try {
    for (const [index, item] of [...itemsById.values()].entries()) {
      activeItems.set(`item${index}`, prepareItem(item, `item${index}`));
    }
    engine.updateItems([...activeItems.keys()]);
    const result = operation({
      formatEntries() {
        const [{ entry_ids: entryIds }, entries] = engine.makeBibliography();
        return entries.map((html, index) => ({
          id: externalIds.get(entryIds[index]?.[0] ?? '') ?? '',
          runs: convertHtmlToRuns(html),
        }));
      },
      formatCites: (cites) =>
        convertHtmlToRuns(
          engine.makeCitationCluster(
            cites.map((cite) => ({
              ...cite,
              id: internalIds.get(cite.id) ?? '',
              locator: cite.locator && protectText(cite.locator),
              suffix: cite.suffix && protectText(cite.suffix),
            })),
          ),
        ),
    });
    engine.restoreProcessorState();
    idleEngines.set(engineKey, engine);
    return result;
  } finally {
    activeItems.clear();
  }
}
