'use client';

import { TriangleAlert } from 'lucide-react';
import Link from 'next/link';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { MessagePage } from './message-page';

export function ErrorMessage(): ReactNode {
  return (
    <MessagePage
      icon={TriangleAlert}
      title="Something went wrong"
      description="This page stopped working. What you wrote is saved in this browser."
    >
      <Button variant="primary" onClick={() => window.location.reload()}>
        Reload the page
      </Button>
      <Button asChild>
        <Link href="/">Go to the home page</Link>
      </Button>
    </MessagePage>
  );
}
