import type { RunningServer } from '@honest-resume/server';
import { test as base, expect } from '@playwright/test';
import { DEV_BUILD } from '../../dev/web-build';
import { WEB_BUILD } from '../../scripts/web-build';
import { serveJobSites } from './job-sites';
import { CannedModel, dev, startServer } from './server';
import { User } from './user';

export { expect };
export * from './device';
export * from './texts';

interface Fixtures {
  /** What `npm run dev` serves, which has plans as an iPhone does, or what `npm start` serves. */
  build: 'development' | 'release';
  /** Each request that the development build would have sent to Sentry. */
  reports: { url: string; headers: object; body: string }[];
  /** How many times slower the browser's CPU runs. */
  slowdown: number;
  /** Answers every line unchanged until a test scripts it. */
  model: InstanceType<typeof CannedModel>;
  /** The real server, new for each test. */
  server: RunningServer;
  /** Job sites on loopback. The app may ask them only for a link that the test gives it. */
  sites: Awaited<ReturnType<typeof serveJobSites>>;
  /** Someone on Home, on a fresh install. */
  user: User;
}

export const test = base.extend<Fixtures>({
  build: ['development', { option: true }],
  slowdown: [Number(process.env.SLOWDOWN ?? 1), { option: true }],
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  model: ({}, use) => use(new CannedModel()),
  // eslint-disable-next-line no-empty-pattern -- As above.
  reports: ({}, use) => use([]),
  async server({ model, build, reports }, use) {
    const chain = await dev.createSigningChain();
    const site = dev.devSite({
      chain,
      webRoot: DEV_BUILD,
      onReport: ({ url, headers, body }) => reports.push({ url, headers, body }),
    });
    const server = await (build === 'release'
      ? startServer({ mode: 'local', port: 0, model, webRoot: WEB_BUILD, variables: {}, log() {} })
      : dev.startDevServer({ chain, model, site }));
    await use(server);
    await server.close();
  },
  baseURL: ({ server }, use) => use(server.url),
  // eslint-disable-next-line no-empty-pattern -- As above.
  async sites({}, use) {
    const sites = await serveJobSites();
    await use(sites);
    sites.close();
  },
  async user({ page, context, server, sites, slowdown }, use) {
    // Every journey also proves that nothing crashes, and that nothing is asked of another host.
    const ours = [server.url, sites.url].map((url) => new URL(url).origin);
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
