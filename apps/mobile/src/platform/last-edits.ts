import type { Autosave } from '@/storage/autosave';

/** A phone gives an app that is leaving the time to finish its writes. */
export async function keepLastEdits(_autosave: Autosave): Promise<void> {}
