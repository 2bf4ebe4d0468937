import { BookMarked, ExternalLink, SearchX } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import type {
  WorkspaceActions,
  WorkspaceDialogProps,
} from '@/components/co-writer/workspace-actions';
import { EmptyState } from '@/components/tool/pane-states';
import { Button } from '@/components/ui/button';
import { callApi } from '@/lib/client/api-client';
import { formatQuantity } from '@/lib/client/format';
import { journalMatcherContract, type VenueMatch } from '@/lib/contracts/journal-matcher';
import {
  DEFAULT_RESULT_COUNT,
  RESEARCH_FIELDS,
  type ResearchField,
} from '@/lib/contracts/research';
import { buildVenueBlock } from './document-blocks';
import { InsertButton } from './result-card';
import { SAMPLE_VENUE } from './samples';
import { TopicDialog, type TopicTool } from './topic-dialog';
import { FieldSelect } from './topic-form';
import { VenueCard } from './venue-card';

interface VenueListProps {
  matches: VenueMatch[];
  workspace: WorkspaceActions;
}

function VenueList({ matches, workspace }: VenueListProps): ReactNode {
  if (matches.length === 0) {
    return (
      <EmptyState icon={SearchX} title="No outlet matches this topic">
        Try broader words, or add papers that name their journal to My Sources.
      </EmptyState>
    );
  }
  return matches.map((venue) => (
    <VenueCard
      key={venue.id}
      venue={venue}
      actions={
        <>
          <InsertButton onInsert={() => workspace.insertHtml(buildVenueBlock(venue))} />
          {venue.website && (
            <Button asChild size="small">
              <a href={venue.website} target="_blank" rel="noopener noreferrer">
                <ExternalLink />
                Visit
              </a>
            </Button>
          )}
        </>
      }
    />
  ));
}

const MATCHER_TOOL: TopicTool = {
  title: 'Conference & Journal Matcher',
  description: 'Enter a topic, a title or an abstract to see where similar work is published.',
  icon: BookMarked,
  submitLabel: 'Find Publication Outlets',
  emptyTitle: 'Enter your research topic to find the best publication outlets',
  failureTitle: 'Publication outlets could not be found',
  sample: <VenueCard venue={SAMPLE_VENUE} />,
};

export function JournalMatcherDialog(props: WorkspaceDialogProps): ReactNode {
  const [field, setField] = useState<ResearchField>('general');
  return (
    <TopicDialog
      {...props}
      tool={MATCHER_TOOL}
      fields={
        <FieldSelect
          fields={RESEARCH_FIELDS}
          value={field}
          onValueChange={setField}
          className="max-sm:col-span-2"
        />
      }
      search={(request, signal) =>
        callApi(
          journalMatcherContract,
          { ...request, field, maxResults: DEFAULT_RESULT_COUNT },
          signal,
        )
      }
      summarizeResult={({ matches }) => formatQuantity(matches.length, 'outlet')}
      renderResult={({ matches }) => <VenueList matches={matches} workspace={props.workspace} />}
    />
  );
}
