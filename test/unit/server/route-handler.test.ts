import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { createFakeServices } from '@/dev/fake-services';
import { computeRequestTimeoutMs, MAX_TEXT_LENGTH } from '@/lib/contracts/limits';
import { summarizeContract } from '@/lib/contracts/summarize';
import { createRouteHandler } from '@/lib/server/route-handler';
import { ServiceError } from '@/lib/server/service-error';
import { registerServices } from '@/lib/server/services';

const SUMMARY = {
  summary: 'A.',
  originalLength: 2,
  summaryLength: 1,
  reduction: 50,
  sentences: [],
};

function postBody(body, summarize = async () => SUMMARY, isSaturated = false) {
  registerServices({ summarizer: { summarize }, health: { isSaturated: () => isSaturated } });
  const handler = createRouteHandler(
    summarizeContract,
    (services) => services.summarizer.summarize,
  );
  const isRaw = typeof body === 'string' || body instanceof ReadableStream;
  const init = { method: 'POST', body: isRaw ? body : JSON.stringify(body), duplex: 'half' };
  return handler(new Request('http://localhost/api/summarize', init));
}

beforeEach(() => {
  vi.spyOn(console, 'error').mockImplementation(() => {});
});

afterEach(() => {
  vi.useRealTimers();
  vi.restoreAllMocks();
});

test('answers with the result of the service', async () => {
  expect(await (await postBody({ text: 'A. B.' })).json()).toEqual(SUMMARY);
});

test('names the field and the value of an invalid request', async () => {
  const response = await postBody({ text: 'A.', mode: 'haiku' });
  expect(await response.json()).toEqual({
    code: 'invalid_request',
    error: expect.stringMatching(/^mode: .*"haiku"/),
  });
});

test.each([
  ['blank text', { text: ' \n' }, 400],
  ['malformed JSON', '{"text":', 400],
  ['a body that is no object', 'null', 400],
  ['text over the limit', { text: 'a'.repeat(MAX_TEXT_LENGTH + 1) }, 413],
])('refuses %s', async (_name, body, status) => {
  expect((await postBody(body)).status).toBe(status);
});

test('refuses an endless body while it streams', async () => {
  const stream = new ReadableStream({
    pull: (controller) => controller.enqueue(new Uint8Array(1 << 20)),
  });
  expect((await postBody(stream)).status).toBe(413);
});

test('sends Retry-After when the server is busy', async () => {
  const response = await postBody({ text: 'A.' }, () =>
    Promise.reject(new ServiceError('busy', 'Full.')),
  );
  expect([response.status, response.headers.has('Retry-After')]).toEqual([503, true]);
});

test('answers 504 when the service outlasts the timeout', async () => {
  vi.useFakeTimers();
  const response = postBody({ text: 'A.' }, createFakeServices('slow').summarizer.summarize);
  await vi.advanceTimersByTimeAsync(computeRequestTimeoutMs(100));
  expect((await response).status).toBe(504);
});

test('answers 503 when a request times out under load', async () => {
  vi.useFakeTimers();
  const response = postBody({ text: 'A.' }, createFakeServices('slow').summarizer.summarize, true);
  await vi.advanceTimersByTimeAsync(computeRequestTimeoutMs(100));
  expect((await response).status).toBe(503);
});

test('logs the path and code of a request that it could not serve', async () => {
  await postBody({ text: 'A.' }, () => Promise.reject(new ServiceError('busy', 'Full.')));
  expect(JSON.parse(console.error.mock.lastCall[0])).toEqual({
    time: expect.any(String),
    level: 'warning',
    event: 'request_not_served',
    path: '/api/summarize',
    code: 'busy',
  });
});

test('answers 500 when the result breaks the contract', async () => {
  expect((await postBody({ text: 'A.' }, async () => ({ summary: 1 }))).status).toBe(500);
});

test('keeps the text out of the log of an unexpected error', async () => {
  await postBody({ text: 'secret\n    at diary' }, ({ text }) => Promise.reject(new Error(text)));
  expect(console.error).toHaveBeenCalledExactlyOnceWith(expect.not.stringMatching(/secret|diary/));
});
