import { Popover as PopoverPrimitive } from 'radix-ui';
import type { ComponentProps, ReactNode } from 'react';
import { cn } from '@/lib/client/class-names';

export interface AnchoredPopoverProps extends ComponentProps<typeof PopoverPrimitive.Content> {
  /** A tooltip has none: its content describes its anchor. */
  label?: string;
  anchor: Element;
  onClose: () => void;
}

export function AnchoredPopover({
  label,
  anchor,
  onClose,
  className,
  ...props
}: AnchoredPopoverProps): ReactNode {
  return (
    <PopoverPrimitive.Root open onOpenChange={onClose}>
      <PopoverPrimitive.Anchor virtualRef={{ current: anchor }} />
      <PopoverPrimitive.Portal>
        <PopoverPrimitive.Content
          aria-label={label}
          align="start"
          sideOffset={6}
          collisionPadding={12}
          className={cn(
            'z-50 max-h-(--radix-popover-content-available-height) w-80 max-w-[calc(100vw-1.5rem)] animate-in overflow-y-auto rounded-md border bg-surface p-3 shadow-popup outline-none fade-in dark:border-input',
            className,
          )}
          {...props}
        />
      </PopoverPrimitive.Portal>
    </PopoverPrimitive.Root>
  );
}
