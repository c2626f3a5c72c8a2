import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { Image, Platform } from 'react-native';
import { clean, openCropper, type PickerErrorCode } from 'react-native-image-crop-picker';
import { dropTemporary, takeBytes } from './take-bytes';

const CANCELED: PickerErrorCode = 'E_PICKER_CANCELLED';
/** iOS answers while its picker is still sliding away, and shows nothing else until that has gone. */
const PICKER_LEAVES_MS = Platform.OS === 'ios' ? 700 : 0;

/** iOS opens the crop at this shape and fits the result into it. Android would stretch the result to it. */
async function cropSize(uri: string) {
  if (Platform.OS !== 'ios') return {};
  const { width, height } = await Image.getSize(uri);
  const scale = PICTURE_LIMITS.longSide / Math.max(width, height);
  return { width: Math.round(width * scale), height: Math.round(height * scale) };
}

/** Takes over a temporary file, and leaves no copy of it. Empty if the user backed out. */
export async function cropPhoto(uri: string): Promise<Uint8Array[]> {
  try {
    const { path } = await openCropper({
      path: uri,
      mediaType: 'photo',
      freeStyleCropEnabled: true,
      cropperToolbarTitle: 'Crop to the page',
      compressImageQuality: 1,
      ...(await cropSize(uri)),
    });
    // iOS gives a path, and Android a URL.
    const bytes = await takeBytes(path.startsWith('/') ? `file://${path}` : path);
    dropTemporary(uri);
    return [bytes];
  } catch (error) {
    // Before Android 11 the cropper wants a permission that we never ask for. The photo will do uncropped.
    if ((error as { code?: string }).code !== CANCELED) return [await takeBytes(uri)];
    dropTemporary(uri);
    return [];
  } finally {
    // The cropper's other copies still say where the photo was taken.
    await clean().catch(() => undefined);
  }
}

/** The system's own picker gives one picture, and needs no access to the library. Empty if the user backed out. */
export async function pickPhotos(): Promise<Uint8Array[]> {
  const { assets } = await launchImageLibraryAsync({ mediaTypes: 'images' });
  if (!assets?.[0]) return [];
  await new Promise((resolve) => setTimeout(resolve, PICKER_LEAVES_MS));
  return cropPhoto(assets[0].uri);
}
