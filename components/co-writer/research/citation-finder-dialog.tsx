import { Search } from 'lucide-react';
import { useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { Dialog } from '@/components/ui/dialog';
import { Select } from '@/components/ui/select';
import { callApi } from '@/lib/client/api-client';
import {
  citationFinderContract,
  type CitationFinderResponse,
} from '@/lib/contracts/citation-finder';
import { DEFAULT_RESULT_COUNT, topicSchema, type ResearchField } from '@/lib/contracts/research';
import { CitationResults } from './citation-results';
import { SAMPLE_TOPIC } from './samples';
import { SearchFailure } from './search-notices';
import { FieldSelect, prepareTopic, TopicForm } from './topic-form';
import { useResearchRequest } from './use-research-request';

const FINDER_FIELDS = ['general', 'computer', 'medicine', 'psychology', 'education'] as const;
const RESULT_COUNT_OPTIONS = ['3', '5', '10'].map((value) => ({ value, label: value }));

function CitationFinder({
  workspace,
  selectedText,
  onOpenChange,
}: WorkspaceDialogProps): ReactNode {
  const [query, setQuery] = useState(() => prepareTopic(selectedText));
  const [field, setField] = useState<ResearchField>('general');
  const [resultCount, setResultCount] = useState(String(DEFAULT_RESULT_COUNT));
  const [isNewSearch, setIsNewSearch] = useState(false);
  const { result, failure, runSearch, clearResult } =
    useResearchRequest<CitationFinderResponse>(workspace);

  function findCitations(): Promise<void> {
    const request = { query: query.trim(), field, maxResults: Number(resultCount) };
    return runSearch((sourceDocuments, signal) =>
      callApi(citationFinderContract, { ...request, sourceDocuments }, signal),
    );
  }

  const searchSelection = useEffectEvent(() => {
    if (topicSchema.safeParse(query).success) void findCitations();
  });
  useEffect(() => searchSelection(), []);

  function startNewSearch(): void {
    setIsNewSearch(true);
    clearResult();
  }

  if (result) {
    return (
      <CitationResults
        result={result}
        workspace={workspace}
        onNewSearch={startNewSearch}
        onInserted={() => onOpenChange(false)}
      />
    );
  }
  return (
    <div className="grid grid-cols-1 gap-4">
      <TopicForm
        topic={query}
        onTopicChange={setQuery}
        placeholder={SAMPLE_TOPIC}
        icon={Search}
        submitLabel="Find Citations"
        isPending={workspace.isPending}
        autoFocus={isNewSearch}
        onSubmit={findCitations}
      >
        <FieldSelect fields={FINDER_FIELDS} value={field} onValueChange={setField} />
        <Select
          label="Max Results"
          labelPosition="top"
          value={resultCount}
          options={RESULT_COUNT_OPTIONS}
          onValueChange={setResultCount}
        />
      </TopicForm>
      {failure && (
        <SearchFailure title="The search failed" failure={failure} onRetry={findCitations} />
      )}
    </div>
  );
}

export function CitationFinderDialog(props: WorkspaceDialogProps): ReactNode {
  return (
    <Dialog
      open={props.open}
      onOpenChange={props.onOpenChange}
      size="medium"
      title="Find Academic Citations"
      description="Search the library and My Sources for a topic, or for a claim that needs a source."
    >
      <CitationFinder {...props} />
    </Dialog>
  );
}
