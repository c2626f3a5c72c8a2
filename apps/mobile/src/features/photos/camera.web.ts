import type { Camera } from './camera.types';
import { askForPictures } from '@/platform/pick-photos.web';

/** A computer's browser would only open its file picker. */
export const camera: Camera | undefined = matchMedia('(pointer: coarse)').matches
  ? { take: () => askForPictures({ capture: 'environment' }) }
  : undefined;
