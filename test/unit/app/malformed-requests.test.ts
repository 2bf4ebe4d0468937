// No services are registered, so a request that passed validation would get a 500.
import { describe, expect, test } from 'vitest';
import { MAX_JSON_VALUE_COUNT, MAX_TEXT_LENGTH } from '@/lib/contracts/limits';

const ROUTES = import.meta.glob('../../../app/{api,v2}/**/route.ts', { eager: true });
const CONTRACTS = Object.values(import.meta.glob('../../../lib/contracts/*.ts', { eager: true }))
  .flatMap(Object.values)
  .filter((value) => value?.requestSchema);

const DATASET_PATH = '/api/analyze-dataset';
const LANGUAGE_TOOL_PATH = '/v2/check';
const LONG_TEXT = 'a'.repeat(MAX_TEXT_LENGTH + 1);
const DOCUMENT = { id: 'a', title: 'Tides', text: 'The tide rose.' };

/** The required field of each JSON route, with a value that is over its limit. */
const OVERSIZED_FIELDS = {
  '/api/ai-detect': { text: LONG_TEXT },
  '/api/bibliography': { items: Array(1001).fill({ title: 'Tides' }) },
  '/api/citation': { source: LONG_TEXT },
  '/api/citation-finder': { query: LONG_TEXT },
  '/api/grammar-check': { text: LONG_TEXT },
  '/api/humanize': { inputText: LONG_TEXT },
  '/api/journal-matcher': { topic: LONG_TEXT },
  '/api/library-lookup': { identifiers: Array(51).fill('10.1000/a') },
  '/api/library-search': { query: LONG_TEXT },
  '/api/paraphrase': { text: LONG_TEXT },
  '/api/plagiarism-batch': { documents: Array(201).fill(DOCUMENT) },
  '/api/plagiarism-check': { text: LONG_TEXT },
  '/api/research-gaps': { topic: LONG_TEXT },
  '/api/research-questions': { topic: LONG_TEXT },
  '/api/summarize': { text: LONG_TEXT },
  '/api/synonyms': { word: LONG_TEXT },
  '/api/translate': { text: LONG_TEXT },
};
const POST_PATHS = [...Object.keys(OVERSIZED_FIELDS), DATASET_PATH, LANGUAGE_TOOL_PATH];

const MALFORMED_BODIES = [
  ['no body', undefined, 400, 'body: is not valid JSON'],
  ['truncated JSON', '{"text":', 400, 'body: is not valid JSON'],
  ['a form', 'text=a', 400, 'body: is not valid JSON'],
  ['a body that is no object', 'null', 400, 'body: Invalid input: expected object'],
  ['invalid UTF-8', Buffer.from('{"text":"café"}', 'latin1'), 400, 'body: is not valid UTF-8'],
  ['deep nesting', '['.repeat(1000), 400, 'body: is nested over 64 levels'],
  ['a huge array', `[${'0,'.repeat(MAX_JSON_VALUE_COUNT)}0]`, 413, 'body: exceeds 200000 JSON'],
];

async function postBody(path, body, headers = {}) {
  const init = { method: 'POST', body, headers, duplex: 'half' };
  const { POST } = ROUTES[`../../../app${path}/route.ts`];
  const response = await POST(new Request(`http://localhost${path}`, init));
  return [response.status, (await response.json()).error];
}

function buildForm(entries) {
  const form = new FormData();
  for (const [name, value] of entries) form.append(name, value);
  return form;
}

test('the tables cover every POST route', () => {
  const paths = Object.keys(ROUTES)
    .filter((filePath) => ROUTES[filePath].POST)
    .map((filePath) => filePath.replace(/^.*\/app(\/.*)\/route\.ts$/, '$1'));
  expect(paths.toSorted()).toEqual(POST_PATHS.toSorted());
});

describe.each(POST_PATHS)('%s', (path) => {
  const expected = [413, expect.stringMatching(/^body: exceeds \d+ bytes$/)];

  test('refuses an endless body while it streams', async () => {
    const chunk = new Uint8Array(1 << 20);
    const stream = new ReadableStream({ pull: (controller) => controller.enqueue(chunk) });
    expect(await postBody(path, stream)).toEqual(expected);
  });

  test('refuses an oversized Content-Length without reading the body', async () => {
    const headers = { 'content-length': String(2 ** 30) };
    expect(await postBody(path, new ReadableStream(), headers)).toEqual(expected);
  });
});

describe.each(Object.entries(OVERSIZED_FIELDS))('%s', (path, oversizedFields) => {
  test.each(MALFORMED_BODIES)('refuses %s', async (_name, body, status, message) => {
    expect(await postBody(path, body)).toEqual([status, expect.stringContaining(message)]);
  });

  test('names the field that is over its limit', async () => {
    expect(await postBody(path, JSON.stringify(oversizedFields))).toEqual([
      413,
      expect.stringContaining(`${Object.keys(oversizedFields)[0]}: Too big`),
    ]);
  });

  test('names each field that has the wrong type', async () => {
    const { shape } = CONTRACTS.find((contract) => contract.path === path).requestSchema;
    for (const name of Object.keys(shape)) {
      expect(await postBody(path, JSON.stringify({ [name]: [[[null]]] }))).toEqual([
        400,
        expect.stringMatching(new RegExp(`(?:^|; )${name}[.:]`)),
      ]);
    }
  });
});

test.each([
  ['JSON', '{"file":"a,b"}', 400, 'body: is not a multipart form'],
  ['a URL-encoded form', new URLSearchParams({ file: 'a' }), 400, 'body: is not a multipart form'],
  ['text in place of the file', buildForm([['file', 'a,b']]), 400, 'file: '],
  ['a huge form', buildForm(Array(101).fill(['a', 'b'])), 413, 'body: exceeds 100 parts'],
])(`${DATASET_PATH} refuses %s`, async (_name, body, status, message) => {
  expect(await postBody(DATASET_PATH, body)).toEqual([status, expect.stringContaining(message)]);
});

test.each([
  ['JSON', '{"text":"a"}', 400, 'language: '],
  ['invalid UTF-8', Buffer.from('language=en&text=é', 'latin1'), 400, 'body: is not valid UTF-8'],
  ['deep nesting', `language=en&data=${'['.repeat(1000)}`, 400, 'data: is nested over 64 levels'],
  ['text over the limit', `language=en&text=${LONG_TEXT}`, 413, 'text: exceeds 1000000'],
  ['a huge form', 'a&'.repeat(10_000), 413, 'body: exceeds 10000 parameters'],
])(`${LANGUAGE_TOOL_PATH} refuses %s`, async (_name, body, status, message) => {
  expect(await postBody(LANGUAGE_TOOL_PATH, body)).toEqual([
    status,
    expect.stringContaining(message),
  ]);
});
