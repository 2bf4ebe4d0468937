import * as z from 'zod/mini';
import { createWorkIndex } from '@/lib/bibliography/duplicates';
import { MAX_BIBLIOGRAPHY_ITEM_COUNT } from '@/lib/contracts/bibliography';
import { citableItemSchema, citedPageSchema } from '@/lib/contracts/citation';
import { createId } from '@/lib/client/create-id';
import { createStore } from './store';

const savedCitationSchema = z.object({
  id: z.string(),
  /** When it was added, in milliseconds since 1970. */
  timestamp: z.number(),
  item: citableItemSchema,
  page: citedPageSchema,
  /** True when `item` is an unchanged record of the library or of My Sources. */
  verified: z.boolean(),
});

/** It holds no formatted text, because that depends on the style and on the rest of the list. */
export type SavedCitation = z.output<typeof savedCitationSchema>;
export type NewCitation = Omit<SavedCitation, 'id' | 'timestamp'>;

/** The list, oldest first, is one value, so that a bulk import is one write. */
export const citationStore = createStore('citations', z.array(savedCitationSchema));
export const CITATION_LIST_KEY = 'list';

export interface CitationAddition {
  added: SavedCitation[];
  /** For each new citation that was left out as a duplicate, the saved one. */
  duplicates: SavedCitation[];
  /** The citations that did not fit in the list. */
  overflowCount: number;
}

async function updateList(computeList: (list: SavedCitation[]) => SavedCitation[]): Promise<void> {
  await citationStore.updateValue(CITATION_LIST_KEY, (list = []) => computeList(list));
}

export async function addCitations(
  citations: readonly NewCitation[],
  { allowDuplicates = false } = {},
): Promise<CitationAddition> {
  const timestamp = Date.now();
  const candidates = citations.map((citation) => ({ ...citation, id: createId(), timestamp }));
  let addition: CitationAddition = { added: [], duplicates: [], overflowCount: 0 };
  await updateList((list) => {
    const index = createWorkIndex<SavedCitation>();
    for (const saved of list) index.addWork(saved.item, saved);
    addition = { added: [], duplicates: [], overflowCount: 0 };
    for (const candidate of candidates) {
      const duplicate = allowDuplicates ? undefined : index.findWork(candidate.item);
      if (duplicate) {
        addition.duplicates.push(duplicate);
      } else if (list.length + addition.added.length >= MAX_BIBLIOGRAPHY_ITEM_COUNT) {
        addition.overflowCount += 1;
      } else {
        index.addWork(candidate.item, candidate);
        addition.added.push(candidate);
      }
    }
    return [...list, ...addition.added];
  });
  return addition;
}

/** Resolves to false when no citation has `id`, as after its deletion in another tab. */
export async function updateCitation(id: string, citation: NewCitation): Promise<boolean> {
  let isFound = false;
  await updateList((list) => {
    isFound = list.some((saved) => saved.id === id);
    return list.map((saved) => (saved.id === id ? { ...saved, ...citation } : saved));
  });
  return isFound;
}

/** Resolves to a function that puts the deleted citations back at their positions. */
export async function deleteCitations(ids: readonly string[]): Promise<() => Promise<void>> {
  const deletedIds = new Set(ids);
  let deletions: [index: number, citation: SavedCitation][] = [];
  await updateList((list) => {
    deletions = [...list.entries()].filter(([, { id }]) => deletedIds.has(id));
    return list.filter(({ id }) => !deletedIds.has(id));
  });
  return () =>
    updateList((list) =>
      deletions.reduce(
        (restored, [index, citation]) => restored.toSpliced(index, 0, citation),
        list,
      ),
    );
}
