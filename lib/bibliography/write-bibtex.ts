import type { CslItem, CslName } from './csl';
import { formatNumericDate, getDateParts } from './dates';
import { foldText } from './duplicates';
import { getEntryType } from './entry-types';
import { getFamilyName, getGivenName } from './names';

const LATEX_COMMANDS: Record<string, string> = {
  '\\': '\\textbackslash{}',
  '~': '\\textasciitilde{}',
  '^': '\\textasciicircum{}',
  '<': '$<$',
  '>': '$>$',
  // BibTeX counts an escaped brace too, so an unpaired one would end the field.
  '{': '\\textbraceleft{}',
  '}': '\\textbraceright{}',
};
const PUBLISHER_FIELDS = new Map([
  ['thesis', 'school'],
  ['report', 'institution'],
]);

export function escapeLatex(text: string): string {
  return text.replaceAll(
    /[\\~^<>{}&%$#_]/g,
    (character) => LATEX_COMMANDS[character] ?? `\\${character}`,
  );
}

/** Styles print these fields verbatim, so only percent-encoding keeps TeX from running them. */
function escapeAddress(address = ''): string {
  return address.trim().replaceAll(/[\\{}^$\s]/g, encodeURIComponent);
}

/** Braces the words, such as "DNA", whose capitals a BibTeX style must not lower. */
function protectCapitals(title: string): string {
  return title
    .split(' ')
    .map((word) => (/\p{Lu}/u.test(word.slice(1)) ? `{${escapeLatex(word)}}` : escapeLatex(word)))
    .join(' ');
}

function writeNames(names: readonly CslName[] = []): string {
  const writeName = (name: CslName): string =>
    name.literal
      ? `{${escapeLatex(name.literal)}}`
      : escapeLatex(
          [getFamilyName(name), name.suffix, getGivenName(name)].filter(Boolean).join(', '),
        );
  return names.map(writeName).join(' and ');
}

/** Returns a unique key such as `ruiz2020tides` for each of `items`. */
export function createBibtexKeys(items: readonly CslItem[]): string[] {
  const countsByKey = new Map<string, number>();
  return items.map(({ author, issued, title }) => {
    const titleWord = title?.split(' ').find((word) => word.length > 3);
    const words = [author?.[0] && getFamilyName(author[0]), getDateParts(issued)[0], titleWord];
    const key = foldText(words.join('')).replaceAll(/[^a-z\d]/g, '') || 'work';
    const count = (countsByKey.get(key) ?? 0) + 1;
    countsByKey.set(key, count);
    return count === 1 ? key : `${key}-${count}`;
  });
}

function writeEntry(item: CslItem, key: string): string {
  const entryType = getEntryType('bibtex', item.type);
  const [year, month] = getDateParts(item.issued);
  const endYear = item.issued?.['date-parts']?.[1]?.[0]?.toString();
  const textFields = {
    [entryType === 'article' ? 'journal' : 'booktitle']: item['container-title'],
    series: item['collection-title'],
    eventtitle: item['event-title'],
    edition: item.edition,
    volume: item.volume,
    number: item.issue ?? item.number ?? item['collection-number'],
    pages: item.page?.replaceAll('-', '--'),
    [PUBLISHER_FIELDS.get(item.type) ?? 'publisher']: item.publisher,
    address: item['publisher-place'],
    library: item.archive,
    type: item.genre,
    medium: item.medium,
    year: year?.toString() ?? item.issued?.literal,
    month: month?.toString(),
    date: month ? formatNumericDate(item.issued) : endYear && `${year}/${endYear}`,
    urldate: formatNumericDate(item.accessed),
    langid: item.language,
    isbn: item.ISBN,
    issn: item.ISSN,
  };
  const fields: [string, string | undefined][] = [
    ['author', writeNames(item.author)],
    ['editor', writeNames(item.editor)],
    ['translator', writeNames(item.translator)],
    ['bookauthor', writeNames(item['container-author'])],
    ['title', protectCapitals(item.title ?? '')],
    ...Object.entries(textFields).map(([name, value = '']): [string, string] => [
      name,
      escapeLatex(value),
    ]),
    ['doi', escapeAddress(item.DOI)],
    ['url', escapeAddress(item.URL)],
  ];
  const lines = fields
    .filter(([, value]) => value)
    .map(([name, value]) => `  ${name} = {${value}},\n`);
  return `@${entryType}{${key},\n${lines.join('')}}\n`;
}

/** Writes UTF-8 BibTeX with BibLaTeX's entry types. Its keys are those of `createBibtexKeys`. */
export function writeBibtex(items: readonly CslItem[]): string {
  const keys = createBibtexKeys(items);
  return items.map((item, index) => writeEntry(item, keys[index] ?? '')).join('\n');
}
