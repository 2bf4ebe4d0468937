import type { LucideIcon } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { EmptyState, StatusAnnouncement } from '@/components/tool/pane-states';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import type { ResearchScope, ResearchSource } from '@/lib/contracts/research';
import { SAMPLE_TOPIC } from './samples';
import { SearchFailure, SearchScopeNote } from './search-notices';
import { prepareTopic, TopicForm } from './topic-form';
import { useResearchRequest } from './use-research-request';

/** The wording and the icon of one tool. */
export interface TopicTool {
  title: string;
  description: string;
  icon: LucideIcon;
  submitLabel: string;
  emptyTitle: string;
  failureTitle: string;
  /** A card about `SAMPLE_TOPIC`, shown after an outage. */
  sample: ReactNode;
}

interface TopicDialogProps<Result> extends WorkspaceDialogProps {
  tool: TopicTool;
  /** Further form fields. */
  fields?: ReactNode;
  search: (
    request: { topic: string; sourceDocuments: ResearchSource[] },
    signal: AbortSignal,
  ) => Promise<Result>;
  /** For screen readers. */
  summarizeResult: (result: Result) => string;
  renderResult: (result: Result) => ReactNode;
}

/** A dialog that turns a topic into a list of cards. */
export function TopicDialog<Result extends { searchScope: ResearchScope }>(
  props: TopicDialogProps<Result>,
): ReactNode {
  const { open, onOpenChange, workspace, tool, search } = props;
  const [topic, setTopic] = useState(() => prepareTopic(props.selectedText));
  const { result, failure, runSearch } = useResearchRequest<Result>(workspace);
  // A new key clears the marks of inserted cards.
  const [searchCount, setSearchCount] = useState(0);

  async function searchTopic(searchedTopic: string): Promise<void> {
    setTopic(searchedTopic);
    await runSearch((sourceDocuments, signal) =>
      search({ topic: searchedTopic, sourceDocuments }, signal),
    );
    setSearchCount((count) => count + 1);
  }

  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="medium"
      title={tool.title}
      description={tool.description}
    >
      <div className="grid grid-cols-1 gap-4">
        <TopicForm
          topic={topic}
          onTopicChange={setTopic}
          placeholder={SAMPLE_TOPIC}
          icon={tool.icon}
          submitLabel={tool.submitLabel}
          isPending={workspace.isPending}
          onSubmit={() => searchTopic(topic)}
        >
          {props.fields}
        </TopicForm>
        <StatusAnnouncement
          message={result && !workspace.isPending ? props.summarizeResult(result) : undefined}
        />
        {failure && (
          <SearchFailure
            title={tool.failureTitle}
            failure={failure}
            onRetry={() => searchTopic(topic)}
            sample={tool.sample}
          />
        )}
        {result && (
          <div key={searchCount} className="grid grid-cols-1 gap-3 border-t pt-4">
            <SearchScopeNote scope={result.searchScope} />
            {props.renderResult(result)}
          </div>
        )}
        {!result && !failure && (
          <EmptyState icon={tool.icon} title={tool.emptyTitle}>
            <Button variant="link" size="inline" onClick={() => searchTopic(SAMPLE_TOPIC)}>
              Try an example
            </Button>
          </EmptyState>
        )}
      </div>
    </Dialog>
  );
}
