import type { CslItem, ParsedEntry } from './csl';
import {
  buildItem,
  FIELD_IDS,
  findFieldId,
  inferSourceType,
  SOURCE_FIELDS,
  SOURCE_TYPES,
  type FieldId,
  type FieldValues,
  type SourceTypeId,
} from './source-fields';

const LABEL = /(?:^|[,;\n])[^\S\n]{0,9}([a-z][a-z() ]{1,20}):(?!\/\/)/gi;

/** Kinds of work as exports name them, with the source type whose fields describe each. */
const TYPE_NAMES: [pattern: RegExp, sourceType: SourceTypeId, cslType?: string][] = [
  [/chapter|section/i, 'book', 'chapter'],
  [/conference|proceeding/i, 'journal', 'paper-conference'],
  [/thesis|dissertation/i, 'book', 'thesis'],
  [/report/i, 'book', 'report'],
  [/journal|article/i, 'journal'],
  [/book/i, 'book'],
  [/web|blog/i, 'website'],
  [/image|artwork/i, 'image'],
  [/video|film/i, 'video'],
];

/** Reads "Author: Ana Ruiz, Title: Tides". A label that is unknown or repeated is part of a value. */
export function readLabeledValues(text: string): FieldValues {
  const values: FieldValues = {};
  let openField: { id: FieldId; start: number } | undefined;
  for (const match of text.matchAll(LABEL)) {
    const id = findFieldId(match[1] ?? '');
    if (!id || id in values || id === openField?.id) continue;
    if (openField)
      values[openField.id] = text.slice(openField.start, match.index).trim().replace(/[,;]$/, '');
    openField = { id, start: match.index + match[0].length };
  }
  if (openField) values[openField.id] = text.slice(openField.start).trim();
  return values;
}

/** Without a different `title`, the work is the book or the proceedings itself. */
function promoteContainerTitle(values: FieldValues): FieldValues {
  const { bookTitle, proceedings, ...otherValues } = values;
  const containerTitle = bookTitle ?? proceedings;
  const isContained = values.title && values.title !== containerTitle;
  return isContained ? values : { ...otherValues, title: containerTitle };
}

function inferBaseItem(values: FieldValues, typeName: string): CslItem {
  const [, sourceType, cslType] = TYPE_NAMES.find(([pattern]) => pattern.test(typeName)) ?? [];
  if (cslType) return { type: cslType };
  if (values.proceedings) return { type: 'paper-conference' };
  if (values.bookTitle) return { type: 'chapter' };
  return SOURCE_TYPES[inferSourceType(values, sourceType)].baseItem;
}

/** Converts the fields of one work, or names the first of them that cannot be read. */
export function convertValues(fieldValues: FieldValues, label: string, typeName = ''): ParsedEntry {
  const values = promoteContainerTitle(fieldValues);
  const { item, errors } = buildItem(inferBaseItem(values, typeName), values);
  const invalidId = FIELD_IDS.find((id) => errors[id]);
  if (invalidId)
    return {
      label,
      error: `${SOURCE_FIELDS[invalidId].label} “${values[invalidId]}”: ${errors[invalidId]}`,
    };
  return item.title ? { label, item } : { label, error: 'The entry has no title.' };
}
