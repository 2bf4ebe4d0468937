import { X } from 'lucide-react';
import { useEffect, useRef, useState, type KeyboardEvent, type ReactNode } from 'react';
import { Button, IconButton } from '@/components/ui/button';
import { Checkbox } from '@/components/ui/checkbox';
import { TextField } from '@/components/ui/input';
import { formatDate, readDate } from '@/lib/bibliography/dates';
import { hasEditorMark } from '@/lib/bibliography/name-list-text';
import { formatNames } from '@/lib/bibliography/names';
import { SOURCE_FIELDS, SOURCE_TYPES, type FieldId } from '@/lib/bibliography/source-fields';
import { cn } from '@/lib/client/class-names';
import { MAX_CITATION_FIELD_LENGTH, MAX_CITED_PAGE_LENGTH } from '@/lib/contracts/citation';
import { AuthorReading } from './author-reading';
import {
  getFieldText,
  listDraftFieldIds,
  listExtraDetails,
  readDraft,
  removeExtraDetail,
  REQUIRED_FIELD_IDS,
  setFieldText,
  setSubtypeSelected,
} from './source-draft';
import type { SourceFormState } from './use-source-form';

// Of 6 columns on a phone, and of 12 from 640 px.
const FULL = 'col-span-full';
const HALF = 'col-span-6';
const THIRD = 'col-span-3 sm:col-span-4';
const WIDE_THIRD = 'col-span-6 sm:col-span-4';
const SIXTH = 'col-span-2';

const FIELD_LAYOUTS: Record<FieldId, { className: string; placeholder?: string }> = {
  author: { className: FULL, placeholder: 'e.g. Ana Ruiz; Berg, Tom; World Health Organization' },
  title: { className: FULL },
  website: { className: HALF, placeholder: 'Name of the site' },
  journal: { className: HALF },
  proceedings: { className: HALF, placeholder: 'Title of the proceedings' },
  bookTitle: { className: HALF },
  editors: { className: HALF },
  publisher: { className: 'col-span-6 sm:col-span-8' },
  platform: { className: HALF, placeholder: 'e.g. YouTube' },
  city: { className: 'col-span-3' },
  edition: { className: 'col-span-3 sm:col-span-2', placeholder: 'e.g. 2' },
  volume: { className: SIXTH },
  issue: { className: SIXTH },
  pages: { className: SIXTH },
  year: { className: THIRD, placeholder: 'e.g. 2024' },
  date: { className: WIDE_THIRD, placeholder: 'e.g. 9 May 2024' },
  accessDate: { className: WIDE_THIRD },
  medium: { className: HALF, placeholder: 'e.g. Photograph' },
  source: { className: HALF, placeholder: 'Museum, archive or site' },
  url: { className: HALF, placeholder: 'https://' },
  doi: { className: WIDE_THIRD },
  isbn: { className: 'col-span-3' },
};

function listDateChoices(text: string): string[] {
  const reading = readDate(text);
  return reading.kind === 'ambiguous' ? [reading.dayFirst, reading.monthFirst].map(formatDate) : [];
}

