/**
 * After all stored data is erased or restored, the state of every open page is out of date. Each
 * tab therefore stops writing and reloads.
 */
import { toast } from 'sonner';
import { replaceWebStorage } from './web-storage';

const CHANNEL_NAME = 'draftwell-data-reset';
const RESET_TIMEOUT_MS = 30_000;
const QUERY_PARAMETER = 'your-data';
const MESSAGES = {
  erased: 'Your data was erased from this browser.',
  restored: 'Your data was restored.',
};

type ResetKind = keyof typeof MESSAGES;

let isSuspended = false;
let isResetByThisTab = false;

export function areWritesSuspended(): boolean {
  return isSuspended;
}

export function suspendWrites(): void {
  isSuspended = true;
}

export function resumeWrites(): void {
  isSuspended = false;
}

/**
 * Suspends writes until the reset's broadcast reloads this tab. The erasing tab can be closed before
 * it broadcasts, so this tab reloads anyway after `RESET_TIMEOUT_MS`.
 */
export function awaitDataReset(): void {
  if (isSuspended) return;
  suspendWrites();
  setTimeout(() => location.reload(), RESET_TIMEOUT_MS);
}

/** Reaches every tab, this one included. */
export function broadcastDataReset(kind: ResetKind): void {
  isResetByThisTab = true;
  const channel = new BroadcastChannel(CHANNEL_NAME);
  channel.postMessage(kind);
  channel.close();
}

function reloadAfterReset({ data: kind }: MessageEvent<ResetKind>): void {
  suspendWrites();
  // No other tab can reach this one's session storage.
  if (!isResetByThisTab) replaceWebStorage('sessionStorage', {});
  location.replace(`${location.pathname}?${QUERY_PARAMETER}=${kind}`);
}

/** Tells the user why the page has reloaded. */
export function announceDataReset(): void {
  const url = new URL(location.href);
  const kind = url.searchParams.get(QUERY_PARAMETER);
  if (kind !== 'erased' && kind !== 'restored') return;
  url.searchParams.delete(QUERY_PARAMETER);
  history.replaceState(history.state, '', url);
  toast.success(MESSAGES[kind], { duration: 8000 });
}

/** Reloads this tab after a reset by any tab. Returns the unsubscribe function. */
export function subscribeToDataReset(): () => void {
  const channel = new BroadcastChannel(CHANNEL_NAME);
  channel.addEventListener('message', reloadAfterReset);
  return () => channel.close();
}
