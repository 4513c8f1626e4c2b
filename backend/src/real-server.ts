import { loadCookbook } from '@meal-planner/data';
import { libraryRecipes } from '@meal-planner/kitchen/server';
import type { Settings } from './core/settings.ts';
import { hashSources } from './core/sources.ts';
import { startServer, type Server, type ServerParts } from './server.ts';
import { startEngines } from './services/real-engines.ts';

/** The server with the real cookbook and models. */
export const startRealServer = (settings: Settings, parts: Omit<ServerParts, 'kitchen'>): Promise<Server> =>
  startServer(settings, {
    ...parts,
    seedSources: hashSources(['data', 'packages', 'backend/src']),
    kitchen(larder) {
      const cookbook = loadCookbook(larder);
      const seeds = () => libraryRecipes(larder, cookbook);
      return { seeds, engines: startEngines({ settings, larder, cookbook, print: parts.print }) };
    },
  });
