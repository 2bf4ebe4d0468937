import { Quote } from 'lucide-react';
import { useRef, type ReactNode } from 'react';
import { DropZone } from '@/components/tool/drop-zone';
import { Pane } from '@/components/tool/pane';
import { RunButton } from '@/components/tool/run-button';
import { UploadButton } from '@/components/tool/upload-button';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { canReadMetadata, METADATA_EXTENSIONS } from '@/lib/bibliography/read-document-metadata';
import { cn } from '@/lib/client/class-names';
import type { CitationStyleId } from '@/lib/contracts/citation';
import { isReferenceFile, REFERENCE_FILE_EXTENSIONS } from './read-references';
import { createEmptyDraft, getFieldText, hasTypedText, listMissingFieldIds } from './source-draft';
import { SourceForm } from './source-form';
import { SourceInput } from './source-input';
import { SourceTypeTiles } from './source-type-tiles';
import { useSourceFiller } from './use-source-filler';
import type { SourceFormState } from './use-source-form';

interface SourcePaneProps {
  form: SourceFormState;
  /** The number of citations that `form` has saved. */
  savedCount: number;
  styleId: CitationStyleId;
  onBulkImport: (files: File[]) => void;
}

export function SourcePane({
  form,
  savedCount,
  styleId,
  onBulkImport,
}: SourcePaneProps): ReactNode {
  const { draft, notice, error } = form;
  const filler = useSourceFiller(form, styleId, onBulkImport);
  const lookupRef = useRef<HTMLDivElement>(null);
  const isEditing = draft.editedCitationId !== undefined;
  const hasAuthor =
    listMissingFieldIds(draft, ['author']).length === 0 || getFieldText(draft, 'author') !== '';
  const isFilled = hasAuthor && getFieldText(draft, 'title') !== '';

  /** In a lookup field, the shortcut first fills the form, and cites when pressed again. */
  function runFocusedAction(): void {
    const field = document.activeElement;
    const isLookup =
      field instanceof HTMLInputElement &&
      field.value.trim() !== '' &&
      lookupRef.current?.contains(field);
    if (isLookup && !isFilled) field.form?.requestSubmit();
    else form.generateCitation();
  }

  function handleFiles(files: File[]): void {
    const [file] = files;
    const canFillForm =
      files.length === 1 && file && (canReadMetadata(file.name) || isReferenceFile(file));
    if (canFillForm) filler.fillFromFile(file);
    else onBulkImport(files);
  }

  const actions = (
    <>
      <UploadButton
        variant="ghost"
        size="small"
        extensions={REFERENCE_FILE_EXTENSIONS}
        onFilesSelected={onBulkImport}
      >
        Bulk Import
      </UploadButton>
      <UploadButton
        variant="ghost"
        size="small"
        extensions={METADATA_EXTENSIONS}
        onFilesSelected={handleFiles}
      >
        PDF or web page
      </UploadButton>
    </>
  );

  return (
    <DropZone onFilesDropped={handleFiles} className="min-w-0">
      <Pane title={isEditing ? 'Edit citation' : 'Add a source'} actions={actions}>
        <div className="grid grid-cols-1 gap-3.5 p-4">
          <SourceInput
            ref={lookupRef}
            filler={filler}
            savedCount={savedCount}
            onTyped={() => form.setError(undefined)}
          />
          <div aria-live="polite" className="empty:hidden">
            {notice && (
              <Notice tone={notice.tone} title={notice.title}>
                {notice.message}
              </Notice>
            )}
          </div>
          <SourceTypeTiles
            value={draft.sourceType}
            onValueChange={(sourceType) => form.editDraft({ ...draft, sourceType })}
          />
          <SourceForm form={form} />
        </div>
        <div
          className={cn(
            'bottom-0 grid grid-cols-1 gap-2.5 rounded-b-lg border-t bg-surface px-4 py-2.5 lg:sticky',
            // On a phone, the error of a lookup would otherwise be a screen below its field.
            error && 'sticky',
          )}
        >
          {error && (
            <Notice tone="danger" title="Error">
              {error}
            </Notice>
          )}
          {form.isDuplicate && (
            <div role="alert">
              <Notice
                tone="warning"
                title="This source is already in your list"
                action={
                  <Button
                    size="small"
                    className="text-foreground"
                    disabled={form.isPending}
                    onClick={() => form.generateCitation({ allowDuplicates: true })}
                  >
                    Add anyway
                  </Button>
                }
              />
            </div>
          )}
          <div className="flex flex-wrap items-center justify-between gap-2">
            <Button
              variant="ghost"
              className="max-sm:w-full"
              disabled={!hasTypedText(draft) && !draft.baseItem}
              onClick={() => form.replaceDraft(createEmptyDraft(draft.sourceType))}
            >
              {isEditing ? 'Cancel editing' : 'Clear form'}
            </Button>
            <RunButton
              icon={Quote}
              label={isEditing ? 'Save changes' : 'Generate Citation'}
              pendingLabel="Generating..."
              isPending={form.isPending}
              disabled={!isFilled}
              onRun={runFocusedAction}
            />
          </div>
        </div>
      </Pane>
    </DropZone>
  );
}
