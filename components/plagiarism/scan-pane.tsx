import type { ReactNode, Ref } from 'react';
import { FailureNotice } from '@/components/tool/failure-notice';
import { FileNameLabel } from '@/components/tool/file-name-label';
import { ResultPane } from '@/components/tool/result-pane';
import { Notice } from '@/components/ui/notice';
import { formatPercentage } from '@/lib/client/format';
import { EmptyScan } from './empty-scan';
import { findUnscoredVerdict } from './labels';
import { SampleScan } from './sample-scan';
import { ScanSummary } from './scan-summary';
import type { ScanState } from './use-scan';

/** These failures have a cause that the user can act on, so they get no sample. */
const NO_SOURCE_CODES = ['library_unavailable', 'nothing_to_compare'];

export function ScanPane({
  state,
  inputText,
  ref,
}: {
  state: ScanState;
  inputText: string;
  ref: Ref<HTMLElement>;
}): ReactNode {
  const { scan, isPending, failure, isTextMissing, scanText } = state;
  const hasNoSource = NO_SOURCE_CODES.includes(failure?.code ?? '');
  return (
    <ResultPane
      ref={ref}
      title="Scan Results"
      actions={scan?.fileName && <FileNameLabel fileName={scan.fileName} />}
      isOutdated={scan !== null && scan.text !== inputText}
      pendingLabel={isPending && 'Comparing your text with the sources…'}
      announcement={
        scan &&
        (findUnscoredVerdict(scan)?.headline ??
          `Similarity: ${formatPercentage(scan.result.plagiarizedPercentage)}.`)
      }
      emptyState={<EmptyScan />}
    >
      {isTextMissing && <Notice tone="danger">Please enter some text to check</Notice>}
      {failure && (
        <FailureNotice
          title={
            hasNoSource
              ? 'There is nothing to compare with'
              : 'Failed to check plagiarism. Please try again.'
          }
          failure={failure}
          onRetry={scanText}
        >
          {hasNoSource ? (
            <Notice>
              You can still compare your text with your own files: add them to My Sources.
            </Notice>
          ) : (
            <SampleScan />
          )}
        </FailureNotice>
      )}
      {scan && <ScanSummary scan={scan} />}
    </ResultPane>
  );
}
