import { requireFittingPicture, unreadablePicture } from '@honest-resume/core/pages';
import type { Graphics } from './canvas';

interface HeifImage {
  get_width(): number;
  get_height(): number;
  display(pixels: unknown, done: (result: unknown) => void): void;
  free(): void;
}

/** The part of libheif-js that we use. It is WebAssembly, so each platform that can run it loads its own. */
export interface Libheif {
  HeifDecoder: new () => { decode(bytes: Uint8Array): HeifImage[] };
}

/** As a JPEG. libheif turns the picture upright. */
export async function drawHeif(
  { libheif, graphics }: { libheif: Libheif; graphics: Graphics },
  file: Uint8Array,
): Promise<Uint8Array> {
  const images = new libheif.HeifDecoder().decode(file);
  try {
    const image = images[0] ?? unreadablePicture();
    const [width, height] = [image.get_width(), image.get_height()];
    requireFittingPicture(width, height);
    const { context, toJpeg } = graphics.createCanvas(width, height);
    const pixels = context.createImageData(width, height);
    if (!(await new Promise((resolve) => image.display(pixels, resolve)))) unreadablePicture();
    context.putImageData(pixels, 0, 0);
    return await toJpeg();
  } finally {
    for (const image of images) image.free();
  }
}
