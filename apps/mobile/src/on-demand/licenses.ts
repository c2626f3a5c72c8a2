import type { LicenseNotice } from '@/features/legal/license-notice';
// Empty on disk: scripts/fill-in-licenses.ts fills it in whenever Metro makes a bundle.
import notices from '@/features/legal/licenses.json';

export const NOTICES: LicenseNotice[] = notices;
