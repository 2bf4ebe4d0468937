import * as z from 'zod/mini';
import { CITATION_STYLE_IDS } from '@/lib/contracts/citation';
import { GRAMMAR_LANGUAGES } from '@/lib/contracts/grammar-check';
import { createStore } from './store';

/** A block in the editor's JSON form. Only the editor reads `content`. */
export interface StoredBlock {
  id?: string;
  type: string;
  props?: Record<string, unknown>;
  content?: unknown;
  children?: StoredBlock[];
}

const storedBlockSchema: z.ZodMiniType<StoredBlock> = z.object({
  id: z.optional(z.string()),
  type: z.string(),
  props: z.optional(z.record(z.string(), z.unknown())),
  content: z.optional(z.unknown()),
  children: z.optional(z.array(z.lazy(() => storedBlockSchema))),
});

export const pageLayoutSchema = z.object({
  pageSize: z.enum(['a4', 'letter', 'legal']),
  marginMillimeters: z.number(),
  lineSpacing: z.number(),
  fontFamily: z.string(),
  fontSizePoints: z.number(),
  format: z.enum(['plain', 'apa', 'mla', 'ieee']),
});

/** `writerId` names one editing session, and `sequence` counts that session's changes. */
export const revisionSchema = z.object({ writerId: z.string(), sequence: z.number() });

export const documentSchema = z.object({
  id: z.string(),
  title: z.string(),
  fileName: z.string(),
  layout: pageLayoutSchema,
  citationStyleId: z.enum(CITATION_STYLE_IDS),
  language: z.enum(GRAMMAR_LANGUAGES),
  ignoredIssueKeys: z.array(z.string()),
  blocks: z.array(storedBlockSchema),
  revision: revisionSchema,
  /** In milliseconds since the epoch. */
  updatedAt: z.number(),
});

export type Revision = z.output<typeof revisionSchema>;
export type StoredDocument = z.output<typeof documentSchema>;
export type DocumentProperties = Omit<StoredDocument, 'blocks' | 'revision' | 'updatedAt'>;

export const documentStore = createStore('documents', documentSchema);

export function isSameRevision(left: Revision, right: Revision): boolean {
  return left.writerId === right.writerId && left.sequence === right.sequence;
}

/** For each document that is in memory only, the revision that IndexedDB had at the failed save. */
const shadowedRevisions = new Map<string, Revision | undefined>();

/** False when the last `saveDocument` could keep the document in memory only. */
export function isDocumentStored(documentId: string): boolean {
  return !shadowedRevisions.has(documentId);
}

/** Tests whether another tab has written `stored` while `current` was in memory only. */
function isSuperseded(current: StoredDocument, stored: StoredDocument): boolean {
  if (current.revision.writerId === stored.revision.writerId) return false;
  const shadowedRevision = shadowedRevisions.get(stored.id);
  return !shadowedRevision || !isSameRevision(shadowedRevision, stored.revision);
}

export interface SaveResult {
  /** It has another id and title than the submitted document after a conflict. */
  document: StoredDocument;
  /** False when the document could be kept in memory only. */
  isStored: boolean;
}

/**
 * Stores `document`, which was edited from `baseRevision`. When another writer has stored a
 * revision since then, it stores `document` as a copy instead. Repeating a call changes nothing.
 */
export async function saveDocument(
  document: StoredDocument,
  baseRevision: Revision,
): Promise<SaveResult> {
  const { writerId, sequence } = document.revision;
  let hasConflict = false;
  let storedRevision: Revision | undefined;
  const selectDocument = (
    current?: StoredDocument,
    stored?: StoredDocument,
  ): StoredDocument | undefined => {
    storedRevision = stored?.revision;
    hasConflict = current !== undefined && stored !== undefined && isSuperseded(current, stored);
    if (hasConflict) return stored;
    if (!current) return document;
    if (current.revision.writerId === writerId) {
      return current.revision.sequence > sequence ? current : document;
    }
    hasConflict = !isSameRevision(current.revision, baseRevision);
    return hasConflict ? current : document;
  };
  const retrySave = (): Promise<SaveResult> => saveDocument(document, baseRevision);
  const isStored = await documentStore.updateValue(document.id, selectDocument, retrySave);
  if (isStored) shadowedRevisions.delete(document.id);
  else shadowedRevisions.set(document.id, storedRevision);
  if (!hasConflict) return { document, isStored };
  const copy = { ...document, id: `${document.id}-${writerId}`, title: `${document.title} (copy)` };
  return saveDocument(copy, baseRevision);
}
