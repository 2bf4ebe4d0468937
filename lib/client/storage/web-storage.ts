export const WEB_STORAGE_PREFIX = 'draftwell-';

type WebStorageName = 'localStorage' | 'sessionStorage';

/** Returns the app's entries, or none when the browser refuses the storage. */
export function readWebStorage(name: WebStorageName): Record<string, string> {
  try {
    const entries = Object.entries<string>(globalThis[name]);
    return Object.fromEntries(entries.filter(([key]) => key.startsWith(WEB_STORAGE_PREFIX)));
  } catch {
    return {};
  }
}

/** Replaces the app's entries. Returns false when the browser refuses one. */
export function replaceWebStorage(name: WebStorageName, entries: Record<string, string>): boolean {
  try {
    for (const key of Object.keys(readWebStorage(name))) globalThis[name].removeItem(key);
    for (const [key, value] of Object.entries(entries)) globalThis[name].setItem(key, value);
    return true;
  } catch {
    return false;
  }
}
