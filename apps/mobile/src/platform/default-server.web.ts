import { PAIRING_PARAMETER } from '@honest-resume/core/contract';

const PAIRING = 'honest-resume.pairing';

/** The router drops what follows the `#`, so a pairing link's token is kept for later visits. */
function keepPairing(address: string): boolean {
  const { hash } = new URL(address);
  // Only a link with a `#` pays for loading the contract's schemas.
  const pairs = hash !== '' && hash.startsWith(`#${PAIRING_PARAMETER}=`);
  if (pairs) localStorage.setItem(PAIRING, hash);
  return pairs;
}

function readPairing(): string {
  try {
    keepPairing(location.href);
    return localStorage.getItem(PAIRING) ?? '';
  } catch {
    // The browser allows no storage, which the app is about to tell the user.
    return '';
  }
}

// A link pasted into the open tab loads no new page by itself.
addEventListener('hashchange', ({ newURL }) => keepPairing(newURL) && location.reload());

/** The page's own server. */
export const defaultServerAddress: string | undefined = location.origin + readPairing();

export const canChooseServer: boolean = false;
