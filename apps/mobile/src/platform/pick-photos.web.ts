import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import { tooLarge } from './too-large';

/** Expo's picker cannot ask for the camera. */
export async function askForPictures(
  how: { multiple: true } | { capture: 'environment' },
): Promise<Uint8Array[]> {
  const input = Object.assign(
    document.createElement('input'),
    { type: 'file', accept: 'image/*,.heic,.heif', hidden: true },
    how,
  );
  // Safari sends no event to an input that is outside the page.
  document.body.append(input);
  await new Promise((resolve) => {
    input.onchange = input.oncancel = resolve;
    input.click();
  });
  input.remove();

  const files = [...(input.files ?? [])];
  if (files.some(({ size }) => size > PICTURE_LIMITS.bytes)) throw tooLarge('picture', PICTURE_LIMITS.bytes);
  return Promise.all(files.map(async (file) => new Uint8Array(await file.arrayBuffer())));
}

export const pickPhotos = (): Promise<Uint8Array[]> => askForPictures({ multiple: true });
