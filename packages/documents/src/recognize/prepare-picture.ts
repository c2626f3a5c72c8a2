import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import { drawGray, type Graphics, type Pose, type Size } from './canvas';
import type { Gray } from './gray';
import { evenOut } from './lighting';
import { takeOutNonText } from './non-text';
import type { Bounds } from './shapes';
import { measureTilt } from './tilt';

/** In pixels. The tilt shows in a small copy. */
const PREVIEW_SIDE = 1200;

export interface PreparedPicture {
  /** Of the picture as it was given. */
  size: Size;
  pose: Pose;
  page: Gray;
  dots: Bounds[];
  dashes: Bounds[];
}

/**
 * Scales, levels and cleans a picture; undefined if it cannot be opened. Its tilt is measured unless `angle` is
 * given. This is a second or more of unbroken work, which a browser does in a worker.
 */
export async function preparePicture(
  graphics: Graphics,
  bytes: Uint8Array,
  angle?: number,
): Promise<PreparedPicture | undefined> {
  const picture = await graphics.decode(bytes).catch(() => undefined);
  if (!picture) return undefined;
  const { width, height } = picture;
  const longSide = Math.max(width, height);
  const preview = () => evenOut(drawGray(graphics, picture, { scale: PREVIEW_SIDE / longSide, angle: 0 }));
  const pose = { scale: PICTURE_LIMITS.longSide / longSide, angle: angle ?? measureTilt(preview()) };
  const page = evenOut(drawGray(graphics, picture, pose));
  return { size: { width, height }, pose, page, ...takeOutNonText(page) };
}
