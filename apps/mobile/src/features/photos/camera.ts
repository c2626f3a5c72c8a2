import { CameraScreen } from './camera-screen';
import type { Camera } from './camera.types';

export const camera: Camera | undefined = { Screen: CameraScreen };
