import { Dialog } from 'radix-ui';
import type { ReactNode } from 'react';
import type { DialogControl } from './modal-dialog';

interface FullScreenDialogProps extends DialogControl {
  title: string;
  trigger: ReactNode;
  children: ReactNode;
}

export function FullScreenDialog({
  title,
  trigger,
  children,
  ...control
}: FullScreenDialogProps): ReactNode {
  return (
    <Dialog.Root {...control}>
      <Dialog.Trigger asChild>{trigger}</Dialog.Trigger>
      <Dialog.Portal>
        <Dialog.Overlay className="fixed inset-0 z-50 animate-in overflow-y-auto bg-surface fade-in">
          <Dialog.Content
            aria-modal
            aria-describedby={undefined}
            className="min-h-full outline-none"
          >
            <Dialog.Title className="sr-only">{title}</Dialog.Title>
            {children}
          </Dialog.Content>
        </Dialog.Overlay>
      </Dialog.Portal>
    </Dialog.Root>
  );
}
