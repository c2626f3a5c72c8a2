import type { JWSTransactionDecodedPayload } from '@apple/app-store-server-library';
import { DAY_MS } from '@honest-resume/core/allowance';
import { BUNDLE_ID, PRODUCT_IDS } from '@honest-resume/core/contract';
import { BasicConstraintsExtension, Extension, X509CertificateGenerator } from '@peculiar/x509';
import { exportPKCS8, importPKCS8, SignJWT } from 'jose';

/** A certificate chain of the same form as the App Store's, with a root of our own. */
export interface SigningChain {
  /** Base64 DER. */
  certificates: [leaf: string, intermediate: string, root: string];
  /** The leaf's key, as PKCS #8. */
  privateKey: string;
}

const ALGORITHM = { name: 'ECDSA', namedCurve: 'P-256', hash: 'SHA-256' };
const DER_NULL = Uint8Array.of(5, 0);
// Apple's verifier looks for these marks.
const INTERMEDIATE_MARK = '1.2.840.113635.100.6.2.1';
const LEAF_MARK = '1.2.840.113635.100.6.11.1';

async function issue(name: string, extensions: Extension[], issuer?: { subject: string; key: CryptoKey }) {
  const keys = await crypto.subtle.generateKey(ALGORITHM, true, ['sign', 'verify']);
  const subject = `CN=Honest Resume development ${name}`;
  const certificate = await X509CertificateGenerator.create({
    subject,
    issuer: issuer?.subject ?? subject,
    notBefore: new Date('2000-01-01'),
    notAfter: new Date('2099-12-31'),
    publicKey: keys.publicKey,
    signingKey: issuer?.key ?? keys.privateKey,
    signingAlgorithm: ALGORITHM,
    extensions,
  });
  return { subject, key: keys.privateKey, der: certificate.toString('base64') };
}

export async function createSigningChain(): Promise<SigningChain> {
  const authority = new BasicConstraintsExtension(true, undefined, true);
  const mark = (id: string) => new Extension(id, false, DER_NULL);
  const root = await issue('root', [authority]);
  const intermediate = await issue('intermediate', [authority, mark(INTERMEDIATE_MARK)], root);
  const leaf = await issue('store', [mark(LEAF_MARK)], intermediate);
  return { certificates: [leaf.der, intermediate.der, root.der], privateKey: await exportPKCS8(leaf.key) };
}

export const rootOf = ({ certificates: [, , root] }: SigningChain) => Buffer.from(root, 'base64');

/** A valid transaction of a new subscriber, but for `fields`. */
export async function signPurchase(
  chain: SigningChain,
  fields: JWSTransactionDecodedPayload = {},
): Promise<string> {
  return new SignJWT({
    originalTransactionId: crypto.randomUUID(),
    bundleId: BUNDLE_ID,
    productId: PRODUCT_IDS.monthly,
    environment: 'Production',
    signedDate: Date.now(),
    expiresDate: Date.now() + 30 * DAY_MS,
    ...fields,
  })
    .setProtectedHeader({ alg: 'ES256', x5c: chain.certificates })
    .sign(await importPKCS8(chain.privateKey, 'ES256'));
}
