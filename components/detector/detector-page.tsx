'use client';

import { Files, ScanSearch, ShieldCheck } from 'lucide-react';
import { useRef, type ReactNode } from 'react';
import { toast } from 'sonner';
import { BatchActions } from '@/components/tool/batch-actions';
import { BatchTable } from '@/components/tool/batch-table';
import { FailureNotice } from '@/components/tool/failure-notice';
import { FileNameLabel } from '@/components/tool/file-name-label';
import { InputPane } from '@/components/tool/input-pane';
import { ResultPane } from '@/components/tool/result-pane';
import { EmptyState } from '@/components/tool/pane-states';
import { ReportButton } from '@/components/tool/result-actions';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { LanguageSelect, Toolbar } from '@/components/tool/toolbar';
import { UpgradeAction } from '@/components/tool/upgrade-dialog';
import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Checkbox } from '@/components/ui/checkbox';
import type { BatchRow } from '@/hooks/use-batch';
import { useOfferedFiles } from '@/hooks/use-offered-files';
import { useRequest } from '@/hooks/use-request';
import { useStoredState } from '@/hooks/use-stored-state';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { callApi } from '@/lib/client/api-client';
import {
  aiDetectContract,
  MIN_CONFIDENT_WORD_COUNT,
  type AiDetectResponse,
} from '@/lib/contracts/ai-detect';
import { AnalyzedText } from './analyzed-text';
import { BATCH_COLUMNS, summarizeDetections } from './batch-columns';
import {
  DEFAULT_SETTINGS,
  detectionStore,
  findTextError,
  LANGUAGE_OPTIONS,
  settingsStore,
} from './detector-state';
import { EXAMPLE_TEXT } from './example-text';
import { VERDICTS } from './labels';
import { buildReport } from './report';
import { ResultDetails } from './result-details';
import { SampleDetection } from './sample-detection';
import { useBatchDetection } from './use-batch-detection';

export function DetectorPage(): ReactNode {
  const input = useToolInput('detector');
  const [settings, updateSettings, areSettingsLoaded] = useToolSettings(
    settingsStore,
    'detector',
    DEFAULT_SETTINGS,
  );
  const [storedDetection, setDetection] = useStoredState(detectionStore, 'detector', null);
  const { isPending, failure, runRequest, resetRequest } = useRequest();
  const batch = useBatchDetection(detectText);
  useOfferedFiles('detector', areSettingsLoaded, batch.analyzeFiles);
  const resultPaneRef = useRef<HTMLElement>(null);
  const detection = isPending || failure ? null : storedDetection;

  function detectText(text: string, signal: AbortSignal): Promise<AiDetectResponse> {
    return callApi(aiDetectContract, { text, language: settings.language }, signal);
  }

  function analyzeInput(): void {
    const { text, uploads } = input;
    const error = findTextError(text);
    if (error) {
      toast.error(error);
      return;
    }
    const fileName = uploads.find((upload) => upload.text === text)?.name;
    void runRequest(async (signal) =>
      setDetection({ text, fileName, result: await detectText(text, signal) }),
    );
  }

  function openBatchRow({ text, fileName, result }: BatchRow<AiDetectResponse>): void {
    if (!result) return;
    resetRequest();
    input.loadFileText(text, fileName);
    setDetection({ text, fileName, result });
    resultPaneRef.current?.scrollIntoView({ behavior: 'smooth' });
  }

  const toolbarActions = (
    <>
      {detection && (
        <ReportButton
          fileName="ai-detection-report.txt"
          buildReport={() => buildReport(detection)}
        />
      )}
      {input.uploads.length > 1 && (
        <Button
          variant="tinted"
          disabled={input.isReading || batch.isRunning}
          onClick={() => batch.analyzeFiles(input.uploads)}
        >
          <Files />
          Analyze all {input.uploads.length} files
        </Button>
      )}
    </>
  );

  return (
    <ToolPage
      toolId="detector"
      isLoaded={input.isLoaded}
      description="Estimate how much of a text is AI-generated. This tool uses a third-party AI model."
      badge={
        <Badge tone="success">
          <ShieldCheck />
          Privacy Protected
        </Badge>
      }
      actions={<UpgradeAction />}
    >
      <Toolbar actions={toolbarActions} onFilesSelected={input.addFiles}>
        <LanguageSelect options={LANGUAGE_OPTIONS} settings={settings} onChange={updateSettings} />
        <Checkbox
          label="Show detailed analysis"
          checked={settings.showDetails}
          onCheckedChange={(showDetails) => updateSettings({ showDetails })}
        />
      </Toolbar>
      <BatchTable
        rows={batch.rows}
        columns={BATCH_COLUMNS}
        summarizeResults={summarizeDetections}
        csvFileName="ai-detection-results.csv"
        footer={
          <BatchActions
            rows={batch.rows}
            isRunning={batch.isRunning}
            onRun={batch.analyzeFiles}
            nextToolId="plagiarism"
            nextLabel="Check these files for copying"
          />
        }
        onOpen={openBatchRow}
        onClose={batch.clearBatch}
      />
      <PaneGrid className="[--pane-offset:19rem]">
        <InputPane
          title="Text to analyze"
          placeholder="Paste a text, or drop one file or a whole class’s essays here."
          input={input}
          exampleText={EXAMPLE_TEXT}
          runButton={
            <RunButton
              icon={ScanSearch}
              label="Detect AI Content"
              pendingLabel="Analyzing..."
              isPending={isPending}
              disabled={input.isBlank}
              onRun={analyzeInput}
            />
          }
        />
        <ResultPane
          ref={resultPaneRef}
          title="Detection Results"
          actions={detection?.fileName && <FileNameLabel fileName={detection.fileName} />}
          isOutdated={detection !== null && detection.text !== input.text}
          pendingLabel={isPending && 'Analyzing your text…'}
          announcement={detection && `Result: ${VERDICTS[detection.result.classification].label}.`}
          emptyState={
            <EmptyState icon={ScanSearch} title="The result will appear here">
              Use {MIN_CONFIDENT_WORD_COUNT} words or more for a confident result. A score is
              evidence, not proof.
            </EmptyState>
          }
        >
          {failure && (
            <FailureNotice
              title="Your text was not analyzed"
              failure={failure}
              onRetry={analyzeInput}
            >
              <SampleDetection />
            </FailureNotice>
          )}
          {detection && (
            <ResultDetails result={detection.result} showDetails={settings.showDetails} />
          )}
        </ResultPane>
      </PaneGrid>
      <SendToRow sourceToolId="detector" label="Send your text to" text={input.text} />
      {detection && detection.result.classification !== 'inconclusive' && (
        <AnalyzedText detection={detection} showSentences={settings.showDetails} />
      )}
    </ToolPage>
  );
}
