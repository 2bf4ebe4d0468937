import { CircleAlert, Download } from 'lucide-react';
import type { ReactNode } from 'react';
import { BatchProgress } from '@/components/tool/batch-progress';
import { CopyButton } from '@/components/tool/result-actions';
import { Button, Spinner } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import type { Batch, BatchRow } from '@/hooks/use-batch';
import { downloadGeneratedFile } from '@/lib/client/download';
import { packSummaries } from './summary-archive';

function BulkSummaryItem({ row }: { row: BatchRow<string> }): ReactNode {
  const { fileName, result: summary, error } = row;
  return (
    <li className="py-3">
      <div className="flex min-h-8 items-center justify-between gap-3">
        <h3 className="truncate text-sm font-semibold">{fileName}</h3>
        {summary !== undefined && (
          <CopyButton label={`Copy the summary of ${fileName}`} text={summary} />
        )}
        {summary === undefined && !error && <Spinner className="text-muted-foreground" />}
      </div>
      {error ? (
        <p className="flex gap-2 text-sm text-danger">
          <CircleAlert className="mt-0.5 size-4 shrink-0" />
          {error}
        </p>
      ) : (
        <p dir="auto" className="text-sm/6 wrap-break-word whitespace-pre-wrap">
          {summary}
        </p>
      )}
    </li>
  );
}

export function BulkSummariesDialog({ batch }: { batch: Batch<string> }): ReactNode {
  const { rows, isRunning, clearBatch } = batch;
  const summaries = rows.flatMap(({ fileName, result }) =>
    result === undefined ? [] : [{ fileName, summary: result }],
  );
  const downloadButton = (
    <Button
      variant="primary"
      disabled={isRunning || summaries.length === 0}
      onClick={() => downloadGeneratedFile('summaries.zip', () => packSummaries(summaries))}
    >
      <Download />
      Download all (.zip)
    </Button>
  );
  return (
    <Dialog
      size="medium"
      title="Bulk Summaries"
      description="One summary for each uploaded file, in the mode and length that you chose."
      open={rows.length > 0}
      onOpenChange={clearBatch}
      footer={downloadButton}
    >
      <BatchProgress rows={rows} />
      <ul className="mt-2 divide-y">
        {rows.map((row) => (
          <BulkSummaryItem key={row.id} row={row} />
        ))}
      </ul>
    </Dialog>
  );
}
