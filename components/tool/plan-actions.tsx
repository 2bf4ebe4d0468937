import type { ReactNode } from 'react';
import { Progress } from '@/components/ui/progress';
import type { Tone } from '@/components/ui/tone';
import type { Plan } from '@/hooks/use-plan';
import { formatCount } from '@/lib/client/format';
import { UpgradeButton, UpgradeDialog } from './upgrade-dialog';

function getMeterTone(percentage: number): Tone {
  if (percentage > 90) return 'danger';
  return percentage > 70 ? 'warning' : 'success';
}

function UsageMeter({ label, plan }: { label: string; plan: Plan }): ReactNode {
  const { usedAmount, monthlyLimit } = plan;
  const percentage = (100 * usedAmount) / monthlyLimit;
  return (
    <div className="grid min-w-52 gap-1.5 text-xs max-sm:w-full">
      <p className="flex justify-between gap-4">
        <span className="text-muted-foreground">{label}</span>
        <span className="font-medium tabular-nums">
          {formatCount(usedAmount)} /{' '}
          {monthlyLimit === Infinity ? 'Unlimited' : formatCount(monthlyLimit)}
        </span>
      </p>
      <Progress label={label} percentage={percentage} tone={getMeterTone(percentage)} />
    </div>
  );
}

interface PlanActionsProps {
  plan: Plan;
  meterLabel?: string;
  /** What Premium adds to this tool. */
  benefits: readonly string[];
  /** Replaces the general words for a request that is over the monthly limit. */
  limitMessage?: string;
  /** Buttons between the meter and the upgrade button. */
  children?: ReactNode;
}

/** The meter, the upgrade button and the upgrade dialog of a metered tool. */
export function PlanActions({
  plan,
  meterLabel = 'Words this month',
  benefits,
  limitMessage,
  children,
}: PlanActionsProps): ReactNode {
  return (
    <>
      <UsageMeter label={meterLabel} plan={plan} />
      {children}
      <UpgradeButton onClick={plan.openUpgrade} />
      <UpgradeDialog
        open={plan.upgradeReason !== undefined}
        onOpenChange={plan.closeUpgrade}
        benefits={benefits}
        isOverMonthlyLimit={plan.upgradeReason === 'limit'}
        limitMessage={limitMessage}
      />
    </>
  );
}
