import { spawn } from 'node:child_process';
import type { Socket } from 'node:net';
import { readLexicalSelector } from './lexicon';
import type { Mode } from './modes';

/** The running processes of one Apertium mode, which answer each null-terminated frame in order. */
export interface Pipeline {
  /** Identifies the process group. */
  processId: number | undefined;
  isOpen: () => boolean;
  /** Rejects when the pipeline crashes, hangs or closes before it answers. */
  translateFrames: (frames: string[]) => Promise<string[]>;
  /** Resolves once every frame sent so far has been answered or has failed. */
  waitUntilIdle: () => Promise<void>;
  close: () => void;
}

export interface PipelineTimeouts {
  idleTimeoutMs: number;
  /** The longest wait for the answer to one frame. */
  frameTimeoutMs: number;
}

interface PendingFrame {
  suffix: string;
  resolve: (output: string) => void;
  reject: (error: Error) => void;
}

// $1 is the mode file; text only ever goes to stdin. The stream is diverted through descriptor 3
// before transfer. The mode's own $1 is the generator's option, and -g marks unknown words. The
// process group is killed when any stage exits, and when this process closes descriptor 4.
const SCRIPT = String.raw`
  run_stage() { "$@"; kill -KILL 0; }
  stages=$(apertium-wblank-mode -z "$1" | sed '
    s/| /| run_stage /g
    s/| \(run_stage apertium-transfer -z -b\)/>\&3 \& <\&3 \1/')
  set -- -g
  eval "<&0 run_stage $stages &"
  read -u 4
  kill -KILL 0`;

function killProcessGroup(groupId: number): void {
  try {
    process.kill(-groupId, 'SIGKILL');
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code !== 'ESRCH') throw error;
  }
}

function readFrames(stream: Socket, onFrame: (frame: string) => void): void {
  let partialFrame = '';
  stream.setEncoding('utf8').on('data', (data: string) => {
    const frames = (partialFrame + data).split('\0');
    partialFrame = frames.pop() ?? '';
    for (const frame of frames) onFrame(frame);
  });
}

/** No stage outlives this process, even when the stage hangs and this process gets SIGKILL. */
export function startPipeline(mode: Mode, timeouts: PipelineTimeouts): Pipeline {
  const selectTranslations = readLexicalSelector(mode);
  const child = spawn('bash', ['-c', SCRIPT, 'apertium', mode.filePath], {
    env: { ...process.env, LC_ALL: 'C.UTF-8' },
    stdio: ['pipe', 'pipe', 'ignore', 'pipe', 'pipe'],
    detached: true,
  });
  const [input, output, , bilingualStream, livenessStream] = child.stdio as unknown as [
    Socket,
    Socket,
    null,
    Socket,
    Socket,
  ];
  const streams = [input, output, bilingualStream, livenessStream];
  // Only the timer of a pending frame keeps the event loop alive.
  for (const handle of [child, ...streams]) handle.unref();

  const pendingFrames: PendingFrame[] = [];
  let lastAnswer: Promise<unknown> = Promise.resolve();
  let frameCount = 0;
  let timer: NodeJS.Timeout | undefined;
  let isOpen = true;

  function close(): void {
    if (!isOpen) return;
    isOpen = false;
    clearTimeout(timer);
    if (child.pid !== undefined) killProcessGroup(child.pid);
    for (const stream of streams) stream.destroy();
    const error = new Error(`The Apertium pipeline of ${mode.filePath} closed before it answered.`);
    for (const frame of pendingFrames.splice(0)) frame.reject(error);
  }

  function restartTimer(): void {
    clearTimeout(timer);
    timer =
      pendingFrames.length > 0
        ? setTimeout(close, timeouts.frameTimeoutMs)
        : setTimeout(close, timeouts.idleTimeoutMs).unref();
  }

  function receiveFrame(frame: string): void {
    // The stages after a crashed one emit empty frames, which lack the expected suffix.
    const suffixIndex = frame.lastIndexOf(pendingFrames[0]?.suffix ?? '\0');
    if (suffixIndex === -1) return close();
    pendingFrames.shift()?.resolve(frame.slice(0, suffixIndex));
    restartTimer();
  }

  function sendFrame(frame: string): Promise<string> {
    const suffix = `[${(frameCount += 1)}\n]`;
    input.write(`${frame}${suffix}\0`);
    return new Promise((resolve, reject) => {
      if (pendingFrames.push({ suffix, resolve, reject }) === 1) restartTimer();
    });
  }

  for (const emitter of [child, ...streams]) emitter.on('error', close);
  child.on('exit', close);
  readFrames(output, receiveFrame);
  readFrames(bilingualStream, (frame) => bilingualStream.write(`${selectTranslations(frame)}\0`));

  return {
    processId: child.pid,
    isOpen: () => isOpen,
    translateFrames(frames) {
      const answer = Promise.all(frames.map(sendFrame));
      lastAnswer = answer;
      return answer;
    },
    waitUntilIdle: async () => void (await Promise.allSettled([lastAnswer])),
    close,
  };
}
