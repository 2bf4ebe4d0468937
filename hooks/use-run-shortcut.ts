import { useEffect, useEffectEvent } from 'react';

export function isRunShortcut({ key, ctrlKey, metaKey, repeat }: KeyboardEvent): boolean {
  return key === 'Enter' && (ctrlKey || metaKey) && !repeat;
}

/** Calls `onRun` on Ctrl+Enter or Cmd+Enter, wherever the focus is, except in a modal dialog. */
export function useRunShortcut(onRun: () => void): void {
  const handleKeyDown = useEffectEvent((event: KeyboardEvent) => {
    if (!isRunShortcut(event)) return;
    if (event.target instanceof Element && event.target.closest('[aria-modal="true"]')) return;
    // The focused control must not act on Enter as well, so the event ends in the capture phase.
    event.preventDefault();
    event.stopPropagation();
    onRun();
  });
  useEffect(() => {
    window.addEventListener('keydown', handleKeyDown, { capture: true });
    return () => window.removeEventListener('keydown', handleKeyDown, { capture: true });
  }, []);
}
