import { useState } from 'react';
import { addUsage, getUsageKey, usageStore } from '@/lib/client/storage/usage';
import type { ToolId } from '@/lib/client/tools';
import { usePremium } from './use-premium';
import { useStoreValue } from './use-store-query';

export interface Plan {
  hasPremium: boolean;
  /** False until `usedAmount` has been read. */
  isLoaded: boolean;
  usedAmount: number;
  /** Infinite with Premium. */
  monthlyLimit: number;
  /** Why the upgrade dialog is open. It is undefined while the dialog is closed. */
  upgradeReason?: 'request' | 'limit';
  openUpgrade: () => void;
  closeUpgrade: () => void;
  /** Returns whether the plan covers a request of `amount`. If not, it opens the upgrade dialog. */
  authorizeRequest: (amount: number, isPremiumMode?: boolean) => boolean;
  /** Call it after a success only. */
  recordUsage: (amount: number) => Promise<void>;
}

/** The user's plan for one metered tool: this calendar month's usage and the upgrade dialog. */
export function usePlan(toolId: ToolId, freeMonthlyLimit: number): Plan {
  const hasPremium = usePremium();
  const storedAmount = useStoreValue(usageStore, getUsageKey(toolId));
  const usedAmount = storedAmount ?? 0;
  const [upgradeReason, setUpgradeReason] = useState<Plan['upgradeReason']>();
  const monthlyLimit = hasPremium ? Infinity : freeMonthlyLimit;

  function authorizeRequest(amount: number, isPremiumMode = false): boolean {
    const exceedsLimit = usedAmount + amount > monthlyLimit;
    const isAuthorized = !exceedsLimit && (hasPremium || !isPremiumMode);
    if (!isAuthorized) setUpgradeReason(exceedsLimit ? 'limit' : 'request');
    return isAuthorized;
  }

  return {
    hasPremium,
    isLoaded: storedAmount !== undefined,
    usedAmount,
    monthlyLimit,
    upgradeReason,
    openUpgrade: () => setUpgradeReason('request'),
    closeUpgrade: () => setUpgradeReason(undefined),
    authorizeRequest,
    recordUsage: (amount) => addUsage(toolId, amount),
  };
}
