import type { EntitlementProvider } from './entitlement';
import { createStoreKitProvider } from './store-kit-provider';
import { PageReader } from '../../../modules/page-reader';

export const appStore: EntitlementProvider | undefined = createStoreKitProvider(() =>
  PageReader.signedEntitlementsAsync(),
);
