import {
  createCipheriv,
  createDecipheriv,
  hash,
  randomBytes,
} from 'node:crypto';

export const newSecret = () => randomBytes(32).toString('base64url');

/** For random secrets and fingerprints. Passwords need a slow hash. */
export const digest = (data: string | Uint8Array) =>
  hash('sha256', data, 'base64url');

const CIPHER = 'aes-256-gcm';
const cipherKey = (secret: string) =>
  hash('sha256', `seal ${secret}`, 'buffer');

export function seal(text: string, secret: string) {
  const nonce = randomBytes(12);
  const cipher = createCipheriv(CIPHER, cipherKey(secret), nonce);
  const sealed = Buffer.concat([cipher.update(text), cipher.final()]);
  return Buffer.concat([nonce, cipher.getAuthTag(), sealed]).toString('base64');
}

export function unseal(sealed: string, secret: string) {
  const bytes = Buffer.from(sealed, 'base64');
  const cipher = createDecipheriv(
    CIPHER,
    cipherKey(secret),
    bytes.subarray(0, 12),
  );
  cipher.setAuthTag(bytes.subarray(12, 28));
  return Buffer.concat([
    cipher.update(bytes.subarray(28)),
    cipher.final(),
  ]).toString();
}
