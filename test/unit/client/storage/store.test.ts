import 'fake-indexeddb/auto';
import { expect, test } from 'vitest';
import * as z from 'zod/mini';
import { openDatabase } from '@/lib/client/storage/database';
import { addPersonalTerms, preferenceStore } from '@/lib/client/storage/preferences';
import { createStore } from '@/lib/client/storage/store';
import { addUsage, getUsageKey, usageStore } from '@/lib/client/storage/usage';

test('reads a value that another store instance wrote', async () => {
  await createStore('drafts', z.string()).setValue('shared', 'text');
  expect(await createStore('drafts', z.string()).getValue('shared')).toBe('text');
});

test('reads a row that fails validation as absent', async () => {
  await (await openDatabase()).table('drafts').put(7, 'invalid');
  expect(await createStore('drafts', z.string()).getValue('invalid')).toBeUndefined();
});

test('keeps a row that fails validation when its key is written', async () => {
  const database = await openDatabase();
  await database.table('drafts').put({ future: true }, 'unreadable');
  await createStore('drafts', z.string()).setValue('unreadable', 'text');
  expect(await database.table('unreadableRows').toArray()).toEqual([
    { tableName: 'drafts', key: 'unreadable', row: { future: true } },
  ]);
});

test('loses no usage to concurrent additions', async () => {
  await Promise.all([addUsage('tool', 10), addUsage('tool', 5)]);
  expect(await usageStore.getValue(getUsageKey('tool'))).toBe(15);
});

test('starts a new meter in each calendar month', () => {
  expect(getUsageKey('tool', new Date(2027, 0, 31))).not.toBe(
    getUsageKey('tool', new Date(2027, 1, 1)),
  );
});

test('adds a personal term once, in any letter case', async () => {
  await addPersonalTerms([' CRISPR ', 'crispr', '']);
  expect(await preferenceStore.getValue('personalTerms')).toEqual(['CRISPR']);
});
