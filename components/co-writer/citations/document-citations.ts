import type { Node } from 'prosemirror-model';
import type { Transaction } from 'prosemirror-state';
import { createWorkIndex } from '@/lib/bibliography/duplicates';
import type { SavedCitation } from '@/lib/client/storage/citations';
import type { BibliographyRequest, BibliographyResponse } from '@/lib/contracts/bibliography';
import { CITATION_STYLES, type CitationStyleId } from '@/lib/contracts/citation';
import { readCitation, writeCitation, type Citation, type CitedWork } from './citation-data';

const NUMBERED_STYLE_IDS: CitationStyleId[] = ['ieee', 'vancouver'];
export const STYLE_HEADINGS = Object.values(CITATION_STYLES).map(({ heading }) => heading);

export interface LocatedCitation extends Citation {
  position: number;
}

/**
 * Lists the citations in text order. A work takes its details from `savedCitations` while it is in
 * that list, and one that was cited under two ids gets the first.
 */
export function listCitations(
  document: Node,
  savedCitations: readonly SavedCitation[] = [],
): LocatedCitation[] {
  const savedItems = new Map(savedCitations.map(({ id, item }) => [id, { ...item, id }]));
  const index = createWorkIndex<CitedWork['item']>();
  function resolveWork(work: CitedWork): CitedWork {
    const item = savedItems.get(work.item.id) ?? work.item;
    const knownItem = index.findWork(item);
    if (!knownItem) index.addWork(item, item);
    return { ...work, item: knownItem ?? item };
  }

  const citations: LocatedCitation[] = [];
  document.descendants((node, position) => {
    const citation = node.type.name === 'citation' ? readCitation(node.attrs.data) : undefined;
    if (citation?.works.length)
      citations.push({ ...citation, works: citation.works.map(resolveWork), position });
  });
  return citations;
}

export function listCitedItems(citations: readonly Citation[]): CitedWork['item'][] {
  const items = citations.flatMap(({ works }) => works.map(({ item }) => item));
  return [...new Map(items.map((item) => [item.id, item])).values()];
}

export function buildBibliographyRequest(
  citations: readonly Citation[],
  format: CitationStyleId,
): BibliographyRequest {
  return {
    items: listCitedItems(citations),
    format,
    citations: citations.map(({ works, isNarrative }) => ({
      works: works.map(({ item, page }) => ({ id: item.id, page })),
      isNarrative,
    })),
  };
}

function updateAttribute(
  transaction: Transaction,
  position: number,
  name: string,
  value: unknown,
): void {
  if (transaction.doc.nodeAt(position)?.attrs[name] !== value)
    transaction.setNodeAttribute(position, name, value);
}

/** Renames the heading above the bibliography at `position`, unless the user has reworded it. */
function updateHeading(transaction: Transaction, position: number, heading: string): void {
  const containerPosition = transaction.doc.resolve(position).before();
  const previous = transaction.doc.resolve(containerPosition).nodeBefore;
  const node = previous?.firstChild;
  if (!previous || node?.type.name !== 'heading') return;
  if (node.textContent === heading || !STYLE_HEADINGS.includes(node.textContent)) return;
  const start = containerPosition - previous.nodeSize + 2;
  transaction.insertText(heading, start, start + node.content.size);
}

/** Writes `response`, which formats `citations`, into the nodes whose text differs from it. */
export function applyBibliography(
  transaction: Transaction,
  citations: readonly LocatedCitation[],
  response: BibliographyResponse,
  styleId: CitationStyleId,
): void {
  for (const [index, citation] of citations.entries()) {
    const runs = response.citations[index]?.runs ?? citation.runs;
    const isNote = styleId === 'chicagoNotes' && !citation.isNarrative;
    updateAttribute(
      transaction,
      citation.position,
      'data',
      writeCitation({ ...citation, runs, isNote }),
    );
  }
  const entries = JSON.stringify(response.entries.map(({ runs }) => runs.full));
  transaction.doc.descendants((node, oldPosition) => {
    if (node.type.name !== 'bibliography') return !node.isTextblock;
    const position = transaction.mapping.map(oldPosition);
    updateAttribute(transaction, position, 'entries', entries);
    if (response.entries.length > 0) {
      updateAttribute(transaction, position, 'isNumbered', NUMBERED_STYLE_IDS.includes(styleId));
      updateHeading(transaction, position, CITATION_STYLES[styleId].heading);
    }
    return false;
  });
}
