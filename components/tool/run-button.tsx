import type { LucideIcon } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button, Spinner } from '@/components/ui/button';
import { useRunShortcut } from '@/hooks/use-run-shortcut';

interface RunButtonProps {
  icon: LucideIcon;
  label: string;
  pendingLabel: string;
  isPending: boolean;
  disabled?: boolean;
  /** The shortcut calls it even while `disabled`, so that it can say what is missing. */
  onRun: () => void;
}

/** The main button of a tool, which Ctrl+Enter and Cmd+Enter also press. */
export function RunButton({
  icon: Icon,
  label,
  pendingLabel,
  isPending,
  disabled,
  onRun,
}: RunButtonProps): ReactNode {
  function handleRun(): void {
    if (!isPending) onRun();
  }

  useRunShortcut(handleRun);
  return (
    <Button
      variant="primary"
      title="Ctrl+Enter or ⌘+Enter"
      aria-keyshortcuts="Control+Enter Meta+Enter"
      disabled={disabled}
      // A `disabled` button would lose the keyboard focus on each run.
      aria-disabled={isPending || undefined}
      onClick={handleRun}
      className="max-sm:w-full"
    >
      {isPending ? <Spinner /> : <Icon />}
      {isPending ? pendingLabel : label}
    </Button>
  );
}
