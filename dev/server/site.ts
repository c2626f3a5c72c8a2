import { PRODUCT_IDS, type PlanName } from '@honest-resume/core/contract';
import type { FastifyPluginAsync } from 'fastify';
import { webApp } from '../../apps/server/src/local/web-app';
import { signPurchase, type SigningChain } from './signing-chain';

interface SiteOptions {
  chain: SigningChain;
  webRoot: string;
  /** Gets whatever the app would have sent to Sentry. */
  onReport(request: { url: string; headers: object; body: string }): void;
}

const OFFERS = Object.keys(PRODUCT_IDS).map((plan) => ({ plan, price: '$0.00' }));

/** The development build of the app, and the far sides of its stand-ins. */
export const devSite =
  ({ chain, webRoot, onReport }: SiteOptions): FastifyPluginAsync =>
  async (app) => {
    app.get('/fake-store/offers', async () => OFFERS);
    app.post<{ Body: { plan: PlanName } }>('/fake-store/purchase', async ({ body: { plan, ...dates } }) => ({
      signedTransaction: await signPurchase(chain, { ...dates, productId: PRODUCT_IDS[plan] }),
    }));
    app.post<{ Body: string }>('/api/1/envelope/', async (request) => {
      onReport(request);
      return {};
    });
    await app.register(webApp(webRoot));
  };
