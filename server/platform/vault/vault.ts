import {
  createCipheriv,
  createDecipheriv,
  createHmac,
  createSecretKey,
  hkdfSync,
  randomBytes,
} from 'node:crypto';

const NONCE_BYTES = 12;
const TAG_BYTES = 16;

/** All that depends on the server key, which is kept outside the database. */
export interface Vault {
  /** Encrypts. It opens only with the same `context`, so a sealed value cannot be moved to another row. */
  seal(plain: Uint8Array | string, context: string): string;
  /** Throws unless this key sealed it for this context. */
  open(sealed: string, context: string): Buffer;
  /** A keyed hash, for values few enough to guess from a plain one. */
  fingerprint(text: string): string;
}

export function createVault(serverKey: Buffer): Vault {
  const derive = (use: string) => createSecretKey(Buffer.from(hkdfSync('sha256', serverKey, '', use, 32)));
  const sealingKey = derive('seal');
  const fingerprintKey = derive('fingerprint');
  return {
    seal(plain, context) {
      const nonce = randomBytes(NONCE_BYTES);
      const cipher = createCipheriv('aes-256-gcm', sealingKey, nonce).setAAD(Buffer.from(context));
      const parts = [nonce, cipher.update(plain), cipher.final(), cipher.getAuthTag()];
      return Buffer.concat(parts).toString('base64url');
    },
    open(sealed, context) {
      const bytes = Buffer.from(sealed, 'base64url');
      const nonce = bytes.subarray(0, NONCE_BYTES);
      const decipher = createDecipheriv('aes-256-gcm', sealingKey, nonce, { authTagLength: TAG_BYTES })
        .setAAD(Buffer.from(context))
        .setAuthTag(bytes.subarray(-TAG_BYTES));
      return Buffer.concat([decipher.update(bytes.subarray(NONCE_BYTES, -TAG_BYTES)), decipher.final()]);
    },
    fingerprint: text => createHmac('sha256', fingerprintKey).update(text).digest('base64url').slice(0, 22),
  };
}
