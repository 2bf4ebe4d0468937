import { History } from 'lucide-react';
import { useMemo, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { PrimaryActionButton } from '@/components/co-writer/dialogs/primary-action-button';
import { buildDocumentNode } from '@/components/co-writer/editor/commands';
import { extractText, BLOCK_SEPARATOR } from '@/components/co-writer/editor/document-text';
import type { WorkspaceDialogProps } from '@/components/co-writer/workspace-actions';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { EmptyState, LoadingState } from '@/components/tool/pane-states';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { useStoreValue } from '@/hooks/use-store-query';
import { formatQuantity } from '@/lib/client/format';
import type { StoredDocument } from '@/lib/client/storage/documents';
import { versionContentStore, versionListStore, type Version } from '@/lib/client/storage/versions';
import { formatTime } from './format-time';
import { compareParagraphs, type ComparisonPart } from './text-comparison';

const REASON_LABELS: Record<Version['reason'], string> = {
  manual: 'Saved by you',
  automatic: 'Saved automatically',
  restore: 'Before a restore',
  'other-tab': 'Before edits in another tab',
};
const ADDED_CLASS_NAME = 'rounded-sm bg-success-soft text-success';
const REMOVED_CLASS_NAME = 'rounded-sm bg-danger-soft text-danger';

function renderPart({ value, added, removed }: ComparisonPart, index: number): ReactNode {
  if (added)
    return (
      <ins key={index} className={ADDED_CLASS_NAME}>
        {value}
      </ins>
    );
  return removed ? (
    <del key={index} className={REMOVED_CLASS_NAME}>
      {value}
    </del>
  ) : (
    value
  );
}

function Comparison({ version }: { version: StoredDocument }): ReactNode {
  const { editor } = useWorkspace();
  const sections = useMemo(() => {
    const [before = [], after = []] = [
      buildDocumentNode(editor, version.blocks),
      editor.prosemirrorState.doc,
    ].map((node) => extractText(node).text.split(BLOCK_SEPARATOR));
    return compareParagraphs(before, after);
  }, [editor, version]);

  if (!sections.some((section) => 'parts' in section)) {
    return (
      <Notice>This version has the same words as your document. Its formatting may differ.</Notice>
    );
  }
  return (
    <>
      <p className="text-xs text-muted-foreground">
        Since this version: <ins className={ADDED_CLASS_NAME}>added</ins> and{' '}
        <del className={REMOVED_CLASS_NAME}>removed</del>
      </p>
      {sections.map((section, index) =>
        'parts' in section ? (
          <p key={index} dir="auto" className="font-serif user-text">
            {section.parts.map(renderPart)}
          </p>
        ) : (
          <p
            key={index}
            className="rounded-sm bg-muted py-1 text-center text-xs text-muted-foreground"
          >
            {formatQuantity(section.unchangedCount, 'unchanged paragraph')}
          </p>
        ),
      )}
    </>
  );
}

function VersionDetails({
  version,
  onRestored,
}: {
  version: Version;
  onRestored: () => void;
}): ReactNode {
  const { session } = useWorkspace();
  const content = useStoreValue(versionContentStore, version.id);
  if (content === undefined) return <LoadingState label="Loading the version..." />;
  if (content === null) return <Notice tone="danger">This version could not be read.</Notice>;

  async function restoreVersion(document: StoredDocument): Promise<void> {
    onRestored();
    if (await session.restoreVersion(document)) {
      toast.success('Version restored. Your previous text is in the history.');
    } else {
      toast.error(
        'Not restored: there is no room to keep your present text. Delete old documents in File, Open.',
      );
    }
  }

  return (
    <section aria-label="Changes" className="grid grid-cols-1 content-start gap-3">
      <div className="flex flex-wrap items-center justify-between gap-2">
        <h3 className="font-medium">{formatTime(version.updatedAt)}</h3>
        <PrimaryActionButton onClick={() => restoreVersion(content)}>
          Restore this version
        </PrimaryActionButton>
      </div>
      <Comparison version={content} />
    </section>
  );
}

function VersionBrowser({ onRestored }: { onRestored: () => void }): ReactNode {
  const { properties } = useWorkspace();
  const versions = useStoreValue(versionListStore, properties.id);
  const [selectedId, setSelectedId] = useState<string>();
  if (versions === undefined) return <LoadingState label="Loading versions..." />;
  const selected = versions?.find(({ id }) => id === selectedId) ?? versions?.[0];
  if (!versions || !selected) {
    return (
      <EmptyState icon={History} title="No versions yet">
        Press Save to keep one. Another is kept for every ten minutes of writing.
      </EmptyState>
    );
  }
  return (
    <div className="grid grid-cols-1 gap-5 md:min-h-96 md:grid-cols-[14rem_minmax(0,1fr)]">
      <ul aria-label="Versions" className="max-h-40 overflow-y-auto md:max-h-[60dvh]">
        {versions.map(({ id, reason, updatedAt }) => (
          <li key={id}>
            <button
              type="button"
              aria-pressed={id === selected.id}
              className="grid w-full rounded-md px-3 py-2 text-left -outline-offset-2 hover:bg-muted aria-pressed:bg-primary-soft"
              onClick={() => setSelectedId(id)}
            >
              <span className="text-sm font-medium">{formatTime(updatedAt)}</span>
              <span className="text-xs text-muted-foreground">{REASON_LABELS[reason]}</span>
            </button>
          </li>
        ))}
      </ul>
      <VersionDetails key={selected.id} version={selected} onRestored={onRestored} />
    </div>
  );
}

export function VersionHistoryDialog({ open, onOpenChange }: WorkspaceDialogProps): ReactNode {
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      size="large"
      title="Version history"
      description="Compare an earlier version with your document. Restoring one keeps your present text as a version."
    >
      <VersionBrowser onRestored={() => onOpenChange(false)} />
    </Dialog>
  );
}
