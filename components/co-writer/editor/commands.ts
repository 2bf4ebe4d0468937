import { blockToNode } from '@blocknote/core';
import { closeHistory } from 'prosemirror-history';
import type { Node } from 'prosemirror-model';
import { TextSelection, type Transaction } from 'prosemirror-state';
import type { StoredBlock } from '@/lib/client/storage/documents';
import type { DocumentRange } from './document-text';
import type { Editor, EditorBlock, InlineNodeType, PartialEditorBlock } from './schema';

const NEW_TABLE_SIZE = 3;
const SCROLL_MARGIN_PIXELS = 64;

/** A document needs at least one block. */
export function toEditorBlocks(blocks: StoredBlock[]): PartialEditorBlock[] {
  return blocks.length > 0 ? (blocks as PartialEditorBlock[]) : [{ type: 'paragraph' }];
}

export function buildDocumentNode({ pmSchema }: Editor, blocks: StoredBlock[]): Node {
  const nodes = toEditorBlocks(blocks).map((block) => blockToNode(block, pmSchema));
  return pmSchema.node('doc', null, pmSchema.node('blockGroup', null, nodes));
}

/** Runs `change` as one undo step, apart from the typing before and after it. */
export function runUndoStep(editor: Editor, change: (transaction: Transaction) => void): void {
  editor.transact((transaction) => change(closeHistory(transaction)));
  editor.prosemirrorView.dispatch(closeHistory(editor.prosemirrorState.tr));
}

/** Replaces only the top-level blocks that differ, so that a cursor elsewhere stays where it is. */
export function replaceDocument(
  editor: Editor,
  blocks: StoredBlock[],
  { isUndoable }: { isUndoable: boolean },
): void {
  const current = editor.prosemirrorState.doc.child(0).children;
  const next = buildDocumentNode(editor, blocks).child(0).children;
  const sharedCount = Math.min(current.length, next.length);
  const isSameAt = (index: number): boolean => {
    const node = next.at(index);
    return node !== undefined && current.at(index)?.eq(node) === true;
  };
  let prefixCount = 0;
  while (prefixCount < sharedCount && isSameAt(prefixCount)) prefixCount += 1;
  let suffixCount = 0;
  while (prefixCount + suffixCount < sharedCount && isSameAt(-1 - suffixCount)) suffixCount += 1;

  const getPosition = (index: number): number =>
    current.slice(0, index).reduce((position, node) => position + node.nodeSize, 1);
  runUndoStep(editor, (transaction) => {
    transaction
      .replaceWith(
        getPosition(prefixCount),
        getPosition(current.length - suffixCount),
        next.slice(prefixCount, next.length - suffixCount),
      )
      .setMeta('addToHistory', isUndoable);
  });
}

function isEmptyParagraph(block: EditorBlock): boolean {
  return block.type === 'paragraph' && block.content.length === 0 && block.children.length === 0;
}

/** Inserts `blocks` below the cursor, or above it in an empty paragraph, and moves it after them. */
export function insertBlocks(editor: Editor, blocks: PartialEditorBlock[]): void {
  if (blocks.length === 0) return;
  runUndoStep(editor, (transaction) => {
    const block = editor.getSelection()?.blocks.at(-1) ?? editor.getTextCursorPosition().block;
    const [paragraph = block] = isEmptyParagraph(block)
      ? []
      : editor.insertBlocks([{ type: 'paragraph' }], block, 'after');
    const [first] = editor.insertBlocks(blocks, paragraph, 'before');
    const isNewTable = blocks.length === 1 && first?.type === 'table';
    editor.setTextCursorPosition(isNewTable ? first : paragraph, 'start');
    transaction.scrollIntoView();
  });
}

export function insertTable(editor: Editor): void {
  const rows = Array.from({ length: NEW_TABLE_SIZE }, () => ({
    cells: Array<string>(NEW_TABLE_SIZE).fill(''),
  }));
  insertBlocks(editor, [{ type: 'table', content: { type: 'tableContent', headerRows: 1, rows } }]);
}

function listSelectedBlocks(editor: Editor): EditorBlock[] {
  return editor.getSelection()?.blocks ?? [editor.getTextCursorPosition().block];
}

/** Changes the type of each selected block of text. */
export function setBlockType(editor: Editor, update: PartialEditorBlock): void {
  runUndoStep(editor, () => {
    for (const block of listSelectedBlocks(editor)) {
      if (Array.isArray(block.content)) editor.updateBlock(block, update);
    }
  });
}

export function setAlignment(
  editor: Editor,
  textAlignment: 'left' | 'center' | 'right' | 'justify',
): void {
  runUndoStep(editor, () => {
    for (const block of listSelectedBlocks(editor)) {
      if ('textAlignment' in block.props) editor.updateBlock(block, { props: { textAlignment } });
    }
  });
}

export interface LocatedNode {
  node: Node;
  position: number;
}

/** Returns the node of `type` that ends at the end of the selection. */
export function findNodeAtCursor(editor: Editor, type: InlineNodeType): LocatedNode | undefined {
  const { nodeBefore: node, pos } = editor.prosemirrorState.selection.$to;
  return node?.type.name === type ? { node, position: pos - node.nodeSize } : undefined;
}

/** Inserts a node after the selection, or in a new paragraph where the block cannot hold one. */
export function insertInlineNode(transaction: Transaction, editor: Editor, node: Node): void {
  const { parent } = transaction.selection.$to;
  if (!parent.inlineContent || parent.type.spec.code) {
    const [paragraph] = editor.insertBlocks(
      [{ type: 'paragraph' }],
      editor.getTextCursorPosition().block,
      'after',
    );
    if (paragraph) editor.setTextCursorPosition(paragraph);
  }
  const { to } = transaction.selection;
  transaction.insert(to, node);
  transaction
    .setSelection(TextSelection.create(transaction.doc, to + node.nodeSize))
    .scrollIntoView();
}

/** Updates the node of `type` at the cursor or else inserts one. Without `props`, it removes it. */
export function writeNodeAtCursor(
  editor: Editor,
  type: InlineNodeType,
  props: Record<string, string> | undefined,
): void {
  const existing = findNodeAtCursor(editor, type);
  runUndoStep(editor, (transaction) => {
    if (existing && props) transaction.setNodeMarkup(existing.position, undefined, props);
    else if (existing)
      transaction.delete(existing.position, existing.position + existing.node.nodeSize);
    else if (props) insertInlineNode(transaction, editor, editor.pmSchema.node(type, props));
  });
}

/** An end that lies between blocks moves to the nearest text inside the range. */
export function selectRange(editor: Editor, { from, to }: DocumentRange): void {
  editor.transact((transaction) => {
    const { doc } = transaction;
    transaction.setSelection(TextSelection.between(doc.resolve(from), doc.resolve(to)));
  });
}

/** Where the page has a scroll area of its own, the window stays put and keeps the ribbon in view. */
export function scrollToElement(element: Element): void {
  const scrollArea = element.closest('[data-scroll-area=true]');
  if (!scrollArea) return element.scrollIntoView({ block: 'center' });
  const offset = element.getBoundingClientRect().top - scrollArea.getBoundingClientRect().top;
  scrollArea.scrollBy({ top: offset - SCROLL_MARGIN_PIXELS });
}

/** Selects `range` and scrolls to it, also while the focus is outside the editor. */
export function revealRange(editor: Editor, range: DocumentRange): void {
  selectRange(editor, range);
  const { node } = editor.prosemirrorView.domAtPos(range.from, 1);
  const element = node instanceof Element ? node : node.parentElement;
  if (element) scrollToElement(element);
}
