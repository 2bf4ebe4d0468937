import { toast } from 'sonner';
import { selectRange } from '@/components/co-writer/editor/commands';
import {
  extractSelection,
  extractText,
  type DocumentText,
} from '@/components/co-writer/editor/document-text';
import { useExport } from '@/components/co-writer/export/use-export';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { formatQuantity } from '@/lib/client/format';
import { countWords } from '@/lib/text/words';
import type { WorkspaceTool } from './tools';

function findInputError({ text }: DocumentText, { input }: WorkspaceTool): string | undefined {
  if (!input) return undefined;
  const { verb, minWordCount = 0 } = input;
  if (text.trim() === '') return `Please select some text to ${verb}`;
  return countWords(text) < minWordCount
    ? `Please select at least ${minWordCount} words to ${verb}`
    : undefined;
}

export function useRunTool(): (tool: WorkspaceTool) => void {
  const { editor, view, grammar, actions, openDialog } = useWorkspace();
  const { exportForJournal } = useExport();

  async function checkGrammar(): Promise<void> {
    const failure = await actions.runRequest(async (signal) => {
      const issueCount = await grammar.checkDocument(signal);
      if (issueCount === 0) toast.success('No issues found');
      else view.showPanel('assistant');
      if (issueCount) toast.info(`Found ${formatQuantity(issueCount, 'issue')}`);
    });
    if (failure) toast.error(`Failed to check grammar. ${failure.message}`);
  }

  function reportInputError(message: string, tool: WorkspaceTool): void {
    function runOnDocument(): void {
      selectRange(editor, { from: 0, to: editor.prosemirrorState.doc.content.size });
      runTool(tool);
    }
    const isDocumentUsable = !findInputError(extractText(editor.prosemirrorState.doc), tool);
    toast.warning(message, {
      action: isDocumentUsable && { label: 'Use all text', onClick: runOnDocument },
    });
  }

  function runTool(tool: WorkspaceTool): void {
    const state = editor.prosemirrorState;
    const source = tool.input?.acceptsDocument ? extractText(state.doc) : extractSelection(state);
    const inputError = findInputError(source, tool);
    if (inputError) reportInputError(inputError, tool);
    else if (tool.action === 'check-grammar') void checkGrammar();
    else if (tool.action === 'export-journal') exportForJournal();
    else openDialog(tool.action);
  }

  return runTool;
}
