'use client';

import './globals.css';
import type { ReactNode } from 'react';
import { ErrorMessage } from '@/components/layout/error-message';
import { latinSansFont } from './fonts';

/** Replaces the root layout when the header, the footer or a provider fails. */
export default function GlobalErrorPage(): ReactNode {
  return (
    <html lang="en" className={latinSansFont.variable}>
      <body>
        <title>Something went wrong | Draftwell</title>
        <main className="flex min-h-dvh">
          <ErrorMessage />
        </main>
      </body>
    </html>
  );
}
