import { once } from 'node:events';
import { UNAVAILABLE_LIBRARY_STATUS } from '@/lib/contracts/library-status';
import type { Services } from '@/lib/server/services';

type FakeHandler = (request: unknown, signal: AbortSignal) => Promise<never>;

const FAKE_HANDLERS = {
  /** Never answers, so that the request reaches its timeout. */
  slow: async (_request, signal) => {
    await once(signal, 'abort');
    throw signal.reason;
  },
  failing: async () => {
    throw new Error('The failing fake rejects every request.');
  },
} satisfies Record<string, FakeHandler>;

export type FakeKind = keyof typeof FAKE_HANDLERS;

export function isFakeKind(value: string): value is FakeKind {
  return Object.hasOwn(FAKE_HANDLERS, value);
}

/** Builds services that make every page show its fallback. */
export function createFakeServices(kind: FakeKind): Services {
  const handler: FakeHandler = FAKE_HANDLERS[kind];
  return {
    health: {
      getHealth: async () => ({
        status: 'ready',
        workerCount: 0,
        memoryBytes: process.memoryUsage.rss(),
        library: UNAVAILABLE_LIBRARY_STATUS,
      }),
      isSaturated: () => false,
    },
    citation: {
      createCitation: handler,
      createBibliography: handler,
      searchLibrary: handler,
      lookUpIdentifiers: handler,
    },
    summarizer: { summarize: handler },
    dataset: { analyzeDataset: handler },
    grammar: { checkGrammar: handler },
    rewrite: { paraphrase: handler, findSynonyms: handler, humanize: handler },
    translator: {
      translate: handler,
      getLanguageSupport: async () => ({ levels: {}, corruptModels: [] }),
    },
    detector: { detectAi: handler },
    plagiarism: { checkPlagiarism: handler, checkBatch: handler },
    research: {
      findCitations: handler,
      findGaps: handler,
      writeQuestions: handler,
      matchVenues: handler,
    },
  };
}
