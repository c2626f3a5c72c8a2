import type { RunningServer } from '@honest-resume/server';
import { test as base, expect } from '@playwright/test';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { WEB_BUILD } from '../../scripts/web-build';
import { serveJobSites } from './job-sites';
import { CannedModel, startServer } from './server';
import { User } from './user';

export { expect };
export * from './device';
export * from './texts';

interface Fixtures {
  /** The built web app under test. */
  webRoot: string;
  /** The server's environment variables. */
  variables: Record<string, string>;
  /** How many times slower the browser's CPU runs. */
  slowdown: number;
  /** Answers every line unchanged until a test scripts it. */
  model: InstanceType<typeof CannedModel>;
  /** The real server in local mode, new for each test. */
  server: RunningServer;
  /** Job sites on loopback. The app may ask them only for a link that the test gives it. */
  sites: Awaited<ReturnType<typeof serveJobSites>>;
  /** Someone on Home, on a fresh install. */
  user: User;
}

export const test = base.extend<Fixtures>({
  webRoot: [process.env.WEB_ROOT ?? WEB_BUILD, { option: true }],
  variables: [{}, { option: true }],
  slowdown: [Number(process.env.SLOWDOWN ?? 1), { option: true }],
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  model: ({}, use) => use(new CannedModel()),
  async server({ model, webRoot, variables }, use) {
    const dataDir = mkdtempSync(join(tmpdir(), 'honest-resume-e2e-'));
    const server = await startServer({
      mode: 'local',
      port: 0,
      model,
      webRoot,
      dataDir,
      variables,
      log() {},
    });
    await use(server);
    await server.close();
    rmSync(dataDir, { recursive: true, force: true });
  },
  baseURL: ({ server }, use) => use(server.url),
  // eslint-disable-next-line no-empty-pattern -- As above.
  async sites({}, use) {
    const sites = await serveJobSites();
    await use(sites);
    sites.close();
  },
  async user({ page, context, server, sites, variables, slowdown }, use) {
    // Every journey also proves that nothing crashes, and that nothing is asked of another host.
    const ours = [server.url, sites.url, variables.EXPO_PUBLIC_SENTRY_DSN].flatMap((url) =>
      url ? new URL(url).origin : [],
    );
    const faults: string[] = [];
    page.on('pageerror', (error) => faults.push(`Uncaught: ${error.message}`));
    context.on('request', (request) => {
      const { protocol, origin } = new URL(request.url());
      if (protocol !== 'data:' && !ours.includes(origin)) faults.push(`Asked for ${request.url()}`);
    });
    page.on('console', (message) => {
      if (/Content Security Policy/.test(message.text())) faults.push(message.text());
    });
    if (slowdown > 1)
      await (await context.newCDPSession(page)).send('Emulation.setCPUThrottlingRate', { rate: slowdown });
    await page.goto('/');
    await use(new User(page));
    expect(faults).toEqual([]);
  },
});
