import { DropdownMenu as Primitive } from 'radix-ui';
import type { ReactNode } from 'react';
import { MenuItemElement } from './menu-item';

export interface MenuProps {
  /** A button. */
  trigger: ReactNode;
  align?: 'start' | 'end';
  children: ReactNode;
}

export function DropdownMenu({ trigger, align = 'end', children }: MenuProps): ReactNode {
  return (
    <Primitive.Root modal={false}>
      <Primitive.Trigger asChild>{trigger}</Primitive.Trigger>
      <Primitive.Portal>
        <Primitive.Content
          align={align}
          sideOffset={6}
          collisionPadding={12}
          className="z-50 max-h-(--radix-dropdown-menu-content-available-height) min-w-48 animate-in overflow-y-auto rounded-md border bg-surface p-1 shadow-popup outline-none fade-in dark:border-input"
        >
          <MenuItemElement value={Primitive.Item}>{children}</MenuItemElement>
        </Primitive.Content>
      </Primitive.Portal>
    </Primitive.Root>
  );
}
