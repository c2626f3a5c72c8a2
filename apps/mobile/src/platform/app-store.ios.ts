import type { EntitlementProvider } from '@/features/plan/entitlement';
import { createStoreKitProvider } from '@/features/plan/store-kit-provider';
import { PageReader } from '../../modules/page-reader';

export const appStore: EntitlementProvider | undefined = createStoreKitProvider(() =>
  PageReader.signedEntitlementsAsync(),
);
