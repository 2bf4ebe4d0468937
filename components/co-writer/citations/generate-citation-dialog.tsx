import { useRef, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import {
  listMissingFieldIds,
  readDraft,
  REQUIRED_FIELD_IDS,
  type SourceDraft,
} from '@/components/citation/source-draft';
import { SourceForm } from '@/components/citation/source-form';
import { FULL_LIST_MESSAGE } from '@/components/citation/use-source-form';
import { listLabeledOptions } from '@/components/co-writer/ribbon/options';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { TextareaField } from '@/components/ui/input';
import { Notice } from '@/components/ui/notice';
import { Select } from '@/components/ui/select';
import { Tabs, TabsContent, TabsList, TabsTrigger } from '@/components/ui/tabs';
import {
  FIELD_IDS,
  SOURCE_FIELDS,
  SOURCE_TYPE_IDS,
  type SourceTypeId,
} from '@/lib/bibliography/source-fields';
import { CITATION_STYLES, MAX_CITATION_SOURCE_LENGTH } from '@/lib/contracts/citation';
import { capitalizeFirstLetter } from '@/lib/text/letter-case';
import { insertCitations } from './insert-citations';
import { importSourceList, isSourceList, resolveSource, type Resolution } from './resolve-source';
import { SavedCitationList } from './saved-citation-list';

const RETRACTION_ADVICE = 'Cite it only if you say so in your text.';
const SOURCE_TYPE_OPTIONS = SOURCE_TYPE_IDS.map((value) => ({
  value,
  label: capitalizeFirstLetter(value),
}));

function findDraftError(draft: SourceDraft): string | undefined {
  const { errors } = readDraft(draft);
  const missingIds = listMissingFieldIds(draft, REQUIRED_FIELD_IDS);
  const ids = missingIds.length > 0 ? missingIds : FIELD_IDS.filter((id) => errors[id]);
  if (ids.length === 0) return undefined;
  const request =
    missingIds.length > 0 ? 'Please fill in required fields' : 'Please check these fields';
  return `${request}: ${ids.map((id) => SOURCE_FIELDS[id].label).join(', ')}`;
}

export function GenerateCitationDialog({
  open,
  onOpenChange,
  workspace,
}: WorkspaceDialogProps): ReactNode {
  const { editor } = useWorkspace();
  const { citationStyleId, isPending } = workspace;
  const [tab, setTab] = useState('new');
  const [source, setSource] = useState('');
  const [sourceType, setSourceType] = useState<SourceTypeId>('website');
  const [draft, setDraft] = useState<SourceDraft>();
  const [error, setError] = useState<string>();
  const hasFocusedRef = useRef(false);
  const closeDialog = (): void => onOpenChange(false);

  /** Once, and after the dialog has recorded its opener, which `autoFocus` would prevent. */
  function focusSourceField(field: HTMLTextAreaElement | null): void {
    if (!field || hasFocusedRef.current) return;
    hasFocusedRef.current = true;
    requestAnimationFrame(() => field.focus());
  }

  function editDraft(nextDraft: SourceDraft | undefined): void {
    setDraft(nextDraft);
    setError(undefined);
  }

  async function citeSource(signal: AbortSignal): Promise<void> {
    const resolution: Resolution = draft
      ? { item: readDraft(draft).item, verified: false }
      : await resolveSource(source.trim(), sourceType, citationStyleId, signal);
    if ('draft' in resolution) return setDraft(resolution.draft);
    const { item, verified, isRetracted } = resolution;
    await insertCitations(editor, [item], citationStyleId, {
      verified,
      page: draft?.page.trim() || undefined,
    });
    if (isRetracted) toast.warning(`This work has been retracted. ${RETRACTION_ADVICE}`);
    closeDialog();
  }

  async function citeSourceList(signal: AbortSignal): Promise<void> {
    const { added, duplicates, failures, overflowCount, retractedTitles } = await importSourceList(
      source,
      signal,
    );
    const reasons = failures.map(({ label, error }) => `${label}: ${error}`);
    if (overflowCount > 0) reasons.push(FULL_LIST_MESSAGE);
    if (reasons.length > 0) return setError(`Nothing was cited. ${reasons.join(' ')}`);
    await workspace.insertCitations([...added, ...duplicates].map(({ item }) => item));
    for (const title of retractedTitles)
      toast.warning(`“${title}” has been retracted. ${RETRACTION_ADVICE}`);
    closeDialog();
  }

  async function generateCitation(): Promise<void> {
    const inputError = draft
      ? findDraftError(draft)
      : source.trim() === ''
        ? 'Please enter source information'
        : undefined;
    setError(inputError);
    if (inputError) return;
    const failure = await workspace.runRequest(isSourceList(source) ? citeSourceList : citeSource);
    if (failure) setError(`Failed to generate citation. ${failure.message}`);
  }

  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title="Generate Citation"
      description="The citation goes in at your cursor, and the bibliography follows."
      footer={
        <>
          <Button onClick={closeDialog}>Cancel</Button>
          {tab === 'new' && (
            <PrimaryActionButton disabled={isPending} onClick={generateCitation}>
              Generate Citation
            </PrimaryActionButton>
          )}
        </>
      }
    >
      <Tabs value={tab} onValueChange={setTab} className="grid grid-cols-1 gap-4">
        <TabsList>
          <TabsTrigger value="new">New source</TabsTrigger>
          <TabsTrigger value="saved">My citations</TabsTrigger>
        </TabsList>
        <TabsContent value="new" className="grid grid-cols-1 gap-4 data-[state=inactive]:hidden">
          <TextareaField
            ref={focusSourceField}
            label="Source information"
            rows={draft ? 2 : 4}
            maxLength={MAX_CITATION_SOURCE_LENGTH}
            placeholder="Enter book title, website URL, or article details. DOIs, ISBNs and BibTeX entries work too, one or several."
            value={source}
            onChange={({ target }) => {
              setSource(target.value);
              editDraft(undefined);
            }}
          />
          <div className="grid grid-cols-2 gap-3">
            <Select
              label="Format"
              labelPosition="top"
              value={citationStyleId}
              options={listLabeledOptions(CITATION_STYLES)}
              onValueChange={workspace.setCitationStyleId}
            />
            <Select
              label="Source type"
              labelPosition="top"
              value={draft?.sourceType ?? sourceType}
              options={SOURCE_TYPE_OPTIONS}
              onValueChange={(value) =>
                draft ? editDraft({ ...draft, sourceType: value }) : setSourceType(value)
              }
            />
          </div>
          {draft && (
            <>
              <Notice tone="warning" title="No record of this source was found">
                Draftwell never guesses. Please complete the details from the source itself.
              </Notice>
              <SourceForm
                form={{
                  draft,
                  error,
                  isPending,
                  isLoaded: true,
                  isDuplicate: false,
                  setError,
                  editDraft,
                  replaceDraft: editDraft,
                  generateCitation,
                }}
              />
            </>
          )}
          {error && <Notice tone="danger">{error}</Notice>}
        </TabsContent>
        <TabsContent value="saved">
          <SavedCitationList onCited={closeDialog} />
        </TabsContent>
      </Tabs>
    </Dialog>
  );
}
