import Link from 'next/link';
import type { ReactNode } from 'react';
import { TOOL_LIST } from '@/lib/client/tools';
import { Logo } from './logo';
import { NewsletterForm } from './newsletter-form';
import { YourDataButton } from './your-data-button';

const LINK_CLASS_NAME = 'inline-block rounded-sm py-1 text-muted-foreground hover:text-foreground';

/** These have no pages, so each links to an anchor. */
const PLACEHOLDER_GROUPS = {
  Company: ['About', 'Careers', 'Contact'],
  Resources: ['Blog', 'Guides', 'Help'],
  Legal: ['Privacy', 'Terms', 'Cookies'],
};

function LinkGroup({
  title,
  isWide,
  children,
}: {
  title: string;
  isWide?: boolean;
  children: ReactNode;
}): ReactNode {
  return (
    <nav aria-label={title} className={isWide ? 'col-span-full sm:col-span-2' : undefined}>
      <h2 className="mb-2 font-semibold">{title}</h2>
      <ul className={isWide ? 'columns-2' : undefined}>{children}</ul>
    </nav>
  );
}

export function Footer(): ReactNode {
  return (
    <footer className="border-t bg-surface text-sm">
      <div className="page-container grid grid-cols-3 gap-x-6 gap-y-8 py-12 sm:grid-cols-5 lg:grid-cols-8">
        <div className="col-span-full grid grid-cols-1 content-start gap-4 lg:col-span-3">
          <Logo />
          <p className="max-w-sm text-muted-foreground">
            Writing tools for writers, students and teachers. Your text is never stored on the
            server.
          </p>
          {/* In the last row, the storage warning that refers to this button would cover it. */}
          <YourDataButton size="small" className="justify-self-start" />
          <NewsletterForm />
        </div>
        <LinkGroup title="Tools" isWide>
          {TOOL_LIST.map(({ id, path, title }) => (
            <li key={id}>
              <Link href={path} prefetch={false} className={LINK_CLASS_NAME}>
                {title}
              </Link>
            </li>
          ))}
        </LinkGroup>
        {Object.entries(PLACEHOLDER_GROUPS).map(([title, labels]) => (
          <LinkGroup key={title} title={title}>
            {labels.map((label) => (
              <li key={label}>
                <a href={`#${label.toLowerCase()}`} className={LINK_CLASS_NAME}>
                  {label}
                </a>
              </li>
            ))}
          </LinkGroup>
        ))}
      </div>
      <div className="border-t">
        <p className="page-container py-4 text-muted-foreground">
          © 2024 Draftwell. All rights reserved.
        </p>
      </div>
    </footer>
  );
}
