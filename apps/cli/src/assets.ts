// Where the command finds its files in a checkout. The bundle takes assets.bundled.ts instead.
import { createRequire } from 'node:module';
import { fileURLToPath } from 'node:url';
import { FONT_FILES } from '@honest-resume/documents/designs';
import type { FontId } from '@honest-resume/documents/designs';

export const WEB_ROOT = fileURLToPath(new URL('../../mobile/dist', import.meta.url));

export const fontPath = (id: FontId): string => createRequire(import.meta.url).resolve(FONT_FILES[id]);

export const MEANINGS_PATH = createRequire(import.meta.url).resolve('@honest-resume/core/meanings.bin');
