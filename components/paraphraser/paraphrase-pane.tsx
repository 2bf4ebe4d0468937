import { Repeat2 } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { DiffView } from '@/components/tool/diff-view';
import { FailureNotice } from '@/components/tool/failure-notice';
import { EmptyState } from '@/components/tool/pane-states';
import { CopyButton, ReportButton } from '@/components/tool/result-actions';
import { ResultPane } from '@/components/tool/result-pane';
import { DiffControls, UnchangedNotice } from '@/components/tool/rewrite-parts';
import { formatQuantity } from '@/lib/client/format';
import { applyEdits } from '@/lib/text/edits';
import { SynonymOptions } from './synonym-options';
import type { ParaphraseState } from './use-paraphrase';

export function ParaphrasePane({
  state,
  onFreeze,
}: {
  state: ParaphraseState;
  onFreeze: (word: string) => void;
}): ReactNode {
  const { paraphrase, isPending, failure, paraphraseText, setEdits } = state;
  const [showsOriginal, setShowsOriginal] = useState(false);
  const output = paraphrase ? applyEdits(paraphrase.original, paraphrase.edits) : '';

  const actions = paraphrase && (
    <>
      <CopyButton label="Copy paraphrased text" text={output} />
      <ReportButton
        isIconOnly
        fileName="paraphrasing-report.txt"
        buildReport={async () => (await import('./statistics')).buildReport(paraphrase)}
      />
    </>
  );
  return (
    <ResultPane
      title="Paraphrased Text"
      actions={actions}
      footer={
        paraphrase && (
          <DiffControls
            edits={paraphrase.edits}
            showsOriginal={showsOriginal}
            onShowsOriginalChange={setShowsOriginal}
          />
        )
      }
      isOutdated={state.isOutdated}
      pendingLabel={isPending && 'Paraphrasing your text…'}
      announcement={
        paraphrase && `Paraphrase ready: ${formatQuantity(paraphrase.edits.length, 'change')}.`
      }
      emptyState={
        <EmptyState icon={Repeat2} title="Your paraphrase will appear here">
          Then select any word to swap it for a synonym, or to undo its change.
        </EmptyState>
      }
    >
      {failure && (
        <FailureNotice
          title="Your text was not paraphrased"
          failure={failure}
          onRetry={paraphraseText}
        />
      )}
      {paraphrase?.isUnchanged && paraphrase.edits.length === 0 && (
        <UnchangedNotice detectedLanguage={paraphrase.detectedLanguage} />
      )}
      {paraphrase && (
        <DiffView
          original={paraphrase.original}
          edits={paraphrase.edits}
          showsOriginal={showsOriginal}
          onEditsChange={setEdits}
          renderWordOptions={(wordSpan, edit) => (
            <SynonymOptions
              paraphrase={paraphrase}
              wordSpan={wordSpan}
              edit={edit}
              onEditsChange={setEdits}
              onFreeze={onFreeze}
            />
          )}
        />
      )}
    </ResultPane>
  );
}
