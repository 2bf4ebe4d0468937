import { useState, type ReactNode, type SubmitEvent } from 'react';
import { toast } from 'sonner';
import { Button } from '@/components/ui/button';
import { Dialog, type DialogControl } from '@/components/ui/dialog';
import { TextField } from '@/components/ui/input';
import { matchesPremiumCode, unlockPremium } from '@/lib/client/premium';

function PremiumCodeForm({ onUnlock }: { onUnlock: () => void }): ReactNode {
  const [code, setCode] = useState('');
  const [error, setError] = useState<string>();

  function handleSubmit(event: SubmitEvent): void {
    event.preventDefault();
    if (!matchesPremiumCode(code)) {
      setError('Invalid premium code. Please try again.');
      return;
    }
    unlockPremium();
    toast.success('Premium access granted! You now have access to Research Writing tools.');
    onUnlock();
  }

  return (
    <form onSubmit={handleSubmit} className="grid gap-4">
      <TextField
        label="Premium code"
        value={code}
        error={error}
        autoComplete="off"
        autoCapitalize="none"
        spellCheck={false}
        onChange={(event) => {
          setCode(event.target.value);
          setError(undefined);
        }}
      />
      <Button type="submit" variant="primary" disabled={code.trim() === ''}>
        Unlock
      </Button>
      <p className="text-center text-xs text-muted-foreground">
        No code? Upgrade to Premium on a tool’s page unlocks the same tools.
      </p>
    </form>
  );
}

export function PremiumCodeDialog(control: DialogControl): ReactNode {
  return (
    <Dialog
      title="Premium Access Required"
      description="Enter your premium code to unlock the Research Writing tools."
      {...control}
    >
      <PremiumCodeForm onUnlock={() => control.onOpenChange(false)} />
    </Dialog>
  );
}
