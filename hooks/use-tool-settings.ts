import { useCallback } from 'react';
import type { Store } from '@/lib/client/storage/store';
import type { ToolId } from '@/lib/client/tools';
import { useStoredState } from './use-stored-state';

/** The stored settings of a tool, with a function that changes some of them. */
export function useToolSettings<Settings extends object>(
  store: Store<Settings>,
  toolId: ToolId,
  defaultSettings: Settings,
): [settings: Settings, updateSettings: (changes: Partial<Settings>) => void, isLoaded: boolean] {
  const [settings, setSettings, isLoaded] = useStoredState(store, toolId, defaultSettings);
  const updateSettings = useCallback(
    (changes: Partial<Settings>) => setSettings((current) => ({ ...current, ...changes })),
    [setSettings],
  );
  return [settings, updateSettings, isLoaded];
}
