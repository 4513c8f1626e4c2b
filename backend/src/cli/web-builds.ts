import { spawnSync } from 'node:child_process';
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { SetupError } from '../core/errors.ts';
import { waitForFileLock } from '../core/file-lock.ts';
import { hashSources, ROOT } from '../core/sources.ts';
import type { WebApps } from '../routers/web-apps.ts';

export const WEB_APPS: WebApps = { app: join(ROOT, 'mobile/dist'), admin: join(ROOT, 'admin/dist') };

const BUILDS = [
  { name: 'web app', workspace: 'mobile', script: 'export:web', sources: ['packages', 'data/foods'] },
  { name: 'Library Admin', workspace: 'admin', script: 'build', sources: ['packages'] },
];

/** Builds each web app that is missing, or was built from other sources. */
export async function buildWebApps(): Promise<void> {
  for (const { name, workspace, script, sources } of BUILDS) {
    const stamp = join(ROOT, workspace, 'dist/.sources');
    const hash = hashSources([workspace, ...sources]);
    const isCurrent = () => existsSync(stamp) && readFileSync(stamp, 'utf8') === hash;
    if (isCurrent()) continue;
    const release = await waitForFileLock(join(ROOT, workspace, '.build.lock'));
    try {
      if (isCurrent()) continue;
      console.log(`Building the ${name}. This happens once, and can take a minute.`);
      const env = { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
      const build = spawnSync(`npm run ${script} --workspace ${workspace}`, {
        cwd: ROOT,
        env,
        shell: true,
        encoding: 'utf8',
      });
      if (build.status !== 0) throw new SetupError(`${build.stdout}${build.stderr}\nCould not build the ${name}.`);
      writeFileSync(stamp, hash);
    } finally {
      release();
    }
  }
}
