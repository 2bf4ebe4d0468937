import type { ReactNode } from 'react';
import { cn } from '@/lib/client/class-names';
import { TOOLS, type ToolId } from '@/lib/client/tools';
import { ToolIcon } from './tool-icon';

interface ToolPageProps {
  toolId: ToolId;
  badge?: ReactNode;
  /** These two replace the title and description from the tool list. */
  title?: string;
  description?: ReactNode;
  /** The meter and buttons at the end of the title row. */
  actions?: ReactNode;
  /** False until the stored draft has been restored. */
  isLoaded: boolean;
  children: ReactNode;
}

export function ToolPage({
  toolId,
  badge,
  title,
  description,
  actions,
  isLoaded,
  children,
}: ToolPageProps): ReactNode {
  const tool = TOOLS[toolId];
  return (
    <div aria-busy={!isLoaded} className="page-container flex flex-col gap-4 pt-6 pb-16">
      <div className="flex flex-wrap items-center justify-between gap-x-8 gap-y-3">
        <div className="flex min-w-0 grow basis-96 items-start gap-3 sm:items-center">
          <ToolIcon tool={tool} className="size-11" />
          <div className="min-w-0">
            <div className="flex flex-wrap items-center gap-x-2.5 gap-y-1">
              <h1 className="text-xl font-semibold tracking-tight sm:text-2xl">
                {title ?? tool.title}
              </h1>
              {badge}
            </div>
            <p className="text-sm text-muted-foreground">{description ?? tool.description}</p>
          </div>
        </div>
        <div className="flex flex-wrap items-center gap-x-3 gap-y-2 max-sm:w-full">{actions}</div>
      </div>
      {children}
    </div>
  );
}

/**
 * Lays the input and result panes side by side, or stacks them under 1024 px. They fill the
 * viewport less `--pane-offset`, the height of what the page has above them.
 */
export function PaneGrid({
  className,
  children,
}: {
  className?: string;
  children: ReactNode;
}): ReactNode {
  return (
    <div
      className={cn(
        'grid grid-cols-1 gap-4 [--pane-offset:20rem] lg:h-[clamp(27rem,100dvh-var(--pane-offset),52rem)] lg:grid-cols-2 lg:grid-rows-1',
        className,
      )}
    >
      {children}
    </div>
  );
}
