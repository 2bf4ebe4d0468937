import { Copy } from 'lucide-react';
import type { ReactNode } from 'react';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { insertBlocks } from '@/components/co-writer/editor/commands';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { callApi } from '@/lib/client/api-client';
import { copyToClipboard } from '@/lib/client/clipboard';
import { formatCount, formatQuantity } from '@/lib/client/format';
import { summarizeContract } from '@/lib/contracts/summarize';
import { RequestStatus } from './request-status';
import { useToolRequest } from './use-tool-request';

export function SummaryDialog({
  open,
  onOpenChange,
  selectedText: text = '',
}: WorkspaceDialogProps): ReactNode {
  const { editor, properties } = useWorkspace();
  const request = useToolRequest((signal) =>
    callApi(
      summarizeContract,
      { text, length: 'medium', mode: 'paragraph', language: properties.language },
      signal,
    ),
  );
  const { result } = request;

  function insertSummary(summary: string): void {
    insertBlocks(editor, [{ type: 'paragraph', content: summary }]);
    onOpenChange(false);
  }

  const footer = result && (
    <>
      <Button onClick={() => copyToClipboard(result.summary)}>
        <Copy />
        Copy
      </Button>
      <PrimaryActionButton disabled={!open} onClick={() => insertSummary(result.summary)}>
        Insert below the selection
      </PrimaryActionButton>
    </>
  );
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title="Summary"
      description="The key sentences of the selected text."
      footer={footer}
    >
      <RequestStatus
        request={request}
        failureTitle="Failed to summarize the text"
        announcement="The summary is ready."
      />
      {result && (
        <>
          <p dir="auto" className="rounded-md border p-3 user-text">
            {result.summary}
          </p>
          <p className="mt-2 text-sm text-muted-foreground">
            {formatCount(result.summaryLength)} of {formatQuantity(result.originalLength, 'word')}
          </p>
        </>
      )}
    </Dialog>
  );
}
