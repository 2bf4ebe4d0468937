import { test as baseTest, expect } from '@playwright/test';

// Chromium logs each error status itself, and some tests provoke one on purpose.
const API_ERROR_STATUS = /^Failed to load resource: the server responded with a status of/;

/** Fails every test on a console error, an uncaught exception or a request to another host. */
export const test = baseTest.extend({
  // The particle canvas and the transitions cost CPU time. A test of motion turns them on again.
  contextOptions: [{ reducedMotion: 'reduce' }, { option: true }],
  browserFaults: [
    async ({ context, baseURL }, runTest) => {
      const faults = [];
      context.on('weberror', (webError) => faults.push(webError.error().stack));
      context.on('console', (message) => {
        const isApiStatus =
          API_ERROR_STATUS.test(message.text()) && message.location().url.includes('/api/');
        if (message.type() === 'error' && !isApiStatus) faults.push(message.text());
      });
      context.on('request', (request) => {
        const { protocol, origin } = new URL(request.url());
        if (protocol.startsWith('http') && origin !== baseURL) faults.push(request.url());
      });
      await runTest(faults);
      expect(faults).toEqual([]);
    },
    { auto: true },
  ],
});

export { expect };

/** False without PostgreSQL. An external server is taken to have the starter library. */
export const hasLibrary = Boolean(process.env.E2E_DATABASE_URL || process.env.E2E_BASE_URL);
