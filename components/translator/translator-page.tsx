'use client';

import { Languages } from 'lucide-react';
import { useId, type ReactNode } from 'react';
import { FeatureCards } from '@/components/tool/feature-cards';
import { InputPane } from '@/components/tool/input-pane';
import { ModeCards } from '@/components/tool/mode-cards';
import { PersonalTermsButton } from '@/components/tool/personal-terms-button';
import { PlanActions } from '@/components/tool/plan-actions';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { Toolbar } from '@/components/tool/toolbar';
import { usePlan } from '@/hooks/use-plan';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { AUTO_DETECT, MONTHLY_TRANSLATION_CHARACTER_LIMIT } from '@/lib/contracts/translate';
import { LanguageBar } from './language-bar';
import { countFullTextLanguages, useSupportLevels } from './language-support';
import { ListenButton } from './listen-button';
import { EXAMPLE_TEXT, listFeatures, MODE_OPTIONS, PREMIUM_BENEFITS } from './page-copy';
import { QuickPhrases } from './quick-phrases';
import { TranslationPane } from './translation-pane';
import { DEFAULT_SETTINGS, settingsStore } from './translator-state';
import { useTranslation } from './use-translation';

export function TranslatorPage(): ReactNode {
  const input = useToolInput('translator', 'append');
  const inputId = useId();
  const [settings, updateSettings] = useToolSettings(settingsStore, 'translator', DEFAULT_SETTINGS);
  const plan = usePlan('translator', MONTHLY_TRANSLATION_CHARACTER_LIMIT);
  const levels = useSupportLevels();
  const state = useTranslation({ text: input.text, settings, plan });
  const { translation } = state;
  const { sourceLang, targetLang } = settings;
  const detectedLanguage =
    translation?.originalText === input.text ? translation.sourceLang : undefined;

  function swapLanguages(): void {
    if (sourceLang === AUTO_DETECT) return;
    updateSettings({ sourceLang: targetLang, targetLang: sourceLang });
    state.replaceTranslation(null);
    if (!translation) return;
    input.replaceText(translation.translatedText, 'Moved the translation to the input', () => {
      updateSettings({ sourceLang, targetLang });
      state.replaceTranslation(translation);
    });
  }

  /** The Quick Phrases are English, so the language selects follow. */
  function selectQuickPhrase(text: string): void {
    input.replaceText(text, 'Replaced your text with the phrase', () =>
      updateSettings({ sourceLang, targetLang }),
    );
    const isAutomatic = sourceLang === AUTO_DETECT;
    const otherLanguage =
      isAutomatic || sourceLang === 'en' ? DEFAULT_SETTINGS.targetLang : sourceLang;
    updateSettings({
      sourceLang: isAutomatic ? AUTO_DETECT : 'en',
      targetLang: targetLang === 'en' ? otherLanguage : targetLang,
    });
    document.getElementById(inputId)?.focus();
  }

  return (
    <ToolPage
      toolId="translator"
      title="AI Translator"
      isLoaded={input.isLoaded}
      actions={
        <PlanActions
          plan={plan}
          meterLabel={`Characters Used (${plan.hasPremium ? 'Premium' : 'Free Plan'})`}
          benefits={PREMIUM_BENEFITS}
        />
      }
    >
      <ModeCards
        label="Translation mode"
        className="grid-cols-6 max-md:*:col-span-2 max-md:*:nth-[n+4]:col-span-3 md:grid-cols-5"
        options={MODE_OPTIONS}
        value={settings.mode}
        onValueChange={(mode) => updateSettings({ mode })}
        onUpgradeRequired={plan.openUpgrade}
      />
      <Toolbar actions={<PersonalTermsButton />} onFilesSelected={input.addFiles}>
        <LanguageBar
          settings={settings}
          levels={levels}
          detectedLanguage={detectedLanguage}
          onChange={updateSettings}
          onSwap={swapLanguages}
        />
      </Toolbar>
      <PaneGrid className="[--pane-offset:25rem]">
        <InputPane
          id={inputId}
          title="Source Text"
          placeholder="Type or paste the text to translate, or drop a file here."
          input={input}
          exampleText={EXAMPLE_TEXT}
          actions={
            <ListenButton
              label="Listen to source text"
              text={input.text}
              language={sourceLang === AUTO_DETECT ? detectedLanguage : sourceLang}
            />
          }
          runButton={
            <RunButton
              icon={Languages}
              label="Translate"
              pendingLabel="Translating..."
              isPending={state.isPending}
              disabled={input.isBlank}
              onRun={state.translateText}
            />
          }
        />
        <TranslationPane {...state} />
      </PaneGrid>
      {translation && (
        <SendToRow
          sourceToolId="translator"
          label="Send the translation to"
          text={translation.translatedText}
        />
      )}
      <QuickPhrases onSelect={selectQuickPhrase} />
      <FeatureCards features={listFeatures(countFullTextLanguages(levels))} />
    </ToolPage>
  );
}
