import * as z from 'zod';

import { optionalText, requiredText } from './text';

const EMAIL_MAX_LENGTH = 254;
const INVALID = 'Please enter a valid email address';

const ADDRESS =
  /^(?:[\p{L}\p{M}\p{N}_'+-]+\.)*[\p{L}\p{M}\p{N}_'+-]+@(?:[a-z\d][a-z\d-]*\.)+(?:[a-z]{2,}|xn--[a-z\d-]+)$/u;
const INTERNATIONAL_DOMAIN = /(?<=@)(?=.*\P{ASCII})[\p{L}\p{M}\p{N}.-]+$/u;

const asciiDomain = (domain: string) =>
  URL.canParse(`https://${domain}`) ? new URL(`https://${domain}`).hostname : domain;

/** Chrome's email box sends müller.example as xn--mller-kva.example and Safari's does not, so both become that. */
const oneSpelling = (typed: string) =>
  typed.normalize().toLowerCase().replaceAll('’', "'").replace(INTERNATIONAL_DOMAIN, asciiDomain);

const address = z
  .string()
  .overwrite(oneSpelling)
  .refine((text) => text.length <= EMAIL_MAX_LENGTH && ADDRESS.test(text), INVALID);

export const requiredEmail = requiredText('Email is required', EMAIL_MAX_LENGTH).pipe(address);

export const optionalEmail = optionalText('Email', EMAIL_MAX_LENGTH).pipe(address.nullable());
