import { Download, ListCollapse, Repeat2 } from 'lucide-react';
import type { ReactNode } from 'react';
import { FailureNotice } from '@/components/tool/failure-notice';
import { EmptyState } from '@/components/tool/pane-states';
import { CopyButton } from '@/components/tool/result-actions';
import { ResultPane } from '@/components/tool/result-pane';
import { Button, IconButton } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { downloadFile } from '@/lib/client/download';
import { formatQuantity } from '@/lib/client/format';
import { MIN_SUMMARY_WORD_COUNT } from '@/lib/contracts/summarize';
import type { Span } from '@/lib/text/span';
import { SummaryView } from './summary-view';
import type { SummaryOperation, SummaryState } from './use-summary';

const MESSAGES: Record<SummaryOperation, { pending: string; failure: string; fallback: string }> = {
  summarize: {
    pending: 'Finding the key sentences…',
    failure: 'Your text was not summarized',
    fallback: 'These are the first sentences of your text, not a real summary.',
  },
  paraphrase: {
    pending: 'Paraphrasing the summary…',
    failure: 'The summary was not paraphrased',
    fallback:
      'This is a simple word replacement, not a real paraphrase. Check that it still makes sense.',
  },
};

interface SummaryPaneProps {
  state: SummaryState;
  onSummarize: () => void;
  onSentenceActivate: (span: Span | undefined) => void;
}

export function SummaryPane({
  state,
  onSummarize,
  onSentenceActivate,
}: SummaryPaneProps): ReactNode {
  const { result, summaryText: summary, operation, isPending, failure, paraphraseResult } = state;
  const messages = MESSAGES[operation];
  const actions = summary && (
    <>
      <CopyButton label="Copy summary" text={summary} />
      <IconButton label="Download summary" onClick={() => downloadFile('summary.txt', summary)}>
        <Download />
      </IconButton>
    </>
  );
  const footer = summary && (
    <>
      <p className="text-[0.8125rem] text-muted-foreground">
        Point at a sentence to see it in your text.
      </p>
      <Button variant="tinted" onClick={paraphraseResult}>
        <Repeat2 />
        Paraphrase Summary
      </Button>
    </>
  );

  return (
    <ResultPane
      title="Summary"
      actions={actions}
      footer={footer}
      isOutdated={state.isOutdated}
      pendingLabel={isPending && messages.pending}
      announcement={
        result && !failure
          ? `Summary ready: ${formatQuantity(result.sentences.length, 'sentence')}.`
          : null
      }
      emptyState={
        <EmptyState icon={ListCollapse} title="Your summary will appear here">
          Add at least {MIN_SUMMARY_WORD_COUNT} words, then select Summarize. Every sentence comes
          from your own text.
        </EmptyState>
      }
    >
      {failure && (
        <FailureNotice
          title={messages.failure}
          failure={failure}
          onRetry={operation === 'summarize' ? onSummarize : paraphraseResult}
        >
          <Notice>{messages.fallback}</Notice>
        </FailureNotice>
      )}
      {result && <SummaryView result={result} onSentenceActivate={onSentenceActivate} />}
    </ResultPane>
  );
}
