import { createCipheriv, createDecipheriv, createHmac, randomBytes } from "node:crypto";

const CIPHER = "aes-256-gcm";
const [IV_END, TAG_END] = [12, 28];

export interface Seal {
  /** Names the write in the store. */
  id: string;
  close(answer: string): string;
  open(sealed: string): string;
}

/**
 * A request may hold a password, and its answer a token. So the row's ID and the cipher's key both
 * come from the caller's random key, which is never stored: only a repeat can find and read the row.
 */
export function sealOf(callersKey: string, request: unknown): Seal {
  const secret = createHmac("sha512", callersKey).update(JSON.stringify(request)).digest();
  const key = secret.subarray(32);
  return {
    id: secret.toString("base64url", 0, 32),
    close(answer) {
      const iv = randomBytes(IV_END);
      const cipher = createCipheriv(CIPHER, key, iv);
      const text = [cipher.update(answer), cipher.final()];
      return Buffer.concat([iv, cipher.getAuthTag(), ...text]).toString("base64");
    },
    open(sealed) {
      const bytes = Buffer.from(sealed, "base64");
      const decipher = createDecipheriv(CIPHER, key, bytes.subarray(0, IV_END));
      decipher.setAuthTag(bytes.subarray(IV_END, TAG_END));
      return Buffer.concat([decipher.update(bytes.subarray(TAG_END)), decipher.final()]).toString();
    },
  };
}
