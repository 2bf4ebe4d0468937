import type { ReactNode } from 'react';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { AnalyzedText } from '@/components/detector/analyzed-text';
import { ResultDetails } from '@/components/detector/result-details';
import { Dialog } from '@/components/ui/dialog';
import { callApi } from '@/lib/client/api-client';
import { aiDetectContract } from '@/lib/contracts/ai-detect';
import { RequestStatus } from './request-status';
import { useToolRequest } from './use-tool-request';

export function DetectionDialog({
  open,
  onOpenChange,
  selectedText: text = '',
}: WorkspaceDialogProps): ReactNode {
  const request = useToolRequest((signal) =>
    callApi(aiDetectContract, { text, language: 'en' }, signal),
  );
  const { result } = request;
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title="AI Detection"
      description="An estimate for the selected text, not a proof."
    >
      <div className="grid grid-cols-1 gap-3">
        <RequestStatus
          request={request}
          failureTitle="Failed to analyze the text"
          announcement="The analysis is ready."
        />
        {result && <ResultDetails result={result} showDetails={false} />}
        {result && result.classification !== 'inconclusive' && (
          <AnalyzedText detection={{ text, result }} showSentences={false} />
        )}
      </div>
    </Dialog>
  );
}
