import { UserRoundPen } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { DiffView } from '@/components/tool/diff-view';
import { FailureNotice } from '@/components/tool/failure-notice';
import { EmptyState } from '@/components/tool/pane-states';
import { CopyButton, ReportButton } from '@/components/tool/result-actions';
import { ResultPane } from '@/components/tool/result-pane';
import { DiffControls, UnchangedNotice } from '@/components/tool/rewrite-parts';
import { formatQuantity } from '@/lib/client/format';
import { applyEdits } from '@/lib/text/edits';
import { SampleHumanization } from './sample-humanization';
import { buildReport } from './scores';
import type { HumanizationState } from './use-humanization';

export function HumanizedPane({
  humanization,
  isOutdated,
  isPending,
  failure,
  humanizeText,
  setEdits,
}: HumanizationState): ReactNode {
  const [showsOriginal, setShowsOriginal] = useState(false);
  const output = humanization ? applyEdits(humanization.originalText, humanization.edits) : '';
  const actions = humanization && (
    <>
      <CopyButton label="Copy humanized text" text={output} />
      <ReportButton
        isIconOnly
        fileName="humanization-report.txt"
        buildReport={() => buildReport(humanization)}
      />
    </>
  );
  return (
    <ResultPane
      title="Humanized Text"
      actions={actions}
      footer={
        humanization && (
          <DiffControls
            edits={humanization.edits}
            showsOriginal={showsOriginal}
            onShowsOriginalChange={setShowsOriginal}
          />
        )
      }
      isOutdated={isOutdated}
      pendingLabel={isPending && 'Humanizing your text…'}
      announcement={
        humanization && `Rewrite ready: ${formatQuantity(humanization.edits.length, 'change')}.`
      }
      emptyState={
        <EmptyState icon={UserRoundPen} title="Your humanized text will appear here">
          Stock phrases go, the rhythm varies, and each change comes with its reason.
        </EmptyState>
      }
    >
      {failure && (
        <FailureNotice title="Your text was not humanized" failure={failure} onRetry={humanizeText}>
          <SampleHumanization />
        </FailureNotice>
      )}
      {humanization?.edits.length === 0 && !humanization.hasReverts && (
        <UnchangedNotice detectedLanguage={humanization.detectedLanguage} />
      )}
      {humanization && (
        <DiffView
          original={humanization.originalText}
          edits={humanization.edits}
          showsOriginal={showsOriginal}
          onEditsChange={setEdits}
        />
      )}
    </ResultPane>
  );
}
