import { ChevronLeft, ChevronRight, RefreshCw } from 'lucide-react';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { DiffView } from '@/components/tool/diff-view';
import { Pane } from '@/components/tool/pane';
import { Button, IconButton, Spinner } from '@/components/ui/button';
import { useRequest } from '@/hooks/use-request';
import { callApi } from '@/lib/client/api-client';
import { paraphraseContract } from '@/lib/contracts/paraphrase';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { applyEdits } from '@/lib/text/edits';
import { segmentSentences } from '@/lib/text/sentences';
import { compareSpans, mergeSpans, shiftSpan, sliceSpan } from '@/lib/text/span';
import type { Paraphrase } from './paraphraser-state';
import { FAILURE_MESSAGE } from './use-paraphrase';

const MAX_VARIANT_ATTEMPTS = 6;

interface SentencePagerProps {
  paraphrase: Paraphrase;
  protectedTerms: string[];
  onEditsChange: (edits: RewriteEdit[]) => void;
}

/** Shows each sentence beside its paraphrase. Sentences that one edit merges share a page. */
export function SentencePager({
  paraphrase,
  protectedTerms,
  onEditsChange,
}: SentencePagerProps): ReactNode {
  const { original, edits, options } = paraphrase;
  const [requestedIndex, setRequestedIndex] = useState(0);
  const variantIndexRef = useRef(paraphrase.variantIndex);
  const { isPending, runRequest, resetRequest } = useRequest();
  // A pending variant would overwrite the edits that the user has made since it was requested.
  useEffect(() => resetRequest, [edits, resetRequest]);

  const spans = mergeSpans([...segmentSentences(original), ...edits]);
  const index = Math.min(requestedIndex, spans.length - 1);
  const span = spans[index] ?? { start: 0, end: original.length };
  const sentence = sliceSpan(original, span);
  const isInSentence = (edit: RewriteEdit): boolean =>
    span.start <= edit.start && edit.end <= span.end;
  const sentenceEdits = edits.filter(isInSentence).map((edit) => shiftSpan(edit, -span.start));

  function replaceSentenceEdits(nextEdits: readonly RewriteEdit[]): void {
    const otherEdits = edits.filter((edit) => !isInSentence(edit));
    onEditsChange(
      [...otherEdits, ...nextEdits.map((edit) => shiftSpan(edit, span.start))].sort(compareSpans),
    );
  }

  async function requestAnotherVariant(signal: AbortSignal): Promise<void> {
    const knownWordings = [sentence, applyEdits(sentence, sentenceEdits)];
    for (let attempt = 0; attempt < MAX_VARIANT_ATTEMPTS; attempt += 1) {
      variantIndexRef.current += 1;
      const request = {
        text: sentence,
        ...options,
        personalTerms: protectedTerms,
        variantIndex: variantIndexRef.current,
      };
      const response = await callApi(paraphraseContract, request, signal);
      if (!knownWordings.includes(response.paraphrased))
        return replaceSentenceEdits(response.edits);
    }
    toast.info('There is no other safe wording for this sentence in this mode.');
  }

  async function rephraseSentence(): Promise<void> {
    if (!isPending && (await runRequest(requestAnotherVariant))) toast.error(FAILURE_MESSAGE);
  }

  const pagerControls = (
    <>
      <IconButton
        label="Previous sentence"
        aria-disabled={index === 0}
        onClick={() => setRequestedIndex(Math.max(0, index - 1))}
      >
        <ChevronLeft />
      </IconButton>
      <p role="status" className="px-1 text-[0.8125rem] text-muted-foreground tabular-nums">
        {index + 1} of {spans.length}
      </p>
      <IconButton
        label="Next sentence"
        aria-disabled={index === spans.length - 1}
        onClick={() => setRequestedIndex(index + 1)}
      >
        <ChevronRight />
      </IconButton>
    </>
  );
  return (
    <Pane title="Sentence by sentence" actions={pagerControls}>
      <div className="grid grid-cols-1 gap-x-12 gap-y-4 p-4 lg:grid-cols-2">
        <div>
          <h3 className="mb-1 text-xs font-medium text-muted-foreground">Original</h3>
          <p dir="auto" className="user-text">
            {sentence}
          </p>
        </div>
        <div>
          <h3 className="mb-1 text-xs font-medium text-muted-foreground">Paraphrased</h3>
          <DiffView
            original={sentence}
            edits={sentenceEdits}
            showsOriginal={false}
            onEditsChange={replaceSentenceEdits}
          />
          <Button variant="tinted" size="small" className="mt-3" onClick={rephraseSentence}>
            {isPending ? <Spinner /> : <RefreshCw />}
            Rephrase this sentence
          </Button>
        </div>
      </div>
    </Pane>
  );
}
