import '@blocknote/shadcn/style.css';
import 'katex/dist/katex.min.css';
import './document-page.css';
import {
  BasicTextStyleButton,
  ColorStyleButton,
  FileCaptionButton,
  FileDeleteButton,
  FormattingToolbar,
  FormattingToolbarController,
  TableCellMergeButton,
} from '@blocknote/react';
import { BlockNoteView } from '@blocknote/shadcn';
import { useTheme } from 'next-themes';
import {
  useState,
  type CSSProperties,
  type DragEvent,
  type KeyboardEvent,
  type MouseEvent,
  type ReactNode,
} from 'react';
import { IssuePopover } from '@/components/co-writer/assistant/issue-popover';
import { EditCitationDialog } from '@/components/co-writer/citations/edit-citation-dialog';
import { FootnoteDialog, FormulaDialog } from '@/components/co-writer/dialogs/inline-node-dialogs';
import { FONT_STACKS, PAGE_SIZES } from '@/components/co-writer/documents/page-layout';
import { useFileCommands } from '@/components/co-writer/documents/use-file-commands';
import { useWorkspace, type WorkspaceDialog } from '@/components/co-writer/workspace-context';
import { selectRange } from './commands';
import { FootnoteList } from './footnote-list';
import { insertImageFiles } from './images';
import { SlashMenu } from './slash-menu';
import { TableHandles } from './table-handles';

const NODE_DIALOGS: Partial<Record<string, WorkspaceDialog>> = {
  citation: EditCitationDialog,
  footnote: FootnoteDialog,
  formula: FormulaDialog,
};

/** The controls that the ribbon lacks, beside the selection. */
function SelectionToolbar(): ReactNode {
  return (
    <FormattingToolbar>
      <TableCellMergeButton />
      <FileCaptionButton />
      <FileDeleteButton />
      <BasicTextStyleButton basicTextStyle="strike" />
      <BasicTextStyleButton basicTextStyle="code" />
      <ColorStyleButton />
    </FormattingToolbar>
  );
}

export function DocumentPage(): ReactNode {
  const { editor, properties, view, openDialog } = useWorkspace();
  const { importFiles } = useFileCommands();
  const { resolvedTheme } = useTheme();
  const [issueElement, setIssueElement] = useState<Element>();
  const { layout } = properties;
  const pageVariables = {
    '--page-zoom': view.settings.zoomPercentage / 100,
    '--page-width': `${PAGE_SIZES[layout.pageSize].widthMillimeters}mm`,
    '--page-margin': `${layout.marginMillimeters}mm`,
    '--page-font': FONT_STACKS[layout.fontFamily],
    '--page-font-size': `${layout.fontSizePoints}pt`,
    '--page-line-spacing': layout.lineSpacing,
  } as CSSProperties;

  function handleClick({ target }: MouseEvent): void {
    if (!(target instanceof Element) || !editor.domElement?.contains(target)) return;
    const node = target.closest<HTMLElement>('[data-inline-content-type]');
    const dialog = NODE_DIALOGS[node?.dataset.inlineContentType ?? ''];
    if (node && dialog) {
      const position = editor.prosemirrorView.posAtDOM(node, 0) + 1;
      selectRange(editor, { from: position, to: position });
      openDialog(dialog);
    } else if (document.getSelection()?.isCollapsed) {
      setIssueElement(target.closest('[data-issue]') ?? undefined);
    }
  }

  function handleKeyDown(event: KeyboardEvent): void {
    if (event.target !== editor.domElement) return;
    setIssueElement(undefined);
    if (event.key !== 'Enter' || !event.altKey) return;
    const dialog = NODE_DIALOGS[editor.prosemirrorState.selection.$to.nodeBefore?.type.name ?? ''];
    if (!dialog) return;
    event.preventDefault();
    openDialog(dialog);
  }

  function handleDrop(event: DragEvent): void {
    const files = [...event.dataTransfer.files];
    if (files.length === 0) return;
    event.preventDefault();
    event.stopPropagation();
    if (!files[0]?.type.startsWith('image/')) return importFiles(files);
    const point = editor.prosemirrorView.posAtCoords({ left: event.clientX, top: event.clientY });
    if (point) selectRange(editor, { from: point.pos, to: point.pos });
    void insertImageFiles(editor, files);
  }

  return (
    <div
      className="document-page"
      data-format={layout.format}
      style={pageVariables}
      onClick={handleClick}
      onKeyDownCapture={handleKeyDown}
      onDragOver={(event) => event.dataTransfer.types.includes('Files') && event.preventDefault()}
      onDropCapture={handleDrop}
    >
      <BlockNoteView
        editor={editor}
        theme={resolvedTheme === 'dark' ? 'dark' : 'light'}
        sideMenu={view.isDesktop}
        formattingToolbar={false}
        slashMenu={false}
        tableHandles={false}
        emojiPicker={false}
        filePanel={false}
      >
        <SlashMenu />
        <TableHandles />
        {!view.isFindOpen && <FormattingToolbarController formattingToolbar={SelectionToolbar} />}
      </BlockNoteView>
      <FootnoteList editor={editor} />
      {issueElement && (
        <IssuePopover anchor={issueElement} onClose={() => setIssueElement(undefined)} />
      )}
    </div>
  );
}
