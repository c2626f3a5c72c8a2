import { JPEG_QUALITY, PICTURE_LIMITS, unreadablePicture, type Box } from '@honest-resume/core/pages';
import { picturesIn } from '@honest-resume/documents/pictures';
import { File, Paths } from 'expo-file-system';
import {
  ImageManipulator,
  SaveFormat,
  type ImageManipulatorContext,
  type ImageRef,
} from 'expo-image-manipulator';
import { newId } from './new-id';
import { openRecognizer } from './recognizer';
import { takeBytes } from './take-bytes';

export const pagesOfPicture = async (file: Uint8Array): Promise<Uint8Array[]> =>
  picturesIn(file, await openRecognizer());

/** Loading turns a picture upright by its EXIF orientation. */
async function load(bytes: Uint8Array): Promise<ImageRef> {
  const file = new File(Paths.cache, newId());
  file.create();
  try {
    file.write(bytes);
    return await ImageManipulator.manipulate(file.uri).renderAsync().catch(unreadablePicture);
  } finally {
    file.delete();
  }
}

async function toJpeg(edit: ImageManipulatorContext): Promise<Uint8Array> {
  const image = await edit.renderAsync();
  return takeBytes((await image.saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY })).uri);
}

/** An upright JPEG of the pixels alone: where and when a photo was taken is not kept. */
export async function plainPhoto(bytes: Uint8Array): Promise<Uint8Array> {
  const picture = await load(bytes);
  const scale = Math.min(1, PICTURE_LIMITS.longSide / Math.max(picture.width, picture.height));
  return toJpeg(ImageManipulator.manipulate(picture).resize({ width: Math.round(picture.width * scale) }));
}

/** Decodes a picture once, and gives a function that cuts parts out of it, as JPEGs. */
export async function openPicture(jpeg: Uint8Array): Promise<(part: Box) => Promise<Uint8Array>> {
  const picture = await load(jpeg);
  return ({ x, y, width, height }) =>
    toJpeg(ImageManipulator.manipulate(picture).crop({ originX: x, originY: y, width, height }));
}
