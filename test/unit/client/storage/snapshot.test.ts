import 'fake-indexeddb/auto';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import * as z from 'zod/mini';
import { summarizeSnapshot } from '@/components/layout/data-summary';
import { resumeWrites } from '@/lib/client/storage/data-reset';
import { openDatabase, TABLE_NAMES } from '@/lib/client/storage/database';
import { writePendingBackup } from '@/lib/client/storage/document-backups';
import { eraseAllData, readSnapshot, restoreSnapshot } from '@/lib/client/storage/snapshot';
import { readSnapshotFile, writeSnapshotFile } from '@/lib/client/storage/snapshot-file';
import { createStore } from '@/lib/client/storage/store';
import { decodeValue, encodeValue } from '@/lib/client/storage/value-codec';
import { simulateFullStorage } from '@/test/support/full-storage';
import { stubWebStorage } from '@/test/support/web-storage';

vi.mock('sonner', () => ({ toast: { warning: vi.fn(), success: vi.fn() } }));
vi.useFakeTimers({ toFake: ['setTimeout'] });

const EMPTY_SNAPSHOT = { rows: [], localStorage: {}, sessionStorage: {} };
const SNAPSHOT = {
  rows: TABLE_NAMES.map((table) => ({
    table,
    key: table === 'unreadableRows' ? 1 : 'key',
    value: { text: `“${table}” 😀\r\n`, bytes: new Uint8Array([0, 255]) },
  })),
  localStorage: { 'draftwell-premium': 'true' },
  sessionStorage: { 'draftwell-tab': '1' },
};

const readStoredData = async () => (await readSnapshot()).snapshot;
const copyThroughJson = async (value) =>
  decodeValue(JSON.parse(JSON.stringify(await encodeValue(value))));

beforeEach(async () => {
  stubWebStorage();
  await restoreSnapshot(SNAPSHOT);
  resumeWrites();
  // Dexie warns when a deletion closes a connection.
  vi.spyOn(console, 'warn').mockReturnValue();
});
afterEach(() => vi.restoreAllMocks());

test('restores every table and key from an export, after an erasure', async () => {
  const file = await writeSnapshotFile(await readStoredData());
  await eraseAllData();
  await restoreSnapshot((await readSnapshotFile(file)).snapshot);
  expect(await readStoredData()).toEqual(SNAPSHOT);
});

test('erases all of the app’s data and no other key', async () => {
  localStorage.setItem('other-app', 'kept');
  await eraseAllData();
  expect(await readStoredData()).toEqual(EMPTY_SNAPSHOT);
  expect(localStorage.getItem('other-app')).toBe('kept');
});

test('reports an erasure that the browser refuses', async () => {
  vi.spyOn(IDBFactory.prototype, 'deleteDatabase').mockImplementation(() => {
    throw new DOMException('Access is denied.', 'SecurityError');
  });
  await expect(eraseAllData()).rejects.toThrow();
});

test('leaves the data unchanged when a restore does not fit', async () => {
  simulateFullStorage();
  const rows = [{ table: 'drafts', key: 'other', value: 'text' }];
  await expect(restoreSnapshot({ ...EMPTY_SNAPSHOT, rows })).rejects.toThrow();
  expect(await readStoredData()).toEqual(SNAPSHOT);
});

test('leaves this tab’s drafts unchanged when local storage refuses a restore', async () => {
  vi.spyOn(Object.getPrototypeOf(localStorage), 'setItem').mockImplementation(
    function (key, value) {
      if (key === 'draftwell-large') throw new DOMException('Full.', 'QuotaExceededError');
      this[key] = value;
    },
  );
  const snapshot = {
    rows: [],
    localStorage: { 'draftwell-large': 'text' },
    sessionStorage: { 'draftwell-tab': '2' },
  };
  await expect(restoreSnapshot(snapshot)).rejects.toThrow();
  expect(await readStoredData()).toEqual(SNAPSHOT);
});

test('exports a value that is in memory only', async () => {
  const store = createStore('drafts', z.string());
  const fullStorage = simulateFullStorage();
  await store.setValue('unsaved', 'text');
  const { rows } = await readStoredData();
  fullStorage.mockRestore();
  await store.setValue('unsaved', undefined);
  expect(rows).toContainEqual({ table: 'drafts', key: 'unsaved', value: 'text' });
});

test.each([
  ['truncated', (text) => text.slice(0, -20)],
  ['another format', (text) => text.replace('draftwell-data', 'other')],
  ['a newer version', (text) => text.replace('"version":1', '"version":2')],
  ['an unknown table', (text) => text.replace('"drafts"', '"other"')],
  ['a row without a value', (text) => text.replace('"value"', '"other"')],
  ['a foreign storage key', (text) => text.replace('draftwell-premium', 'other')],
  ['damaged binary data', (text) => text.replace('AP8=', '*')],
])('rejects a file: %s', async (_, damageText) => {
  const text = await (await writeSnapshotFile(SNAPSHOT)).text();
  expect(await readSnapshotFile(new Blob([damageText(text)]))).toHaveProperty('error');
});

test('keeps the values that JSON lacks', async () => {
  const value = {
    numbers: [NaN, -Infinity, 1n, undefined],
    collections: new Map([[new Date(5), new Set(['a'])]]),
    binary: [new Float64Array([1, 0.5]).subarray(1), new Uint8Array(100_000).buffer],
    tagLookAlike: { $type: 'Date', value: '0' },
  };
  expect(await copyThroughJson(value)).toStrictEqual(value);
});

test('keeps the name, type and bytes of a file', async () => {
  const file = await copyThroughJson(new File(['é'], 'a.txt', { type: 'text/plain' }));
  expect([file.name, file.type, await file.text()]).toEqual(['a.txt', 'text/plain', 'é']);
});

test('counts the entries of a list, and no empty draft', async () => {
  const rows = [
    { table: 'citations', key: 'list', value: [{}, {}] },
    { table: 'drafts', key: 'detector', value: '' },
  ];
  expect(await summarizeSnapshot({ ...EMPTY_SNAPSHOT, rows })).toMatchObject([
    { label: 'Citations', itemCount: 2 },
  ]);
});

test('adds a tab’s copy of a draft to the size of the drafts', async () => {
  const rows = [{ table: 'drafts', key: 'detector', value: 'a' }];
  const sessionStorage = { 'draftwell-drafts:detector': JSON.stringify('b'.repeat(1000)) };
  const categories = await summarizeSnapshot({ ...EMPTY_SNAPSHOT, rows, sessionStorage });
  expect(categories).toMatchObject([{ label: 'Drafts in the tools', itemCount: 1 }]);
  expect(categories[0].byteCount).toBeGreaterThan(1000);
});

test('lets no other tab write its state back after an erasure', async () => {
  vi.resetModules();
  const erasingTab = await import('@/lib/client/storage/snapshot');
  await openDatabase();
  await erasingTab.eraseAllData();
  const document = { blocks: [], revision: { writerId: 'a', sequence: 1 } };
  writePendingBackup(document, document);
  await createStore('drafts', z.string()).setValue('detector', 'text');
  expect((await erasingTab.readSnapshot()).snapshot).toEqual(EMPTY_SNAPSHOT);
});
