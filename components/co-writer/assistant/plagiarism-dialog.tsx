import { useState, type ReactNode } from 'react';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { AnalyzedText } from '@/components/plagiarism/analyzed-text';
import { ComparisonDialog, type Comparison } from '@/components/plagiarism/comparison-dialog';
import { applyExclusions, type Scan } from '@/components/plagiarism/plagiarism-state';
import { ScanSummary } from '@/components/plagiarism/scan-summary';
import { SourceList } from '@/components/plagiarism/source-list';
import { MySourcesButton } from '@/components/tool/my-sources-button';
import { Dialog } from '@/components/ui/dialog';
import { callApi } from '@/lib/client/api-client';
import { formatQuantity } from '@/lib/client/format';
import { listSourceDocuments } from '@/lib/client/storage/sources';
import { plagiarismCheckContract, type PlagiarismSource } from '@/lib/contracts/plagiarism-check';
import { RequestStatus } from './request-status';
import { useToolRequest } from './use-tool-request';

async function requestScan(text: string, signal: AbortSignal): Promise<Scan> {
  const body = { text, language: 'en', sourceDocuments: await listSourceDocuments() };
  const { searchScope, processingTime, ...result } = await callApi(
    plagiarismCheckContract,
    body,
    signal,
  );
  return {
    text,
    result,
    searchScope,
    processingTime,
    batchDocumentCount: 0,
    excludedSourceIds: [],
  };
}

export function PlagiarismDialog({
  open,
  onOpenChange,
  workspace,
  selectedText: text = '',
}: WorkspaceDialogProps): ReactNode {
  const request = useToolRequest((signal) => requestScan(text, signal));
  const [excludedSourceIds, setExcludedSourceIds] = useState<string[]>([]);
  const [comparison, setComparison] = useState<Comparison>();
  const scan = request.result && applyExclusions({ ...request.result, excludedSourceIds });
  const compareSource = (source: PlagiarismSource): void =>
    setComparison({ title: 'Your text', text, source });

  function setSourceExcluded(sourceId: string, isExcluded: boolean): void {
    setExcludedSourceIds((ids) =>
      isExcluded ? [...ids, sourceId] : ids.filter((id) => id !== sourceId),
    );
  }

  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title="Plagiarism Check"
      description="The selected text, compared with the reference library and My Sources."
      footer={
        <>
          <MySourcesButton />
          <PrimaryActionButton disabled={workspace.isPending} onClick={request.sendRequest}>
            Check again
          </PrimaryActionButton>
        </>
      }
    >
      <div className="grid grid-cols-1 gap-3">
        <RequestStatus
          request={request}
          failureTitle="Failed to check plagiarism. Please try again."
          announcement={scan && `${formatQuantity(scan.result.sources.length, 'source')} found.`}
        />
        {scan && <ScanSummary scan={scan} />}
        {scan && scan.result.sources.length > 0 && (
          <>
            <AnalyzedText scan={scan} onCompare={compareSource} />
            <SourceList
              scan={scan}
              citationStyle={workspace.citationStyleId}
              onCompare={compareSource}
              onExcludedChange={setSourceExcluded}
            />
          </>
        )}
      </div>
      <ComparisonDialog comparison={comparison} onClose={() => setComparison(undefined)} />
    </Dialog>
  );
}
