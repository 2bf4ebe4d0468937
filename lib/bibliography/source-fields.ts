import { collapseWhitespace, normalizePages, omitEmptyFields, type CslItem } from './csl';
import { formatDate, readDate } from './dates';
import { compactIsbn, findDoi, normalizeIsbn, parseWebAddress } from './identifiers';
import { hasEditorMark, hasOmittedNames } from './name-list-text';
import { formatNames, parseNames } from './names';

interface SourceField {
  label: string;
  variable: keyof CslItem;
  /** Other labels that files and people use, in lower case. */
  aliases?: string[];
}

export const SOURCE_FIELDS = {
  author: {
    label: 'Author',
    variable: 'author',
    aliases: ['authors', 'author(s)', 'creator', 'artist'],
  },
  title: {
    label: 'Title',
    variable: 'title',
    aliases: ['article title', 'document title', 'page title'],
  },
  website: { label: 'Website', variable: 'container-title', aliases: ['website name', 'site'] },
  journal: {
    label: 'Journal',
    variable: 'container-title',
    aliases: ['journal name', 'publication title', 'publication', 'source title', 'journal/book'],
  },
  proceedings: {
    label: 'Proceedings',
    variable: 'container-title',
    aliases: ['proceedings title'],
  },
  bookTitle: { label: 'Book Title', variable: 'container-title', aliases: ['booktitle'] },
  editors: { label: 'Editors', variable: 'editor', aliases: ['editor', 'editor(s)'] },
  publisher: { label: 'Publisher', variable: 'publisher' },
  platform: { label: 'Platform', variable: 'publisher' },
  city: { label: 'City', variable: 'publisher-place', aliases: ['place', 'location'] },
  edition: { label: 'Edition', variable: 'edition' },
  volume: { label: 'Volume', variable: 'volume', aliases: ['vol'] },
  issue: { label: 'Issue', variable: 'issue', aliases: ['number'] },
  pages: { label: 'Pages', variable: 'page', aliases: ['page', 'page range'] },
  year: { label: 'Year', variable: 'issued', aliases: ['publication year'] },
  date: { label: 'Date', variable: 'issued', aliases: ['publication date', 'published'] },
  accessDate: {
    label: 'Access Date',
    variable: 'accessed',
    aliases: ['accessed', 'date accessed', 'accessdate'],
  },
  medium: { label: 'Medium', variable: 'medium' },
  source: { label: 'Source', variable: 'archive' },
  url: { label: 'URL', variable: 'URL', aliases: ['link'] },
  doi: { label: 'DOI', variable: 'DOI' },
  isbn: { label: 'ISBN', variable: 'ISBN' },
} satisfies Record<string, SourceField>;

export const IDENTIFIER_ERRORS = {
  doi: 'This is not a DOI. A DOI looks like 10.1000/xyz123.',
  isbn: 'This ISBN is mistyped. Check its 10 or 13 digits.',
  url: 'This is not a web address. One looks like https://example.org/page.',
};

