import { BadgeCheck, Copy, Pencil, Quote, Trash2 } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { FailureNotice } from '@/components/tool/failure-notice';
import { PagedList } from '@/components/tool/paged-list';
import { Pane, PaneBody } from '@/components/tool/pane';
import { EmptyState } from '@/components/tool/pane-states';
import { copyReferences, Reference, REFERENCE_CLASS_NAME } from '@/components/tool/reference';
import { SendToRow } from '@/components/tool/send-to-row';
import { Badge } from '@/components/ui/badge';
import { Button, IconButton, Spinner } from '@/components/ui/button';
import { Select } from '@/components/ui/select';
import { cn } from '@/lib/client/class-names';
import { formatCount, formatQuantity } from '@/lib/client/format';
import { deleteCitations, type SavedCitation } from '@/lib/client/storage/citations';
import { showUndoToast } from '@/lib/client/undo-toast';
import { CITATION_STYLES, type CitationStyleId } from '@/lib/contracts/citation';
import { DownloadMenu } from './download-menu';
import { useBibliography } from './use-bibliography';

type ListOrder = 'newest' | 'style';

async function deleteWithUndo(citations: readonly SavedCitation[]): Promise<void> {
  const restoreCitations = await deleteCitations(citations.map(({ id }) => id));
  showUndoToast(`${formatQuantity(citations.length, 'citation')} deleted`, restoreCitations);
}

interface CitationListProps {
  /** Oldest first. */
  citations: readonly SavedCitation[];
  styleId: CitationStyleId;
  onEdit: (citation: SavedCitation) => void;
}

export function CitationList({ citations, styleId, onEdit }: CitationListProps): ReactNode {
  const [order, setOrder] = useState<ListOrder>('newest');
  const { entries, isCurrent, failure, refreshEntries } = useBibliography(citations, styleId);
  const indexesById = new Map(entries.map(({ id }, index) => [id, index]));
  const getIndex = ({ id }: SavedCitation): number => indexesById.get(id) ?? -1;
  const orderedCitations =
    order === 'newest'
      ? citations.toReversed()
      : citations.toSorted((first, second) => getIndex(first) - getIndex(second));
  const hasCitations = citations.length > 0;
  const isFormatting = hasCitations && !isCurrent && !failure;

  function renderCitation(citation: SavedCitation): ReactNode {
    // After a failure, an earlier entry can be out of date or in another style.
    const entry = failure ? undefined : entries[getIndex(citation)];
    const actions = (
      <>
        {citation.verified && (
          <Badge
            tone="success"
            className="mr-1"
            title="Matches a record in the library or My Sources"
          >
            <BadgeCheck />
            Verified
          </Badge>
        )}
        <IconButton label="Edit citation" onClick={() => onEdit(citation)}>
          <Pencil />
        </IconButton>
        <IconButton label="Delete citation" onClick={() => deleteWithUndo([citation])}>
          <Trash2 />
        </IconButton>
      </>
    );
    return (
      <li key={citation.id} className="py-3 first:pt-0 last:pb-0">
        {entry ? (
          <Reference reference={entry} actions={actions} />
        ) : (
          <div className="flex items-center gap-0.5">
            <p className={cn(REFERENCE_CLASS_NAME, 'min-w-0 grow text-muted-foreground')}>
              {citation.item.title}
            </p>
            {actions}
          </div>
        )}
      </li>
    );
  }

  const title = (
    <>
      Your Citations <Badge>{formatCount(citations.length)}</Badge>
      {isFormatting && <Spinner className="text-muted-foreground" />}
    </>
  );
  const actions = (
    <>
      <Button
        variant="ghost"
        size="small"
        disabled={!isCurrent}
        onClick={() => copyReferences(entries)}
      >
        <Copy />
        Copy all
      </Button>
      <DownloadMenu
        items={citations.map(({ item }) => item)}
        entries={isCurrent ? entries : undefined}
        styleId={styleId}
      />
    </>
  );
  const footer = (
    <>
      <Select
        label="Order"
        value={order}
        onValueChange={setOrder}
        options={[
          { value: 'newest', label: 'Newest first' },
          { value: 'style', label: `${CITATION_STYLES[styleId].label} order` },
        ]}
      />
      <Button variant="ghost" size="small" onClick={() => deleteWithUndo(citations)}>
        <Trash2 />
        Delete all
      </Button>
    </>
  );

  return (
    <Pane
      title={title}
      actions={hasCitations && actions}
      footer={hasCitations && footer}
      aria-busy={isFormatting}
      className="lg:h-0 lg:min-h-full"
    >
      <PaneBody>
        {failure && (
          <FailureNotice
            title="Your citations are saved, but could not be formatted"
            failure={failure}
            onRetry={refreshEntries}
          />
        )}
        {hasCitations ? (
          <PagedList
            label="Your Citations"
            className="divide-y"
            items={orderedCitations}
            renderItem={renderCitation}
          />
        ) : (
          <EmptyState icon={Quote} title="No citations yet">
            Look up a source or fill in the form. Your list stays in this browser, and follows the
            style that you choose.
          </EmptyState>
        )}
      </PaneBody>
      {hasCitations && isCurrent && (
        <div className="border-t px-4 py-2">
          <SendToRow
            sourceToolId="citation"
            label="Send the reference list to"
            targetToolIds={['co-writer']}
            text={entries.map(({ fullCitation }) => fullCitation).join('\n')}
            styledParagraphs={entries.map(({ runs }) => runs.full)}
          />
        </div>
      )}
    </Pane>
  );
}
