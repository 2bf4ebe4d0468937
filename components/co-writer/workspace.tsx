import { Suspense, useEffect, useState, useSyncExternalStore, type ReactNode } from 'react';
import { useRequest } from '@/hooks/use-request';
import type { StoredDocument } from '@/lib/client/storage/documents';
import { useGrammarCheck } from './assistant/use-grammar-check';
import { insertCitations } from './citations/insert-citations';
import { useCitationFormatting } from './citations/use-citation-formatting';
import { createDocumentSession, type DocumentSession } from './documents/document-session';
import { insertBlocks, replaceDocument } from './editor/commands';
import { createEditor } from './editor/create-editor';
import { extractSelection } from './editor/document-text';
import { parseHtml } from './editor/html';
import type { Editor } from './editor/schema';
import { useFocusReturn } from './editor/use-focus-return';
import { ProcessingOverlay } from './shell/processing-overlay';
import { useWorkspaceView } from './shell/use-workspace-view';
import { WorkspaceLayout } from './shell/workspace-layout';
import type { WorkspaceActions } from './workspace-actions';
import { WorkspaceContext, type WorkspaceDialog } from './workspace-context';

interface DialogState {
  Component: WorkspaceDialog;
  /** Changes with each opening, so that a dialog starts from a fresh state. */
  key: number;
  isOpen: boolean;
  selectedText: string;
}

interface WorkspaceProps {
  /** Read on the first render only. */
  initialDocument: StoredDocument;
  /** Called when a conflict with another tab moves the editing to a copy. */
  onCopyCreated: (originalId: string, copyId: string) => void;
}

function startEditing({ initialDocument, onCopyCreated }: WorkspaceProps): {
  editor: Editor;
  session: DocumentSession;
} {
  const editor = createEditor(initialDocument.blocks);
  const session = createDocumentSession(initialDocument, {
    readBlocks: () => editor.document,
    replaceBlocks: (blocks, options) => replaceDocument(editor, blocks, options),
    onCopyCreated,
  });
  return { editor, session };
}

export function Workspace(props: WorkspaceProps): ReactNode {
  const [{ editor, session }] = useState(() => startEditing(props));
  const properties = useSyncExternalStore(session.subscribe, session.getProperties);
  const view = useWorkspaceView(editor);
  const grammar = useGrammarCheck(editor, session, properties, view.settings.isRealTime);
  const citationFormatting = useCitationFormatting(editor, properties.citationStyleId);
  const { isPending, runRequest, resetRequest } = useRequest();
  const [dialog, setDialog] = useState<DialogState>();
  const releaseFocus = useFocusReturn(editor, isPending || dialog?.isOpen === true);

  useEffect(() => editor.onChange(session.recordChange), [editor, session]);
  useEffect(() => session.connect(), [session]);

  const actions: WorkspaceActions = {
    insertCitations: (items) => insertCitations(editor, items, properties.citationStyleId),
    insertHtml: async (html) => insertBlocks(editor, parseHtml(editor, html)),
    getText: () => {
      const { doc } = editor.prosemirrorState;
      return doc.textBetween(0, doc.content.size, '\n');
    },
    citationStyleId: properties.citationStyleId,
    setCitationStyleId: (citationStyleId) => session.updateProperties({ citationStyleId }),
    runRequest(operation) {
      if (editor.isFocused()) releaseFocus();
      return runRequest(operation);
    },
    isPending,
  };

  function openDialog(Component: WorkspaceDialog): void {
    const selectedText = extractSelection(editor.prosemirrorState).text.trim();
    view.setSheetPanel(undefined);
    // A control that was reached by keyboard gets the focus back itself.
    if (editor.isFocused() || !document.activeElement?.matches(':focus-visible')) releaseFocus();
    setDialog((last) => ({ Component, key: (last?.key ?? 0) + 1, isOpen: true, selectedText }));
  }

  return (
    <WorkspaceContext
      value={{
        editor,
        session,
        properties,
        view,
        grammar,
        citationFormatting,
        actions,
        openDialog,
      }}
    >
      <WorkspaceLayout />
      <Suspense>
        {dialog && (
          <dialog.Component
            key={dialog.key}
            open={dialog.isOpen}
            onOpenChange={(isOpen) => setDialog({ ...dialog, isOpen })}
            workspace={actions}
            selectedText={dialog.selectedText || undefined}
          />
        )}
      </Suspense>
      {isPending && <ProcessingOverlay onCancel={resetRequest} />}
    </WorkspaceContext>
  );
}
