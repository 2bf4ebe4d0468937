import { useState, type ReactNode } from 'react';
import { useStoreValue } from '@/hooks/use-store-query';
import { cn } from '@/lib/client/class-names';
import {
  CITATION_LIST_KEY,
  citationStore,
  type SavedCitation,
} from '@/lib/client/storage/citations';
import { BulkImportDialog, useBulkImport } from './bulk-import-dialog';
import { CitationList } from './citation-list';
import type { CitationSettings } from './citation-settings';
import { LoadingNotice } from './loading-notice';
import { createEditDraft } from './source-draft';
import { SourcePane } from './source-pane';
import { StyleCards } from './style-cards';
import { useSourceForm } from './use-source-form';

const NO_CITATIONS: SavedCitation[] = [];

interface CitationWorkspaceProps {
  settings: CitationSettings;
  onSettingsChange: (changes: Partial<CitationSettings>) => void;
}

export function CitationWorkspace({
  settings,
  onSettingsChange,
}: CitationWorkspaceProps): ReactNode {
  const { styleId, isListVisible } = settings;
  const showList = (): void => onSettingsChange({ isListVisible: true });
  const citations = useStoreValue(citationStore, CITATION_LIST_KEY);
  const [savedCount, setSavedCount] = useState(0);
  const form = useSourceForm(styleId, () => {
    setSavedCount((count) => count + 1);
    showList();
  });
  const bulkImport = useBulkImport(showList);
  if (citations === undefined || !form.isLoaded) return <LoadingNotice />;

  return (
    <>
      <StyleCards
        value={styleId}
        onValueChange={(nextId) => onSettingsChange({ styleId: nextId })}
      />
      <div className={cn('grid grid-cols-1 gap-4', isListVisible && 'lg:grid-cols-2')}>
        <SourcePane
          form={form}
          savedCount={savedCount}
          styleId={styleId}
          onBulkImport={bulkImport.startImport}
        />
        {isListVisible && (
          <CitationList
            citations={citations ?? NO_CITATIONS}
            styleId={styleId}
            onEdit={(citation) => form.replaceDraft(createEditDraft(citation), undefined, 'title')}
          />
        )}
      </div>
      <BulkImportDialog bulkImport={bulkImport} />
    </>
  );
}
