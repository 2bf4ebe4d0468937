import { cva, type VariantProps } from 'class-variance-authority';
import { X } from 'lucide-react';
import { AnimatePresence } from 'motion/react';
import * as m from 'motion/react-m';
import { Dialog as DialogPrimitive } from 'radix-ui';
import { useRef, type ReactNode } from 'react';
import { IconButton } from './button';
import { MotionProvider } from './motion-provider';

const panelVariants = cva(
  'flex max-h-[90dvh] w-full min-w-0 flex-col rounded-lg border bg-surface shadow-popup outline-none',
  {
    variants: { size: { small: 'max-w-md', medium: 'max-w-2xl', large: 'max-w-5xl' } },
    defaultVariants: { size: 'small' },
  },
);

/** The props of every component that renders a dialog. */
export interface DialogControl {
  open: boolean;
  onOpenChange: (isOpen: boolean) => void;
}

export interface DialogProps extends DialogControl, VariantProps<typeof panelVariants> {
  title: ReactNode;
  description: ReactNode;
  footer?: ReactNode;
  children?: ReactNode;
}

export function ModalDialog({
  title,
  description,
  footer,
  size,
  children,
  ...control
}: DialogProps): ReactNode {
  // Radix returns the focus to its own trigger component only, and these dialogs have none.
  const openerRef = useRef<Element>(null);

  function restoreFocus(event: Event): void {
    event.preventDefault();
    if (openerRef.current instanceof HTMLElement) openerRef.current.focus();
  }

  return (
    <DialogPrimitive.Root {...control}>
      <MotionProvider>
        <AnimatePresence>
          {control.open && (
            <DialogPrimitive.Portal forceMount>
              <DialogPrimitive.Overlay asChild>
                <m.div
                  className="fixed inset-0 z-50 flex items-center justify-center bg-overlay p-3"
                  initial={{ opacity: 0 }}
                  animate={{ opacity: 1 }}
                  exit={{ opacity: 0 }}
                >
                  <DialogPrimitive.Content
                    asChild
                    aria-modal
                    onOpenAutoFocus={() => (openerRef.current = document.activeElement)}
                    onCloseAutoFocus={restoreFocus}
                  >
                    <m.div
                      className={panelVariants({ size, className: 'relative' })}
                      initial={{ y: 8, scale: 0.98 }}
                      animate={{ y: 0, scale: 1 }}
                      exit={{ y: 8, scale: 0.98 }}
                    >
                      <div className="grid gap-1 p-5 pr-14 pb-3">
                        <DialogPrimitive.Title className="text-lg font-semibold tracking-tight wrap-anywhere">
                          {title}
                        </DialogPrimitive.Title>
                        <DialogPrimitive.Description className="text-sm text-muted-foreground">
                          {description}
                        </DialogPrimitive.Description>
                      </div>
                      <div className="min-h-0 overflow-y-auto px-5 pt-1 pb-5">{children}</div>
                      {footer && (
                        <div className="flex flex-wrap items-center justify-end gap-2 border-t px-5 py-3">
                          {footer}
                        </div>
                      )}
                      <DialogPrimitive.Close asChild>
                        <IconButton label="Close" className="absolute top-4 right-4">
                          <X />
                        </IconButton>
                      </DialogPrimitive.Close>
                    </m.div>
                  </DialogPrimitive.Content>
                </m.div>
              </DialogPrimitive.Overlay>
            </DialogPrimitive.Portal>
          )}
        </AnimatePresence>
      </MotionProvider>
    </DialogPrimitive.Root>
  );
}
