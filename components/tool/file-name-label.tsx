import type { ReactNode } from 'react';

/** Names, in a pane's header, the file that its result is about. */
export function FileNameLabel({ fileName }: { fileName: string }): ReactNode {
  return <span className="max-w-56 truncate pr-1.5 text-xs text-muted-foreground">{fileName}</span>;
}
