import { useSearchParams } from 'next/navigation';
import { useState, useSyncExternalStore, type ReactNode } from 'react';
import {
  DOCUMENT_PARAMETER,
  openDocument,
} from '@/components/co-writer/documents/document-library';
import { useExport } from '@/components/co-writer/export/use-export';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { FailureNotice } from '@/components/tool/failure-notice';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';

export function DocumentNotices(): ReactNode {
  const { session, properties, citationFormatting } = useWorkspace();
  const { exportDocument } = useExport();
  const hasSaveFailed = useSyncExternalStore(
    session.subscribe,
    () => session.getStatus() === 'failed',
  );
  const originalId = useSyncExternalStore(session.subscribe, session.getOriginalId);
  const [dismissedId, setDismissedId] = useState<string>();
  // The router takes the copy's address in a transition. A return to the original's address before
  // that commits is no change to the router, so the original would not open.
  const isAddressCurrent = useSearchParams().get(DOCUMENT_PARAMETER) === properties.id;

  return (
    <div className="grid grid-cols-1 gap-2 border-b bg-surface p-2 empty:hidden">
      {hasSaveFailed && (
        <Notice
          tone="danger"
          title="Your latest changes are not saved"
          action={
            <Button size="small" className="text-foreground" onClick={() => exportDocument('docx')}>
              Export to Word
            </Button>
          }
        >
          Browser storage is full or turned off. Export your document before you close this tab, or
          delete old ones in File, Open. Saving resumes by itself when there is room.
        </Notice>
      )}
      {originalId !== undefined && originalId !== dismissedId && isAddressCurrent && (
        <div role="alert">
          <Notice
            tone="warning"
            title="This document was also changed in another tab"
            action={
              <div className="flex gap-1 text-foreground">
                <Button size="small" onClick={() => openDocument(originalId)}>
                  Open the original
                </Button>
                <Button variant="ghost" size="small" onClick={() => setDismissedId(originalId)}>
                  Dismiss
                </Button>
              </div>
            }
          >
            Nothing was overwritten: you are now editing a copy that has this tab’s changes.
          </Notice>
        </div>
      )}
      {citationFormatting.failure && (
        <FailureNotice
          title="Your citations could not be updated"
          failure={citationFormatting.failure}
          onRetry={citationFormatting.formatCitations}
        />
      )}
    </div>
  );
}
