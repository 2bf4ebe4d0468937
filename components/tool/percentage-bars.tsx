import type { ReactNode } from 'react';
import { Progress } from '@/components/ui/progress';
import type { Tone } from '@/components/ui/tone';
import { formatPercentage } from '@/lib/client/format';

interface PercentageBar {
  label: string;
  percentage: number;
  tone: Tone;
}

export function PercentageBars({ bars }: { bars: readonly PercentageBar[] }): ReactNode {
  return (
    <ul className="grid min-w-48 grow gap-3 text-sm">
      {bars.map(({ label, percentage, tone }) => (
        <li key={label} className="grid gap-1">
          <p className="flex justify-between gap-3">
            <span>{label}</span>
            <span className="font-semibold tabular-nums">{formatPercentage(percentage)}</span>
          </p>
          <Progress label={label} percentage={percentage} tone={tone} />
        </li>
      ))}
    </ul>
  );
}
