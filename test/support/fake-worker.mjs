import { setTimeout as sleep } from 'node:timers/promises';
import { threadId } from 'node:worker_threads';

const TASKS = {
  echo: (input) => input,
  getThreadId: () => threadId,
  sleep: (durationMs) => sleep(durationMs),
  exhaustMemory: () => {
    const arrays = [];
    for (;;) arrays.push(new Array(100_000).fill(0.5));
  },
  exit: () => process.exit(1),
};

export default function runTaskMessage({ name, input }) {
  return name === undefined ? null : TASKS[name](input);
}
