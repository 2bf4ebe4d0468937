import { useState } from 'react';
import * as z from 'zod/mini';
import type { Editor } from '@/components/co-writer/editor/schema';
import { useMediaQuery } from '@/hooks/use-media-query';
import { useStoredState } from '@/hooks/use-stored-state';
import { createStore } from '@/lib/client/storage/store';

const settingsSchema = z.object({
  displayName: z.string(),
  isRealTime: z.boolean(),
  zoomPercentage: z.number(),
  /** Until the user chooses, the outline shows where it leaves the page its full width. */
  isOutlineOpen: z.optional(z.boolean()),
  sidePanel: z.nullable(z.enum(['assistant', 'citations'])),
});

type Settings = z.output<typeof settingsSchema>;
export type PanelId = 'outline' | NonNullable<Settings['sidePanel']>;

const settingsStore = createStore('settings', settingsSchema);
const DEFAULT_SETTINGS: Settings = {
  displayName: '',
  isRealTime: true,
  zoomPercentage: 100,
  sidePanel: 'assistant',
};

export interface WorkspaceView {
  settings: Settings;
  updateSettings: (changes: Partial<Settings>) => void;
  /** Panels are beside the page on a desktop, and in a bottom sheet otherwise. */
  isDesktop: boolean;
  sheetPanel?: PanelId;
  setSheetPanel: (panel: PanelId | undefined) => void;
  isPanelOpen: (panel: PanelId) => boolean;
  showPanel: (panel: PanelId) => void;
  togglePanel: (panel: PanelId) => void;
  isFindOpen: boolean;
  setIsFindOpen: (isOpen: boolean) => void;
  isFocusMode: boolean;
  setIsFocusMode: (isFocusMode: boolean) => void;
}

export function useWorkspaceView(editor: Editor): WorkspaceView {
  const [settings, setSettings] = useStoredState(settingsStore, 'co-writer', DEFAULT_SETTINGS);
  const isDesktop = useMediaQuery('(min-width: 64rem)');
  const isWide = useMediaQuery('(min-width: 80rem)');
  const [sheetPanel, setSheetPanel] = useState<PanelId>();
  const [isFindOpen, setIsFindOpen] = useState(false);
  const [isFocusMode, setIsFocusMode] = useState(false);

  function updateSettings(changes: Partial<Settings>): void {
    setSettings((current) => ({ ...current, ...changes }));
  }

  function isPanelOpen(panel: PanelId): boolean {
    if (!isDesktop) return sheetPanel === panel;
    return panel === 'outline' ? (settings.isOutlineOpen ?? isWide) : settings.sidePanel === panel;
  }

  function setPanelOpen(panel: PanelId, isOpen: boolean): void {
    if (!isDesktop) setSheetPanel(isOpen ? panel : undefined);
    else if (panel === 'outline') updateSettings({ isOutlineOpen: isOpen });
    else updateSettings({ sidePanel: isOpen ? panel : null });
  }

  return {
    settings,
    updateSettings,
    isDesktop,
    sheetPanel,
    setSheetPanel,
    isPanelOpen,
    showPanel: (panel) => setPanelOpen(panel, true),
    togglePanel: (panel) => setPanelOpen(panel, !isPanelOpen(panel)),
    isFindOpen,
    setIsFindOpen,
    isFocusMode,
    setIsFocusMode(isOn) {
      // The control that had the focus is about to be hidden.
      if (isOn !== isFocusMode) editor.focus();
      setIsFocusMode(isOn);
    },
  };
}
