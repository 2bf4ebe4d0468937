import { useEditorState } from '@blocknote/react';
import { CheckCheck } from 'lucide-react';
import type { Node } from 'prosemirror-model';
import type { ReactNode } from 'react';
import { toast } from 'sonner';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { runUndoStep } from '@/components/co-writer/editor/commands';
import { extractText, type DocumentRange } from '@/components/co-writer/editor/document-text';
import { issueLayer } from '@/components/co-writer/editor/highlight-layers';
import { replaceRanges } from '@/components/co-writer/editor/replace-text';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { isMechanicalFix } from '@/components/grammar/review';
import { PagedList } from '@/components/tool/paged-list';
import { EmptyState, StatusAnnouncement } from '@/components/tool/pane-states';
import { Dialog } from '@/components/ui/dialog';
import { formatCount, formatQuantity } from '@/lib/client/format';
import { dropOverlaps } from '@/lib/text/edits';
import { IssueCard } from './issue-card';

/** On each side of an issue. */
const CONTEXT_LENGTH = 60;

function IssueContext({ document, range }: { document: Node; range: DocumentRange }): ReactNode {
  const readText = (from: number, to: number): string => extractText(document, { from, to }).text;
  const block = document.resolve(range.from);
  const from = Math.max(block.start(), range.from - CONTEXT_LENGTH);
  const to = Math.min(block.end(), range.to + CONTEXT_LENGTH);
  const before = readText(from, range.from);
  const after = readText(range.to, to);
  return (
    <p dir="auto" className="line-clamp-3 font-serif text-[0.9375rem] wrap-break-word">
      {from > block.start() ? before.replace(/^\S*/, '…') : before}
      <mark className="rounded-sm bg-warning-fill/20 text-foreground">
        {readText(range.from, range.to)}
      </mark>
      {to < block.end() ? after.replace(/ \S*$/, ' …') : after}
    </p>
  );
}

export function IssueListDialog({ open, onOpenChange }: WorkspaceDialogProps): ReactNode {
  const { editor } = useWorkspace();
  const state = useEditorState({
    editor,
    selector: () => editor.prosemirrorState,
    equalityFn: Object.is,
  });
  const highlights = issueLayer.listHighlights(state);
  const mechanicalFixes = dropOverlaps(
    highlights
      .filter(({ value }) => isMechanicalFix(value))
      .map(({ from, to, value }) => ({
        start: from,
        end: to,
        replacement: value.suggestion ?? '',
      })),
  ).map(({ start, end, replacement }) => ({ from: start, to: end, replacement }));

  function acceptMechanicalFixes(): void {
    runUndoStep(editor, (transaction) => replaceRanges(transaction, mechanicalFixes));
    toast.success(`Applied ${formatQuantity(mechanicalFixes.length, 'fix', 'fixes')}`);
    onOpenChange(false);
  }

  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title="All issues"
      description="Ignore the names and terms that are right, then accept the rest in one step."
      footer={
        <PrimaryActionButton
          className="h-auto min-h-9 shrink whitespace-normal"
          disabled={mechanicalFixes.length === 0}
          onClick={acceptMechanicalFixes}
        >
          <CheckCheck />
          Accept all spelling and punctuation ({formatCount(mechanicalFixes.length)})
        </PrimaryActionButton>
      }
    >
      <div className="grid grid-cols-1 gap-2">
        <StatusAnnouncement message={`${formatQuantity(highlights.length, 'issue')} left.`} />
        {highlights.length === 0 && <EmptyState icon={CheckCheck} title="No issues left" />}
        <PagedList
          label="Issues"
          className="grid grid-cols-1 gap-2"
          items={highlights}
          renderItem={(highlight, index) => (
            <IssueCard key={index} issue={highlight.value} onRevealed={() => onOpenChange(false)}>
              <IssueContext document={state.doc} range={highlight} />
            </IssueCard>
          )}
        />
      </div>
    </Dialog>
  );
}
