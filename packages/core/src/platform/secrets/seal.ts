import { createCipheriv, createDecipheriv, randomBytes } from 'node:crypto';

import { digest } from './sign';

const CIPHER = 'aes-256-gcm';
const IV_BYTES = 12;
const TAG_END = IV_BYTES + 16;

const keyFor = (purpose: string) => Buffer.from(digest('seal', purpose), 'base64url');

/** Encrypts a JSON value. Opening it takes the same purpose and the same session secret. */
export const seal = (purpose: string, value: unknown): string => {
  const iv = randomBytes(IV_BYTES);
  const cipher = createCipheriv(CIPHER, keyFor(purpose), iv);
  const body = Buffer.concat([cipher.update(JSON.stringify(value)), cipher.final()]);
  return Buffer.concat([iv, cipher.getAuthTag(), body]).toString('base64url');
};

export const unseal = (purpose: string, sealed: string): unknown => {
  const bytes = Buffer.from(sealed, 'base64url');
  const decipher = createDecipheriv(CIPHER, keyFor(purpose), bytes.subarray(0, IV_BYTES));
  decipher.setAuthTag(bytes.subarray(IV_BYTES, TAG_END));
  return JSON.parse(
    Buffer.concat([decipher.update(bytes.subarray(TAG_END)), decipher.final()]).toString(),
  );
};

/** Null for what is damaged, forged, or was sealed under an earlier session secret. */
export const tryUnseal = (purpose: string, sealed: string | null | undefined): unknown => {
  try {
    return sealed ? unseal(purpose, sealed) : null;
  } catch {
    return null;
  }
};
