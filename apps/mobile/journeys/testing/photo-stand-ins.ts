// The camera, the cropper, the picture editor and our page reader. Pictures are real files with no pixels.
import { randomUUID } from 'node:crypto';
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { phone } from './phone';

function temporaryPicture(): string {
  const folder = join(phone.folder, 'cache');
  mkdirSync(folder, { recursive: true });
  const path = join(folder, `${randomUUID()}.jpg`);
  writeFileSync(path, 'picture');
  return path;
}

const edit = {
  resize: () => edit,
  crop: () => edit,
  renderAsync: async () => ({
    width: 3000,
    height: 3000,
    saveAsync: async () => ({ uri: temporaryPicture() }),
  }),
};

const react = (): typeof import('react') => jest.requireActual('react');

export const PHOTO_STAND_INS = {
  'expo-image-manipulator': { SaveFormat: { JPEG: 'jpeg' }, ImageManipulator: { manipulate: () => edit } },
  'expo-image-picker': { launchImageLibraryAsync: async () => ({ assets: [{ uri: temporaryPicture() }] }) },
  'react-native-image-crop-picker': {
    async openCropper(options: object) {
      phone.crops.push(options);
      if (!phone.canCrop) throw Object.assign(new Error(), { code: 'E_NO_LIBRARY_PERMISSION' });
      return { path: temporaryPicture() };
    },
    async clean() {},
  },
  'react-native-vision-camera': {
    Camera: function Camera({ onStarted }: { onStarted(): void }) {
      react().useEffect(() => void onStarted(), [onStarted]);
      return null;
    },
    useCameraDevice: () => ({ id: 'back' }),
    usePhotoOutput: () => ({ capturePhotoToFile: async () => ({ filePath: temporaryPicture() }) }),
    useCameraPermission: () => ({
      hasPermission: phone.camera === 'authorized',
      canRequestPermission: phone.camera === 'not-determined',
      async requestPermission() {
        phone.camera = phone.allowsCamera ? 'authorized' : 'denied';
        return phone.allowsCamera;
      },
    }),
  },
  '../../modules/page-reader': {
    PageReader: {
      recognizeAsync: async () => ({ width: 3000, height: 3000, words: phone.printedWords }),
      drawPdfPageAsync: async () => new Uint8Array([1]),
      excludeFromBackupAsync: async (path: string) => void phone.excludedFromBackup.push(path),
    },
  },
};
