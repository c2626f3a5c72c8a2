import { pacer } from '@honest-resume/documents/pace';
import { fromByteArray } from 'base64-js';

/** In bytes, and a multiple of three, so that the parts of the text join up. */
const SLICE = 3 * 16 * 1024;

export async function jpegUri(jpeg: Uint8Array): Promise<string> {
  const pause = pacer();
  let uri = 'data:image/jpeg;base64,';
  for (let start = 0; start < jpeg.length; start += SLICE) {
    await pause();
    uri += fromByteArray(jpeg.subarray(start, start + SLICE));
  }
  return uri;
}
