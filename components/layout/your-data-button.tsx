'use client';

import { HardDrive } from 'lucide-react';
import { useState, type ComponentType, type ReactNode } from 'react';
import { toast } from 'sonner';
import { Button, type ButtonProps } from '@/components/ui/button';
import type { DialogControl } from '@/components/ui/dialog';

interface LoadedDialog {
  Component: ComponentType<DialogControl>;
  /** Changes with each opening, which then starts with the overview and current figures. */
  key: number;
}

export function YourDataButton(props: ButtonProps): ReactNode {
  const [loaded, setLoaded] = useState<LoadedDialog>();
  const [isOpen, setIsOpen] = useState(false);

  // With `lazy`, a failed download would unmount the page, which may hold unsaved work.
  async function openDialog(): Promise<void> {
    try {
      const { YourDataDialog } = await import('./your-data-dialog');
      setLoaded((previous) => ({ Component: YourDataDialog, key: (previous?.key ?? 0) + 1 }));
      setIsOpen(true);
    } catch {
      toast.error('The server could not be reached. Your data is unchanged.');
    }
  }

  return (
    <>
      <Button aria-haspopup="dialog" onClick={openDialog} {...props}>
        <HardDrive />
        Your data
      </Button>
      {loaded && <loaded.Component key={loaded.key} open={isOpen} onOpenChange={setIsOpen} />}
    </>
  );
}
