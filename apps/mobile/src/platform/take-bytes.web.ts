export const dropTemporary = (uri: string): void => URL.revokeObjectURL(uri);

export async function takeBytes(uri: string): Promise<Uint8Array> {
  try {
    return new Uint8Array(await (await fetch(uri)).arrayBuffer());
  } finally {
    dropTemporary(uri);
  }
}
