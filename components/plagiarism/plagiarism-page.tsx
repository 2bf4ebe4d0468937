'use client';

import { Files, FileSearch } from 'lucide-react';
import dynamic from 'next/dynamic';
import { useCallback, useRef, useState, type ReactNode } from 'react';
import { InputPane } from '@/components/tool/input-pane';
import { MySourcesButton } from '@/components/tool/my-sources-button';
import { PlanActions } from '@/components/tool/plan-actions';
import { ReportButton } from '@/components/tool/result-actions';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { LanguageSelect, Toolbar } from '@/components/tool/toolbar';
import { UpgradeButton } from '@/components/tool/upgrade-dialog';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { Select } from '@/components/ui/select';
import { useOfferedFiles } from '@/hooks/use-offered-files';
import { usePlan } from '@/hooks/use-plan';
import { usePreload } from '@/hooks/use-preload';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { formatCount } from '@/lib/client/format';
import { CITATION_STYLE_IDS, CITATION_STYLES } from '@/lib/contracts/citation';
import { getLanguageName } from '@/lib/contracts/languages';
import { PLAGIARISM_LANGUAGES, type PlagiarismSource } from '@/lib/contracts/plagiarism-check';
import { AnalyzedText } from './analyzed-text';
import { ComparisonDialog, type Comparison } from './comparison-dialog';
import { EXAMPLE_TEXT } from './example-text';
import { DEFAULT_SETTINGS, MONTHLY_WORD_LIMIT, settingsStore, type Scan } from './plagiarism-state';
import { buildReport } from './report';
import { ScanOptionsButton } from './scan-options-button';
import { ScanPane } from './scan-pane';
import { useBatchScan } from './use-batch-scan';
import { useScan } from './use-scan';

const loadBatchResults = (): Promise<typeof import('./batch-results')> => import('./batch-results');
const loadSourceList = (): Promise<typeof import('./source-list')> => import('./source-list');
const BatchResults = dynamic(async () => (await loadBatchResults()).BatchResults);
const SourceList = dynamic(async () => (await loadSourceList()).SourceList);

const LANGUAGE_OPTIONS = PLAGIARISM_LANGUAGES.map((value) => ({
  value,
  label: getLanguageName(value),
}));
const STYLE_OPTIONS = CITATION_STYLE_IDS.map((value) => ({
  value,
  label: CITATION_STYLES[value].label,
}));
const PREMIUM_BENEFITS = [
  `${formatCount(MONTHLY_WORD_LIMIT)} words/month → Unlimited`,
  'Scan a whole class at once',
  'Premium in every other tool',
];

export function PlagiarismPage(): ReactNode {
  usePreload(loadBatchResults);
  usePreload(loadSourceList);
  const input = useToolInput('plagiarism', 'append');
  const [settings, updateSettings, areSettingsLoaded] = useToolSettings(
    settingsStore,
    'plagiarism',
    DEFAULT_SETTINGS,
  );
  const plan = usePlan('plagiarism', MONTHLY_WORD_LIMIT);
  const [comparison, setComparison] = useState<Comparison>();
  const scanPaneRef = useRef<HTMLElement>(null);

  const scanInput = { input, settings, plan };
  const state = useScan(scanInput);
  const {
    batch,
    isPending: isBatchPending,
    limitMessage,
    scanFiles,
    clearBatch,
  } = useBatchScan(scanInput);
  useOfferedFiles('plagiarism', areSettingsLoaded && plan.isLoaded, scanFiles);
  const { scan } = state;

  const compareWithSource = useCallback(
    (source: PlagiarismSource) =>
      setComparison(
        scan ? { title: scan.fileName ?? 'Your text', text: scan.text, source } : undefined,
      ),
    [scan],
  );

  function openBatchScan(batchScan: Scan): void {
    input.replaceText(batchScan.text, `Replaced your text with ${batchScan.fileName}`);
    state.showScan(batchScan);
    scanPaneRef.current?.scrollIntoView({ behavior: 'smooth' });
  }

  const titleActions = (
    <PlanActions plan={plan} benefits={PREMIUM_BENEFITS} limitMessage={limitMessage}>
      {!plan.hasPremium && (
        <Button variant="ghost" onClick={plan.openUpgrade}>
          Buy more words
        </Button>
      )}
    </PlanActions>
  );
  const toolbarActions = (
    <>
      {scan && (
        <ReportButton fileName="plagiarism-report.txt" buildReport={() => buildReport(scan)} />
      )}
      {input.uploads.length > 1 && (
        <Button
          variant="tinted"
          disabled={input.isReading || isBatchPending}
          onClick={() => scanFiles(input.uploads)}
        >
          <Files />
          Compare all {input.uploads.length} files
        </Button>
      )}
      <ScanOptionsButton settings={settings} onChange={updateSettings} />
      <MySourcesButton />
    </>
  );

  return (
    <ToolPage toolId="plagiarism" isLoaded={input.isLoaded} actions={titleActions}>
      <Toolbar actions={toolbarActions} onFilesSelected={input.addFiles}>
        <LanguageSelect options={LANGUAGE_OPTIONS} settings={settings} onChange={updateSettings} />
        <Select
          label="Citation style"
          className="max-sm:w-full"
          value={settings.citationStyle}
          options={STYLE_OPTIONS}
          onValueChange={(citationStyle) => updateSettings({ citationStyle })}
        />
      </Toolbar>
      {limitMessage && (
        <Notice
          tone="warning"
          title="This batch is over your free limit"
          action={<UpgradeButton onClick={plan.openUpgrade} />}
        >
          {limitMessage} Upload fewer files, or upgrade and the check starts by itself.
        </Notice>
      )}
      {batch && (
        <BatchResults
          batch={batch}
          isPending={isBatchPending}
          onRun={scanFiles}
          onClose={clearBatch}
          onOpen={openBatchScan}
          onCompare={setComparison}
        />
      )}
      <PaneGrid>
        <InputPane
          title="Text to scan"
          placeholder="Paste a text, or drop one file or a whole class’s essays here."
          input={input}
          exampleText={EXAMPLE_TEXT}
          status={
            scan && <span>Processed in {Math.max(0.01, scan.processingTime).toFixed(2)}s</span>
          }
          runButton={
            <RunButton
              icon={FileSearch}
              label="Check Plagiarism"
              pendingLabel="Scanning..."
              isPending={state.isPending}
              disabled={input.isBlank}
              onRun={state.scanText}
            />
          }
        />
        <ScanPane ref={scanPaneRef} state={state} inputText={input.text} />
      </PaneGrid>
      <SendToRow sourceToolId="plagiarism" label="Send your text to" text={input.text} />
      {scan && (
        <div className="grid grid-cols-1 gap-4 lg:grid-cols-2">
          <AnalyzedText scan={scan} onCompare={compareWithSource} />
          <SourceList
            scan={scan}
            citationStyle={settings.citationStyle}
            onCompare={compareWithSource}
            onExcludedChange={state.setSourceExcluded}
          />
        </div>
      )}
      <ComparisonDialog comparison={comparison} onClose={() => setComparison(undefined)} />
    </ToolPage>
  );
}
