import type { RequestBody } from '@/lib/contracts/contract';
import { plagiarismBatchContract } from '@/lib/contracts/plagiarism-batch';
import {
  plagiarismCheckContract,
  type PlagiarismCheckResponse,
} from '@/lib/contracts/plagiarism-check';
import type { SourceDocument } from '@/lib/contracts/source-documents';
import type { WritableDatabase } from '@/lib/server/library/connection';
import { readStorageSizes } from '@/lib/server/library/maintenance';
import { createPlagiarismService, type PlagiarismService } from '@/lib/server/plagiarism/service';
import { plagiarismTasks } from '@/lib/server/plagiarism/tasks';
import { startStopwatch } from '@/lib/server/stopwatch';
import { createInlineRunner, mapSequentially } from '@/lib/server/worker/task-runner';
import { countWords } from '@/lib/text/words';
import {
  computeMean,
  computeP95,
  readJsonLines,
  UNABORTED_SIGNAL,
  type Evaluation,
  type Measurement,
} from './evaluation';
import { computePlagdet, type AlignedSpan } from './plagdet';
import { importEvaluationWorks, withTemporaryLibrary, WORKS_PATH } from './temporary-library';

const FLAGGED_PERCENTAGE = 15;
const TRACED_WORK_COUNT = 300;
/** A light edit replaces every fifth word and deletes every eleventh. */
const REPLACEMENT_INTERVAL = 5;
const DELETION_INTERVAL = 11;
const ESSAY_WORD_COUNT = 1000;
const ABSTRACTS_PER_ESSAY = 8;
const BATCH_SIZE = 30;

interface CaseRow {
  text: string;
  category: string;
  sourceId: string;
  spans: AlignedSpan[];
}

interface WorkRow {
  id: string;
  abstract: string;
}

function checkText(
  service: PlagiarismService,
  body: RequestBody<typeof plagiarismCheckContract>,
): Promise<PlagiarismCheckResponse> {
  return service.checkPlagiarism(
    plagiarismCheckContract.requestSchema.parse(body),
    UNABORTED_SIGNAL,
  );
}

function isFlagged(result: PlagiarismCheckResponse): boolean {
  return result.plagiarizedPercentage >= FLAGGED_PERCENTAGE;
}

/** Checks each case against its own source only. */
function checkPairs(
  service: PlagiarismService,
  cases: CaseRow[],
  sources: SourceDocument[],
  hasExclusions: boolean,
): Promise<(CaseRow & { result: PlagiarismCheckResponse })[]> {
  return mapSequentially(cases, async (row) => ({
    ...row,
    result: await checkText(service, {
      text: row.text,
      sourceDocuments: sources.filter(({ id }) => id === row.sourceId),
      searchLibrary: false,
      excludeQuotes: hasExclusions,
      excludeBibliography: hasExclusions,
    }),
  }));
}

async function evaluateAlignment(
  service: PlagiarismService,
  dataDirectory: string,
): Promise<Measurement[]> {
  const readRows = <Row>(name: string): Row[] =>
    readJsonLines(dataDirectory, `plagiarism/${name}.jsonl`);
  const pairs = await checkPairs(service, readRows('pan-cases'), readRows('pan-sources'), false);
  const scores = computePlagdet(
    pairs.map(({ spans, result }) => ({
      expected: spans,
      detected: result.sources.flatMap(({ passages }) => passages),
    })),
  );
  const answers = await checkPairs(
    service,
    readRows('short-answers'),
    readRows('short-answer-sources'),
    true,
  );
  const countFlagged = (kind: string, rows: typeof answers): Measurement => ({
    dataset: 'short-answers',
    metric: `${kind} answers flagged, of ${rows.length}`,
    value: rows.filter(({ result }) => isFlagged(result)).length,
  });
  return [
    ...Object.entries(scores).map(([metric, value]) => ({ dataset: 'pan', metric, value })),
    countFlagged(
      'reused',
      answers.filter(({ category }) => category !== 'non'),
    ),
    countFlagged(
      'original',
      answers.filter(({ category }) => category === 'non'),
    ),
  ];
}

