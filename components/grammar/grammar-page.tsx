'use client';

import { SpellCheck } from 'lucide-react';
import { useMemo, useRef, useState, type MouseEvent, type ReactNode } from 'react';
import { toast } from 'sonner';
import { FeatureCards } from '@/components/tool/feature-cards';
import { revealHighlight } from '@/components/tool/highlighted-textarea';
import { InputPane } from '@/components/tool/input-pane';
import { PersonalTermsButton } from '@/components/tool/personal-terms-button';
import { RunButton } from '@/components/tool/run-button';
import { SendToRow } from '@/components/tool/send-to-row';
import { PaneGrid, ToolPage } from '@/components/tool/tool-page';
import { LanguageSelect, Toolbar } from '@/components/tool/toolbar';
import { UpgradeAction } from '@/components/tool/upgrade-dialog';
import { Switch } from '@/components/ui/switch';
import { usePreferenceList } from '@/hooks/use-preference-list';
import { useToolInput } from '@/hooks/use-tool-input';
import { useToolSettings } from '@/hooks/use-tool-settings';
import { DisabledRules } from './disabled-rules';
import { DEFAULT_SETTINGS, LANGUAGE_OPTIONS, settingsStore } from './grammar-settings';
import { IgnoredIssues } from './ignored-issues';
import { IntegrationsButton } from './integrations-button';
import { IssuePopover } from './issue-popover';
import { highlightIssues } from './issue-styles';
import { IssuesPane } from './issues-pane';
import { EXAMPLE_TEXT, FEATURES } from './page-copy';
import { RealTimeStatus } from './real-time-status';
import { filterIssues } from './review';
import { useReview } from './use-review';
import { useReviewActions } from './use-review-actions';

/** The open issue, and whether it was opened in the list or in the text. */
interface IssueSelection {
  id: string | undefined;
  origin: 'list' | 'text';
}

export function GrammarPage(): ReactNode {
  const input = useToolInput('grammar');
  const [settings, updateSettings] = useToolSettings(settingsStore, 'grammar', DEFAULT_SETTINGS);
  const personalTerms = usePreferenceList('personalTerms');
  const disabledRules = usePreferenceList('disabledRules');
  const textareaRef = useRef<HTMLTextAreaElement>(null);
  const [selection, setSelection] = useState<IssueSelection>();

  const options = { language: settings.language, personalTerms, disabledRules };
  const state = useReview(input.text, input.isLoaded, options, settings.isRealTime);
  const actions = useReviewActions(state, input, textareaRef);

  const checkedIssues = state.review?.issues;
  const issues = useMemo(
    () => filterIssues(checkedIssues ?? [], personalTerms, disabledRules),
    [checkedIssues, personalTerms, disabledRules],
  );
  const activeIssues = useMemo(() => issues.filter((issue) => !issue.ignored), [issues]);
  const highlights = useMemo(
    () => highlightIssues(activeIssues, selection?.id),
    [activeIssues, selection?.id],
  );
  const popoverIssue =
    selection?.origin === 'text' && activeIssues.find((issue) => issue.id === selection.id);

  function selectListedIssue(id: string | undefined): void {
    setSelection({ id, origin: 'list' });
    requestAnimationFrame(() => id && revealHighlight(id));
  }

  function selectIssueAtCaret({ currentTarget }: MouseEvent<HTMLTextAreaElement>): void {
    const { selectionStart: caret, selectionEnd } = currentTarget;
    const highlight = highlights.find(({ start, end }) => start <= caret && selectionEnd <= end);
    setSelection({ id: highlight?.id, origin: 'text' });
  }

  function handleCheck(): void {
    if (input.isBlank) toast.error('Please enter some text to check');
    else void state.checkText();
  }

  return (
    <ToolPage
      toolId="grammar"
      isLoaded={input.isLoaded}
      actions={
        <>
          <IntegrationsButton />
          <UpgradeAction />
        </>
      }
    >
      <Toolbar actions={<PersonalTermsButton />} onFilesSelected={input.addFiles}>
        <LanguageSelect options={LANGUAGE_OPTIONS} settings={settings} onChange={updateSettings} />
        <Switch
          label="Real-time checking"
          checked={settings.isRealTime}
          onCheckedChange={(isRealTime) => updateSettings({ isRealTime })}
        />
        <Switch
          label="Show rule explanations"
          checked={settings.showExplanations}
          onCheckedChange={(showExplanations) => updateSettings({ showExplanations })}
        />
      </Toolbar>
      <PaneGrid className="[--pane-offset:19rem] lg:grid-cols-[6fr_5fr]">
        <InputPane
          ref={textareaRef}
          title="Text to check"
          placeholder="Type or paste your text, or drop a file here."
          spellCheck={false}
          input={input}
          exampleText={EXAMPLE_TEXT}
          highlights={highlights}
          onClick={selectIssueAtCaret}
          onKeyDown={() => setSelection(undefined)}
          runButton={
            state.isAutomatic ? (
              <RealTimeStatus state={state} onCheck={handleCheck} />
            ) : (
              <RunButton
                icon={SpellCheck}
                label="Check Grammar"
                pendingLabel="Checking..."
                isPending={state.isChecking}
                disabled={input.isBlank}
                onRun={handleCheck}
              />
            )
          }
        />
        <IssuesPane
          state={state}
          activeIssues={activeIssues}
          wordCount={input.wordCount}
          settings={settings}
          selectedId={selection?.origin === 'list' ? selection.id : undefined}
          actions={actions}
          onSelect={selectListedIssue}
          onLanguageChange={(language) => updateSettings({ language })}
        />
      </PaneGrid>
      <SendToRow sourceToolId="grammar" label="Send your text to" text={input.text} />
      {popoverIssue && (
        <IssuePopover
          issue={popoverIssue}
          showExplanation={settings.showExplanations}
          actions={actions}
          onClose={() => setSelection(undefined)}
        />
      )}
      <IgnoredIssues issues={issues.filter((issue) => issue.ignored)} actions={actions} />
      <DisabledRules ruleIds={disabledRules} />
      <FeatureCards features={FEATURES} />
    </ToolPage>
  );
}
