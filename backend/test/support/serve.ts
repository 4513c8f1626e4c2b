// A server process for the fault tests. With STALL set, its models take work and never answer.
import { closeOnSignal, run } from '../../src/cli/run.ts';
import { readSettings } from '../../src/core/settings.ts';
import { startServer } from '../../src/server.ts';
import { fakeEngines, sampleSeeds } from './fakes.ts';

const announced = (line, work) => () => {
  console.log(line);
  return process.env.STALL ? new Promise(() => {}) : work();
};

run(async () => {
  // Long enough for a restart on the slowest machine.
  const settings = { ...readSettings(process.env), scanMs: 300_000 };
  const server = await startServer(settings, {
    print: () => {},
    kitchen(larder) {
      const { fake, engines } = fakeEngines(larder, settings.role);
      fake.generate = announced('generating', fake.generate);
      fake.recognize = announced('scanning', fake.recognize);
      return { seeds: () => sampleSeeds(larder), engines };
    },
  });
  closeOnSignal(server.close);
  console.log(`listening on ${server.port}`);
});