function editLightly(text: string): string {
  return text
    .split(' ')
    .map((word, index) => ((index + 1) % REPLACEMENT_INTERVAL === 0 ? 'altered' : word))
    .filter((_, index) => (index + 1) % DELETION_INTERVAL !== 0)
    .join(' ');
}

function replaceEveryThirdWord(text: string): string {
  return text
    .split(' ')
    .map((word, index) => (index % 3 === 2 ? 'altered' : word))
    .join(' ');
}

async function evaluateRetrieval(
  service: PlagiarismService,
  works: WorkRow[],
  unindexedTexts: string[],
): Promise<Measurement[]> {
  const interval = Math.ceil(works.length / TRACED_WORK_COUNT);
  const sample = works.filter((_, index) => index % interval === 0);
  const measureTracing = async (
    metric: string,
    editText: (text: string) => string,
  ): Promise<Measurement> => {
    const outcomes = await mapSequentially(sample, async ({ id, abstract }) => {
      const { sources } = await checkText(service, { text: editText(abstract) });
      return sources[0]?.item?.id === id ? 100 : 0;
    });
    return { dataset: 'works', metric, value: computeMean(outcomes) };
  };
  const flags = await mapSequentially(unindexedTexts, async (text) =>
    isFlagged(await checkText(service, { text })) ? 100 : 0,
  );
  return [
    await measureTracing('verbatim abstracts traced, %', (text) => text),
    await measureTracing('edited abstracts traced, %', editLightly),
    await measureTracing(
      'abstracts with every third word replaced traced, %',
      replaceEveryThirdWord,
    ),
    { dataset: 'unindexed-abstracts', metric: 'flagged, %', value: computeMean(flags) },
  ];
}

/** Each essay is a library abstract followed by unindexed ones. */
async function evaluateSpeed(
  service: PlagiarismService,
  works: WorkRow[],
  unindexedTexts: string[],
): Promise<Measurement[]> {
  const essays = unindexedTexts
    .slice(ABSTRACTS_PER_ESSAY)
    .map((_, index) =>
      [works[index]?.abstract, ...unindexedTexts.slice(index, index + ABSTRACTS_PER_ESSAY)]
        .join(' ')
        .split(' ', ESSAY_WORD_COUNT)
        .join(' '),
    );
  const durations = await mapSequentially(
    essays,
    async (text) => (await checkText(service, { text })).processingTime,
  );
  const documents = essays
    .slice(0, BATCH_SIZE)
    .map((text, index) => ({ id: String(index), title: '', text }));
  const batch = await service.checkBatch(
    plagiarismBatchContract.requestSchema.parse({ documents }),
    UNABORTED_SIGNAL,
  );
  return [
    { dataset: 'essays', metric: '1,000 words at p95, ms', value: 1000 * computeP95(durations) },
    { dataset: 'essays', metric: `batch of ${BATCH_SIZE}, s`, value: batch.processingTime },
  ];
}

async function evaluateImport(
  database: WritableDatabase,
  dataDirectory: string,
  works: WorkRow[],
): Promise<Measurement[]> {
  const getElapsedSeconds = startStopwatch();
  await importEvaluationWorks(database, dataDirectory);
  const seconds = getElapsedSeconds();
  const { fingerprintBytes } = await readStorageSizes(database);
  const wordCount = works.reduce((sum, { abstract }) => sum + countWords(abstract), 0);
  return [
    { dataset: 'works', metric: `import of ${works.length} works, s`, value: seconds },
    { dataset: 'works', metric: 'fingerprint bytes a word', value: fingerprintBytes / wordCount },
  ];
}

export const evaluate: Evaluation = (dataDirectory) =>
  withTemporaryLibrary(async (library, database) => {
    const service = createPlagiarismService(createInlineRunner(plagiarismTasks), library);
    const works = readJsonLines<WorkRow>(dataDirectory, WORKS_PATH);
    const unindexedTexts = readJsonLines<CaseRow>(
      dataDirectory,
      'plagiarism/unindexed-abstracts.jsonl',
    ).map(({ text }) => text);
    return [
      ...(await evaluateAlignment(service, dataDirectory)),
      ...(await evaluateImport(database, dataDirectory, works)),
      ...(await evaluateRetrieval(service, works, unindexedTexts)),
      ...(await evaluateSpeed(service, works, unindexedTexts)),
    ];
  });
