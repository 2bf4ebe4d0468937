import path from 'node:path';
import { Piscina } from 'piscina';
import { logError } from '@/lib/server/log';
import { ServiceError } from '@/lib/server/service-error';
import { createTaskQueue } from './task-queue';
import type { TaskResult, TaskRunner, TaskTable } from './task-runner';

const QUEUE_LENGTH_PER_WORKER = 32;
const DEFAULT_TASK_TIMEOUT_MS = 60_000;
/** Under a lower limit, V8 also collects garbage sooner, which keeps resident memory flat. */
const DEFAULT_MAX_HEAP_MEGABYTES = 1024;

export interface WorkerPoolOptions {
  workerCount: number;
  /** A module whose default export runs a `TaskMessage`, and answers null when it has no name. */
  entryPath?: string;
  taskTimeoutMs?: number;
  /** A task that exceeds this ends its own worker, not the process. */
  maxHeapMegabytes?: number;
}

export interface TaskMessage {
  name?: string;
  input?: unknown;
}

export interface WorkerPool {
  workerCount: number;
  /** True once every worker has loaded its engines. */
  isWarm: () => boolean;
  /** True while several requests have tasks and one waits. A lone batch also makes tasks wait. */
  isSaturated: () => boolean;
  close: () => Promise<void>;
}

function isOutOfMemoryError(error: unknown): boolean {
  return error instanceof Error && 'code' in error && error.code === 'ERR_WORKER_OUT_OF_MEMORY';
}

export function createWorkerPool<Tasks extends TaskTable>({
  workerCount,
  entryPath = path.join(process.cwd(), 'lib/server/worker/entry.mjs'),
  taskTimeoutMs = DEFAULT_TASK_TIMEOUT_MS,
  maxHeapMegabytes = DEFAULT_MAX_HEAP_MEGABYTES,
}: WorkerPoolOptions): WorkerPool & { runTask: TaskRunner<Tasks> } {
  const piscina = new Piscina<TaskMessage>({
    filename: entryPath,
    minThreads: workerCount,
    maxThreads: workerCount,
    stricterFIFO: true,
    recordTiming: false,
    resourceLimits: { maxOldGenerationSizeMb: maxHeapMegabytes },
  });
  piscina.on('error', (error) => logError('worker_failed', error));
  const queue = createTaskQueue(workerCount);
  /** All tasks of one request share its signal. */
  const admittedRequests = new WeakSet<AbortSignal>();
  const pendingTasks = new Set<{ signal: AbortSignal }>();

  // A worker takes one task at a time and answers only after its warm-up, so each gets one probe.
  let isWarm = false;
  Promise.all(Array.from({ length: workerCount }, () => piscina.run({}))).then(
    () => (isWarm = true),
    // No user's text has reached the workers yet, so the message is safe to log.
    (error) => logError('worker_warm_up_failed', error, { message: String(error) }),
  );

  /** Aborting a running task restarts its thread and reloads the engines, so only a timeout does. */
  async function runInWorker(name: string, input: unknown): Promise<unknown> {
    const timeoutSignal = AbortSignal.timeout(taskTimeoutMs);
    try {
      return await piscina.run({ name, input }, { signal: timeoutSignal });
    } catch (error) {
      if (timeoutSignal.aborted) {
        throw new ServiceError('timeout', `Task ${name} exceeded ${taskTimeoutMs} ms.`);
      }
      if (isOutOfMemoryError(error)) {
        throw new ServiceError('too_large', `Task ${name} exceeded ${maxHeapMegabytes} MB.`);
      }
      throw error;
    }
  }

  const runTask: TaskRunner<Tasks> = async (name, input, signal) => {
    signal.throwIfAborted();
    const lane = admittedRequests.has(signal) ? 'continuation' : 'first';
    const waitingCount = queue.countWaitingTasks();
    if (lane === 'first' && waitingCount >= workerCount * QUEUE_LENGTH_PER_WORKER) {
      throw new ServiceError('busy', `The task queue is full (${waitingCount} tasks).`);
    }
    admittedRequests.add(signal);
    const pendingTask = { signal };
    pendingTasks.add(pendingTask);
    try {
      return await queue.enqueue(lane, async () => {
        signal.throwIfAborted();
        return (await runInWorker(name, input)) as TaskResult<Tasks, typeof name>;
      });
    } finally {
      pendingTasks.delete(pendingTask);
    }
  };

  function isSaturated(): boolean {
    const requestCount = new Set(Array.from(pendingTasks, ({ signal }) => signal)).size;
    return requestCount > 1 && queue.countWaitingTasks() > 0;
  }

  return {
    workerCount,
    runTask,
    isWarm: () => isWarm,
    isSaturated,
    close: () => piscina.destroy(),
  };
}
