import { RotateCcw } from 'lucide-react';
import { useRouter } from 'next/navigation';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import type { BatchRow } from '@/hooks/use-batch';
import { offerFilesToTool, type BatchFile } from '@/lib/client/text-transfer';
import { TOOLS, type ToolId } from '@/lib/client/tools';

/** A row's `error` belongs to its file only when there is no text. Otherwise it is of one run. */
function listBatchFiles(rows: readonly BatchRow<unknown>[]): BatchFile[] {
  return rows.map(({ id, fileName: name, text, error }) =>
    text === '' ? { id, name, error } : { id, name, text },
  );
}

interface BatchActionsProps {
  rows: readonly BatchRow<unknown>[];
  isRunning: boolean;
  onRun: (files: BatchFile[]) => void;
  /** The tool that can check the same files next. */
  nextToolId: ToolId;
  nextLabel: string;
}

/** Checks the files of a batch again, here or in another tool, without a second upload. */
export function BatchActions({
  rows,
  isRunning,
  onRun,
  nextToolId,
  nextLabel,
}: BatchActionsProps): ReactNode {
  const router = useRouter();
  const { path, icon: Icon } = TOOLS[nextToolId];

  function sendFiles(): void {
    offerFilesToTool(nextToolId, listBatchFiles(rows));
    router.push(path);
  }

  return (
    <>
      <Button
        variant="ghost"
        size="small"
        className="-ml-2.5"
        aria-disabled={isRunning}
        onClick={() => !isRunning && onRun(listBatchFiles(rows))}
      >
        <RotateCcw />
        Check again
      </Button>
      <Button variant="tinted" className="max-sm:w-full" disabled={isRunning} onClick={sendFiles}>
        <Icon />
        {nextLabel}
      </Button>
    </>
  );
}
