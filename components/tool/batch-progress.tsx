import type { ReactNode } from 'react';
import { Progress } from '@/components/ui/progress';
import type { BatchRow } from '@/hooks/use-batch';
import { formatQuantity } from '@/lib/client/format';

interface BatchProgressProps {
  rows: readonly BatchRow<unknown>[];
  /** Takes the place of the bar once every file is done. */
  summary?: string;
}

export function BatchProgress({ rows, summary }: BatchProgressProps): ReactNode {
  const successCount = rows.filter((row) => row.result !== undefined).length;
  const failureCount = rows.filter((row) => row.error !== undefined).length;
  const percentage = (100 * (successCount + failureCount)) / Math.max(1, rows.length);
  const showsSummary = Boolean(summary) && percentage === 100 && successCount > 0;
  return (
    <div className="grid gap-1.5">
      <p role="status" className="text-sm text-muted-foreground">
        {successCount} of {formatQuantity(rows.length, 'file')} done
        {failureCount > 0 && `, ${failureCount} failed`}
        {showsSummary && '. '}
        {showsSummary && <span className="font-medium text-foreground">{summary}</span>}
      </p>
      {!showsSummary && <Progress label="Batch progress" percentage={percentage} />}
    </div>
  );
}
