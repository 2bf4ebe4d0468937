import { vi } from 'vitest';

/** As in a browser, the stored keys are the object's own enumerable properties. */
const storageMethods = {
  getItem(key) {
    return this[key] ?? null;
  },
  setItem(key, value) {
    this[key] = value;
  },
  removeItem(key) {
    delete this[key];
  },
};

/** Installs an empty local and session storage. */
export function stubWebStorage() {
  vi.stubGlobal('localStorage', Object.create(storageMethods));
  vi.stubGlobal('sessionStorage', Object.create(storageMethods));
}
