import * as z from 'zod/mini';
import {
  cslItemSchema,
  cslNameSchema,
  omitEmptyFields,
  type CslItem,
} from '@/lib/bibliography/csl';
import { formatDate, getLocalDate } from '@/lib/bibliography/dates';
import { formatNames } from '@/lib/bibliography/names';
import {
  buildItem,
  FIELD_IDS,
  getSourceType,
  listFieldIds,
  SOURCE_FIELDS,
  SOURCE_TYPE_IDS,
  SOURCE_TYPES,
  writeField,
  type FieldId,
  type FieldValues,
  type ItemReading,
  type SourceTypeId,
} from '@/lib/bibliography/source-fields';
import type { SavedCitation } from '@/lib/client/storage/citations';
import { createTabStore } from '@/lib/client/storage/tab-store';

const draftSchema = z.object({
  sourceType: z.enum(SOURCE_TYPE_IDS),
  /** The record, file or saved citation that filled the form. */
  baseItem: z.optional(cslItemSchema),
  isBaseVerified: z.boolean(),
  /** The fields that the user typed in. The others show `baseItem`, and keep its exact values. */
  values: z.partialRecord(z.enum(FIELD_IDS), z.string()),
  /** The user's correction of how the author field was read. */
  correctedAuthors: z.optional(z.array(cslNameSchema)),
  hasNoAuthor: z.boolean(),
  page: z.string(),
  editedCitationId: z.optional(z.string()),
});

export type SourceDraft = z.output<typeof draftSchema>;

export const draftStore = createTabStore('drafts', draftSchema);

export const REQUIRED_FIELD_IDS: FieldId[] = ['author', 'title'];

/** Each group is one value under several labels, so it survives a change of the type. */
const LINKED_FIELD_IDS: FieldId[][] = [
  ['year', 'date'],
  ['journal', 'proceedings'],
];

/** The printed variables that a record can have beyond the fields of its source type. */
const EXTRA_VARIABLE_LABELS = {
  editor: 'Editors',
  translator: 'Translators',
  director: 'Directors',
  'container-author': 'Book authors',
  'container-title': 'Published in',
  'collection-title': 'Series',
  'event-title': 'Event',
  publisher: 'Publisher',
  'publisher-place': 'City',
  edition: 'Edition',
  volume: 'Volume',
  issue: 'Issue',
  number: 'Number',
  page: 'Pages',
  genre: 'Kind',
  DOI: 'DOI',
  URL: 'URL',
} satisfies Partial<Record<keyof CslItem, string>>;

interface ExtraDetail {
  variable: keyof typeof EXTRA_VARIABLE_LABELS;
  label: string;
  text: string;
}

export function createEmptyDraft(sourceType: SourceTypeId = 'website'): SourceDraft {
  return { sourceType, isBaseVerified: false, values: {}, hasNoAuthor: false, page: '' };
}

export function createDraft(baseItem: CslItem, isBaseVerified: boolean): SourceDraft {
  return { ...createEmptyDraft(getSourceType(baseItem)), baseItem, isBaseVerified };
}

export function createEditDraft({ id, item, verified, page = '' }: SavedCitation): SourceDraft {
  return {
    ...createDraft(item, verified),
    hasNoAuthor: !item.author?.length,
    page,
    editedCitationId: id,
  };
}

/** The access date of a new website is today, until the user or the record says otherwise. */
function getTypedValues(draft: SourceDraft): FieldValues {
  const { values, baseItem, editedCitationId } = draft;
  const defaults: FieldValues =
    baseItem?.accessed || editedCitationId ? {} : { accessDate: formatDate(getLocalDate()) };
  return Object.fromEntries(listDraftFieldIds(draft).map((id) => [id, values[id] ?? defaults[id]]));
}

export function getFieldText(draft: SourceDraft, fieldId: FieldId): string {
  return (
    getTypedValues(draft)[fieldId] ?? (draft.baseItem ? writeField(fieldId, draft.baseItem) : '')
  );
}

