import { createId } from '@/lib/client/create-id';
import { writePendingBackup, writeSavedBackup } from '@/lib/client/storage/document-backups';
import {
  documentStore,
  isDocumentStored,
  isSameRevision,
  saveDocument,
  type DocumentProperties,
  type StoredBlock,
  type StoredDocument,
} from '@/lib/client/storage/documents';
import { addVersion } from '@/lib/client/storage/versions';

/** From the first unsaved change, so that continuous typing is saved too. */
const AUTOSAVE_DELAY_MS = 800;
const AUTOMATIC_VERSION_INTERVAL_MS = 10 * 60_000;

export type SaveStatus = 'saved' | 'saving' | 'failed';

export interface SessionHost {
  readBlocks: () => StoredBlock[];
  replaceBlocks: (blocks: StoredBlock[], options: { isUndoable: boolean }) => void;
  onCopyCreated: (originalId: string, copyId: string) => void;
}

/** Keeps one open document and its stored form in step. */
export interface DocumentSession {
  getProperties: () => DocumentProperties;
  getStatus: () => SaveStatus;
  /** The id of the document that this one was split from after a conflict. */
  getOriginalId: () => string | undefined;
  subscribe: (listener: () => void) => () => void;
  updateProperties: (changes: Partial<Omit<DocumentProperties, 'id'>>) => void;
  /** Call it after each change of the blocks. */
  recordChange: () => void;
  /** Saves at once and adds a version. Resolves to false when storage refuses. */
  saveVersion: () => Promise<boolean>;
  /**
   * Keeps the present content as a version, then replaces it with that of `version`. Resolves to
   * false, with the content unchanged, when storage refuses the new version.
   */
  restoreVersion: (version: StoredDocument) => Promise<boolean>;
  /** Follows other tabs and the page's unloading. Returns a function that saves and stops. */
  connect: () => () => void;
}

function selectProperties(document: StoredDocument): DocumentProperties {
  const { id, title, fileName, layout, citationStyleId, language, ignoredIssueKeys } = document;
  return { id, title, fileName, layout, citationStyleId, language, ignoredIssueKeys };
}

export function createDocumentSession(
  initialDocument: StoredDocument,
  host: SessionHost,
): DocumentSession {
  const writerId = createId();
  const listeners = new Set<() => void>();
  let stored = initialDocument;
  let properties = selectProperties(stored);
  let status: SaveStatus = isDocumentStored(stored.id) ? 'saved' : 'failed';
  let originalId: string | undefined;
  let sequence = 0;
  let lastVersionTime = 0;
  let isFollowingOtherTab = false;
  let saveTimer: ReturnType<typeof setTimeout> | undefined;
  let saveQueue = Promise.resolve();

  function notifyListeners(): void {
    for (const listener of listeners) listener();
  }

  function readDocument(): StoredDocument {
    const revision = { writerId, sequence };
    return { ...properties, blocks: host.readBlocks(), revision, updatedAt: Date.now() };
  }

  async function writeChanges(): Promise<void> {
    if (status === 'saved') return;
    const previous = stored;
    const submitted = readDocument();
    const { document, isStored } = await saveDocument(submitted, previous.revision);
    if (document.id !== submitted.id) {
      originalId = submitted.id;
      properties = { ...properties, id: document.id, title: document.title };
      host.onCopyCreated(submitted.id, document.id);
    }
    if (isStored) {
      stored = document;
      writeSavedBackup(document);
      status = sequence === document.revision.sequence ? 'saved' : 'saving';
    } else {
      writePendingBackup(document, stored);
      status = 'failed';
    }
    notifyListeners();

    const isVersionDue = Date.now() - lastVersionTime > AUTOMATIC_VERSION_INTERVAL_MS;
    if (isStored && isVersionDue && previous.blocks.length > 0) {
      lastVersionTime = Date.now();
      await addVersion({ ...previous, id: document.id }, 'automatic');
    }
  }

  function saveChanges(): Promise<void> {
    clearTimeout(saveTimer);
    saveTimer = undefined;
    saveQueue = saveQueue.then(writeChanges);
    return saveQueue;
  }

  function recordChange(): void {
    if (isFollowingOtherTab) return;
    sequence += 1;
    saveTimer ??= setTimeout(saveChanges, AUTOSAVE_DELAY_MS);
    if (status !== 'saved') return;
    status = 'saving';
    notifyListeners();
  }

  function updateProperties(changes: Partial<DocumentProperties>): void {
    properties = { ...properties, ...changes };
    recordChange();
    notifyListeners();
  }

  /** With unsaved changes it does nothing, and the next save then meets the conflict. */
  async function followOtherTab(): Promise<void> {
    const latest = status === 'saved' && (await documentStore.getValue(properties.id));
    if (!latest || status !== 'saved' || latest.revision.writerId === writerId) return;
    if (isSameRevision(latest.revision, stored.revision)) return;
    if (stored.revision.writerId === writerId) void addVersion(stored, 'other-tab');
    stored = latest;
    properties = selectProperties(latest);
    isFollowingOtherTab = true;
    host.replaceBlocks(latest.blocks, { isUndoable: false });
    isFollowingOtherTab = false;
    notifyListeners();
  }

  /** Returns false when unsaved changes could not be backed up. */
  function flushChanges(): boolean {
    if (status === 'saved') return true;
    void saveChanges();
    return writePendingBackup(readDocument(), stored);
  }

  function connect(): () => void {
    const controller = new AbortController();
    const { signal } = controller;
    const confirmUnload = (event: Event): void => {
      if (!flushChanges()) event.preventDefault();
    };
    window.addEventListener('beforeunload', confirmUnload, { signal });
    window.addEventListener('pagehide', flushChanges, { signal });
    window.addEventListener('visibilitychange', flushChanges, { signal });
    const unsubscribe = documentStore.subscribe(() => {
      const hasRecovered = status === 'failed' && isDocumentStored(properties.id);
      void (hasRecovered ? saveChanges() : followOtherTab());
    });
    return () => {
      controller.abort();
      unsubscribe();
      flushChanges();
    };
  }

  return {
    getProperties: () => properties,
    getStatus: () => status,
    getOriginalId: () => originalId,
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    updateProperties,
    recordChange,
    async saveVersion() {
      await saveChanges();
      if (status === 'failed') return false;
      await addVersion(stored, 'manual');
      return true;
    },
    async restoreVersion({ blocks, layout, citationStyleId }) {
      await saveChanges();
      const present = status === 'saved' ? stored : readDocument();
      if (!(await addVersion(present, 'restore'))) return false;
      host.replaceBlocks(blocks, { isUndoable: true });
      updateProperties({ layout, citationStyleId });
      return true;
    },
    connect,
  };
}
