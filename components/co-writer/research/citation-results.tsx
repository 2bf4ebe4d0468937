import { ArrowLeft, Quote, SearchX } from 'lucide-react';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { listLabeledOptions } from '@/components/co-writer/ribbon/options';
import type { WorkspaceActions } from '@/components/co-writer/workspace-actions';
import { EmptyState } from '@/components/tool/pane-states';
import { Button } from '@/components/ui/button';
import { Select } from '@/components/ui/select';
import { formatQuantity } from '@/lib/client/format';
import { CITATION_STYLES } from '@/lib/contracts/citation';
import type { CitationFinderResponse } from '@/lib/contracts/citation-finder';
import { CitationCard } from './citation-card';
import { SearchScopeNote } from './search-notices';

interface CitationResultsProps {
  result: CitationFinderResponse;
  workspace: WorkspaceActions;
  onNewSearch: () => void;
  onInserted: () => void;
}

export function CitationResults({
  result,
  workspace,
  onNewSearch,
  onInserted,
}: CitationResultsProps): ReactNode {
  const { query, totalFound, citations, searchScope } = result;
  const [selectedIds, setSelectedIds] = useState<string[]>([]);
  const [styleId, setStyleId] = useState(workspace.citationStyleId);
  const [isInserting, setIsInserting] = useState(false);
  const areAllSelected = selectedIds.length === citations.length;

  // This view replaces the form that had the focus.
  const headingRef = useRef<HTMLHeadingElement>(null);
  useEffect(() => headingRef.current?.focus(), []);

  function toggleCitation(id: string): void {
    setSelectedIds((ids) =>
      ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id],
    );
  }

  async function insertSelection(): Promise<void> {
    setIsInserting(true);
    workspace.setCitationStyleId(styleId);
    const items = citations.filter(({ id }) => selectedIds.includes(id)).map(({ item }) => item);
    await workspace.insertCitations(items).finally(() => setIsInserting(false));
    onInserted();
  }

  return (
    <div className="grid grid-cols-1 gap-3">
      <div className="flex flex-wrap items-start justify-between gap-2">
        <h3
          ref={headingRef}
          tabIndex={-1}
          className="line-clamp-3 min-w-0 grow basis-56 pt-1 font-medium wrap-anywhere outline-none"
        >
          Found {formatQuantity(totalFound, 'citation')} for “{query}”
        </h3>
        <Button size="small" onClick={onNewSearch}>
          <ArrowLeft />
          New Search
        </Button>
      </div>
      <SearchScopeNote scope={searchScope} />
      {citations.length === 0 ? (
        <EmptyState icon={SearchX} title="No close match">
          Weak matches are left out. Try fewer or broader words, or add papers to My Sources.
        </EmptyState>
      ) : (
        <>
          {citations.map((citation) => (
            <CitationCard
              key={citation.id}
              citation={citation}
              isSelected={selectedIds.includes(citation.id)}
              onToggle={() => toggleCitation(citation.id)}
            />
          ))}
          <div className="sticky -bottom-5 -mx-5 -mb-5 flex flex-wrap items-center gap-x-3 gap-y-2 rounded-b-lg border-t bg-surface px-5 py-3">
            <Button
              size="small"
              variant="tinted"
              onClick={() => setSelectedIds(areAllSelected ? [] : citations.map(({ id }) => id))}
            >
              {areAllSelected ? 'Deselect All' : 'Select All'}
            </Button>
            <p role="status" className="grow text-sm text-muted-foreground">
              {selectedIds.length} selected
            </p>
            <Select
              label="Format"
              value={styleId}
              options={listLabeledOptions(CITATION_STYLES)}
              onValueChange={setStyleId}
              className="max-sm:w-full"
            />
            <PrimaryActionButton
              className="max-sm:w-full"
              disabled={selectedIds.length === 0 || isInserting || workspace.isPending}
              onClick={insertSelection}
            >
              <Quote />
              Generate {formatQuantity(selectedIds.length, 'Citation')}
            </PrimaryActionButton>
          </div>
        </>
      )}
    </div>
  );
}
