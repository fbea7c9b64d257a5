import { createHmac, timingSafeEqual } from 'node:crypto';

import { settings } from '../settings';

/** A keyed digest. The purpose is part of it, so one kind of signature never passes as another. */
export const digest = (purpose: string, value: string): string =>
  createHmac('sha256', settings().sessionSecret).update(`${purpose}\0${value}`).digest('base64url');

export const sign = (purpose: string, value: string): string =>
  `${value}.${digest(purpose, value)}`;

/** The value, if we signed it for this purpose. */
export const unsign = (purpose: string, signed: string | undefined): string | null => {
  if (!signed) return null;
  const value = signed.slice(0, signed.lastIndexOf('.'));
  const given = Buffer.from(signed);
  const expected = Buffer.from(sign(purpose, value));
  return given.length === expected.length && timingSafeEqual(given, expected) ? value : null;
};
