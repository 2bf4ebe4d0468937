import { useEffect, useEffectEvent } from 'react';

/** Calls `onRun` on Ctrl+Enter or Cmd+Enter, wherever the focus is, except in a modal dialog. */
export function useRunShortcut(onRun: () => void): void {
  const handleKeyDown = useEffectEvent((event: KeyboardEvent) => {
    if (event.key !== 'Enter' || !(event.ctrlKey || event.metaKey) || event.repeat) return;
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
