import type { DialogControl } from '@/components/ui/dialog';
import type { RequestState } from '@/hooks/use-request';
import type { CslItem } from '@/lib/bibliography/csl';
import type { CitationStyleId } from '@/lib/contracts/citation';

/** What a dialog may do to the open document. */
export interface WorkspaceActions {
  /**
   * Inserts one live citation of all `items` after the selection, adds them to the saved citation
   * list, and adds a bibliography when the document has none. Each item needs a title.
   */
  insertCitations: (items: readonly CslItem[]) => Promise<void>;
  /**
   * Inserts headings, paragraphs, lists, tables and data-URL images after the block at the cursor,
   * as one undo step. `html` is sanitized, but the caller escapes the text that it interpolates.
   */
  insertHtml: (html: string) => Promise<void>;
  /** Returns the document's text, with one line for each block. */
  getText: () => string;
  citationStyleId: CitationStyleId;
  /** Restyles every citation of the document. */
  setCitationStyleId: (styleId: CitationStyleId) => void;
  /**
   * Runs an operation under the Processing overlay, whose Cancel button aborts its signal. Resolves
   * to the failure if it throws, which the caller shows, and to undefined after success or Cancel.
   */
  runRequest: RequestState['runRequest'];
  /** True while an operation of `runRequest` is pending. */
  isPending: boolean;
}

export interface WorkspaceDialogProps extends DialogControl {
  workspace: WorkspaceActions;
  /** The text that was selected when the dialog opened. */
  selectedText?: string;
}
