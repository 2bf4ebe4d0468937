import { Children, useEffect, useRef, type ComponentProps, type ReactNode } from 'react';
import { Notice } from '@/components/ui/notice';
import { Pane, PaneBody } from './pane';
import { LoadingState, StatusAnnouncement } from './pane-states';

interface ResultPaneProps extends ComponentProps<typeof Pane> {
  /** Shows the loading state with this label, unless false. */
  pendingLabel: string | false;
  /** Read to screen readers when it changes. */
  announcement: string | null | undefined;
  /** Says that the input has changed since the result. */
  isOutdated?: boolean;
  /** Shown when there are no children. */
  emptyState: ReactNode;
}

export function ResultPane({
  pendingLabel,
  announcement,
  isOutdated,
  emptyState,
  children,
  ...props
}: ResultPaneProps): ReactNode {
  // Where the panes are stacked, the result would otherwise arrive below the fold, unseen.
  const loadingRef = useRef<HTMLDivElement>(null);
  useEffect(() => {
    loadingRef.current?.scrollIntoView({ block: 'nearest' });
  }, [pendingLabel]);

  const content =
    Children.toArray(children).length > 0 ? (
      <PaneBody>
        {isOutdated && <Notice tone="primary">This result is about an earlier text.</Notice>}
        {children}
      </PaneBody>
    ) : (
      emptyState
    );
  return (
    <Pane {...props}>
      <StatusAnnouncement message={pendingLabel || (announcement ?? undefined)} />
      {pendingLabel ? <LoadingState ref={loadingRef} label={pendingLabel} /> : content}
    </Pane>
  );
}
