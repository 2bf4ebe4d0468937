import { logError } from '@/lib/server/log';
import { createSerialQueue } from '@/lib/server/translator/serial-queue';
import type { Mode } from './modes';
import { startPipeline, type Pipeline, type PipelineTimeouts } from './pipeline';

/** Each pipeline takes up to 200 MB. The longest route has three modes. */
const MAX_PIPELINE_COUNT = 3;
const DEFAULT_TIMEOUTS: PipelineTimeouts = { idleTimeoutMs: 5 * 60_000, frameTimeoutMs: 15_000 };

interface PipelinePool {
  translateFrames: (mode: Mode, frames: string[]) => Promise<string[]>;
  listOpenPipelines: () => Pipeline[];
}

/** Starts pipelines on demand, replaces the least recently used, and restarts one that crashed. */
export function createPipelinePool(timeouts = DEFAULT_TIMEOUTS): PipelinePool {
  /** Least recently used first. */
  const pipelines = new Map<string, Pipeline>();
  const enqueueSubmission = createSerialQueue();

  function listOpenPipelines(): Pipeline[] {
    return [...pipelines.values()].filter((pipeline) => pipeline.isOpen());
  }

  async function submitFrames(
    mode: Mode,
    frames: string[],
  ): Promise<{ answer: Promise<string[]> }> {
    let pipeline = pipelines.get(mode.filePath);
    if (!pipeline?.isOpen()) {
      const oldestPipeline = listOpenPipelines().at(-MAX_PIPELINE_COUNT);
      await oldestPipeline?.waitUntilIdle();
      oldestPipeline?.close();
      pipeline = startPipeline(mode, timeouts);
    }
    pipelines.delete(mode.filePath);
    pipelines.set(mode.filePath, pipeline);
    return { answer: pipeline.translateFrames(frames) };
  }

  /** Submissions take turns, so none reaches a pipeline that is draining. Answers overlap. */
  async function translateOnce(mode: Mode, frames: string[]): Promise<string[]> {
    const { answer } = await enqueueSubmission(() => submitFrames(mode, frames));
    return answer;
  }

  return {
    listOpenPipelines,
    translateFrames: (mode, frames) =>
      translateOnce(mode, frames).catch((error: unknown) => {
        logError('apertium_pipeline_failed', error, { mode: mode.filePath });
        return translateOnce(mode, frames);
      }),
  };
}
