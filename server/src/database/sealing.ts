import { createCipheriv, createDecipheriv, hkdfSync, randomBytes } from 'node:crypto';

const CIPHER = 'aes-256-gcm';
const NONCE_BYTES = 12;
const TAG_BYTES = 16;

/** Encrypts values that must not be readable from the database alone. Each `purpose` has its own key. */
export function sealing<Value>(secretKey: string, orgId: string, purpose: string) {
  const key = Buffer.from(hkdfSync('sha256', secretKey, orgId, purpose, 32));
  return {
    seal(value: Value): string {
      const nonce = randomBytes(NONCE_BYTES);
      const cipher = createCipheriv(CIPHER, key, nonce);
      const sealed = [nonce, cipher.update(JSON.stringify(value)), cipher.final(), cipher.getAuthTag()];
      return Buffer.concat(sealed).toString('base64');
    },
    /** Undefined if it was sealed under another key. */
    unseal(text: string): Value | undefined {
      const sealed = Buffer.from(text, 'base64');
      try {
        const decipher = createDecipheriv(CIPHER, key, sealed.subarray(0, NONCE_BYTES));
        decipher.setAuthTag(sealed.subarray(-TAG_BYTES));
        const plain = [decipher.update(sealed.subarray(NONCE_BYTES, -TAG_BYTES)), decipher.final()];
        return JSON.parse(Buffer.concat(plain).toString()) as Value;
      } catch {
        return undefined;
      }
    },
  };
}
