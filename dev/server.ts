/**
 * The development entry point: `npm run dev [-- --fakes slow|failing] [--built]`.
 * `--built` serves the output of `npm run build` instead of compiling on demand.
 */
import { once } from 'node:events';
import { readdirSync } from 'node:fs';
import { createServer, type Server } from 'node:http';
import type { AddressInfo } from 'node:net';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { parseArgs } from 'node:util';
import nextEnvironment from '@next/env';
import next from 'next';
import { readConfiguration } from '@/lib/server/configuration';
import { createServices } from '@/lib/server/create-services';
import { registerServices, type Services } from '@/lib/server/services';
import { resolveDatabaseUrl } from '@/scripts/library/database-url';
import { createFakeServices, isFakeKind } from './fake-services';
import { DEVELOPMENT_PREMIUM_CODE } from './premium-code';
import { prepareLibrary } from './prepare-library';

const POLL_INTERVAL_MS = 100;

async function selectServices(fakeKind: string | undefined): Promise<Services> {
  if (fakeKind === undefined) {
    const databaseUrl = resolveDatabaseUrl();
    const services = createServices({
      ...readConfiguration(process.env),
      DATABASE_URL: databaseUrl,
    });
    await prepareLibrary(databaseUrl);
    return services;
  }
  if (isFakeKind(fakeKind)) return createFakeServices(fakeKind);
  throw new Error(`--fakes must be "slow" or "failing" (received "${fakeKind}").`);
}

/** Compiles each route handler through a temporary port, before any user can reach it. */
async function compileRouteHandlers(server: Server): Promise<void> {
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const origin = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
  const routeFiles = readdirSync('app', { recursive: true, encoding: 'utf8' }).filter(
    (file) => path.basename(file) === 'route.ts',
  );
  for (const file of routeFiles) {
    await fetch(new URL(path.dirname(file), origin), { method: 'OPTIONS' });
  }
  server.closeAllConnections();
  await once(server.close(), 'close');
}

async function waitUntilWarm({ health }: Services): Promise<void> {
  while ((await health.getHealth()).status !== 'ready') await sleep(POLL_INTERVAL_MS);
}

const { values: options } = parseArgs({
  options: { fakes: { type: 'string' }, built: { type: 'boolean', default: false } },
});
const isDevelopment = !options.built;

nextEnvironment.loadEnvConfig(process.cwd(), isDevelopment);
const port = Number(process.env.PORT || 3000);
const origin = `http://localhost:${port}`;
const premiumCode = process.env.NEXT_PUBLIC_PREMIUM_CODE || DEVELOPMENT_PREMIUM_CODE;
const environmentOverrides = {
  NEXT_PUBLIC_PREMIUM_CODE: premiumCode,
  // Next.js asks this registry for its latest version, and has no switch to turn that off.
  npm_config_registry: origin,
};
Object.assign(process.env, environmentOverrides);
nextEnvironment.updateInitialEnv(environmentOverrides);

const services = await selectServices(options.fakes);
registerServices(services);

const app = next({ dev: isDevelopment, port });
await app.prepare();
const server = createServer(app.getRequestHandler());
// The port opens last, so that neither compilation nor warm-up uses up a first request's timeout.
if (isDevelopment) await compileRouteHandlers(server);
await waitUntilWarm(services);
await once(server.listen(port), 'listening');

console.log(`Draftwell is running at ${origin}\nPremium code: ${premiumCode}`);
