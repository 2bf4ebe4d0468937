import { useEditorState } from '@blocknote/react';
import type { ReactNode } from 'react';
import { issueLayer, type DocumentIssue } from '@/components/co-writer/editor/highlight-layers';
import type { Editor } from '@/components/co-writer/editor/schema';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { formatCount } from '@/lib/client/format';
import { IssueCard } from './issue-card';
import { IssueListDialog } from './issue-list-dialog';

const DESKTOP_SUGGESTION_COUNT = 3;
const MOBILE_SUGGESTION_COUNT = 2;

/** Returns the issues from the cursor's paragraph on, continuing at the top of the document. */
function listNextIssues(
  editor: Editor,
  count: number,
): { issues: DocumentIssue[]; totalCount: number } {
  const state = editor.prosemirrorState;
  const highlights = issueLayer.listHighlights(state);
  const paragraphStart = state.selection.$from.start();
  const index = Math.max(
    0,
    highlights.findIndex(({ from }) => from >= paragraphStart),
  );
  const issues = [...highlights.slice(index), ...highlights.slice(0, index)]
    .slice(0, count)
    .map(({ value }) => value);
  return { issues, totalCount: highlights.length };
}

export function GrammarSuggestions(): ReactNode {
  const { editor, view, openDialog } = useWorkspace();
  const count = view.isDesktop ? DESKTOP_SUGGESTION_COUNT : MOBILE_SUGGESTION_COUNT;
  const { issues, totalCount } = useEditorState({
    editor,
    selector: () => listNextIssues(editor, count),
  });
  if (totalCount === 0) return null;

  return (
    <section aria-label="Grammar Checker" className="grid grid-cols-1 gap-2">
      <div className="flex items-center justify-between">
        <h3 className="flex items-center gap-2 text-sm font-semibold">
          Grammar Checker
          <Badge tone="warning">{formatCount(totalCount)}</Badge>
        </h3>
        <Button variant="link" size="inline" onClick={() => openDialog(IssueListDialog)}>
          Review all
        </Button>
      </div>
      <ul className="grid grid-cols-1 gap-2">
        {issues.map((issue, index) => (
          <IssueCard key={index} issue={issue} onRevealed={() => view.setSheetPanel(undefined)} />
        ))}
      </ul>
    </section>
  );
}
