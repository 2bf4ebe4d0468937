import type { SummarizeRequest, SummarizeResponse } from '@/lib/contracts/summarize';
import { mapSequentially, type TaskRunner } from '@/lib/server/worker/task-runner';
import type { summarizerTasks } from './tasks';

/** In UTF-16 units: about 15,000 words, which take a worker as long as one grammar chunk. */
const MAX_SINGLE_TASK_LENGTH = 100_000;

export interface SummarizerService {
  summarize(request: SummarizeRequest, signal: AbortSignal): Promise<SummarizeResponse>;
}

export function createSummarizerService(
  runTask: TaskRunner<typeof summarizerTasks>,
): SummarizerService {
  return {
    async summarize(request, signal) {
      if (request.text.length <= MAX_SINGLE_TASK_LENGTH) {
        return runTask('summarizeText', request, signal);
      }
      const { language, chunks } = await runTask('planSummary', request, signal);
      const analyses = await mapSequentially(chunks, (chunk) =>
        runTask('analyzeChunk', { chunk, language, keywords: request.keywords }, signal),
      );
      return runTask('composeSummary', { request, analyses }, signal);
    },
  };
}
