import { Columns2 } from 'lucide-react';
import type { ReactNode } from 'react';
import { toast } from 'sonner';
import { BatchActions } from '@/components/tool/batch-actions';
import { BatchTable, type BatchColumn } from '@/components/tool/batch-table';
import { PagedList } from '@/components/tool/paged-list';
import { Pane, PaneBody } from '@/components/tool/pane';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { useRequest } from '@/hooks/use-request';
import { formatPercentage, formatQuantity } from '@/lib/client/format';
import type { BatchFile } from '@/lib/client/text-transfer';
import { requestFileScan, requestPairSource } from './batch-passages';
import type { Comparison } from './comparison-dialog';
import {
  findUnscoredVerdict,
  getSimilarityTone,
  LIBRARY_NOTES,
  NOTABLE_SIMILARITY,
} from './labels';
import { MAX_HEAT_MAP_FILE_COUNT, PairHeatMap } from './pair-heat-map';
import type { BatchScan, Scan, ScanOutline } from './plagiarism-state';
import { listBatchDocuments } from './use-batch-scan';

function renderSimilarity(percentage: number): ReactNode {
  return (
    <Badge tone={getSimilarityTone(percentage)} className="min-w-12 justify-center">
      {formatPercentage(percentage)}
    </Badge>
  );
}

function summarizeScans(scans: ScanOutline[]): string {
  const similarScans = scans.filter(
    ({ result }) => result.plagiarizedPercentage >= NOTABLE_SIMILARITY,
  );
  return `Similarity of ${NOTABLE_SIMILARITY}% or more: ${formatQuantity(similarScans.length, 'file')}.`;
}

function findClosestMatch({ result }: ScanOutline): string {
  return result.sources.find((source) => source.matchedWords > 0)?.title ?? 'None';
}

const COLUMNS: BatchColumn<ScanOutline>[] = [
  {
    label: 'Similarity %',
    getValue: (scan) => (findUnscoredVerdict(scan) ? null : scan.result.plagiarizedPercentage),
    render: (scan) =>
      findUnscoredVerdict(scan)?.headline ?? renderSimilarity(scan.result.plagiarizedPercentage),
  },
  {
    label: 'Closest match',
    getValue: findClosestMatch,
    render: (scan) => (
      <p className="w-max max-w-64 wrap-anywhere whitespace-normal normal-nums">
        {findClosestMatch(scan)}
      </p>
    ),
  },
  { label: 'Matched words', getValue: ({ result }) => result.matchedWordCount },
  { label: 'Words', getValue: ({ result }) => result.wordCount },
  { label: 'Excluded words', getValue: ({ result }) => result.wordCount - result.scoredWordCount },
  {
    label: 'Disguised characters',
    getValue: ({ result }) => result.hiddenCharacterCount + result.lookAlikeCharacterCount,
  },
];

interface BatchResultsProps {
  batch: BatchScan;
  isPending: boolean;
  onRun: (files: BatchFile[]) => void;
  onClose: () => void;
  onOpen: (scan: Scan) => void;
  onCompare: (comparison: Comparison) => void;
}

export function BatchResults({
  batch,
  isPending,
  onRun,
  onClose,
  onOpen,
  onCompare,
}: BatchResultsProps): ReactNode {
  const { rows, pairs, settings } = batch;
  const documents = listBatchDocuments(batch);
  const { runRequest } = useRequest();
  const documentsById = new Map(documents.map((document) => [document.id, document]));
  const similarPairs = pairs.filter((pair) => pair.similarity > 0);
  const libraryState = rows.find((row) => row.result)?.result?.searchScope.libraryState;
  const libraryNote = libraryState && LIBRARY_NOTES[libraryState];

  async function comparePair(documentId: string, sourceId: string): Promise<void> {
    const [document, sourceDocument] = [documentsById.get(documentId), documentsById.get(sourceId)];
    if (!document || !sourceDocument) return;
    const failure = await runRequest(async (signal) => {
      const source = await requestPairSource(document.text, sourceDocument, settings, signal);
      if (source) onCompare({ title: document.title, text: document.text, source });
      else toast.info(`No passage of ${document.title} matches ${sourceDocument.title}.`);
    });
    if (failure) toast.error(failure.message);
  }

  async function openFile(text: string, outline: ScanOutline): Promise<void> {
    const failure = await runRequest(async (signal) =>
      onOpen(await requestFileScan(batch, text, outline, signal)),
    );
    if (failure) toast.error(failure.message);
  }

  return (
    <>
      <BatchTable
        rows={rows}
        columns={COLUMNS}
        summarizeResults={summarizeScans}
        csvFileName="plagiarism-results.csv"
        notice={
          libraryNote && (
            <Notice tone={libraryState === 'unavailable' ? 'warning' : 'neutral'}>
              {libraryNote} The files were compared only with each other and with My Sources.
            </Notice>
          )
        }
        footer={
          <BatchActions
            rows={rows}
            isRunning={isPending}
            onRun={onRun}
            nextToolId="detector"
            nextLabel="Check these files for AI text"
          />
        }
        onOpen={({ text, result }) => result && openFile(text, result)}
        onClose={onClose}
      />
      {pairs.length > 0 && (
        <div className="grid grid-cols-1 gap-4 lg:grid-cols-[2fr_1fr]">
          <Pane
            title="Similarity between files"
            footer={
              <p className="text-[0.8125rem] text-muted-foreground">
                Each cell is the percentage of its row’s file that matches its column’s file. Select
                one to compare them.
                {pairs.some((pair) => pair.isEstimated) &&
                  ' An earlier version saved these results, and some figures are too low. Compare the files again.'}
                {documents.length > MAX_HEAT_MAP_FILE_COUNT &&
                  ` The map shows the ${MAX_HEAT_MAP_FILE_COUNT} files in the most similar pairs.`}
              </p>
            }
          >
            <PaneBody className="max-h-[45rem] overflow-x-auto">
              <PairHeatMap documents={documents} pairs={similarPairs} onCompare={comparePair} />
            </PaneBody>
          </Pane>
          <Pane title="Most similar pairs">
            <PaneBody className="max-h-[48.5rem] py-1">
              {similarPairs.length === 0 && (
                <p className="py-3 text-sm text-muted-foreground">No two files share a passage.</p>
              )}
              <PagedList
                label="Pairs"
                className="divide-y"
                items={similarPairs}
                renderItem={({ firstId, secondId, firstSimilarity, similarity }) => (
                  <li
                    key={`${firstId} ${secondId}`}
                    className="flex items-center gap-3 py-2.5 text-sm"
                  >
                    {renderSimilarity(similarity)}
                    <div className="min-w-0 grow">
                      <p className="wrap-anywhere">{documentsById.get(firstId)?.title}</p>
                      <p className="mt-1 wrap-anywhere">{documentsById.get(secondId)?.title}</p>
                    </div>
                    <Button
                      size="small"
                      onClick={() =>
                        firstSimilarity === similarity
                          ? comparePair(firstId, secondId)
                          : comparePair(secondId, firstId)
                      }
                    >
                      <Columns2 />
                      Compare
                    </Button>
                  </li>
                )}
              />
            </PaneBody>
          </Pane>
        </div>
      )}
    </>
  );
}