export function setFieldText(draft: SourceDraft, fieldId: FieldId, text: string): SourceDraft {
  const linkedIds = LINKED_FIELD_IDS.find((ids) => ids.includes(fieldId)) ?? [fieldId];
  const changes = Object.fromEntries(linkedIds.map((id) => [id, text]));
  const correctedAuthors = fieldId === 'author' ? undefined : draft.correctedAuthors;
  return { ...draft, values: { ...draft.values, ...changes }, correctedAuthors };
}

function listFieldVariables(item: CslItem): (keyof CslItem)[] {
  return listFieldIds(item).map((id) => SOURCE_FIELDS[id].variable);
}

/** Returns `emptyItem` with those variables of `item` that its fields show. */
function convertItem(item: CslItem | undefined, emptyItem: CslItem): CslItem {
  const fields = listFieldVariables(emptyItem).map((variable) => [variable, item?.[variable]]);
  return { ...emptyItem, ...Object.fromEntries(fields) };
}

/** Under another source type than its own, a record gives only the fields that the form shows. */
function getBaseItem({ sourceType, baseItem }: SourceDraft): CslItem {
  if (baseItem && getSourceType(baseItem) === sourceType) return baseItem;
  return convertItem(baseItem, SOURCE_TYPES[sourceType].baseItem);
}

export function listDraftFieldIds(draft: SourceDraft): FieldId[] {
  return listFieldIds(getBaseItem(draft));
}

/** Switches between the source type and its subtype. The record keeps the fields that stay visible. */
export function setSubtypeSelected(draft: SourceDraft, isSelected: boolean): SourceDraft {
  const { baseItem, subtype } = SOURCE_TYPES[draft.sourceType];
  const emptyItem = isSelected && subtype ? { type: subtype.cslType } : baseItem;
  return { ...draft, isBaseVerified: false, baseItem: convertItem(draft.baseItem, emptyItem) };
}

export function readDraft(draft: SourceDraft): ItemReading {
  const values = getTypedValues(draft);
  // The text of a disabled or corrected author field can give no error and no editor.
  if (draft.hasNoAuthor || draft.correctedAuthors) values.author = '';
  const { item, errors } = buildItem(getBaseItem(draft), values);
  const author = draft.hasNoAuthor ? undefined : (draft.correctedAuthors ?? item.author);
  return { item: omitEmptyFields({ ...item, author }), errors };
}

/** Whether the form still holds a matched record. The access date is not part of a record. */
export function isVerified(draft: SourceDraft): boolean {
  const { baseItem, sourceType } = draft;
  if (!draft.isBaseVerified || !baseItem || getSourceType(baseItem) !== sourceType) return false;
  const { item } = readDraft(draft);
  return listFieldIds(baseItem).every(
    (id) => id === 'accessDate' || writeField(id, item) === writeField(id, baseItem),
  );
}

export function listMissingFieldIds(
  draft: SourceDraft,
  fieldIds: readonly FieldId[] = listDraftFieldIds(draft),
): FieldId[] {
  const { item, errors } = readDraft(draft);
  // The editors of a container are not those of the work.
  const isEditedWork = item.editor && !listFieldIds(item).includes('editors');
  const needsAuthor = !draft.hasNoAuthor && !errors.author && !isEditedWork;
  return fieldIds.filter((id) => writeField(id, item) === '' && (id !== 'author' || needsAuthor));
}

export function listExtraDetails(draft: SourceDraft): ExtraDetail[] {
  const item = getBaseItem(draft);
  const shownVariables = listFieldVariables(item);
  const variables = Object.keys(EXTRA_VARIABLE_LABELS) as ExtraDetail['variable'][];
  return variables.flatMap((variable) => {
    const value = item[variable];
    const text = typeof value === 'string' ? value : formatNames(value);
    return text && !shownVariables.includes(variable)
      ? { variable, label: EXTRA_VARIABLE_LABELS[variable], text }
      : [];
  });
}

export function removeExtraDetail(
  draft: SourceDraft,
  variable: ExtraDetail['variable'],
): SourceDraft {
  return {
    ...draft,
    isBaseVerified: false,
    baseItem: { ...getBaseItem(draft), [variable]: undefined },
  };
}

export function hasTypedText({ values }: SourceDraft): boolean {
  return Object.values(values).some((text) => text.trim() !== '');
}
