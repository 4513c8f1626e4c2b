import { setMaxListeners } from 'node:events';
import type { AddressInfo } from 'node:net';
import { loadLarder, loadNutrientRows } from '@meal-planner/data';
import type { Larder } from '@meal-planner/kitchen/server';
import { lockForSetup, migrate } from './core/database/migrate.ts';
import { openDatabase } from './core/database/open.ts';
import { SetupError } from './core/errors.ts';
import { startJobs } from './core/jobs.ts';
import { createLog } from './core/log.ts';
import { createMailer } from './core/mail.ts';
import type { Settings } from './core/settings.ts';
import { seedMeta } from './models/meta.ts';
import { buildApp } from './routers/app.ts';
import type { WebApps } from './routers/web-apps.ts';
import type { Engines } from './services/engines.ts';
import { seedLibraryOnce, seedNutrients, type LibrarySeed } from './services/library/seeding.ts';
import { createServices } from './services/services.ts';
import { startBackground } from './services/upkeep/background.ts';
import { checkHealth } from './services/upkeep/health.ts';

export interface ServerParts {
  /** Given the larder that was read from the database: the recipes to seed, and the models, still loading. */
  kitchen: (larder: Larder) => { seeds: () => LibrarySeed[]; engines: Engines };
  /** A digest of everything that the seeds are made from. Without one, they are made at every start. */
  seedSources?: string;
  /** Shows the operator a line. */
  print: (line: string) => void;
  webApps?: WebApps;
}

/** How long requests in progress may take to end at shutdown. */
const DRAIN_MS = 2000;

/** Opens, migrates and seeds the database, and listens. Models go on loading after this returns. */
export async function startServer(settings: Settings, { kitchen, seedSources, print, webApps }: ServerParts) {
  const log = createLog(settings.logLevel);
  const shutdown = new AbortController();
  setMaxListeners(0, shutdown.signal);
  const closers: (() => Promise<unknown>)[] = [];
  async function close(): Promise<void> {
    shutdown.abort();
    for (const closer of closers.splice(0).reverse())
      await closer().catch((err: unknown) => log.warn({ err }, 'could not close'));
  }

  try {
    const database = await openDatabase(settings, log);
    closers.push(() => database.close());
    const { db } = database;
    const nutrients = await db.transaction(async (tx) => {
      await migrate(tx);
      await seedMeta(tx);
      return seedNutrients(tx, loadNutrientRows());
    });
    const larder = loadLarder(nutrients);
    const { seeds, engines } = kitchen(larder);
    closers.push(() => engines.close());
    await db.transaction((tx) => lockForSetup(tx).then(() => seedLibraryOnce(tx, seeds, seedSources)));

    const jobs = await startJobs(database, log);
    closers.push(() => jobs.stop());
    const context = { db, jobs, log, settings, mailer: createMailer(settings, print), closing: shutdown.signal };
    closers.push(await startBackground(context, engines.vision));

    const services = engines.language && (await createServices(context, larder, engines.language, engines.vision));
    const app = await buildApp({ settings, log, services, webApps, health: () => checkHealth(db, engines) });
    closers.push(() => {
      setTimeout(() => app.server.closeAllConnections(), DRAIN_MS).unref();
      return app.close();
    });
    await app.listen({ port: settings.port, host: settings.host }).catch((error: Error) => {
      throw new SetupError(`Could not listen: ${error.message}. Set another PORT or HOST.`);
    });
    return { app, context, engines, port: (app.server.address() as AddressInfo).port, close };
  } catch (error) {
    await close();
    throw error;
  }
}

export type Server = Awaited<ReturnType<typeof startServer>>;
