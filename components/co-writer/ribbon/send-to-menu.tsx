import { Forward } from 'lucide-react';
import type { ReactNode } from 'react';
import { extractSelection, extractText } from '@/components/co-writer/editor/document-text';
import { useFormatting } from '@/components/co-writer/editor/use-formatting';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { useSendToTool } from '@/components/tool/send-to-row';
import { Button } from '@/components/ui/button';
import { Menu, MenuItem } from '@/components/ui/menu';
import { TOOL_LIST, type ToolId } from '@/lib/client/tools';
import { LARGE_BUTTON_CLASS_NAME } from './ribbon-controls';

const TARGET_TOOLS = TOOL_LIST.filter(({ id, sendLabel }) => sendLabel && id !== 'co-writer');

/** Opens another tool's page with the selection, or with the whole document when there is none. */
export function SendToMenu(): ReactNode {
  const { editor } = useWorkspace();
  const { hasSelection } = useFormatting(editor);
  const sendToTool = useSendToTool();

  function sendText(toolId: ToolId): void {
    const state = editor.prosemirrorState;
    const { text } = hasSelection ? extractSelection(state) : extractText(state.doc);
    sendToTool(toolId, { text });
  }

  const trigger = (
    <Button variant="ghost" className={LARGE_BUTTON_CLASS_NAME}>
      <Forward className="text-tint" />
      Send to
    </Button>
  );
  return (
    <Menu trigger={trigger} align="start">
      <p className="px-2.5 py-1.5 text-xs text-muted-foreground">
        Send the {hasSelection ? 'selection' : 'whole document'} to
      </p>
      {TARGET_TOOLS.map(({ id, title, icon: Icon, tintClassName }) => (
        <MenuItem key={id} onSelect={() => sendText(id)}>
          <Icon className={`text-tint ${tintClassName}`} />
          {title}
        </MenuItem>
      ))}
    </Menu>
  );
}
