import { hash, verify } from '@node-rs/argon2';

/** Argon2id is the library's default algorithm; these are OWASP's costs for it. */
const COSTS = { memoryCost: 19 * 1024, timeCost: 2, parallelism: 1 };

/** Keyboards compose an accented letter in different ways. */
const canonical = (password: string) => password.normalize('NFKC');

export const hashPassword = (password: string): Promise<string> => hash(canonical(password), COSTS);

/** With no hash to compare, it does the same work, so the time taken gives nothing away. */
export const passwordMatches = async (
  passwordHash: string | null | undefined,
  password: string,
): Promise<boolean> => {
  if (passwordHash) return verify(passwordHash, canonical(password));
  await hashPassword(password);
  return false;
};