export function SourceForm({ form }: { form: SourceFormState }): ReactNode {
  const { draft, editDraft, focusRequest } = form;
  const fieldsetRef = useRef<HTMLFieldSetElement>(null);
  /** Half-typed text is not an error yet. */
  const [typingFieldId, setTypingFieldId] = useState<FieldId>();
  const { item, errors } = readDraft(draft);
  const extraDetails = listExtraDetails(draft);
  const { subtype } = SOURCE_TYPES[draft.sourceType];

  useEffect(() => {
    const field = focusRequest && fieldsetRef.current?.elements.namedItem(focusRequest.fieldId);
    if (field instanceof HTMLElement) field.focus();
  }, [focusRequest]);

  function handleKeyDown(event: KeyboardEvent): void {
    const hasModifier = event.ctrlKey || event.metaKey;
    if (event.key !== 'Enter' || hasModifier || event.nativeEvent.isComposing || form.isPending)
      return;
    setTypingFieldId(undefined);
    form.generateCitation();
  }

  function renderField(fieldId: FieldId): ReactNode {
    const { label, variable } = SOURCE_FIELDS[fieldId];
    const { className, placeholder } = FIELD_LAYOUTS[fieldId];
    const isDisabled = fieldId === 'author' && draft.hasNoAuthor;
    const isRequired = REQUIRED_FIELD_IDS.includes(fieldId) && !isDisabled;
    const text = isDisabled ? '' : getFieldText(draft, fieldId);
    const setText = (nextText: string): void => editDraft(setFieldText(draft, fieldId, nextText));
    const dateChoices =
      variable === 'issued' || variable === 'accessed' ? listDateChoices(text) : [];
    // The question comes with its choices, so that leaving the field does not move them.
    const isErrorDeferred = typingFieldId === fieldId && !form.error && dateChoices.length === 0;
    return (
      <div key={fieldId} className={cn('relative min-w-0', className)}>
        <TextField
          name={fieldId}
          label={
            <>
              {label}
              {isRequired && (
                <span aria-hidden className="text-danger">
                  {' '}
                  *
                </span>
              )}
            </>
          }
          placeholder={isDisabled ? undefined : placeholder}
          inputMode={fieldId === 'url' ? 'url' : undefined}
          autoComplete="off"
          dir="auto"
          maxLength={MAX_CITATION_FIELD_LENGTH}
          required={isRequired}
          disabled={isDisabled}
          value={text}
          error={isErrorDeferred ? undefined : errors[fieldId]}
          onKeyDown={handleKeyDown}
          onBlur={() => setTypingFieldId(undefined)}
          onChange={(event) => {
            setTypingFieldId(fieldId);
            setText(event.target.value);
          }}
        />
        {dateChoices.map((choice) => (
          <Button
            key={choice}
            size="small"
            className="mt-1.5 mr-1.5"
            onClick={() => setText(choice)}
          >
            {choice}
          </Button>
        ))}
        {fieldId === 'author' && (
          <>
            <div className="absolute -top-2 right-0 text-muted-foreground *:min-h-8">
              <Checkbox
                label="No author"
                checked={draft.hasNoAuthor}
                onCheckedChange={(hasNoAuthor) => editDraft({ ...draft, hasNoAuthor })}
              />
            </div>
            {item.editor && hasEditorMark(text) && (
              <p className="mt-1.5 text-xs text-muted-foreground">
                Read as edited by {formatNames(item.editor)}
              </p>
            )}
            {item.author && (
              <div className="mt-1.5">
                <AuthorReading
                  names={item.author}
                  onCorrected={(names) =>
                    editDraft({
                      ...setFieldText(draft, 'author', formatNames(names)),
                      correctedAuthors: names,
                    })
                  }
                />
              </div>
            )}
          </>
        )}
      </div>
    );
  }

  return (
    <fieldset ref={fieldsetRef} className="min-w-0">
      <legend className="mb-2 text-sm font-semibold">Source Information</legend>
      {subtype && (
        <div className="mb-2">
          <Checkbox
            label={subtype.label}
            checked={item.type === subtype.cslType}
            onCheckedChange={(isSelected) => editDraft(setSubtypeSelected(draft, isSelected))}
          />
        </div>
      )}
      <div className="grid grid-cols-6 gap-x-3 gap-y-2.5 sm:grid-cols-12 [&_input]:scroll-mb-24">
        {listDraftFieldIds(draft).map(renderField)}
        <TextField
          label="Cited page"
          className={THIRD}
          placeholder="Optional"
          maxLength={MAX_CITED_PAGE_LENGTH}
          value={draft.page}
          onKeyDown={handleKeyDown}
          onChange={(event) => editDraft({ ...draft, page: event.target.value })}
        />
      </div>
      {extraDetails.length > 0 && (
        <ul aria-label="Other details" className="mt-3 flex flex-wrap gap-1.5 text-xs">
          {extraDetails.map(({ variable, label, text }) => (
            <li
              key={variable}
              className="flex max-w-full items-center gap-1 rounded-sm bg-muted pl-2"
            >
              <span className="shrink-0 text-muted-foreground">{label}:</span>
              <span className="truncate" title={text}>
                {text}
              </span>
              <IconButton
                label={`Remove ${label}`}
                className="size-6"
                onClick={() => editDraft(removeExtraDetail(draft, variable))}
              >
                <X />
              </IconButton>
            </li>
          ))}
        </ul>
      )}
    </fieldset>
  );
}
