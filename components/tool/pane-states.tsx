import type { LucideIcon } from 'lucide-react';
import type { ReactNode, Ref } from 'react';
import { Spinner } from '@/components/ui/button';

interface EmptyStateProps {
  icon: LucideIcon;
  title: string;
  children?: ReactNode;
}

export function EmptyState({ icon: Icon, title, children }: EmptyStateProps): ReactNode {
  return (
    <div className="m-auto flex max-w-sm flex-col items-center gap-1.5 px-4 py-10 text-center">
      <span className="mb-2 flex size-12 items-center justify-center rounded-full bg-muted text-muted-foreground">
        <Icon className="size-5" />
      </span>
      <p className="font-medium">{title}</p>
      <div className="text-sm text-muted-foreground">{children}</div>
    </div>
  );
}

export function LoadingState({
  label,
  ref,
}: {
  label: string;
  ref?: Ref<HTMLDivElement>;
}): ReactNode {
  return (
    <div ref={ref} className="grid gap-3.5 p-4">
      <p className="flex items-center gap-2 text-sm text-muted-foreground">
        <Spinner />
        {label}
      </p>
      {['w-full', 'w-11/12', 'w-full', 'w-2/3'].map((width, index) => (
        <div key={index} className={`h-3 animate-pulse rounded-full bg-muted ${width}`} />
      ))}
    </div>
  );
}

/** Reads `message` to screen readers each time it changes. It must stay mounted. */
export function StatusAnnouncement({ message }: { message: string | undefined }): ReactNode {
  return (
    <p role="status" className="sr-only">
      {message}
    </p>
  );
}
