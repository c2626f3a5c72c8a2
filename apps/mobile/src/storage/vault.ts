import type { VaultValues } from '@honest-resume/core/schemas';

/** Small values kept outside the database, so that they outlive Delete All Data and a restored backup. */
export interface Vault {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
}

const keyOf = (name: string) => `honest-resume.${name}`;

/** A value that is absent, unreadable or damaged is undefined. */
export async function readVault<Shape extends keyof VaultValues>(vault: Vault, name: string, shape: Shape) {
  const { vaultSchemas } = await import('@honest-resume/core/schemas');
  try {
    return vaultSchemas[shape].parse(
      JSON.parse((await vault.getItem(keyOf(name))) ?? ''),
    ) as VaultValues[Shape];
  } catch {
    return undefined;
  }
}

export const writeVault = (vault: Vault, name: string, value: unknown): Promise<void> =>
  vault.setItem(keyOf(name), JSON.stringify(value));
