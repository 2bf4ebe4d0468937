import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { expect, test } from '@playwright/test';

const PORT = 3812;
const ORIGIN = `http://localhost:${PORT}`;

const isListening = () => fetch(`${ORIGIN}/api/health`).then(Boolean, () => false);

test('a page allows no other origin, no framing and no type sniffing', async ({ request }) => {
  expect((await request.get('/')).headers()).toMatchObject({
    'content-security-policy': expect.stringMatching(/^default-src 'self';(?!.*(?:http|\*))/),
    'x-content-type-options': 'nosniff',
    'x-frame-options': 'DENY',
  });
});

test('SIGTERM to npm start finishes the open request, then stops the server', async () => {
  const env = { ...process.env, PORT: String(PORT), WORKER_COUNT: '1' };
  const server = spawn('npm', ['start'], { env, stdio: 'ignore' });
  const exit = once(server, 'exit');
  try {
    await expect.poll(isListening, { timeout: 30_000 }).toBe(true);
    // The worker is still warming up, so this request stays open for seconds.
    const body = JSON.stringify({ text: 'These results suggests an effect.' });
    const response = fetch(`${ORIGIN}/api/grammar-check`, { method: 'POST', body });
    await isListening();

    server.kill('SIGTERM');

    expect((await response).status).toBe(200);
    await exit;
    expect(await isListening()).toBe(false);
  } finally {
    server.kill('SIGTERM');
  }
});
