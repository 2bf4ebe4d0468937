import { useState, type ReactNode } from 'react';
import { BLOCK_SEPARATOR, extractText } from '@/components/co-writer/editor/document-text';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { StatTiles, type Stat } from '@/components/tool/stat-tiles';
import { Dialog } from '@/components/ui/dialog';
import { formatCount } from '@/lib/client/format';
import { countWords } from '@/lib/text/words';

function measureText(text: string, selectedText: string | undefined): Stat[] {
  const paragraphs = text === '' ? [] : text.split(BLOCK_SEPARATOR);
  const counts = {
    Words: countWords(text),
    Characters: [...paragraphs.join('')].length,
    'Without spaces': [...text.replaceAll(/\s/g, '')].length,
    Paragraphs: paragraphs.length,
    ...(selectedText && { 'Selected words': countWords(selectedText) }),
  };
  return Object.entries(counts).map(([label, count]) => ({ label, value: formatCount(count) }));
}

export function WordCountDialog({
  open,
  onOpenChange,
  selectedText,
}: WorkspaceDialogProps): ReactNode {
  const { editor } = useWorkspace();
  const [stats] = useState(() =>
    measureText(extractText(editor.prosemirrorState.doc).text, selectedText),
  );
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      title="Word count"
      description="Footnotes, code, captions, hints and the bibliography are not counted."
    >
      <StatTiles stats={stats} className="grid-cols-2" />
    </Dialog>
  );
}
