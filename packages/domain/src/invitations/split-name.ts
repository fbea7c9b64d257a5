const ASIDE = /\([^()]*\)|["“][^"“”]*["”]|[*†]/g;
const TITLE = /^(?:dr|mr|mrs|ms|miss|rev|prof|coach)\.?$/i;
const GENERATION = /^(?:jr|sr|ii|iii|iv)\.?$/i;
const PARTICLE = /^(?:van|von|de|del|della|der|den|di|da|dos|du|la|le|st\.?|ter|bin|al|el)$/i;

const INITIAL = /^\p{Lu}\.?$/u;
/** A numeral, or initials such as TJ. */
const STAYS_IN_CAPITALS = /^(?:II|III|IV|[B-DPRT]J|J[BCDPT])$/;

/** Old lists are often typed in capitals, which a greeting would shout. */
const unshouted = (name: string) =>
  /\p{Ll}/u.test(name)
    ? name
    : name.replace(/[\p{L}\p{M}]+/gu, (word) =>
        STAYS_IN_CAPITALS.test(word)
          ? word
          : word.toLowerCase().replace(/^.|(?<=^mc)./gu, (letter) => letter.toUpperCase()),
      );

/** A roster's name as an account holds it. */
export const splitName = (name: string): { firstName: string; lastName: string } => {
  // What follows a comma is a degree, or a "Jr.".
  const [plain = '', ...tail] = unshouted(name).replace(ASIDE, ' ').split(',');
  const words = [plain, ...tail.filter((part) => GENERATION.test(part.trim()))]
    .flatMap((part) => part.split(/\s+/))
    .filter(Boolean);
  if (words.length > 1 && TITLE.test(words[0] ?? '')) words.shift();

  let start = words.length - 1;
  if (start > 0 && GENERATION.test(words[start] ?? '')) start--;
  while (start > 1 && PARTICLE.test(words[start - 1] ?? '')) start--;
  start = Math.max(start, 1);
  const given = words.slice(0, start);
  // "Margaret A." is Margaret, but "J. Robert" and "T. J." go by their initials.
  const called = given.filter((word) => !INITIAL.test(word) || INITIAL.test(given[0] ?? ''));
  return { firstName: called.join(' '), lastName: words.slice(start).join(' ') };
};
