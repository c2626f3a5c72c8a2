import { File } from 'expo-file-system';

/** Removes a temporary file that a picker or the camera made for us. */
export const dropTemporary = (uri: string): void => new File(uri).delete();

/** Reads a temporary file, and leaves no copy behind. */
export const takeBytes = (uri: string): Promise<Uint8Array> =>
  new File(uri).bytes().finally(() => dropTemporary(uri));
