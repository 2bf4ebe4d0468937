import { useId, useRef, type ReactNode, type SubmitEvent } from 'react';
import { Button } from '@/components/ui/button';
import { Dialog, type DialogControl } from '@/components/ui/dialog';
import { PrimaryActionButton } from './primary-action-button';

interface FormDialogProps extends DialogControl {
  title: string;
  description: string;
  submitLabel: string;
  canSubmit?: boolean;
  onSubmit: () => void;
  /** Adds a Remove button. */
  onRemove?: () => void;
  children: ReactNode;
}

/** A small form that closes when it is submitted. */
export function FormDialog({
  submitLabel,
  canSubmit = true,
  onSubmit,
  onRemove,
  children,
  ...dialogProps
}: FormDialogProps): ReactNode {
  const formId = useId();
  const isFinishedRef = useRef(false);

  /** The form stays on screen while it fades out, and must not act a second time. */
  function finishWith(action: () => void): void {
    if (isFinishedRef.current) return;
    isFinishedRef.current = true;
    action();
    dialogProps.onOpenChange(false);
  }

  function handleSubmit(event: SubmitEvent): void {
    event.preventDefault();
    finishWith(onSubmit);
  }

  const footer = (
    <>
      {onRemove && (
        <Button variant="ghost" className="mr-auto" onClick={() => finishWith(onRemove)}>
          Remove
        </Button>
      )}
      <Button onClick={() => dialogProps.onOpenChange(false)}>Cancel</Button>
      <PrimaryActionButton type="submit" form={formId} disabled={!canSubmit}>
        {submitLabel}
      </PrimaryActionButton>
    </>
  );
  return (
    <Dialog {...dialogProps} footer={footer}>
      <form id={formId} className="grid grid-cols-1 gap-3" onSubmit={handleSubmit}>
        {children}
      </form>
    </Dialog>
  );
}
