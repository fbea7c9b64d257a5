import * as z from 'zod';

const ADDRESS = String.raw`[^\s"<>@,;:()]+@[\p{L}\d.-]+`;
const BARE = new RegExp(`^(?<address>${ADDRESS})$`, 'u');
const NAMED = new RegExp(
  String.raw`^(?:"(?<quoted>[^"\r\n]*)" *|(?<name>[^"<>@\r\n]*))<(?<address>${ADDRESS})>$`,
  'u',
);

const FROM_RULE =
  'must be one address, such as alumni@example.org or State Alumni <alumni@example.org>, with no quotes around the whole and no @ in the name';

export const mailFrom = z
  .string()
  .trim()
  .transform((typed) => (BARE.exec(typed) ?? NAMED.exec(typed))?.groups ?? {})
  .transform(({ quoted, name, address = '' }) => ({ name: (quoted ?? name ?? '').trim(), address }))
  .refine(({ address }) => address !== '', FROM_RULE);

const PACE_RULE = 'must be a whole number, 1 or more';

export const mailPerMinute = z.coerce
  .number(PACE_RULE)
  .int(PACE_RULE)
  .min(1, PACE_RULE)
  .default(300);
