/** `first` holds the first task of each request, and `continuation` its later tasks. */
export type Lane = 'first' | 'continuation';

export interface TaskQueue {
  /** Runs `task` once fewer than `concurrency` tasks are running. */
  enqueue: <Result>(lane: Lane, task: () => Promise<Result>) => Promise<Result>;
  countWaitingTasks: () => number;
}

/**
 * Serves two first-in, first-out lanes in turn. Long requests therefore cannot starve short ones,
 * and a stream of short requests cannot put every chunk of a long one at the back of the queue.
 */
export function createTaskQueue(concurrency: number): TaskQueue {
  const waiters: Record<Lane, (() => void)[]> = { first: [], continuation: [] };
  let runningCount = 0;
  let lastLane: Lane = 'first';

  function releaseSlot(): void {
    const otherLane = lastLane === 'first' ? 'continuation' : 'first';
    if (waiters[otherLane].length > 0) lastLane = otherLane;
    const startTask = waiters[lastLane].shift();
    if (startTask) startTask();
    else runningCount -= 1;
  }

  return {
    async enqueue(lane, task) {
      if (runningCount < concurrency) {
        runningCount += 1;
        lastLane = lane;
      } else {
        await new Promise<void>((resolve) => waiters[lane].push(resolve));
      }
      try {
        return await task();
      } finally {
        releaseSlot();
      }
    },
    countWaitingTasks: () => waiters.first.length + waiters.continuation.length,
  };
}
