import { Check, Copy, Lightbulb, RotateCw } from 'lucide-react';
import { useEffect, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { runUndoStep } from '@/components/co-writer/editor/commands';
import {
  BLOCK_SEPARATOR,
  extractSelection,
  extractText,
  locateSpan,
} from '@/components/co-writer/editor/document-text';
import { replaceRanges } from '@/components/co-writer/editor/replace-text';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { DiffView } from '@/components/tool/diff-view';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { copyToClipboard } from '@/lib/client/clipboard';
import { formatQuantity } from '@/lib/client/format';
import { preferenceStore } from '@/lib/client/storage/preferences';
import { getLanguageName } from '@/lib/contracts/languages';
import type { RewriteEdit } from '@/lib/contracts/rewrite';
import { applyEdits } from '@/lib/text/edits';
import { sliceSpan } from '@/lib/text/span';
import { RequestStatus } from './request-status';
import {
  HUMANIZE_REWRITE,
  PARAPHRASE_REWRITE,
  TONE_REWRITE,
  type RewriteKind,
} from './rewrite-kinds';
import { useToolRequest } from './use-tool-request';

const COPY_CONFIRMATION_MS = 2000;
const LISTED_WORD_COUNT = 5;

interface Rewrite {
  edits: RewriteEdit[];
  variantIndex: number;
  detectedLanguage?: string;
}

function ConfirmingCopyButton({ text }: { text: string | undefined }): ReactNode {
  const [isCopied, setIsCopied] = useState(false);
  useEffect(() => {
    if (!isCopied) return;
    const timer = setTimeout(() => setIsCopied(false), COPY_CONFIRMATION_MS);
    return () => clearTimeout(timer);
  }, [isCopied]);
  return (
    <Button
      disabled={text === undefined}
      onClick={async () => setIsCopied(await copyToClipboard(text ?? ''))}
    >
      {isCopied ? <Check /> : <Copy />}
      {isCopied ? 'Copied!' : 'Copy'}
    </Button>
  );
}

function TextColumn({ title, children }: { title: string; children: ReactNode }): ReactNode {
  return (
    <section aria-label={title} className="group flex min-w-0 flex-col gap-1.5">
      <h3 className="text-sm font-semibold">{title}</h3>
      <div
        tabIndex={0}
        className="max-h-72 grow overflow-y-auto rounded-md border p-3 max-md:group-first:max-h-28 md:max-h-[45dvh] md:min-h-40"
      >
        {children}
      </div>
    </section>
  );
}

function ReplacedWords({
  title,
  text,
  edits,
}: {
  title: string;
  text: string;
  edits: readonly RewriteEdit[];
}): ReactNode {
  const wordEdits = edits.filter(
    ({ type, start, end }) => type !== 'structure' && type !== 'formatting' && start < end,
  );
  const pairs = [
    ...new Set(
      wordEdits.map(
        (edit) => `${sliceSpan(text, edit).trim()} → ${edit.replacement.trim() || '(removed)'}`,
      ),
    ),
  ];
  if (pairs.length === 0) return null;
  return (
    <section aria-label={title} className="flex flex-wrap items-center gap-1.5 text-sm">
      <h3 className="mr-1 font-semibold">{title}</h3>
      {pairs.slice(0, LISTED_WORD_COUNT).map((pair) => (
        <Badge key={pair} tone="warning" className="max-w-full whitespace-normal">
          {pair}
        </Badge>
      ))}
      {pairs.length > LISTED_WORD_COUNT && (
        <span className="text-muted-foreground">
          +{pairs.length - LISTED_WORD_COUNT} more suggestions available
        </span>
      )}
    </section>
  );
}

function RewriteDialog({
  kind,
  open,
  onOpenChange,
  selectedText,
}: WorkspaceDialogProps & { kind: RewriteKind }): ReactNode {
  const { editor, properties } = useWorkspace();
  const [{ document, source }] = useState(() => {
    const state = editor.prosemirrorState;
    return {
      document: state.doc,
      source: selectedText ? extractSelection(state) : extractText(state.doc),
    };
  });

  /** False for an edit that touches a citation, a formula, two blocks, or a heading among other text. */
  function isApplicable(edit: RewriteEdit): boolean {
    const range = locateSpan(source, edit);
    if (!range) return false;
    const isHeading = document.resolve(range.from).parent.type.name === 'heading';
    return !isHeading || !source.text.includes(BLOCK_SEPARATOR);
  }

  const request = useToolRequest<Rewrite>(async (signal, previous) => {
    const variantIndex = previous ? previous.variantIndex + 1 : 0;
    const personalTerms = (await preferenceStore.getValue('personalTerms')) ?? [];
    const options = { language: properties.language, personalTerms, variantIndex };
    const { edits, detectedLanguage } = await kind.requestEdits(source.text, options, signal);
    return {
      edits: edits.filter(isApplicable),
      variantIndex,
      detectedLanguage,
    };
  });
  const { result } = request;

  function applyRewrite(edits: readonly RewriteEdit[]): void {
    onOpenChange(false);
    if (editor.prosemirrorState.doc !== document) {
      toast.error(
        'The document has changed since this rewrite was made. Please run the tool again.',
      );
      return;
    }
    const replacements = edits.flatMap((edit) => {
      const range = locateSpan(source, edit);
      return range ? { ...range, replacement: edit.replacement } : [];
    });
    runUndoStep(editor, (transaction) => replaceRanges(transaction, replacements));
    toast.success(`Applied ${formatQuantity(edits.length, 'change')}`);
  }

  const footer = (
    <>
      <Button variant="ghost" className="mr-auto" disabled={!result} onClick={request.sendRequest}>
        <RotateCw />
        Try another
      </Button>
      <ConfirmingCopyButton text={result && applyEdits(source.text, result.edits)} />
      <PrimaryActionButton
        className="max-sm:w-full"
        disabled={!result?.edits.length}
        onClick={() => applyRewrite(result?.edits ?? [])}
      >
        Apply to Document
      </PrimaryActionButton>
    </>
  );

  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="large"
      title={kind.title}
      description={kind.description}
      footer={footer}
    >
      <div className="grid grid-cols-1 gap-4">
        {!selectedText && (
          <Notice tone="primary">No text is selected, so this covers the whole document.</Notice>
        )}
        <div className="grid grid-cols-1 gap-4 md:grid-cols-2">
          <TextColumn title={selectedText ? 'Selected Text' : 'Document Content'}>
            <p dir="auto" className="user-text">
              {source.text}
            </p>
          </TextColumn>
          <TextColumn title={kind.resultTitle}>
            <RequestStatus
              request={request}
              failureTitle="Error: Unable to optimize text. Please try again."
              announcement={result && `${formatQuantity(result.edits.length, 'change')} suggested.`}
            />
            {result && (
              <DiffView
                original={source.text}
                edits={result.edits}
                showsOriginal
                onEditsChange={(edits) => request.setResult({ ...result, edits })}
              />
            )}
          </TextColumn>
        </div>
        {result?.edits.length === 0 && (
          <Notice>
            {result.detectedLanguage
              ? `This text seems to be in ${getLanguageName(result.detectedLanguage)}. Set the document’s language in the Review tab.`
              : 'There is nothing to change safely in this text.'}
          </Notice>
        )}
        {result && kind.wordListTitle && (
          <ReplacedWords title={kind.wordListTitle} text={source.text} edits={result.edits} />
        )}
        <section aria-label="Tips" className="rounded-md bg-muted p-3 text-sm">
          <h3 className="mb-1 flex items-center gap-1.5 font-semibold">
            <Lightbulb className="size-4 text-primary" />
            Tips
          </h3>
          <ul className="list-disc pl-5 text-muted-foreground">
            {[...kind.tips, 'Click a change to see its reason, or to revert it.'].map((tip) => (
              <li key={tip}>{tip}</li>
            ))}
          </ul>
        </section>
      </div>
    </Dialog>
  );
}

export function ToneDialog(props: WorkspaceDialogProps): ReactNode {
  return <RewriteDialog kind={TONE_REWRITE} {...props} />;
}

export function ParaphraseDialog(props: WorkspaceDialogProps): ReactNode {
  return <RewriteDialog kind={PARAPHRASE_REWRITE} {...props} />;
}

export function HumanizeDialog(props: WorkspaceDialogProps): ReactNode {
  return <RewriteDialog kind={HUMANIZE_REWRITE} {...props} />;
}
