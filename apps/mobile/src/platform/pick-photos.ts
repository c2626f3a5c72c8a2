import { LETTER_PAPER, PICTURE_LIMITS } from '@honest-resume/core/pages';
import { Platform } from 'react-native';
import {
  clean,
  openCropper,
  openPicker,
  type Image,
  type PickerErrorCode,
} from 'react-native-image-crop-picker';
import { pickFile } from './pick-file';
import { takeBytes } from './take-bytes';

const { longSide } = PICTURE_LIMITS;

const CROP = {
  mediaType: 'photo',
  cropping: true,
  freeStyleCropEnabled: true,
  cropperToolbarTitle: 'Crop to the page',
  compressImageQuality: 1,
  // iOS fits the crop into this size, 200 by 200 unless told. Android would stretch the crop to it.
  ...(Platform.OS === 'ios' && { width: Math.round(longSide * LETTER_PAPER), height: longSide }),
} as const;

const hasCode = (error: unknown, code: PickerErrorCode) => (error as { code?: string }).code === code;

async function take(choice: Promise<Image>): Promise<Uint8Array[]> {
  try {
    const { path } = await choice;
    // iOS gives a path, and Android a URL.
    return [await takeBytes(path.startsWith('/') ? `file://${path}` : path)];
  } catch (error) {
    if (hasCode(error, 'E_PICKER_CANCELLED')) return [];
    throw error;
  } finally {
    // The picker's other copies still say where the photo was taken.
    await clean().catch(() => undefined);
  }
}

export const cropPhoto = (uri: string): Promise<Uint8Array[]> => take(openCropper({ ...CROP, path: uri }));

/** Empty if the user backed out. */
export const pickPhotos = (): Promise<Uint8Array[]> =>
  take(openPicker(CROP)).catch(async (error: unknown) => {
    // The file picker needs no permission. Before Android 11 the library needs one that we never ask for.
    if (!hasCode(error, 'E_NO_LIBRARY_PERMISSION')) throw error;
    const file = await pickFile(['image/*'], PICTURE_LIMITS.bytes);
    return file ? [file.bytes] : [];
  });
