import 'fake-indexeddb/auto';
import { beforeEach, expect, test, vi } from 'vitest';
import * as z from 'zod/mini';
import { resumeWrites, suspendWrites } from '@/lib/client/storage/data-reset';
import { openDatabase } from '@/lib/client/storage/database';
import { createTabStore } from '@/lib/client/storage/tab-store';
import { replaceWebStorage } from '@/lib/client/storage/web-storage';
import { stubWebStorage } from '@/test/support/web-storage';

const draftStore = createTabStore('drafts', z.string());
const resultStore = createTabStore('results', z.nullable(z.string()));

function activateTab(storage) {
  vi.stubGlobal('sessionStorage', storage);
  return storage;
}

/** Activates an empty session storage, whose values may total `quota` characters. */
function openTab(quota = Infinity) {
  const methods = Object.create(Object.getPrototypeOf(localStorage));
  methods.setItem = function setItem(key, value) {
    if (Object.values({ ...this, [key]: value }).join('').length > quota)
      throw new DOMException('The quota is reached.', 'QuotaExceededError');
    this[key] = value;
  };
  return activateTab(Object.create(methods));
}

async function writeInOtherTab(store, value) {
  const currentTab = sessionStorage;
  openTab();
  await store.setValue('tool', value);
  activateTab(currentTab);
}

beforeEach(async () => {
  stubWebStorage();
  const database = await openDatabase();
  await Promise.all([database.table('drafts').clear(), database.table('results').clear()]);
});

test('opens a row that was stored before tabs had copies', async () => {
  await (await openDatabase()).table('drafts').put('earlier', 'tool');
  expect(await draftStore.getValue('tool')).toBe('earlier');
});

test('keeps the value that a tab has only read', async () => {
  await writeInOtherTab(draftStore, 'first');
  await draftStore.getValue('tool');
  await writeInOtherTab(draftStore, 'second');
  expect(await draftStore.getValue('tool')).toBe('first');
});

test("keeps a tab's cleared result", async () => {
  await resultStore.setValue('tool', null);
  await writeInOtherTab(resultStore, 'other');
  expect(await resultStore.getValue('tool')).toBeNull();
});

test('reads the table, not an earlier copy, after a value exceeded the quota', async () => {
  openTab(100);
  await draftStore.setValue('tool', 'short');
  await draftStore.setValue('tool', 'long'.repeat(50));
  expect(await draftStore.getValue('tool')).toBe('long'.repeat(50));
});

test('evicts result copies for a draft', async () => {
  openTab(100);
  await resultStore.setValue('tool', 'r'.repeat(60));
  await draftStore.setValue('tool', 'd'.repeat(60));
  await writeInOtherTab(draftStore, 'other');
  expect(await draftStore.getValue('tool')).toBe('d'.repeat(60));
});

test('discards the copy of a tab that missed an erasure', async () => {
  await draftStore.setValue('tool', 'private');
  await (await openDatabase()).table('drafts').clear();
  replaceWebStorage('localStorage', {});
  expect(await draftStore.getValue('tool')).toBeUndefined();
});

test('writes no copy while writes are suspended', async ({ onTestFinished }) => {
  onTestFinished(resumeWrites);
  suspendWrites();
  await createTabStore('drafts', z.string()).setValue('suspended', 'private');
  expect(Object.keys(sessionStorage)).toEqual([]);
});

test('uses the table when session storage is refused', async () => {
  activateTab(undefined);
  await draftStore.setValue('tool', 'text');
  expect(await draftStore.getValue('tool')).toBe('text');
});
