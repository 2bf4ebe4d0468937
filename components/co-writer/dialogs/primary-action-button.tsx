import { useEffect, useRef, type ReactNode } from 'react';
import { Button, type ButtonProps } from '@/components/ui/button';
import { isRunShortcut } from '@/hooks/use-run-shortcut';

const OPEN_DIALOG = ':is([role=dialog], [role=alertdialog])[data-state=open]';

/** The body has the focus for a moment after the Processing overlay closes. */
function findActiveDialog(focusedElement: Element): Element | null | undefined {
  return focusedElement === document.body
    ? Array.from(document.querySelectorAll(OPEN_DIALOG)).at(-1)
    : focusedElement.closest(OPEN_DIALOG);
}

/** The main button of a dialog. Ctrl+Enter and Cmd+Enter press it while that dialog has the focus. */
export function PrimaryActionButton(props: ButtonProps): ReactNode {
  const buttonRef = useRef<HTMLButtonElement>(null);

  useEffect(() => {
    function handleKeyDown(event: KeyboardEvent): void {
      if (!isRunShortcut(event)) return;
      if (!(event.target instanceof Element) || event.target.closest('a')) return;
      const dialog = buttonRef.current?.closest(OPEN_DIALOG);
      if (!dialog || findActiveDialog(event.target) !== dialog) return;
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
