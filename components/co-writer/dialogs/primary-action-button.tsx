import { useEffect, useRef, type ReactNode } from 'react';
import { Button, type ButtonProps } from '@/components/ui/button';

/** The main button of a dialog. Ctrl+Enter and Cmd+Enter press it while that dialog has the focus. */
export function PrimaryActionButton(props: ButtonProps): ReactNode {
  const buttonRef = useRef<HTMLButtonElement>(null);

  useEffect(() => {
    function handleKeyDown(event: KeyboardEvent): void {
      if (event.key !== 'Enter' || !(event.ctrlKey || event.metaKey) || event.repeat) return;
      if (!(event.target instanceof Element) || event.target.closest('a')) return;
      const dialog = buttonRef.current?.closest('[role=dialog][data-state=open]');
      if (!dialog || event.target.closest('[role=dialog]') !== dialog) return;
      event.preventDefault();
      buttonRef.current?.click();
    }
    window.addEventListener('keydown', handleKeyDown);
    return () => window.removeEventListener('keydown', handleKeyDown);
  }, []);

  return (
    <Button
      ref={buttonRef}
      variant="primary"
      title="Ctrl+Enter or ⌘+Enter"
      aria-keyshortcuts="Control+Enter Meta+Enter"
      {...props}
    />
  );
}
