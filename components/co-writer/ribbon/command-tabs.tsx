import {
  BookMarked,
  BookOpen,
  Keyboard,
  ListTree,
  Maximize,
  Search,
  Sparkles,
  TextQuote,
  WholeWord,
} from 'lucide-react';
import type { ReactNode } from 'react';
import { GRAMMAR_TOOL, WORKSPACE_TOOLS } from '@/components/co-writer/assistant/tools';
import { useRunTool } from '@/components/co-writer/assistant/use-run-tool';
import { ensureBibliography } from '@/components/co-writer/citations/insert-citations';
import { GuideDialog, ShortcutsDialog } from '@/components/co-writer/dialogs/help-dialogs';
import { WordCountDialog } from '@/components/co-writer/dialogs/word-count-dialog';
import { runUndoStep, scrollToElement } from '@/components/co-writer/editor/commands';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { LANGUAGE_OPTIONS } from '@/components/grammar/grammar-settings';
import { PersonalTermsButton } from '@/components/tool/personal-terms-button';
import { Select } from '@/components/ui/select';
import { CITATION_STYLES } from '@/lib/contracts/citation';
import { listLabeledOptions } from './options';
import { CommandButton, RibbonGroup } from './ribbon-controls';
import { SendToMenu } from './send-to-menu';
import { useInsertCommands } from './use-insert-commands';

const ZOOM_OPTIONS = [75, 90, 100, 110, 125, 150].map((percentage) => ({
  value: String(percentage),
  label: `${percentage}%`,
}));
const WRITING_TOOLS = [GRAMMAR_TOOL, ...WORKSPACE_TOOLS.filter((tool) => tool.input)];

export function InsertTab(): ReactNode {
  const { table, image, link, formula, footnote, pageBreak } = useInsertCommands();
  return Object.entries({
    Objects: [table, image],
    Text: [link, formula, footnote],
    Pages: [pageBreak],
  }).map(([label, commands]) => (
    <RibbonGroup key={label} label={label}>
      {commands.map((command) => (
        <CommandButton key={command.label} {...command} />
      ))}
    </RibbonGroup>
  ));
}

export function ReferencesTab(): ReactNode {
  const { editor, view, actions } = useWorkspace();
  const { citation, footnote } = useInsertCommands();

  function showBibliography(): void {
    runUndoStep(editor, () => ensureBibliography(editor, actions.citationStyleId));
    const element = editor.domElement?.querySelector('[data-content-type=bibliography]');
    if (element) scrollToElement(element);
  }

  return (
    <>
      <RibbonGroup label="Citations">
        <CommandButton {...citation} label="Insert Citation" />
        <CommandButton
          label="My Citations"
          icon={BookMarked}
          isPressed={view.isPanelOpen('citations')}
          run={() => view.togglePanel('citations')}
        />
        <CommandButton {...footnote} />
      </RibbonGroup>
      <RibbonGroup label="Reference list">
        <Select
          label="Citation style"
          className="mr-2"
          value={actions.citationStyleId}
          options={listLabeledOptions(CITATION_STYLES)}
          onValueChange={actions.setCitationStyleId}
        />
        <CommandButton label="Bibliography" icon={TextQuote} run={showBibliography} />
      </RibbonGroup>
    </>
  );
}

export function ReviewTab(): ReactNode {
  const { session, properties, view, openDialog } = useWorkspace();
  const runTool = useRunTool();
  return (
    <>
      <RibbonGroup label="Writing tools">
        {WRITING_TOOLS.map((tool) => (
          <CommandButton
            key={tool.name}
            label={tool.name}
            icon={tool.icon}
            className={tool.tintClassName}
            run={() => runTool(tool)}
          />
        ))}
        <SendToMenu />
      </RibbonGroup>
      <RibbonGroup label="Document">
        <CommandButton
          label="Find and Replace"
          icon={Search}
          isPressed={view.isFindOpen}
          run={() => view.setIsFindOpen(!view.isFindOpen)}
        />
        <CommandButton
          label="Word Count"
          icon={WholeWord}
          run={() => openDialog(WordCountDialog)}
        />
      </RibbonGroup>
      <RibbonGroup label="Language">
        <Select
          label="Document language"
          labelPosition="hidden"
          className="mr-1 w-58 sm:w-52"
          value={properties.language}
          options={LANGUAGE_OPTIONS}
          onValueChange={(language) => session.updateProperties({ language })}
        />
        <PersonalTermsButton />
      </RibbonGroup>
    </>
  );
}

export function ViewTab(): ReactNode {
  const { view } = useWorkspace();
  return (
    <>
      <RibbonGroup label="Show">
        <CommandButton
          label="Outline"
          icon={ListTree}
          isPressed={view.isPanelOpen('outline')}
          run={() => view.togglePanel('outline')}
        />
        <CommandButton
          label="Assistant"
          icon={Sparkles}
          isPressed={view.isPanelOpen('assistant')}
          run={() => view.togglePanel('assistant')}
        />
        <CommandButton label="Focus Mode" icon={Maximize} run={() => view.setIsFocusMode(true)} />
      </RibbonGroup>
      <RibbonGroup label="Page">
        <Select
          label="Zoom"
          value={String(view.settings.zoomPercentage)}
          options={ZOOM_OPTIONS}
          onValueChange={(value) => view.updateSettings({ zoomPercentage: Number(value) })}
        />
      </RibbonGroup>
    </>
  );
}

export function HelpTab(): ReactNode {
  const { openDialog } = useWorkspace();
  return (
    <RibbonGroup label="Help">
      <CommandButton label="Quick Guide" icon={BookOpen} run={() => openDialog(GuideDialog)} />
      <CommandButton
        label="Keyboard Shortcuts"
        icon={Keyboard}
        run={() => openDialog(ShortcutsDialog)}
      />
    </RibbonGroup>
  );
}
