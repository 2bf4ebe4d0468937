import { seedLibrary } from '@/lib/server/library/starter-library';
import { createResearchService, type ResearchService } from '@/lib/server/research/service';
import { researchTasks, warmUpResearch } from '@/lib/server/research/tasks';
import { startStopwatch } from '@/lib/server/stopwatch';
import { createInlineRunner, mapSequentially } from '@/lib/server/worker/task-runner';
import {
  computeMean,
  computeP95,
  readJsonLines,
  UNABORTED_SIGNAL,
  type Evaluation,
  type Measurement,
} from './evaluation';
import { importEvaluationWorks, withTemporaryLibrary } from './temporary-library';

interface FinderRow {
  query: string;
  relevantDois: string[];
}

interface VenueRow {
  topic: string;
  expectedVenue: string;
}

const RESULT_COUNT = 5;
const OPTIONS = { field: 'general' as const, maxResults: RESULT_COUNT, sourceDocuments: [] };

/** Returns the mean score of `rows`, and the 95th percentile of the time to score one. */
async function measureRows<Row>(
  dataset: string,
  metric: string,
  rows: Row[],
  scoreRow: (row: Row) => Promise<number>,
): Promise<Measurement[]> {
  const results = await mapSequentially(rows, async (row) => {
    const getElapsedSeconds = startStopwatch();
    return { score: await scoreRow(row), milliseconds: 1000 * getElapsedSeconds() };
  });
  return [
    { dataset, metric, value: computeMean(results.map(({ score }) => score)) },
    {
      dataset,
      metric: 'p95, ms',
      value: computeP95(results.map(({ milliseconds }) => milliseconds)),
    },
  ];
}

async function evaluateService(
  service: ResearchService,
  dataDirectory: string,
): Promise<Measurement[]> {
  const finderRows = readJsonLines<FinderRow>(dataDirectory, 'research/finder-queries.jsonl');
  const venueRows = readJsonLines<VenueRow>(dataDirectory, 'research/venue-queries.jsonl');

  async function computePrecision({ query, relevantDois }: FinderRow): Promise<number> {
    const { citations } = await service.findCitations({ ...OPTIONS, query }, UNABORTED_SIGNAL);
    const dois = new Set(relevantDois.map((doi) => doi.toLowerCase()));
    return citations.filter(({ doi }) => doi && dois.has(doi.toLowerCase())).length / RESULT_COUNT;
  }

  async function scoreVenues({ topic, expectedVenue }: VenueRow): Promise<number> {
    const { matches } = await service.matchVenues({ ...OPTIONS, topic }, UNABORTED_SIGNAL);
    return Number(
      matches.some(({ name }) => name === expectedVenue || name.endsWith(`(${expectedVenue})`)),
    );
  }

  async function countFindings({ query: topic }: FinderRow): Promise<number> {
    const request = { topic, maxGaps: RESULT_COUNT, sourceDocuments: [] };
    const { gaps } = await service.findGaps(request, UNABORTED_SIGNAL);
    return gaps.filter(({ kind }) => kind !== 'idea').length;
  }

  return [
    ...(await measureRows('finder', 'precision@5', finderRows, computePrecision)),
    ...(await measureRows('matcher', 'true venue in the top 5', venueRows, scoreVenues)),
    ...(await measureRows('gaps', 'gaps with evidence, of 5', finderRows, countFindings)),
  ];
}

export const evaluate: Evaluation = (dataDirectory) =>
  withTemporaryLibrary(async (library, database) => {
    await seedLibrary(database);
    await importEvaluationWorks(database, dataDirectory);
    await warmUpResearch();
    const service = createResearchService(createInlineRunner(researchTasks), library);
    return evaluateService(service, dataDirectory);
  });
