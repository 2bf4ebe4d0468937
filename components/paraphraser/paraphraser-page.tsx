'use client';

import { Repeat2 } from 'lucide-react';
import dynamic from 'next/dynamic';
import type { ReactNode } from 'react';
import { toast } from 'sonner';
import { InputPane } from '@/components/tool/input-pane';
import { ModeCards } from '@/components/tool/mode-cards';
import { PersonalTermsButton } from '@/components/tool/personal-terms-button';
import { PlanActions } from '@/components/tool/plan-actions';
import { listRewriteLanguageOptions } from '@/components/tool/rewrite-parts';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { LanguageSelect, Toolbar } from '@/components/tool/toolbar';
import { Slider } from '@/components/ui/slider';
import { usePreferenceList } from '@/hooks/use-preference-list';
import { usePlan } from '@/hooks/use-plan';
import { usePreload } from '@/hooks/use-preload';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { formatCount } from '@/lib/client/format';
import { MAX_PERSONAL_TERM_COUNT, MAX_PERSONAL_TERM_LENGTH } from '@/lib/contracts/limits';
import { MONTHLY_PARAPHRASE_WORD_LIMIT, PARAPHRASE_LANGUAGES } from '@/lib/contracts/paraphrase';
import { MAX_REWRITE_LEVEL } from '@/lib/contracts/rewrite';
import { applyEdits } from '@/lib/text/edits';
import { overlapsAnySpan } from '@/lib/text/span';
import { findWordOccurrences } from '@/lib/text/word-replacement';
import { FrozenWords } from './frozen-words';
import { EXAMPLE_TEXT, MODE_OPTIONS, PREMIUM_BENEFITS } from './page-copy';
import { ParaphrasePane } from './paraphrase-pane';
import { DEFAULT_SETTINGS, settingsStore } from './paraphraser-state';
import { useParaphrase } from './use-paraphrase';

const loadParaphraseDetails = (): Promise<typeof import('./paraphrase-details')> =>
  import('./paraphrase-details');
const ParaphraseDetails = dynamic(async () => (await loadParaphraseDetails()).ParaphraseDetails, {
  ssr: false,
});

const LANGUAGE_OPTIONS = listRewriteLanguageOptions(PARAPHRASE_LANGUAGES);

export function ParaphraserPage(): ReactNode {
  usePreload(loadParaphraseDetails);
  const input = useToolInput('paraphraser');
  const [{ frozenWords, ...options }, updateSettings] = useToolSettings(
    settingsStore,
    'paraphraser',
    DEFAULT_SETTINGS,
  );
  const personalTerms = usePreferenceList('personalTerms');
  const plan = usePlan('paraphraser', MONTHLY_PARAPHRASE_WORD_LIMIT);

  const protectedTerms = [...frozenWords, ...personalTerms].slice(0, MAX_PERSONAL_TERM_COUNT);
  const state = useParaphrase({ text: input.text, options, protectedTerms, plan });
  const { paraphrase, wordLimit } = state;
  const isOverLimit = input.wordCount > wordLimit;

  function freezeWord(word: string): void {
    if (!paraphrase) return;
    const occurrences = findWordOccurrences(paraphrase.original, word);
    state.setEdits(paraphrase.edits.filter((edit) => !overlapsAnySpan(occurrences, edit)));
    updateSettings({
      frozenWords: [...new Set([...frozenWords, word.slice(0, MAX_PERSONAL_TERM_LENGTH)])],
    });
    toast.success(`“${word}” will not be changed`);
  }

  return (
    <ToolPage
      toolId="paraphraser"
      isLoaded={input.isLoaded}
      actions={<PlanActions plan={plan} benefits={PREMIUM_BENEFITS} />}
    >
      <ModeCards
        label="Paraphrasing mode"
        className="grid-cols-3 xl:grid-cols-9"
        options={MODE_OPTIONS}
        value={options.mode}
        onValueChange={(mode) => updateSettings({ mode })}
        onUpgradeRequired={plan.openUpgrade}
      />
      <Toolbar actions={<PersonalTermsButton />} onFilesSelected={input.addFiles}>
        <LanguageSelect options={LANGUAGE_OPTIONS} settings={options} onChange={updateSettings} />
        <Slider
          label="Synonyms"
          value={options.synonymLevel}
          valueText={`${options.synonymLevel}%`}
          max={MAX_REWRITE_LEVEL}
          onValueChange={(synonymLevel) => updateSettings({ synonymLevel })}
        />
      </Toolbar>
      <PaneGrid className="[--pane-offset:25rem]">
        <InputPane
          title="Original Text"
          placeholder="Type or paste the text to paraphrase, or drop a file here."
          input={input}
          exampleText={EXAMPLE_TEXT}
          status={
            <span className={isOverLimit ? 'font-medium text-danger' : undefined}>
              {isOverLimit ? 'Over the limit of' : 'Limit:'} {formatCount(wordLimit)} words
            </span>
          }
          runButton={
            <RunButton
              icon={Repeat2}
              label="Paraphrase"
              pendingLabel="Paraphrasing..."
              isPending={state.isPending}
              disabled={isOverLimit}
              onRun={state.paraphraseText}
            />
          }
        >
          <FrozenWords
            words={frozenWords}
            onChange={(words) => updateSettings({ frozenWords: words })}
          />
        </InputPane>
        <ParaphrasePane state={state} onFreeze={freezeWord} />
      </PaneGrid>
      {paraphrase && (
        <SendToRow
          sourceToolId="paraphraser"
          label="Send the paraphrase to"
          text={applyEdits(paraphrase.original, paraphrase.edits)}
        />
      )}
      {paraphrase && (
        <ParaphraseDetails
          paraphrase={paraphrase}
          protectedTerms={protectedTerms}
          onEditsChange={state.setEdits}
        />
      )}
    </ToolPage>
  );
}
