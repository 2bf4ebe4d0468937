'use client';

import { ScanSearch, UserRoundPen } from 'lucide-react';
import type { ReactNode } from 'react';
import { FeatureCards } from '@/components/tool/feature-cards';
import { InputPane } from '@/components/tool/input-pane';
import { ModeCards } from '@/components/tool/mode-cards';
import { PersonalTermsButton } from '@/components/tool/personal-terms-button';
import { PlanActions } from '@/components/tool/plan-actions';
import { listRewriteLanguageOptions } from '@/components/tool/rewrite-parts';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow, useSendToTool } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { LanguageSelect, Toolbar } from '@/components/tool/toolbar';
import { Button } from '@/components/ui/button';
import { Checkbox } from '@/components/ui/checkbox';
import { Slider } from '@/components/ui/slider';
import { usePlan } from '@/hooks/use-plan';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { HUMANIZE_LANGUAGES, MONTHLY_HUMANIZE_WORD_LIMIT } from '@/lib/contracts/humanize';
import { MAX_REWRITE_LEVEL } from '@/lib/contracts/rewrite';
import { applyEdits } from '@/lib/text/edits';
import { HumanizationDetails } from './humanization-details';
import { HumanizedPane } from './humanized-pane';
import { DEFAULT_SETTINGS, settingsStore } from './humanizer-state';
import {
  describeCreativity,
  EXAMPLE_TEXT,
  FEATURES,
  MODE_OPTIONS,
  PREMIUM_BENEFITS,
} from './page-copy';
import { useHumanization } from './use-humanization';

const LANGUAGE_OPTIONS = listRewriteLanguageOptions(HUMANIZE_LANGUAGES);

export function HumanizerPage(): ReactNode {
  const input = useToolInput('humanizer', 'append');
  const [settings, updateSettings] = useToolSettings(settingsStore, 'humanizer', DEFAULT_SETTINGS);
  const plan = usePlan('humanizer', MONTHLY_HUMANIZE_WORD_LIMIT);
  const sendToTool = useSendToTool();
  const state = useHumanization({ text: input.text, settings, plan });
  const { humanization } = state;

  /** Sends the rewrite of the current input or, without one, the input itself. */
  function openDetector(): void {
    const edits = humanization?.originalText === input.text ? humanization.edits : [];
    sendToTool('detector', { text: applyEdits(input.text, edits) });
  }

  return (
    <ToolPage
      toolId="humanizer"
      isLoaded={input.isLoaded}
      actions={
        <PlanActions plan={plan} benefits={PREMIUM_BENEFITS}>
          <Button onClick={openDetector}>
            <ScanSearch />
            AI Detection
          </Button>
        </PlanActions>
      }
    >
      <ModeCards
        label="Humanization mode"
        className="grid-cols-2 max-sm:*:last:col-span-2 sm:grid-cols-6 sm:max-lg:*:col-span-2 sm:max-lg:*:nth-[n+4]:col-span-3 lg:grid-cols-5"
        options={MODE_OPTIONS}
        value={settings.humanizationMode}
        onValueChange={(humanizationMode) => updateSettings({ humanizationMode })}
        onUpgradeRequired={plan.openUpgrade}
      />
      <Toolbar actions={<PersonalTermsButton />} onFilesSelected={input.addFiles}>
        <LanguageSelect options={LANGUAGE_OPTIONS} settings={settings} onChange={updateSettings} />
        <Slider
          label="Creativity"
          value={settings.creativityLevel}
          valueText={describeCreativity(settings.creativityLevel)}
          max={MAX_REWRITE_LEVEL}
          onValueChange={(creativityLevel) => updateSettings({ creativityLevel })}
        />
        <Checkbox
          label="Preserve formatting"
          checked={settings.preserveFormatting}
          onCheckedChange={(preserveFormatting) => updateSettings({ preserveFormatting })}
        />
      </Toolbar>
      <PaneGrid className="[--pane-offset:25rem]">
        <InputPane
          title="Original Text"
          placeholder="Paste text that sounds stiff or machine-written, or drop a file here."
          input={input}
          exampleText={EXAMPLE_TEXT}
          runButton={
            <RunButton
              icon={UserRoundPen}
              label="Humanize"
              pendingLabel="Humanizing..."
              isPending={state.isPending}
              disabled={input.isBlank}
              onRun={state.humanizeText}
            />
          }
        />
        <HumanizedPane {...state} />
      </PaneGrid>
      {humanization && (
        <SendToRow
          sourceToolId="humanizer"
          label="Send the rewrite to"
          text={applyEdits(humanization.originalText, humanization.edits)}
        />
      )}
      {humanization && (
        <HumanizationDetails humanization={humanization} onEditsChange={state.setEdits} />
      )}
      <FeatureCards features={FEATURES} />
    </ToolPage>
  );
}
