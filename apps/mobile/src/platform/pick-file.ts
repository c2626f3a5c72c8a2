import { getDocumentAsync } from 'expo-document-picker';
import type { SourceFile } from '@/storage/resumes';
import { dropTemporary, takeBytes } from './take-bytes';
import { tooLarge } from './too-large';

/** Opens the system's file picker. Undefined if the user closed it. */
export async function pickFile(mimeTypes: string[], maxBytes: number): Promise<SourceFile | undefined> {
  const asset = (await getDocumentAsync({ type: mimeTypes })).assets?.[0];
  if (!asset) return undefined;
  if ((asset.size ?? 0) > maxBytes) {
    dropTemporary(asset.uri);
    throw tooLarge('file', maxBytes);
  }
  return {
    name: asset.name,
    mimeType: asset.mimeType || 'application/octet-stream',
    bytes: await takeBytes(asset.uri),
  };
}
