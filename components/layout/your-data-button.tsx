'use client';

import { HardDrive } from 'lucide-react';
import { lazy, Suspense, useState, type ReactNode } from 'react';
import { Button, type ButtonProps } from '@/components/ui/button';

const YourDataDialog = lazy(async () => ({
  default: (await import('./your-data-dialog')).YourDataDialog,
}));

export function YourDataButton(props: ButtonProps): ReactNode {
  // The count is the dialog's key, so each opening starts with the overview and current figures.
  const [openCount, setOpenCount] = useState(0);
  const [isOpen, setIsOpen] = useState(false);

  function openDialog(): void {
    setOpenCount(openCount + 1);
    setIsOpen(true);
  }

  return (
    <>
      <Button aria-haspopup="dialog" onClick={openDialog} {...props}>
        <HardDrive />
        Your data
      </Button>
      <Suspense>
        {openCount > 0 && <YourDataDialog key={openCount} open={isOpen} onOpenChange={setIsOpen} />}
      </Suspense>
    </>
  );
}
