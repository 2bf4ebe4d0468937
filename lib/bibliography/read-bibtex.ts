import {
  parse,
  type Creator,
  type Entry,
  type Library,
  type Options,
} from '@retorquere/bibtex-parser';
import { hasOversizedMacroExpansion } from './bibtex-macros';
import { collapseWhitespace, normalizePages, omitEmptyFields } from './csl';
import type { CslDate, CslItem, CslName, ParsedEntry } from './csl';
import { parseDate } from './dates';
import { getCslType } from './entry-types';
import { findDoi, parseWebAddress } from './identifiers';
import { BIBTEX_ENTRY_START } from './reference-formats';

/**
 * Private-use stand-ins for characters that the parser would misread: it emits tags of its own
 * between angle brackets, and drops the rest of a title after "50%".
 */
const LESS_THAN = '\uE000';
const GREATER_THAN = '\uE001';
const PERCENT = '\uE002';
const PERCENT_IN_VALUE = /(?<!\\|^[ \t]{0,40}|[,}][ \t]{0,40})%/gm;
const PARSER_OPTIONS: Options = {
  sentenceCase: false,
  caseProtection: false,
  unsupported: 'ignore',
};
const PARSER_TAG = /<\/?(?:a|b|blockquote|br|code|h\d|i|li|p|span|su[bp]|u|ul)(?: [^<>]*)?>/g;
/** BibLaTeX's keys for kinds of work that the styles name themselves. */
const TYPE_KEY = /^(?:techreport|resreport|pat(?:ent|req)[a-z]{0,2})$/;
const MAX_LABEL_LENGTH = 40;
const THESIS_GENRES = new Map([
  ['phdthesis', 'Doctoral dissertation'],
  ['mastersthesis', 'Master’s thesis'],
  ['mathesis', 'Master’s thesis'],
]);

function toPlainText(value: string | string[] | undefined): string {
  // The parser splits a list field at each "and", also in "Farrar, Straus and Giroux".
  const text = Array.isArray(value) ? value.join(' and ') : (value ?? '');
  return collapseWhitespace(text.replaceAll(PARSER_TAG, ''))
    .replaceAll(LESS_THAN, '<')
    .replaceAll(GREATER_THAN, '>')
    .replaceAll(PERCENT, '%')
    .normalize('NFC');
}

function convertCreators(creators: Creator[] = []): CslName[] {
  return creators
    .filter(({ name, lastName }) => (name ?? lastName) !== 'others')
    .map((creator) =>
      omitEmptyFields({
        literal: toPlainText(creator.name),
        family: toPlainText(creator.lastName),
        given: toPlainText(creator.firstName),
        'non-dropping-particle': toPlainText(creator.prefix),
        suffix: toPlainText(creator.suffix),
      }),
    );
}

/** `parent` is the entry that `crossref` names, whose `date` the parser does not pass on. */
function convertEntry({ type: entryType, key, fields }: Entry, parent?: Entry): CslItem {
  const readField = (...names: string[]): string =>
    names.map((name) => toPlainText(fields[name])).find(Boolean) ?? '';
  const readTitle = (prefix: string): string =>
    [readField(`${prefix}title`), readField(`${prefix}subtitle`)].filter(Boolean).join(': ');
  const readIssued = (): CslDate | undefined =>
    parseDate(readField('date')) ??
    parseDate(['year', 'month', 'day'].map((name) => readField(name)).join(' ')) ??
    parseDate(parent?.fields.date);

  const url = readField('url') || parseWebAddress(readField('howpublished'))?.href;
  const arxivId = /^arxiv$/i.test(readField('archiveprefix', 'eprinttype')) && readField('eprint');
  let type = getCslType('bibtex', entryType);
  if (type === 'document' && arxivId) type = 'article';
  else if (type === 'document' && url) type = 'webpage';
  const isPreprint = type === 'article' && arxivId;
  const isPeriodical = type === 'article-journal';
  const bookTitle = type === 'book' ? '' : readTitle('book');
  const numberVariable = readField('series') ? 'collection-number' : 'number';
  const genre = readField('type') || entryType.toLowerCase();

  return omitEmptyFields({
    id: key,
    type,
    title: readTitle('') || readTitle('book'),
    author: convertCreators(fields.author),
    editor: convertCreators(fields.editor),
    translator: convertCreators(fields.translator),
    'container-author': convertCreators(fields.bookauthor),
    issued: readIssued(),
    accessed: parseDate(readField('urldate')),
    'container-title': readTitle('journal') || readField('journal') || bookTitle,
    'collection-title': isPeriodical ? '' : readField('series'),
    'event-title': readField('eventtitle'),
    publisher: isPreprint
      ? 'arXiv'
      : readField('publisher', 'school', 'institution', 'organization'),
    'publisher-place': readField('location', 'address'),
    archive: readField('library'),
    edition: readField('edition'),
    volume: readField('volume'),
    [isPeriodical ? 'issue' : numberVariable]: readField('number', 'issue'),
    page: normalizePages(readField('pages', 'eid')),
    genre: THESIS_GENRES.get(genre) ?? readField('type').replace(TYPE_KEY, ''),
    medium: readField('medium'),
    language: readField('langid'),
    DOI: findDoi(readField('doi')),
    ISBN: readField('isbn'),
    ISSN: readField('issn'),
    URL: url ?? (arxivId ? `https://arxiv.org/abs/${arxivId}` : undefined),
    abstract: readField('abstract'),
    keyword: fields.keywords?.map(toPlainText).join(', '),
  });
}

/** Returns undefined when the parser throws, which it does for a fault outside the entries. */
function parseSource(source: string): Library | undefined {
  try {
    return parse(source, PARSER_OPTIONS);
  } catch {
    return undefined;
  }
}

/**
 * Returns each entry of a BibTeX or BibLaTeX file as an item or an error. A malformed
 * entry affects no other. Titles keep their letter case, and lose LaTeX's font commands.
 */
export function readBibtex(text: string): ParsedEntry[] {
  const source = text
    .replace(/^\uFEFF/, '')
    .replaceAll(/\r\n?/g, '\n')
    .replaceAll(/[\p{Zs}\0]/gu, ' ')
    .replaceAll('<', LESS_THAN)
    .replaceAll('>', GREATER_THAN)
    .replaceAll(PERCENT_IN_VALUE, PERCENT)
    .replaceAll('\\enquote*', '\\enquote');
  if (hasOversizedMacroExpansion(source)) {
    return [{ label: 'BibTeX', error: 'A @string expands to too much text.' }];
  }
  const library = parseSource(source);
  if (!library) return [{ label: 'BibTeX', error: 'A @string or @comment is malformed.' }];
  const { entries, errors } = library;
  const entriesByKey = new Map(entries.map((entry) => [entry.key, entry]));
  // The parser also returns what it read of a malformed entry, with an empty `input`.
  const parsedEntries = entries
    .filter(({ input }) => input !== '')
    .map((entry, index): ParsedEntry => {
      const label = entry.key || `Entry ${index + 1}`;
      const item = convertEntry(entry, entriesByKey.get(entry.fields.crossref ?? entry.key));
      return item.title ? { label, item } : { label, error: 'The entry has no title.' };
    });
  const malformedEntries = errors.flatMap(({ input }) => {
    if (!input) return [];
    const label =
      BIBTEX_ENTRY_START.exec(input)?.[1] || toPlainText(input.slice(0, MAX_LABEL_LENGTH));
    return { label, error: 'The entry is malformed. Look for a missing comma or brace.' };
  });
  return [...parsedEntries, ...malformedEntries];
}
