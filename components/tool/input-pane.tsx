import { Eraser } from 'lucide-react';
import { useId, type MouseEvent, type ReactNode } from 'react';
import { Button, IconButton } from '@/components/ui/button';
import type { ToolInput } from '@/hooks/use-tool-input';
import { formatQuantity } from '@/lib/client/format';
import { DropZone } from './drop-zone';
import { HighlightedTextarea, type HighlightedTextareaProps } from './highlighted-textarea';
import { Pane } from './pane';
import { CopyButton } from './result-actions';
import { UploadList } from './upload-list';

interface InputPaneProps extends Omit<HighlightedTextareaProps, 'value'> {
  title: string;
  input: ToolInput;
  exampleText: string;
  /** Buttons in the title row, before Copy and Clear. */
  actions?: ReactNode;
  /** Follows the counts. */
  status?: ReactNode;
  runButton?: ReactNode;
}

/** The input of a tool: its files, its text with counts, and its main button. */
export function InputPane({
  title,
  input,
  exampleText,
  actions,
  status,
  runButton,
  children,
  id,
  ...textareaProps
}: InputPaneProps): ReactNode {
  const defaultId = useId();
  const textareaId = id ?? defaultId;
  // Both buttons that call it remove themselves, which would leave the focus nowhere.
  const focusTextarea = (): void => document.getElementById(textareaId)?.focus();

  function loadExample(event: MouseEvent): void {
    input.setText(exampleText);
    // `detail` is 0 for a key press. After a tap, an on-screen keyboard would cover the run button.
    if (event.detail === 0) focusTextarea();
  }

  function clearText(): void {
    input.replaceText('', 'Text cleared');
    focusTextarea();
  }

  const headerActions = input.isBlank ? (
    <Button variant="link" size="small" disabled={!input.isLoaded} onClick={loadExample}>
      Try an example
    </Button>
  ) : (
    <>
      {actions}
      <CopyButton label="Copy text" text={input.text} />
      <IconButton label="Clear text" onClick={clearText}>
        <Eraser />
      </IconButton>
    </>
  );
  const footer = (
    <>
      <p className="flex flex-wrap gap-x-3 text-[0.8125rem] text-muted-foreground tabular-nums">
        <span>{formatQuantity(input.wordCount, 'word')}</span>
        <span>{formatQuantity(input.text.length, 'character')}</span>
        {status}
      </p>
      {runButton}
    </>
  );

  return (
    <Pane title={title} actions={headerActions} footer={footer}>
      <DropZone onFilesDropped={input.addFiles} className="flex min-h-0 grow flex-col">
        <UploadList
          uploads={input.uploads}
          onLoad={input.loadFileText}
          onRemove={input.removeUpload}
        />
        <HighlightedTextarea
          id={textareaId}
          aria-label={title}
          value={input.text}
          readOnly={!input.isLoaded}
          onChange={(event) => input.setText(event.target.value)}
          {...textareaProps}
        />
      </DropZone>
      {children}
    </Pane>
  );
}
