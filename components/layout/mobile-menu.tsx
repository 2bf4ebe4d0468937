import { Lock, Menu, Star, X } from 'lucide-react';
import Link from 'next/link';
import { usePathname } from 'next/navigation';
import { lazy, Suspense, useState, type ReactNode } from 'react';
import { Button, IconButton } from '@/components/ui/button';
import { usePremium } from '@/hooks/use-premium';
import { Logo } from './logo';
import { NAVIGATION_GROUPS, UNGROUPED_LINKS, type NavigationLink } from './navigation';
import { NavigationLinkLabel } from './navigation-link-label';
import { YourDataButton } from './your-data-button';

const FullScreenDialog = lazy(async () => ({
  default: (await import('@/components/ui/overlays')).FullScreenDialog,
}));

function LinkList({
  links,
  onNavigate,
}: {
  links: readonly NavigationLink[];
  onNavigate: () => void;
}): ReactNode {
  const pathname = usePathname();
  return (
    <ul className="grid gap-0.5 sm:grid-cols-2">
      {links.map((link) => (
        <li key={link.path}>
          <Link
            href={link.path}
            onClick={onNavigate}
            aria-current={link.path === pathname ? 'page' : undefined}
            className="flex items-center gap-3 rounded-md p-2 hover:bg-muted aria-[current]:bg-primary-soft"
          >
            <NavigationLinkLabel link={link} />
          </Link>
        </li>
      ))}
    </ul>
  );
}

/** The full-screen menu. Key it by the path, so that it closes on every route change. */
export function MobileMenu({ onPremiumRequired }: { onPremiumRequired: () => void }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const hasPremium = usePremium();
  const closeMenu = (): void => setIsOpen(false);
  const trigger = (
    <IconButton label="Open menu" className="xl:hidden">
      <Menu />
    </IconButton>
  );
  return (
    <Suspense fallback={trigger}>
      <FullScreenDialog title="Menu" trigger={trigger} open={isOpen} onOpenChange={setIsOpen}>
        <div className="page-container flex h-header items-center justify-between border-b">
          <Logo onClick={closeMenu} />
          <IconButton label="Close menu" onClick={closeMenu}>
            <X />
          </IconButton>
        </div>
        <nav aria-label="Main" className="page-container grid gap-4 py-4">
          <LinkList onNavigate={closeMenu} links={UNGROUPED_LINKS} />
          {NAVIGATION_GROUPS.map(({ title, requiresPremium, links }) =>
            requiresPremium && !hasPremium ? (
              <Button
                key={title}
                size="large"
                aria-haspopup="dialog"
                className="justify-between"
                onClick={onPremiumRequired}
              >
                {title}
                <Lock />
              </Button>
            ) : (
              <div key={title}>
                <h3 className="flex items-center gap-1.5 p-2 text-xs font-semibold text-muted-foreground">
                  {requiresPremium && <Star className="size-3" />}
                  {title}
                </h3>
                <LinkList onNavigate={closeMenu} links={links} />
              </div>
            ),
          )}
          <YourDataButton size="large" className="flex-row-reverse justify-between" />
        </nav>
      </FullScreenDialog>
    </Suspense>
  );
}
