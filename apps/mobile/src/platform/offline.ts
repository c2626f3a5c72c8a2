/** `cached` on the visit that made it so. */
export type OfflineState = 'built-in' | 'cached' | 'ready' | 'unavailable';

/** A phone app carries all its files. */
export const prepareForOffline = async (): Promise<OfflineState> => 'built-in';
