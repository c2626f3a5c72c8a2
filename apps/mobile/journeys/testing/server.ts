import { DAY_MS } from '@honest-resume/core/allowance';
import { PRODUCT_IDS } from '@honest-resume/core/contract';
import { fork } from 'node:child_process';
import { join } from 'node:path';

/** Starts the real servers with a model that answers every line unchanged. */
export async function startServer() {
  const child = fork(join(__dirname, 'server-process.mts'), { execArgv: ['--import', 'tsx'] });
  const { signedTransaction, ...urls } = await new Promise<Record<string, string>>((resolve, reject) => {
    child.once('message', resolve);
    child.once('exit', () => reject(new Error('The server did not start.')));
  });
  /** A monthly plan as StoreKit describes one, but signed by the chain that this server trusts. */
  const purchase = {
    productId: PRODUCT_IDS.monthly,
    purchaseState: 'purchased',
    purchaseToken: signedTransaction,
    transactionId: '1',
    transactionDate: Date.now(),
    expirationDateIOS: Date.now() + 30 * DAY_MS,
    isAutoRenewing: true,
  };
  return { ...urls, purchase, stop: () => child.disconnect() };
}
