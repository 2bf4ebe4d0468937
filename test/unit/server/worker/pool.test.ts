import path from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { createWorkerPool } from '@/lib/server/worker/pool';
import { mapSequentially } from '@/lib/server/worker/task-runner';

const createSignal = () => new AbortController().signal;

function runRequest(runTask, chunks, completionOrder) {
  const signal = createSignal();
  return mapSequentially(chunks, async (chunk) => {
    completionOrder.push(await runTask('echo', chunk, signal));
  });
}

async function startPool(options) {
  const entryPath = path.resolve('test/support/fake-worker.mjs');
  const pool = createWorkerPool({ workerCount: 1, entryPath, ...options });
  onTestFinished(pool.close);
  await expect.poll(pool.isWarm, { timeout: 30_000 }).toBe(true);
  return pool;
}

test('runs a short request between the chunks of a long one', async () => {
  const { runTask } = await startPool();
  const completionOrder = [];
  await Promise.all([
    runRequest(runTask, ['long 1', 'long 2'], completionOrder),
    runRequest(runTask, ['short'], completionOrder),
  ]);
  expect(completionOrder).toEqual(['long 1', 'short', 'long 2']);
});

test('runs the next chunk of a long request before a backlog of short ones', async () => {
  const { runTask } = await startPool();
  const completionOrder = [];
  const requests = [['long 1', 'long 2'], ['a'], ['b'], ['c']];
  await Promise.all(requests.map((chunks) => runRequest(runTask, chunks, completionOrder)));
  expect(completionOrder).toEqual(['long 1', 'a', 'long 2', 'b', 'c']);
});

test('drops the waiting task of a cancelled request', async () => {
  const { runTask } = await startPool();
  const controller = new AbortController();
  const runningTask = runTask('sleep', 20, createSignal());
  const waitingTask = runTask('exit', null, controller.signal);
  controller.abort();
  await expect(waitingTask).rejects.toMatchObject({ name: 'AbortError' });
  await runningTask;
});

test('keeps the thread when a client cancels its running task', async () => {
  const { runTask } = await startPool();
  const threadId = await runTask('getThreadId', null, createSignal());
  const controller = new AbortController();
  const task = runTask('sleep', 20, controller.signal);
  controller.abort();
  await task;
  expect(await runTask('getThreadId', null, createSignal())).toBe(threadId);
});

test('starts no task for a cancelled request', async () => {
  const { runTask } = await startPool();
  await expect(runTask('echo', 1, AbortSignal.abort())).rejects.toMatchObject({
    name: 'AbortError',
  });
});

test('stops a task at its timeout', async () => {
  const { runTask } = await startPool({ taskTimeoutMs: 20 });
  await expect(runTask('sleep', 60_000, createSignal())).rejects.toMatchObject({ code: 'timeout' });
});

test('refuses a task when the queue is full', async () => {
  const { runTask } = await startPool();
  const outcomes = await Promise.allSettled(
    Array.from({ length: 50 }, () => runTask('echo', 1, createSignal())),
  );
  expect(outcomes.at(-1).reason).toMatchObject({ code: 'busy' });
});

test('is saturated by competing requests, not by the tasks of one', async () => {
  const { runTask, isSaturated } = await startPool();
  const signal = createSignal();
  const tasks = [runTask('echo', 1, signal), runTask('echo', 2, signal)];
  expect(isSaturated()).toBe(false);
  tasks.push(runTask('echo', 3, createSignal()));
  expect(isSaturated()).toBe(true);
  await Promise.all(tasks);
});

test('replaces a worker that exits', async () => {
  const { runTask } = await startPool();
  await expect(runTask('exit', null, createSignal())).rejects.toThrow();
  expect(await runTask('echo', 'recovered', createSignal())).toBe('recovered');
});

test('finishes a started request when the queue is full', async () => {
  const { runTask } = await startPool();
  const signal = createSignal();
  await runTask('echo', 'long 1', signal);
  const backlog = Promise.allSettled(
    Array.from({ length: 50 }, () => runTask('echo', 1, createSignal())),
  );
  expect(await runTask('echo', 'long 2', signal)).toBe('long 2');
  await backlog;
});

test('refuses a task that exhausts the heap, and replaces its worker', async () => {
  const { runTask } = await startPool({ maxHeapMegabytes: 32 });
  await expect(runTask('exhaustMemory', null, createSignal())).rejects.toMatchObject({
    code: 'too_large',
  });
  expect(await runTask('echo', 'recovered', createSignal())).toBe('recovered');
});
