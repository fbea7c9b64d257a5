const ASIDE = /\([^()]*\)|["“][^"“”]*["”]|[*†]/g;
const TITLE = /^(?:dr|mr|mrs|ms|miss|rev|prof|coach)\.?$/i;
const GENERATION = /^(?:jr|sr|ii|iii|iv)\.?$/i;
const PARTICLE = /^(?:van|von|de|del|della|der|den|di|da|dos|du|la|le|st\.?|ter|bin|al|el)$/i;

/** A roster's name as an account holds it. */
export const splitName = (name: string): { firstName: string; lastName: string } => {
  // What follows a comma is a degree, or a "Jr.".
  const [plain = '', ...tail] = name.replace(ASIDE, ' ').split(',');
  const words = [plain, ...tail.filter((part) => GENERATION.test(part.trim()))]
    .flatMap((part) => part.split(/\s+/))
    .filter(Boolean);
  if (words.length > 1 && TITLE.test(words[0] ?? '')) words.shift();

  let start = words.length - 1;
  if (start > 0 && GENERATION.test(words[start] ?? '')) start--;
  while (start > 1 && PARTICLE.test(words[start - 1] ?? '')) start--;
  start = Math.max(start, 1);
  return { firstName: words.slice(0, start).join(' '), lastName: words.slice(start).join(' ') };
};
