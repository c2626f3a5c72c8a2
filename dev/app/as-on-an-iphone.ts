// What an iPhone's build is given: a store, our server and Sentry. Here the page's own server plays all three.
import { InputError } from '@honest-resume/core/errors';
import type { EntitlementProvider } from '@/features/plan/entitlement';
import { vault } from '@/platform/vault';
import { createFakeStore } from './fake-store';

async function ask<Reply>(path: string, init?: RequestInit): Promise<Reply> {
  const response = await fetch(`/fake-store/${path}`, init).catch(() => undefined);
  if (!response?.ok) throw new InputError('store-error', 'The store could not be reached.');
  return response.json();
}

export const appStore: EntitlementProvider = createFakeStore(
  {
    offers: () => ask('offers'),
    async sign(period) {
      const request = {
        method: 'POST',
        headers: { 'content-type': 'application/json' },
        body: JSON.stringify(period),
      };
      return (await ask<{ signedTransaction: string }>('purchase', request)).signedTransaction;
    },
  },
  vault,
);

export const defaultServerAddress: string = location.origin;
export const canChooseServer = true;
// Only on request, since Sentry's library slows every page load.
export const DSN: string | undefined = localStorage.fakeSentry && `http://dev@${location.host}/1`;
