import 'fake-indexeddb/auto';
import { toast } from 'sonner';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import * as z from 'zod/mini';
import { unlockPremium } from '@/lib/client/premium';
import { openDatabase } from '@/lib/client/storage/database';
import { confirmUnsavedUnload, RETRY_INTERVAL_MS } from '@/lib/client/storage/failed-writes';
import { addPersonalTerms, preferenceStore } from '@/lib/client/storage/preferences';
import { createStore } from '@/lib/client/storage/store';
import { addUsage, getUsageKey, usageStore } from '@/lib/client/storage/usage';
import { simulateFullStorage } from '@/test/support/full-storage';
import { stubWebStorage } from '@/test/support/web-storage';

vi.mock('sonner', () => ({ toast: { warning: vi.fn(), success: vi.fn() } }));
vi.useFakeTimers({ toFake: ['setTimeout'] });

const draftStore = createStore('drafts', z.string());

function throwSecurityError() {
  throw new DOMException('Access is denied.', 'SecurityError');
}

async function readRow(tableName, key) {
  return (await openDatabase()).table(tableName).get(key);
}

async function recoverStorage() {
  vi.restoreAllMocks();
  await vi.advanceTimersByTimeAsync(RETRY_INTERVAL_MS);
  await vi.waitFor(() => expect(toast.success).toHaveBeenCalled());
}

beforeEach(() => {
  stubWebStorage();
  vi.clearAllMocks();
});
afterEach(recoverStorage);

test('connects again after the browser refused to open the database', async () => {
  vi.resetModules();
  const { createStore: createUnconnectedStore } = await import('@/lib/client/storage/store');
  vi.spyOn(IDBFactory.prototype, 'open').mockImplementation(throwSecurityError);
  await createUnconnectedStore('drafts', z.string()).setValue('refused', 'text');
  await recoverStorage();
  expect(await readRow('drafts', 'refused')).toBe('text');
});

test('keeps a value in memory when storage is full', async () => {
  simulateFullStorage();
  await draftStore.setValue('full', 'text');
  expect(await draftStore.getValue('full')).toBe('text');
});

test('warns only once about full storage', async () => {
  simulateFullStorage();
  await draftStore.setValue('first', 'text');
  await draftStore.setValue('second', 'text');
  expect(toast.warning).toHaveBeenCalledOnce();
});

test('keeps retrying until it has written the latest value', async () => {
  const fullStorage = simulateFullStorage();
  await draftStore.setValue('retried', 'older');
  await draftStore.setValue('retried', 'newer');
  await vi.advanceTimersByTimeAsync(RETRY_INTERVAL_MS);
  await vi.waitFor(() => expect(fullStorage).toHaveBeenCalledTimes(3));
  await draftStore.getValue('retried');
  await recoverStorage();
  expect(await readRow('drafts', 'retried')).toBe('newer');
});

test('keeps the stored entries of a list that was extended while it could not be read', async () => {
  await addPersonalTerms(['stored']);
  vi.spyOn(IDBObjectStore.prototype, 'get').mockImplementation(throwSecurityError);
  await addPersonalTerms(['unsaved']);
  await recoverStorage();
  expect(await preferenceStore.getValue('personalTerms')).toEqual(['stored', 'unsaved']);
});

test('applies an unsaved update once when several writes follow it', async () => {
  const fullStorage = simulateFullStorage();
  await addUsage('tool', 100);
  fullStorage.mockRestore();
  const reads = [addUsage('tool', 10), addUsage('tool', 1), usageStore.listValues()];
  expect((await Promise.all(reads)).at(-1)).toEqual([111]);
  expect(await readRow('usage', getUsageKey('tool'))).toBe(111);
});

test('stores the Premium flag once local storage works again', async () => {
  vi.spyOn(Object.getPrototypeOf(localStorage), 'setItem').mockImplementation(throwSecurityError);
  unlockPremium();
  await recoverStorage();
  expect(localStorage.getItem('draftwell-premium')).toBe('true');
});

test('asks before the tab closes only while a value is unsaved', async () => {
  const event = { preventDefault: vi.fn() };
  simulateFullStorage();
  await draftStore.setValue('closing', 'text');
  confirmUnsavedUnload(event);
  await recoverStorage();
  confirmUnsavedUnload(event);
  expect(event.preventDefault).toHaveBeenCalledOnce();
});
