import type { ReactNode } from 'react';
import { revealRange } from '@/components/co-writer/editor/commands';
import { findIssue, type DocumentIssue } from '@/components/co-writer/editor/highlight-layers';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { IssueHeadline } from '@/components/grammar/issue-details';
import { Button } from '@/components/ui/button';

interface IssueCardProps {
  issue: DocumentIssue;
  /** Called when the issue is shown in the document, to close what covers it. */
  onRevealed: () => void;
  children?: ReactNode;
}

/** A list item. Key it by index, so that the focus stays on Accept when the next issue moves up. */
export function IssueCard({ issue, onRevealed, children }: IssueCardProps): ReactNode {
  const { editor, grammar } = useWorkspace();
  const { acceptIssue, setIssueIgnored } = grammar.issueActions;

  function revealIssue(): void {
    const range = findIssue(editor, issue.id);
    if (!range) return;
    onRevealed();
    revealRange(editor, range);
    editor.focus();
  }

  return (
    <li className="grid grid-cols-1 gap-1.5 rounded-md border p-2.5">
      <button
        type="button"
        title="Show in the document"
        className="flex rounded-sm"
        onClick={revealIssue}
      >
        <IssueHeadline issue={issue} />
      </button>
      {children}
      <p className="text-xs wrap-break-word text-muted-foreground">
        {issue.explanation || `Consider fixing: ${issue.text}`}
      </p>
      <div className="flex gap-1">
        {issue.suggestion !== null && (
          <Button variant="tinted" size="small" className="h-7" onClick={() => acceptIssue(issue)}>
            Accept
          </Button>
        )}
        <Button
          variant="ghost"
          size="small"
          className="h-7"
          onClick={() => setIssueIgnored(issue, true)}
        >
          Ignore
        </Button>
      </div>
    </li>
  );
}
