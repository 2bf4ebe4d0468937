import { addFailedWrite, removeFailedWrite, reportStorageSuccess } from './storage/failed-writes';

const STORAGE_KEY = 'draftwell-premium';

const listeners = new Set<() => void>();
/** Holds the flag for this page load when the browser refuses local storage. */
let isUnlockedInMemory = false;

export function isPremiumUnlocked(): boolean {
  try {
    return localStorage.getItem(STORAGE_KEY) === 'true' || isUnlockedInMemory;
  } catch {
    return isUnlockedInMemory;
  }
}

const flagWrite = { retry: storeFlag };

function storeFlag(): void {
  try {
    localStorage.setItem(STORAGE_KEY, 'true');
    removeFailedWrite(flagWrite);
    reportStorageSuccess();
  } catch {
    isUnlockedInMemory = true;
    addFailedWrite(flagWrite);
  }
}

export function unlockPremium(): void {
  storeFlag();
  for (const listener of listeners) listener();
}

/** Calls `listener` when this tab or another changes the flag. Returns the unsubscribe function. */
export function subscribeToPremium(listener: () => void): () => void {
  listeners.add(listener);
  window.addEventListener('storage', listener);
  return () => {
    listeners.delete(listener);
    window.removeEventListener('storage', listener);
  };
}

/** No input matches in a build that has no code. */
export function matchesPremiumCode(input: string): boolean {
  const code = process.env.NEXT_PUBLIC_PREMIUM_CODE;
  return Boolean(code) && input.trim() === code;
}
