import { BookMarked, ListTree, Sparkles, X, type LucideIcon } from 'lucide-react';
import dynamic from 'next/dynamic';
import { Dialog } from 'radix-ui';
import type { ComponentType, ReactNode } from 'react';
import { AssistantPanel } from '@/components/co-writer/assistant/assistant-panel';
import { CommandIconButton } from '@/components/co-writer/ribbon/ribbon-controls';
import { useWorkspace } from '@/components/co-writer/workspace-context';
import { LoadingState } from '@/components/tool/pane-states';
import { Button, IconButton } from '@/components/ui/button';
import { cn } from '@/lib/client/class-names';
import { OutlinePanel } from './outline-panel';
import type { PanelId } from './use-workspace-view';

const CitationsPanel = dynamic(
  async () => (await import('@/components/co-writer/citations/citations-panel')).CitationsPanel,
  { loading: () => <LoadingState label="Loading your citations..." /> },
);

const PANELS: Record<PanelId, { title: string; icon: LucideIcon; Content: ComponentType }> = {
  assistant: { title: 'AI Assistant', icon: Sparkles, Content: AssistantPanel },
  citations: { title: 'My Citations', icon: BookMarked, Content: CitationsPanel },
  outline: { title: 'Outline', icon: ListTree, Content: OutlinePanel },
};

function PanelFrame({
  panelId,
  Title = 'h2',
}: {
  panelId: PanelId;
  Title?: 'h2' | typeof Dialog.Title;
}): ReactNode {
  const { view } = useWorkspace();
  const { title, icon: Icon, Content } = PANELS[panelId];
  return (
    <>
      <div className="flex shrink-0 items-center gap-2 border-b py-1 pr-1 pl-3.5">
        <Icon className="size-4 text-primary" />
        <Title className="grow text-sm font-semibold">{title}</Title>
        <IconButton label={`Close ${title}`} onClick={() => view.togglePanel(panelId)}>
          <X />
        </IconButton>
      </div>
      <div className="min-h-0 overflow-y-auto p-3.5">
        <Content />
      </div>
    </>
  );
}

export function SidePanel({ panelId }: { panelId: PanelId }): ReactNode {
  const { view } = useWorkspace();
  if (!view.isPanelOpen(panelId)) return null;
  return (
    <aside
      aria-label={PANELS[panelId].title}
      className={cn(
        'flex shrink-0 flex-col bg-surface',
        panelId === 'outline' ? 'w-54 border-r' : 'w-78 border-l',
      )}
    >
      <PanelFrame panelId={panelId} />
    </aside>
  );
}

export function PanelRail(): ReactNode {
  const { view } = useWorkspace();
  return (
    <div
      role="group"
      aria-label="Panels"
      className="flex flex-col gap-1 border-l bg-surface px-1.5 py-1"
    >
      {(Object.keys(PANELS) as PanelId[]).map((panelId) => (
        <CommandIconButton
          key={panelId}
          label={PANELS[panelId].title}
          icon={PANELS[panelId].icon}
          isPressed={view.isPanelOpen(panelId)}
          run={() => view.togglePanel(panelId)}
        />
      ))}
    </div>
  );
}

/** The floating assistant button of a narrow screen, and the sheet that shows any panel. */
export function BottomSheet(): ReactNode {
  const { view } = useWorkspace();
  const { sheetPanel, setSheetPanel } = view;
  return (
    <Dialog.Root
      open={sheetPanel !== undefined}
      onOpenChange={(isOpen) => setSheetPanel(isOpen ? 'assistant' : undefined)}
    >
      <Dialog.Trigger asChild>
        <Button
          variant="primary"
          aria-label="AI Assistant"
          className="fixed right-4 bottom-4 z-30 size-13 rounded-full shadow-popup [&_svg]:size-5"
        >
          <Sparkles />
        </Button>
      </Dialog.Trigger>
      <Dialog.Portal>
        <Dialog.Overlay className="fixed inset-0 z-50 animate-in bg-overlay fade-in" />
        <Dialog.Content
          aria-describedby={undefined}
          // A panel's action has moved the focus to the editor or to another dialog.
          onCloseAutoFocus={(event) =>
            document.activeElement !== document.body && event.preventDefault()
          }
          className="fixed inset-x-0 bottom-0 z-50 flex max-h-[70dvh] animate-in flex-col rounded-t-lg border-t bg-surface pt-1 shadow-popup outline-none slide-in-from-bottom"
        >
          {sheetPanel && <PanelFrame panelId={sheetPanel} Title={Dialog.Title} />}
        </Dialog.Content>
      </Dialog.Portal>
    </Dialog.Root>
  );
}
