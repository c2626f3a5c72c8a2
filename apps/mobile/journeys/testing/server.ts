import { PRODUCT_IDS, type LocalPurchase } from '@honest-resume/core/contract';
import { fork } from 'node:child_process';
import { join } from 'node:path';
import { phone } from './phone';

/** Starts the real server with a model that answers every line unchanged. */
export async function startServer() {
  const child = fork(join(__dirname, 'server-process.mts'), [join(phone.folder, 'server')], {
    execArgv: ['--import', 'tsx'],
  });
  const url = await new Promise<string>((resolve, reject) => {
    child.once('message', resolve);
    child.once('exit', () => reject(new Error('The server did not start.')));
  });
  return { url, stop: () => child.disconnect() };
}

/** A monthly plan as StoreKit describes one, but signed by the local store, which is the one that this server trusts. */
export async function storeKitPurchase(url: string) {
  const response = await fetch(`${url}/local/purchase`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ plan: 'monthly' }),
  });
  const signed: LocalPurchase = await response.json();
  return {
    productId: PRODUCT_IDS.monthly,
    purchaseState: 'purchased',
    purchaseToken: signed.signedTransaction,
    transactionId: signed.originalTransactionId,
    transactionDate: signed.originalPurchaseDate,
    expirationDateIOS: signed.expiresDate,
    isAutoRenewing: true,
  };
}