const ORDINALS = [
  'first',
  'second',
  'third',
  'fourth',
  'fifth',
  'sixth',
  'seventh',
  'eighth',
  'ninth',
  'tenth',
];
/** The styles add quotation marks of their own. */
const QUOTED_TITLE = /^["“]([^"“”]+?)[.,]?["”]\.?$/;

export type FieldId = keyof typeof SOURCE_FIELDS;
export type FieldValues = Partial<Record<FieldId, string>>;

export const FIELD_IDS = Object.keys(SOURCE_FIELDS) as FieldId[];

export const SOURCE_TYPE_IDS = ['website', 'book', 'journal', 'image', 'video'] as const;

export type SourceTypeId = (typeof SOURCE_TYPE_IDS)[number];

/** A work that is published inside another, and takes other fields than its source type. */
interface Subtype {
  label: string;
  cslType: string;
  fieldIds: FieldId[];
}

interface SourceType {
  fieldIds: FieldId[];
  /** What a new item of this type starts from. */
  baseItem: CslItem;
  /** The other CSL types that these fields describe best. */
  relatedCslTypes: string[];
  subtype?: Subtype;
}

export const SOURCE_TYPES: Record<SourceTypeId, SourceType> = {
  website: {
    fieldIds: ['author', 'title', 'website', 'url', 'date', 'accessDate'],
    baseItem: { type: 'webpage' },
    relatedCslTypes: ['post', 'post-weblog'],
  },
  book: {
    fieldIds: ['author', 'title', 'publisher', 'year', 'city', 'edition', 'isbn'],
    baseItem: { type: 'book' },
    relatedCslTypes: ['chapter', 'report', 'thesis', 'manuscript', 'document'],
    subtype: {
      label: 'Chapter of a book',
      cslType: 'chapter',
      fieldIds: [
        'author',
        'title',
        'bookTitle',
        'editors',
        'publisher',
        'year',
        'city',
        'edition',
        'pages',
        'doi',
      ],
    },
  },
  journal: {
    fieldIds: ['author', 'title', 'journal', 'volume', 'issue', 'pages', 'year', 'doi'],
    baseItem: { type: 'article-journal' },
    relatedCslTypes: [],
    subtype: {
      label: 'Conference paper',
      cslType: 'paper-conference',
      fieldIds: [
        'author',
        'title',
        'proceedings',
        'editors',
        'publisher',
        'volume',
        'pages',
        'year',
        'doi',
      ],
    },
  },
  image: {
    fieldIds: ['author', 'title', 'medium', 'source', 'url', 'date'],
    baseItem: { type: 'graphic' },
    relatedCslTypes: ['figure', 'map'],
  },
  video: {
    fieldIds: ['author', 'title', 'platform', 'url', 'date'],
    baseItem: { type: 'motion_picture', medium: 'Video' },
    relatedCslTypes: ['broadcast'],
  },
};

export function getSourceType({ type }: CslItem): SourceTypeId {
  const isMatch = ({ baseItem, relatedCslTypes }: SourceType): boolean =>
    baseItem.type === type || relatedCslTypes.includes(type);
  return SOURCE_TYPE_IDS.find((id) => isMatch(SOURCE_TYPES[id])) ?? 'journal';
}

/** Returns the fields that the form shows for `item`. */
export function listFieldIds(item: CslItem): FieldId[] {
  const { fieldIds, subtype } = SOURCE_TYPES[getSourceType(item)];
  return subtype?.cslType === item.type ? subtype.fieldIds : fieldIds;
}

export function findFieldId(label: string): FieldId | undefined {
  const name = collapseWhitespace(label.replaceAll('_', ' ')).toLowerCase();
  return FIELD_IDS.find((id) => {
    const field: SourceField = SOURCE_FIELDS[id];
    return field.label.toLowerCase() === name || field.aliases?.includes(name);
  });
}

/** `error` is in the user's words. */
export type FieldReading =
  { fields: Partial<CslItem>; error?: undefined } | { error: string; fields?: undefined };

function readDateField(variable: 'issued' | 'accessed', text: string): FieldReading {
  const reading = readDate(text);
  if (reading.kind === 'invalid')
    return { error: 'This is not a date. Try 2024, March 2024 or 14 March 2024.' };
  if (reading.kind === 'ambiguous')
    return {
      error: `Is this ${formatDate(reading.dayFirst)} or ${formatDate(reading.monthFirst)}?`,
    };
  return { fields: { [variable]: reading.kind === 'date' ? reading.date : undefined } };
}

function readNamesField(variable: 'author' | 'editor', text: string): FieldReading {
  // Dropping "et al." would cite a group's work as that of its first author alone.
  if (hasOmittedNames(text))
    return { error: `List every ${variable}. The style adds “et al.” where it belongs.` };
  const names = parseNames(text);
  if (variable === 'editor') return { fields: { editor: names } };
  return { fields: hasEditorMark(text) ? { author: undefined, editor: names } : { author: names } };
}

/** Reads "Vol. 12" and "12(3)". */
function readVolumeField(text: string): FieldReading {
  const value = text.replace(/^vol(?:ume|\.)? ?(?=\d)/i, '');
  const [, volume, issue] = /^(\d+) ?\((\d{1,3})\)$/.exec(value) ?? [];
  return { fields: volume ? { volume, issue } : { volume: value } };
}

/** Gives the number alone, which each style words in its own way. No style names a first edition. */
function readEditionField(text: string): FieldReading {
  const ordinal = text.toLowerCase().replace(/ ed(?:ition|n)?\.?$/, '');
  const number = /^(\d+)(?:st|nd|rd|th)?$/.exec(ordinal)?.[1] ?? ORDINALS.indexOf(ordinal) + 1;
  return { fields: { edition: Number(number) === 1 ? undefined : String(number || text) } };
}

/** Converts what was typed in one field. A blank field gives its variable as undefined. */
export function readField(fieldId: FieldId, typedText: string): FieldReading {
  const { variable } = SOURCE_FIELDS[fieldId];
  const text = collapseWhitespace(typedText).normalize('NFC');
  const requireValue = (value: string | undefined, error: string): FieldReading =>
    value ? { fields: { [variable]: value } } : { error };
  if (text === '') return { fields: { [variable]: undefined } };
  switch (variable) {
    case 'author':
    case 'editor':
      return readNamesField(variable, typedText.normalize('NFC'));
    case 'title':
      return { fields: { title: text.replace(QUOTED_TITLE, '$1') } };
    case 'volume':
      return readVolumeField(text);
    case 'issue':
      return { fields: { issue: text.replace(/^(?:no\.?|number|issue|#) ?(?=\d)/i, '') } };
    case 'issued':
    case 'accessed':
      return readDateField(variable, text);
    case 'page':
      return { fields: { page: normalizePages(text) } };
    case 'edition':
      return readEditionField(text);
    case 'DOI':
      return requireValue(findDoi(text), IDENTIFIER_ERRORS.doi);
    case 'ISBN':
      return requireValue(normalizeIsbn(text) && compactIsbn(text), IDENTIFIER_ERRORS.isbn);
    case 'URL':
      return requireValue(parseWebAddress(text)?.href, IDENTIFIER_ERRORS.url);
    default:
      return { fields: { [variable]: text } };
  }
}

/** Returns the text that a field shows for `item`. */
export function writeField(fieldId: FieldId, item: CslItem): string {
  const { variable } = SOURCE_FIELDS[fieldId];
  if (variable === 'author' || variable === 'editor') return formatNames(item[variable]);
  if (variable === 'issued' || variable === 'accessed') return formatDate(item[variable]);
  return item[variable] ?? '';
}

export interface ItemReading {
  /** Without the fields that have an error. */
  item: CslItem;
  errors: FieldValues;
}

/** Returns `baseItem` with each of `values` in place of its variable. */
export function buildItem(baseItem: CslItem, values: FieldValues): ItemReading {
  const item = { ...baseItem };
  const errors: FieldValues = {};
  // Blank fields come first, so that a blank Issue does not erase the one in a Volume of "12(3)".
  const rankField = (id: FieldId): number => Number(Boolean(values[id]?.trim()));
  for (const fieldId of FIELD_IDS.toSorted((left, right) => rankField(left) - rankField(right))) {
    const value = values[fieldId];
    if (value === undefined) continue;
    const { fields, error } = readField(fieldId, value);
    if (error) errors[fieldId] = error;
    Object.assign(item, fields);
  }
  return { item: omitEmptyFields(item), errors };
}

/** Returns the type that has the most of the filled fields, with `preferredType` winning a tie. */
export function inferSourceType(values: FieldValues, preferredType?: SourceTypeId): SourceTypeId {
  // Every type has a date, whichever label it uses for it.
  const computeScore = (id: SourceTypeId): number =>
    SOURCE_TYPES[id].fieldIds.filter(
      (fieldId) => values[fieldId] && SOURCE_FIELDS[fieldId].variable !== 'issued',
    ).length +
    (id === preferredType ? 0.5 : 0) +
    (id === 'journal' && values.journal ? FIELD_IDS.length : 0);
  return SOURCE_TYPE_IDS.reduce((best, id) => (computeScore(id) > computeScore(best) ? id : best));
}
