// Where the installed command finds its files: beside the bundle.
import { fileURLToPath } from 'node:url';
import type { FontId } from '@honest-resume/documents/designs';

export const WEB_ROOT = fileURLToPath(new URL('web', import.meta.url));

export const fontPath = (id: FontId): string => fileURLToPath(new URL(`fonts/${id}.ttf`, import.meta.url));

export const MEANINGS_PATH = fileURLToPath(new URL('meanings.bin', import.meta.url));
