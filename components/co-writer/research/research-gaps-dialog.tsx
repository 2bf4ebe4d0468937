import { Telescope } from 'lucide-react';
import type { ReactNode } from 'react';
import type {
  WorkspaceActions,
  WorkspaceDialogProps,
} from '@/components/co-writer/workspace-actions';
import { Notice } from '@/components/ui/notice';
import { callApi } from '@/lib/client/api-client';
import { formatQuantity } from '@/lib/client/format';
import { DEFAULT_RESULT_COUNT } from '@/lib/contracts/research';
import { researchGapsContract, type ResearchGapsResponse } from '@/lib/contracts/research-gaps';
import { buildGapBlock } from './document-blocks';
import { GapCard } from './gap-card';
import { InsertButton, WorkList } from './result-card';
import { SAMPLE_GAP } from './samples';
import { TopicDialog, type TopicTool } from './topic-dialog';

interface GapListProps {
  result: ResearchGapsResponse;
  workspace: WorkspaceActions;
}

function GapList({ result: { gaps, closestWorks }, workspace }: GapListProps): ReactNode {
  const hasIdeas = gaps.some(({ kind }) => kind === 'idea');
  return (
    <>
      {hasIdeas && (
        <>
          <Notice title="Little evidence on this topic">
            Cards marked as ideas are angles to check against the literature, not findings.
          </Notice>
          <WorkList label="Start with these works" works={closestWorks} />
        </>
      )}
      {gaps.map((gap) => (
        <GapCard
          key={gap.id}
          gap={gap}
          actions={
            <>
              <InsertButton onInsert={() => workspace.insertHtml(buildGapBlock(gap))} />
              {gap.kind === 'stated' && (
                <InsertButton
                  label="Cite Source"
                  variant="outline"
                  onInsert={() => workspace.insertCitations(gap.evidence.map(({ item }) => item))}
                />
              )}
            </>
          }
        />
      ))}
    </>
  );
}

const GAPS_TOOL: TopicTool = {
  title: 'Research Gaps Analyzer',
  description: 'See what authors say is missing, and what few of the matching works cover.',
  icon: Telescope,
  submitLabel: 'Analyze Research Gaps',
  emptyTitle: 'Enter a research topic to identify potential research gaps',
  failureTitle: 'Research gaps could not be analyzed',
  sample: <GapCard gap={SAMPLE_GAP} />,
};

export function ResearchGapsDialog(props: WorkspaceDialogProps): ReactNode {
  return (
    <TopicDialog
      {...props}
      tool={GAPS_TOOL}
      search={(request, signal) =>
        callApi(researchGapsContract, { ...request, maxGaps: DEFAULT_RESULT_COUNT }, signal)
      }
      summarizeResult={({ gaps }) => formatQuantity(gaps.length, 'result')}
      renderResult={(result) => <GapList result={result} workspace={props.workspace} />}
    />
  );
}
