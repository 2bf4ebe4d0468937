'use client';

import { ThemeProvider, useTheme } from 'next-themes';
import { useEffect, type ReactNode } from 'react';
import { Toaster } from 'sonner';
import { announceDataReset, subscribeToDataReset } from '@/lib/client/storage/data-reset';
import { confirmUnsavedUnload } from '@/lib/client/storage/failed-writes';

const TOAST_DURATION_MS = 3000;

function ThemedToaster(): ReactNode {
  const { resolvedTheme } = useTheme();
  return (
    <Toaster
      theme={resolvedTheme === 'dark' ? 'dark' : 'light'}
      position="bottom-left"
      duration={TOAST_DURATION_MS}
      toastOptions={{
        classNames: {
          // A modal dialog turns pointer events off outside itself.
          toast: 'pointer-events-auto border-border! bg-surface! font-sans text-foreground!',
          success: '[&_svg]:text-success',
          warning: '[&_svg]:text-warning',
          error: 'border-danger! [&_svg]:text-danger',
        },
      }}
    />
  );
}

export function Providers({ children }: { children: ReactNode }): ReactNode {
  useEffect(announceDataReset, []);
  useEffect(subscribeToDataReset, []);
  useEffect(() => {
    window.addEventListener('beforeunload', confirmUnsavedUnload);
    return () => window.removeEventListener('beforeunload', confirmUnsavedUnload);
  }, []);

  return (
    <ThemeProvider attribute="class" storageKey="draftwell-theme" disableTransitionOnChange>
      {children}
      <ThemedToaster />
    </ThemeProvider>
  );
}
