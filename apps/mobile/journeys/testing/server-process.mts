// The real server, as ours and as a user's own. It runs apart from Jest, whose globals are a phone's, and ends with it.
import { startServer } from '@honest-resume/server';
import { createSigningChain, signPurchase, startDevServer } from '../../../../dev/server';
import { CannedModel } from '../../../../dev/stand-ins/canned-model';

const [chain, model] = [await createSigningChain(), new CannedModel()];
const ours = await startDevServer({ chain, model });
const own = await startServer({ mode: 'local', port: 0, model, variables: {}, log() {} });
process.send!({ url: ours.url, ownUrl: own.url, signedTransaction: await signPurchase(chain) });
process.on('disconnect', () => void Promise.all([ours.close(), own.close()]));
