import { useEditorState } from '@blocknote/react';
import type { ReactNode } from 'react';
import { issueLayer, type DocumentIssue } from '@/components/co-writer/editor/highlight-layers';
import type { Editor } from '@/components/co-writer/editor/schema';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { IssueDetails, IssueHeadline } from '@/components/grammar/issue-details';
import { AnchoredPopover } from '@/components/ui/popover';

/** Returns the shortest issue that `element` underlines. */
function findUnderlinedIssue(editor: Editor, element: Element): DocumentIssue | undefined {
  if (!element.isConnected || !element.matches('[data-issue]')) return undefined;
  const position = editor.prosemirrorView.posAtDOM(element, 0);
  return issueLayer
    .listHighlights(editor.prosemirrorState)
    .filter(({ from, to }) => from <= position && position < to)
    .sort((left, right) => left.value.text.length - right.value.text.length)[0]?.value;
}

/** The card beside an underline. It leaves the focus in the text, so that typing can go on. */
export function IssuePopover({
  anchor,
  onClose,
}: {
  anchor: Element;
  onClose: () => void;
}): ReactNode {
  const { editor, grammar } = useWorkspace();
  const issue = useEditorState({ editor, selector: () => findUnderlinedIssue(editor, anchor) });
  if (!issue) return null;
  return (
    <AnchoredPopover
      label="Issue"
      anchor={anchor}
      onClose={onClose}
      onOpenAutoFocus={(event) => event.preventDefault()}
      onMouseDown={(event) => event.preventDefault()}
      className="grid w-96 grid-cols-1 gap-2.5"
    >
      <IssueHeadline issue={issue} />
      <IssueDetails issue={issue} showExplanation actions={grammar.issueActions} />
    </AnchoredPopover>
  );
}
