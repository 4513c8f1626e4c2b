import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, afterEach, beforeAll, vi } from 'vitest';
import { readSettings } from '../../src/core/settings.ts';
import { startServer } from '../../src/server.ts';
import { connect, CURATOR, requestCode, signIn } from './client.ts';
import { fakeEngines, sampleSeeds } from './fakes.ts';

export const aFolder = () => mkdtemp(join(tmpdir(), 'meal-planner-test-'));
export const removeFolder = (folder) => rm(folder, { recursive: true, force: true });

/** The real server and database on a free port, around fake models and a small library. */
export async function startTestServer(environment, webApps) {
  const settings = readSettings({ PORT: '0', CURATOR_EMAILS: CURATOR, LOG_LEVEL: 'silent', ...environment });
  const test = { settings, dataDir: settings.dataDir, printed: [] };
  const server = await startServer(settings, {
    webApps,
    print: (line) => test.printed.push(line),
    kitchen(larder) {
      const { fake, engines } = fakeEngines(larder, settings.role);
      Object.assign(test, { fake, larder });
      return { seeds: () => sampleSeeds(larder), engines };
    },
  });
  return Object.assign(test, server, {
    anyone: connect(server.port),
    signIn: (email) => signIn(test, email),
    requestCode: (email) => requestCode(test, email),
  });
}

/** One server for a test file, on an embedded database unless the options say otherwise. */
export function useServer(options = async () => ({})) {
  const server = {};
  let folder, settings;
  beforeAll(async () => {
    folder = await aFolder();
    const { environment, webApps } = await options(folder);
    Object.assign(server, await startTestServer({ DATA_DIR: folder, ...environment }, webApps));
    settings = { ...server.settings };
  });
  afterEach(() => {
    vi.useRealTimers();
    server.fake.reset();
    Object.assign(server.settings, settings);
  });
  afterAll(async () => {
    await server.close?.();
    await removeFolder(folder);
  });
  return server;
}

/** Moves the clock of the test, and of a server in its process. Timers go on as before. */
export const moveClock = (ms) => vi.useFakeTimers({ toFake: ['Date'], now: Date.now() + ms, shouldAdvanceTime: true });
