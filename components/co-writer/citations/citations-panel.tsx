import { Plus } from 'lucide-react';
import type { ReactNode } from 'react';
import { BulkImportDialog, useBulkImport } from '@/components/citation/bulk-import-dialog';
import { REFERENCE_FILE_EXTENSIONS } from '@/components/citation/read-references';
import { CITATION_TOOL } from '@/components/co-writer/assistant/tools';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { UploadButton } from '@/components/tool/upload-button';
import { Button } from '@/components/ui/button';
import { SavedCitationList } from './saved-citation-list';

export function CitationsPanel(): ReactNode {
  const { editor, view, openDialog } = useWorkspace();
  // The list follows the store, so an import needs no further step.
  const bulkImport = useBulkImport(() => undefined);

  function returnToText(): void {
    view.setSheetPanel(undefined);
    editor.focus();
  }

  return (
    <div className="grid grid-cols-1 gap-2">
      <div className="flex gap-2">
        <Button variant="tinted" className="grow" onClick={() => openDialog(CITATION_TOOL.action)}>
          <Plus />
          Cite a new source
        </Button>
        <UploadButton
          title="Import a .bib, .ris, .csv or .txt file"
          extensions={REFERENCE_FILE_EXTENSIONS}
          onFilesSelected={bulkImport.startImport}
        >
          Import
        </UploadButton>
      </div>
      <SavedCitationList onCited={returnToText} />
      <BulkImportDialog bulkImport={bulkImport} />
    </div>
  );
}
