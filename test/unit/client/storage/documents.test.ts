import 'fake-indexeddb/auto';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { createDocumentSession } from '@/components/co-writer/documents/document-session';
import { FORMATS } from '@/components/co-writer/documents/page-layout';
import { createId } from '@/lib/client/create-id';
import {
  deleteBackups,
  recoverBackups,
  writePendingBackup,
  writeSavedBackup,
} from '@/lib/client/storage/document-backups';
import { documentSchema, documentStore, saveDocument } from '@/lib/client/storage/documents';
import { createStore } from '@/lib/client/storage/store';
import {
  addVersion,
  deleteVersions,
  MAX_VERSION_COUNT,
  versionContentStore,
  versionListStore,
} from '@/lib/client/storage/versions';
import { simulateFullStorage } from '@/test/support/full-storage';
import { stubWebStorage } from '@/test/support/web-storage';

vi.mock('sonner', () => ({ toast: { warning: vi.fn(), success: vi.fn() } }));

async function storeDocument(blocks = []) {
  const document = {
    id: createId(),
    title: 'Paper',
    fileName: 'paper.docx',
    layout: FORMATS.plain.layout,
    citationStyleId: 'apa',
    language: 'en-US',
    ignoredIssueKeys: [],
    blocks,
    revision: { writerId: 'creator', sequence: 0 },
    updatedAt: 0,
  };
  await documentStore.setValue(document.id, document);
  return document;
}

function editDocument(document, writerId, sequence, content) {
  return {
    ...document,
    blocks: [...document.blocks, { type: 'paragraph', content }],
    revision: { writerId, sequence },
  };
}

const readText = async (id) => (await documentStore.getValue(id))?.blocks.at(-1).content;

beforeEach(stubWebStorage);
afterEach(() => vi.restoreAllMocks());

test('stores the second of two concurrent edits as a copy', async () => {
  const base = await storeDocument();
  await saveDocument(editDocument(base, 'a', 1, 'first'), base.revision);
  const { document: copy } = await saveDocument(
    editDocument(base, 'b', 1, 'second'),
    base.revision,
  );
  expect([await readText(base.id), await readText(copy.id)]).toEqual(['first', 'second']);
});

test('keeps what another tab saved while this one had no storage', async () => {
  const base = await storeDocument();
  const fullStorage = simulateFullStorage();
  await saveDocument(editDocument(base, 'a', 1, 'unsaved'), base.revision);
  fullStorage.mockRestore();
  const otherTabStore = createStore('documents', documentSchema);
  await otherTabStore.setValue(base.id, editDocument(base, 'b', 1, 'other'));
  const { document: copy } = await saveDocument(editDocument(base, 'a', 2, 'own'), base.revision);
  expect([await readText(base.id), await readText(copy.id)]).toEqual(['other', 'own']);
});

test('makes no copy of a document that was reopened from memory', async () => {
  const base = await storeDocument();
  const unsaved = editDocument(base, 'a', 1, 'unsaved');
  const fullStorage = simulateFullStorage();
  await saveDocument(unsaved, base.revision);
  fullStorage.mockRestore();
  await saveDocument(editDocument(unsaved, 'b', 1, 'later'), unsaved.revision);
  expect(await readText(base.id)).toBe('later');
});

test('saves a document by itself once storage works again', async () => {
  vi.useFakeTimers({ toFake: ['setTimeout'] });
  vi.resetModules();
  const documents = await import('@/lib/client/storage/documents');
  const base = await storeDocument();
  const fullStorage = simulateFullStorage();
  await documents.saveDocument(editDocument(base, 'a', 1, 'unsaved'), base.revision);
  fullStorage.mockRestore();
  await vi.runOnlyPendingTimersAsync();
  vi.useRealTimers();
  await vi.waitUntil(() => documents.isDocumentStored(base.id));
  expect(await readText(base.id)).toBe('unsaved');
});

test('recovers a change made while an earlier save was in progress', async () => {
  const base = await storeDocument();
  writePendingBackup(editDocument(base, 'a', 2, 'newer'), base);
  await saveDocument(editDocument(base, 'a', 1, 'older'), base.revision);
  expect(await recoverBackups()).toEqual([]);
  expect(await readText(base.id)).toBe('newer');
});

test('ignores a backup that is older than the stored document', async () => {
  const base = await storeDocument();
  writePendingBackup(editDocument(base, 'a', 1, 'older'), base);
  await saveDocument(editDocument(base, 'a', 2, 'newer'), base.revision);
  await recoverBackups();
  expect(await readText(base.id)).toBe('newer');
});

test('keeps a stored image out of the backup and puts it back on recovery', async () => {
  const url = 'data:image/png;base64,AAAA';
  const base = await storeDocument([{ id: 'figure', type: 'image', props: { url } }]);
  writePendingBackup(editDocument(base, 'a', 1, 'text'), base);
  expect(JSON.stringify(localStorage)).not.toContain(url);
  await recoverBackups();
  expect((await documentStore.getValue(base.id)).blocks).toMatchObject([
    { props: { url } },
    { content: 'text' },
  ]);
});

test('recovers the last saved document when IndexedDB has lost it', async () => {
  const document = await storeDocument([{ type: 'paragraph', content: 'kept' }]);
  writeSavedBackup(document);
  await documentStore.setValue(document.id, undefined);
  await recoverBackups();
  expect(await readText(document.id)).toBe('kept');
});

test('does not recover a deleted document', async () => {
  const document = await storeDocument();
  writeSavedBackup(document);
  deleteBackups(document.id);
  await documentStore.setValue(document.id, undefined);
  await recoverBackups();
  expect(await documentStore.getValue(document.id)).toBeUndefined();
});

test('drops the oldest automatic version before an older manual one', async () => {
  const base = await storeDocument();
  await addVersion(base, 'manual');
  for (let sequence = 1; sequence <= MAX_VERSION_COUNT; sequence += 1) {
    await addVersion(editDocument(base, 'a', sequence, 'text'), 'automatic');
  }
  const versions = await versionListStore.getValue(base.id);
  expect(versions.at(-1).reason).toBe('manual');
  expect(versions).toHaveLength(MAX_VERSION_COUNT);
  expect(await versionContentStore.listValues()).toHaveLength(MAX_VERSION_COUNT);
});

test('undoes the deletion of versions', async () => {
  const document = await storeDocument();
  await addVersion(document, 'manual');
  const restoreVersions = await deleteVersions(document.id);
  await restoreVersions();
  const [version] = await versionListStore.getValue(document.id);
  expect(await versionContentStore.getValue(version.id)).toEqual(document);
});

test('restores no version when the present text cannot be kept', async () => {
  const document = await storeDocument();
  const host = { readBlocks: () => [], replaceBlocks: vi.fn(), onCopyCreated: vi.fn() };
  const session = createDocumentSession(document, host);
  simulateFullStorage();
  expect(await session.restoreVersion(editDocument(document, 'a', 1, 'old'))).toBe(false);
  expect(host.replaceBlocks).not.toHaveBeenCalled();
});
