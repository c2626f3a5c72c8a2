// Levels and cleans pictures for recognition, off the page's own thread.
import { preparePicture, type Graphics } from '@honest-resume/documents/recognize';
import { expose } from 'comlink';

const graphics: Graphics = {
  decode: (bytes) => createImageBitmap(new Blob([bytes as BlobPart])),
  createCanvas(width, height) {
    const canvas = new OffscreenCanvas(width, height);
    return {
      context: canvas.getContext('2d', { willReadFrequently: true }) as OffscreenCanvasRenderingContext2D,
      toJpeg: async () =>
        new Uint8Array(await (await canvas.convertToBlob({ type: 'image/jpeg' })).arrayBuffer()),
    };
  },
};

export const prepare = (bytes: Uint8Array, angle?: number) => preparePicture(graphics, bytes, angle);

expose(prepare);
