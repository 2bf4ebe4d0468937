'use client';

import { Files, ListCollapse } from 'lucide-react';
import { useEffect, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { revealHighlight, type Highlight } from '@/components/tool/highlighted-textarea';
import { InputPane } from '@/components/tool/input-pane';
import { ModeCards } from '@/components/tool/mode-cards';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { Toolbar } from '@/components/tool/toolbar';
import { UpgradeAction } from '@/components/tool/upgrade-dialog';
import { Button } from '@/components/ui/button';
import { useBatch } from '@/hooks/use-batch';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { callApi } from '@/lib/client/api-client';
import { MIN_SUMMARY_WORD_COUNT, summarizeContract } from '@/lib/contracts/summarize';
import { findReplacement, remapSpans } from '@/lib/text/edits';
import type { Span } from '@/lib/text/span';
import { BulkSummariesDialog } from './bulk-summaries-dialog';
import { EXAMPLE_TEXT } from './example-text';
import { KeywordChips, useKeywords } from './keyword-chips';
import {
  buildRequest,
  DEFAULT_SETTINGS,
  findSentenceCountError,
  findTextError,
  settingsStore,
} from './summarizer-state';
import { SummaryPane } from './summary-pane';
import { LengthSettings, MODE_OPTIONS } from './summary-settings';
import { useSummary } from './use-summary';

const SOURCE_HIGHLIGHT_ID = 'summary-source';

/** Locates a summary sentence in the current text, which may have been edited since. */
function highlightSource(span: Span, sourceText: string, text: string): Highlight[] {
  const highlight = { ...span, id: SOURCE_HIGHLIGHT_ID, className: 'rounded-sm bg-primary/20' };
  return remapSpans([highlight], [findReplacement(sourceText, text)]);
}

export function SummarizerPage(): ReactNode {
  const input = useToolInput('summarizer');
  const [settings, updateSettings] = useToolSettings(settingsStore, 'summarizer', DEFAULT_SETTINGS);
  const [activeSpan, setActiveSpan] = useState<Span>();
  const [chosenKeywords, setChosenKeywords] = useState<string[]>([]);
  const state = useSummary(input.text, settings);
  const batch = useBatch<string>();

  const keywords = useKeywords(input.text);
  const selectedKeywords = chosenKeywords.filter((keyword) => keywords.includes(keyword));
  const { result, isPending, summarizeText } = state;

  useEffect(() => revealHighlight(SOURCE_HIGHLIGHT_ID), [activeSpan]);

  function summarizeUploads(): void {
    if (input.isReading) {
      toast.info('Your files are still being read. Try again in a moment.');
      return;
    }
    void batch.runBatch(input.uploads, {
      findInputError: (text) => findTextError(text) ?? findSentenceCountError(settings),
      processText: async (text, signal) =>
        (await callApi(summarizeContract, buildRequest(text, settings), signal)).summary,
    });
  }

  function handleKeywordSelection(nextKeywords: string[]): void {
    setChosenKeywords(nextKeywords);
    if (result?.sourceText === input.text) void summarizeText(nextKeywords);
  }

  // With too little text of its own, the main button summarizes the uploaded files.
  const handleRun =
    input.wordCount < MIN_SUMMARY_WORD_COUNT && input.uploads.length > 0
      ? summarizeUploads
      : () => summarizeText(selectedKeywords);

  return (
    <ToolPage toolId="summarizer" isLoaded={input.isLoaded} actions={<UpgradeAction />}>
      <ModeCards
        label="Summary mode"
        className="grid-cols-[auto_auto_auto] sm:grid-cols-3"
        options={MODE_OPTIONS}
        value={settings.mode}
        onValueChange={(mode) => updateSettings({ mode })}
      />
      <Toolbar
        actions={
          input.uploads.length > 0 && (
            <Button disabled={input.isReading} onClick={summarizeUploads}>
              <Files />
              Bulk Summaries
            </Button>
          )
        }
        onFilesSelected={input.addFiles}
      >
        <LengthSettings settings={settings} onChange={updateSettings} />
      </Toolbar>
      <PaneGrid className="[--pane-offset:25rem]">
        <InputPane
          title="Text to summarize"
          placeholder="Paste an article, paper or report, or drop files here."
          input={input}
          exampleText={EXAMPLE_TEXT}
          highlights={
            result && activeSpan ? highlightSource(activeSpan, result.sourceText, input.text) : []
          }
          runButton={
            <RunButton
              icon={ListCollapse}
              label="Summarize"
              pendingLabel="Summarizing..."
              isPending={isPending}
              disabled={input.isBlank && (input.uploads.length === 0 || input.isReading)}
              onRun={handleRun}
            />
          }
        >
          <KeywordChips
            keywords={keywords}
            selectedKeywords={selectedKeywords}
            onSelectionChange={handleKeywordSelection}
          />
        </InputPane>
        <SummaryPane state={state} onSummarize={handleRun} onSentenceActivate={setActiveSpan} />
      </PaneGrid>
      <SendToRow sourceToolId="summarizer" label="Send the summary to" text={state.summaryText} />
      <BulkSummariesDialog batch={batch} />
    </ToolPage>
  );
}
