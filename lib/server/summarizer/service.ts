import type { SummarizeRequest, SummarizeResponse } from '@/lib/contracts/summarize';
import type { TaskRunner } from '@/lib/server/worker/task-runner';
import type { summarizerTasks } from './tasks';

export interface SummarizerService {
  summarize(request: SummarizeRequest, signal: AbortSignal): Promise<SummarizeResponse>;
}

export function createSummarizerService(
  runTask: TaskRunner<typeof summarizerTasks>,
): SummarizerService {
  return { summarize: (request, signal) => runTask('summarizeText', request, signal) };
}
