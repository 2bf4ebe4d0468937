import { useState, type ReactNode } from 'react';
import { insertInlineNode, runUndoStep } from '@/components/co-writer/editor/commands';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { TextField } from '@/components/ui/input';
import { FormDialog } from './form-dialog';

const LINK_PROTOCOLS = ['http:', 'https:', 'mailto:'];
const EMAIL_ADDRESS = /^[^@/]+@[^@/]+$/;

/** Returns the web or email address that `text` gives, and adds a protocol when it names none. */
function readAddress(text: string): string | undefined {
  const protocol = EMAIL_ADDRESS.test(text) ? 'mailto:' : 'https://';
  const address = /^[a-z]+:/i.test(text) ? text : protocol + text;
  const isValid =
    !/\s/.test(text) && URL.canParse(address) && LINK_PROTOCOLS.includes(new URL(address).protocol);
  return isValid ? address : undefined;
}

export function LinkDialog({ open, onOpenChange, selectedText }: WorkspaceDialogProps): ReactNode {
  const { editor } = useWorkspace();
  const [typedAddress, setTypedAddress] = useState(() => editor.getSelectedLinkUrl() ?? '');
  const [label, setLabel] = useState('');
  const href = readAddress(typedAddress.trim());

  function insertLink(): void {
    const mark = editor.pmSchema.mark('link', { href });
    runUndoStep(editor, (transaction) => {
      const { from, to } = transaction.selection;
      if (selectedText) transaction.addMark(from, to, mark);
      else
        insertInlineNode(
          transaction,
          editor,
          editor.pmSchema.text(label.trim() || typedAddress.trim(), [mark]),
        );
    });
  }

  return (
    <FormDialog
      open={open}
      onOpenChange={onOpenChange}
      title="Link"
      description={
        selectedText ? 'The selected text becomes the link.' : 'The link goes in at your cursor.'
      }
      submitLabel="Insert"
      canSubmit={href !== undefined}
      onSubmit={insertLink}
    >
      <TextField
        label="Address"
        inputMode="url"
        placeholder="https://"
        value={typedAddress}
        error={
          typedAddress.trim() && !href ? 'Enter a web address or an email address.' : undefined
        }
        onChange={(event) => setTypedAddress(event.target.value)}
      />
      {!selectedText && (
        <TextField
          label="Text to show"
          value={label}
          onChange={(event) => setLabel(event.target.value)}
        />
      )}
    </FormDialog>
  );
}
