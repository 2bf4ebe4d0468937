import { Check, Crown } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import { Button } from '@/components/ui/button';
import { Dialog, type DialogControl } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { usePremium } from '@/hooks/use-premium';
import { unlockPremium } from '@/lib/client/premium';

const GENERAL_BENEFITS = [
  'Every paraphrasing, humanizing and translation mode',
  'No monthly limit in any tool',
  'The Research Writing menu',
];

interface UpgradeDialogProps extends DialogControl {
  /** Says that the current text does not fit in what is left of the free monthly limit. */
  isOverMonthlyLimit?: boolean;
  limitMessage?: string;
  benefits?: readonly string[];
}

export function UpgradeDialog({
  isOverMonthlyLimit,
  limitMessage = 'This text is more than you have left this month.',
  benefits = GENERAL_BENEFITS,
  ...control
}: UpgradeDialogProps): ReactNode {
  function handleUpgrade(): void {
    unlockPremium();
    toast.success('Welcome to Premium!');
    control.onOpenChange(false);
  }

  const footer = (
    <>
      <Button variant="ghost" onClick={() => control.onOpenChange(false)}>
        Maybe Later
      </Button>
      <Button variant="primary" onClick={handleUpgrade}>
        Upgrade Now
      </Button>
    </>
  );
  return (
    <Dialog
      title="Upgrade to Premium"
      description="Premium unlocks in this browser, with no account and no payment."
      footer={footer}
      {...control}
    >
      {isOverMonthlyLimit && (
        <Notice tone="warning" title="Monthly limit reached" className="mb-4">
          {limitMessage} The free limit starts again on the first of next month.
        </Notice>
      )}
      <ul className="grid gap-2.5 text-sm">
        {benefits.map((benefit) => (
          <li key={benefit} className="flex gap-2.5">
            <Check className="mt-0.5 size-4 shrink-0 text-primary" />
            {benefit}
          </li>
        ))}
      </ul>
    </Dialog>
  );
}

/** Renders nothing once Premium is unlocked. */
export function UpgradeButton({ onClick }: { onClick: () => void }): ReactNode {
  if (usePremium()) return null;
  return (
    <Button variant="tinted" onClick={onClick}>
      <Crown />
      Upgrade to Premium
    </Button>
  );
}

/** The upgrade button with its dialog, for a page on which nothing else opens that dialog. */
export function UpgradeAction(): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <UpgradeButton onClick={() => setIsOpen(true)} />
      <UpgradeDialog open={isOpen} onOpenChange={setIsOpen} />
    </>
  );
}
