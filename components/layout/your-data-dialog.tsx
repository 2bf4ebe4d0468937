import { Download, Trash2 } from 'lucide-react';
import { useEffect, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { UploadButton } from '@/components/tool/upload-button';
import { Button, Spinner } from '@/components/ui/button';
import { Dialog, type DialogControl } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { downloadFile } from '@/lib/client/download';
import { eraseAllData, readSnapshot, restoreSnapshot } from '@/lib/client/storage/snapshot';
import {
  readSnapshotFile,
  writeSnapshotFile,
  type SnapshotFile,
} from '@/lib/client/storage/snapshot-file';
import { DataSummaryTable } from './data-summary-table';

async function exportData(): Promise<void> {
  try {
    const { snapshot } = await readSnapshot();
    const date = new Date().toISOString().slice(0, 10);
    downloadFile(`draftwell-data-${date}.json`, await writeSnapshotFile(snapshot));
    toast.success('Your data was exported.');
  } catch {
    toast.error('Your data could not be exported. Please try again.');
  }
}

interface ConfirmationDialogProps extends DialogControl {
  title: string;
  description: string;
  confirmLabel: string;
  failureMessage: string;
  /** Every tab reloads when it succeeds. */
  onConfirm: () => Promise<void>;
  children?: ReactNode;
}

function ConfirmationDialog({
  confirmLabel,
  failureMessage,
  onConfirm,
  children,
  ...dialogProps
}: ConfirmationDialogProps): ReactNode {
  const [isPending, setIsPending] = useState(false);

  function handleConfirm(): void {
    setIsPending(true);
    onConfirm().catch(() => {
      setIsPending(false);
      toast.error(failureMessage, { duration: 10_000 });
    });
  }

  const footer = (
    <>
      <Button disabled={isPending} onClick={() => dialogProps.onOpenChange(false)}>
        Cancel
      </Button>
      <Button variant="danger" disabled={isPending} onClick={handleConfirm}>
        {isPending && <Spinner />}
        {confirmLabel}
      </Button>
    </>
  );
  return (
    <Dialog footer={footer} {...dialogProps}>
      <div className="grid grid-cols-1 gap-3">
        {children}
        <Button variant="tinted" disabled={isPending} onClick={exportData}>
          <Download />
          Export this browser’s data first
        </Button>
        {isPending && (
          <p role="status" className="text-sm text-muted-foreground">
            If this takes more than a few seconds, close your other Draftwell tabs.
          </p>
        )}
      </div>
    </Dialog>
  );
}

export function YourDataDialog(control: DialogControl): ReactNode {
  const [stored, setStored] = useState<Awaited<ReturnType<typeof readSnapshot>>>();
  const [confirmation, setConfirmation] = useState<'erase' | 'restore'>();
  const [file, setFile] = useState<SnapshotFile>();
  const [fileError, setFileError] = useState<string>();
  useEffect(() => void readSnapshot().then(setStored), []);

  async function selectFile([selectedFile]: File[]): Promise<void> {
    if (!selectedFile) return;
    const outcome = await readSnapshotFile(selectedFile);
    setFileError('error' in outcome ? outcome.error : undefined);
    if ('error' in outcome) return;
    setFile(outcome);
    setConfirmation('restore');
  }

  const closeConfirmation = (): void => setConfirmation(undefined);
  const footer = (
    <div className="grid w-full grid-cols-2 gap-2 sm:flex">
      <Button variant="primary" className="col-span-2" onClick={exportData}>
        <Download />
        Export everything
      </Button>
      <UploadButton extensions={['.json']} multiple={false} onFilesSelected={selectFile}>
        Restore
      </UploadButton>
      <Button className="text-danger sm:ml-auto" onClick={() => setConfirmation('erase')}>
        <Trash2 />
        Erase
      </Button>
    </div>
  );
  return (
    <Dialog
      size="medium"
      title="Your data"
      description="Draftwell keeps your work in this browser only. Export it as a backup or to move it to another browser."
      footer={footer}
      {...control}
    >
      <div className="grid grid-cols-1 gap-3">
        {fileError && (
          <Notice tone="danger" title="Nothing was changed">
            {fileError}
          </Notice>
        )}
        {stored?.isComplete === false && (
          <Notice tone="warning" title="Browser storage cannot be read">
            An export holds your work in this tab, and may lack what was saved earlier.
          </Notice>
        )}
        <DataSummaryTable label="In this browser" snapshot={stored?.snapshot} />
      </div>
      <ConfirmationDialog
        title="Erase all your data?"
        description="Your documents, drafts, results, citations, sources and settings are removed from this browser, and Premium is locked again. Every Draftwell tab reloads. This cannot be undone."
        confirmLabel="Erase everything"
        failureMessage="The browser refused to erase your data. Clear this site’s data in the browser’s settings."
        open={confirmation === 'erase'}
        onOpenChange={closeConfirmation}
        onConfirm={eraseAllData}
      />
      {file && (
        <ConfirmationDialog
          title="Replace your data with this file?"
          description={`It was exported on ${file.exportedAt.toLocaleDateString('en-US', { dateStyle: 'long' })}. Everything that this browser holds now is replaced, and every Draftwell tab reloads.`}
          confirmLabel="Replace my data"
          failureMessage="Nothing was changed, because browser storage is full or turned off."
          open={confirmation === 'restore'}
          onOpenChange={closeConfirmation}
          onConfirm={() => restoreSnapshot(file.snapshot)}
        >
          <DataSummaryTable label="In the file" snapshot={file.snapshot} />
        </ConfirmationDialog>
      )}
    </Dialog>
  );
}
