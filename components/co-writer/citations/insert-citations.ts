import { TextSelection, type Transaction } from 'prosemirror-state';
import { toast } from 'sonner';
import {
  findNodeAtCursor,
  insertInlineNode,
  runUndoStep,
} from '@/components/co-writer/editor/commands';
import type { Editor, EditorBlock } from '@/components/co-writer/editor/schema';
import type { CslItem } from '@/lib/bibliography/csl';
import { createWorkIndex } from '@/lib/bibliography/duplicates';
import { formatAuthorsBriefly } from '@/lib/bibliography/names';
import { createId } from '@/lib/client/create-id';
import { addCitations } from '@/lib/client/storage/citations';
import { citableItemSchema, CITATION_STYLES, type CitationStyleId } from '@/lib/contracts/citation';
import { readCitation, writeCitation, type CitedWork } from './citation-data';
import { STYLE_HEADINGS } from './document-citations';

function hasBibliography(blocks: readonly EditorBlock[]): boolean {
  return blocks.some(({ type, children }) => type === 'bibliography' || hasBibliography(children));
}

function isBibliographyHeading(block: EditorBlock): boolean {
  if (block.type !== 'heading') return false;
  const text = block.content.map((inline) => ('text' in inline ? inline.text : '')).join('');
  return STYLE_HEADINGS.some((heading) => heading.toLowerCase() === text.trim().toLowerCase());
}

/** Adds a missing bibliography under the document's own heading for it, or else at the end. */
export function ensureBibliography(editor: Editor, styleId: CitationStyleId): void {
  const blocks = editor.document;
  const lastBlock = blocks.at(-1);
  if (!lastBlock || hasBibliography(blocks)) return;
  const heading = blocks.findLast(isBibliographyHeading);
  if (heading) {
    editor.insertBlocks([{ type: 'bibliography' }], heading, 'after');
    return;
  }
  const level = blocks.findLast((block) => block.type === 'heading')?.props.level === 1 ? 1 : 2;
  const content = CITATION_STYLES[styleId].heading;
  editor.insertBlocks(
    [{ type: 'heading', props: { level }, content }, { type: 'bibliography' }],
    lastBlock,
    'after',
  );
}

/** Moves before the period that ends a selected sentence, and adds a space after a word. */
function prepareInTextPosition(transaction: Transaction, editor: Editor): void {
  const { empty, $to } = transaction.selection;
  const ending = /\.\s?$/.exec($to.nodeBefore?.text ?? '')?.[0];
  // A block quotation has its citation after the period.
  if (ending && !empty && $to.parent.type.name !== 'quote') {
    transaction.setSelection(TextSelection.create(transaction.doc, $to.pos - ending.length));
  }
  const previous = transaction.selection.$to.nodeBefore;
  if (
    previous?.isInline &&
    previous.type.name !== 'hardBreak' &&
    !/[\s([]$/.test(previous.text ?? '')
  ) {
    insertInlineNode(transaction, editor, editor.pmSchema.text(' '));
  }
}

/** Inserts one citation of `works`. Directly after another citation, it joins that one. */
export function insertWorks(
  editor: Editor,
  works: readonly CitedWork[],
  styleId: CitationStyleId,
): void {
  const adjacent = findNodeAtCursor(editor, 'citation');
  const existing = adjacent && readCitation(adjacent.node.attrs.data);
  const allWorks = [
    ...new Map([...works, ...(existing?.works ?? [])].map((work) => [work.item.id, work])).values(),
  ];
  // Shown until the server has formatted the citation.
  const text = `(${allWorks.map(({ item }) => formatAuthorsBriefly(item.author) || item.title).join('; ')})`;
  const data = writeCitation({
    works: allWorks,
    isNarrative: false,
    isNote: false,
    runs: [{ text, isItalic: false }],
  });

  runUndoStep(editor, (transaction) => {
    if (adjacent) {
      transaction.setNodeAttribute(adjacent.position, 'data', data);
    } else {
      if (styleId !== 'chicagoNotes') prepareInTextPosition(transaction, editor);
      insertInlineNode(transaction, editor, editor.pmSchema.node('citation', { data }));
    }
    ensureBibliography(editor, styleId);
  });
}

/** Adds `items` to the saved citation list, and cites them together at the cursor. */
export async function insertCitations(
  editor: Editor,
  items: readonly CslItem[],
  styleId: CitationStyleId,
  { page, verified = false }: { page?: string; verified?: boolean } = {},
): Promise<void> {
  const citableItems = items.flatMap((item) => citableItemSchema.safeParse(item).data ?? []);
  if (citableItems.length < items.length) toast.error('A source without a title cannot be cited.');
  if (citableItems.length === 0) return;

  const { added, duplicates } = await addCitations(
    citableItems.map((item) => ({ item, verified })),
  );
  const savedIds = createWorkIndex<string>();
  for (const { id, item } of [...added, ...duplicates]) savedIds.addWork(item, id);
  const works = citableItems.map((item) => ({
    item: { ...item, id: savedIds.findWork(item) ?? createId() },
    page,
  }));
  insertWorks(editor, works, styleId);
}
