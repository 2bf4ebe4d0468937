import * as z from 'zod/mini';
import { areWritesSuspended } from './data-reset';
import {
  documentSchema,
  documentStore,
  revisionSchema,
  saveDocument,
  type StoredBlock,
  type StoredDocument,
} from './documents';

/** The last saved document, in case IndexedDB loses it. */
const SAVED_BACKUP_KEY = 'draftwell-document-backup';
/** Followed by a writer id: changes that may not have reached IndexedDB. */
const PENDING_BACKUP_PREFIX = 'draftwell-pending-document-';

const backupSchema = z.object({ document: documentSchema, baseRevision: revisionSchema });

type Backup = z.output<typeof backupSchema>;

function collectImageUrls(blocks: readonly StoredBlock[]): [id: unknown, url: unknown][] {
  return blocks.flatMap(({ id, type, props, children = [] }) => [
    ...(type === 'image' ? [[id, props?.url] as [unknown, unknown]] : []),
    ...collectImageUrls(children),
  ]);
}

/** Replaces each image's URL by `computeUrl` of it and of the same image's URL in `stored`. */
function mapImageUrls(
  document: StoredDocument,
  stored: StoredDocument | undefined,
  computeUrl: (url: unknown, storedUrl: unknown) => unknown,
): StoredDocument {
  const storedUrls = new Map(collectImageUrls(stored?.blocks ?? []));
  const mapBlock = (block: StoredBlock): StoredBlock => ({
    ...block,
    ...(block.type === 'image' && {
      props: { ...block.props, url: computeUrl(block.props?.url, storedUrls.get(block.id)) },
    }),
    children: block.children?.map(mapBlock),
  });
  return { ...document, blocks: document.blocks.map(mapBlock) };
}

/** Local storage holds about 5 MB, so a backup leaves out the images that `stored` has. */
function writeBackup(key: string, document: StoredDocument, stored: StoredDocument): boolean {
  // The user has erased or replaced this document, so there is nothing to lose.
  if (areWritesSuspended()) return true;
  const backup: Backup = {
    document: mapImageUrls(document, stored, (url, storedUrl) => (url === storedUrl ? '' : url)),
    baseRevision: stored.revision,
  };
  try {
    localStorage.setItem(key, JSON.stringify(backup));
    return true;
  } catch {
    return false;
  }
}

function readBackup(key: string): Backup | undefined {
  try {
    return backupSchema.safeParse(JSON.parse(localStorage.getItem(key) ?? 'null')).data;
  } catch {
    return undefined;
  }
}

function listBackupKeys(): string[] {
  try {
    return Object.keys(localStorage).filter(
      (key) => key === SAVED_BACKUP_KEY || key.startsWith(PENDING_BACKUP_PREFIX),
    );
  } catch {
    return [];
  }
}

function listBackups(): (Backup & { key: string })[] {
  return listBackupKeys().flatMap((key) => {
    const backup = readBackup(key);
    return backup ? [{ ...backup, key }] : [];
  });
}

/** Synchronous, so it also works while the page unloads. Returns false when storage refuses. */
export function writePendingBackup(document: StoredDocument, stored: StoredDocument): boolean {
  return writeBackup(PENDING_BACKUP_PREFIX + document.revision.writerId, document, stored);
}

/** Removes the pending backup that `document` supersedes. */
function removePendingBackup({ revision }: StoredDocument): void {
  const key = PENDING_BACKUP_PREFIX + revision.writerId;
  const backup = readBackup(key);
  if (backup && backup.document.revision.sequence <= revision.sequence) {
    localStorage.removeItem(key);
  }
}

/** Call it once `document` is in IndexedDB. */
export function writeSavedBackup(document: StoredDocument): void {
  removePendingBackup(document);
  writeBackup(SAVED_BACKUP_KEY, document, document);
}

export function deleteBackups(documentId: string): void {
  for (const { key, document } of listBackups()) {
    if (document.id === documentId) localStorage.removeItem(key);
  }
}

/** Moves into IndexedDB whatever only local storage has. Resolves to the copies that it made. */
export async function recoverBackups(): Promise<StoredDocument[]> {
  const backups = listBackups().sort(
    (left, right) => left.document.updatedAt - right.document.updatedAt,
  );
  const copies: StoredDocument[] = [];
  for (const { key, document, baseRevision } of backups) {
    const stored = await documentStore.getValue(document.id);
    if (stored && key === SAVED_BACKUP_KEY) continue;
    const recovered = mapImageUrls(document, stored, (url, storedUrl) => url || storedUrl || '');
    const result = await saveDocument(recovered, baseRevision);
    if (result.isStored) removePendingBackup(document);
    if (result.document.id !== document.id) copies.push(result.document);
  }
  return copies;
}
