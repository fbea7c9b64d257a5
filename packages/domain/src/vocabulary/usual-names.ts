import { SCHOOL_IB } from './disciplines';
import { byFirstName, phraseBook } from './phrase-book';

/** Model-compiled. Each usual name, then what else people write for it as their whole answer. */
const NAMES = {
  major: `Accounting, acct, accountancy; Aerospace Engineering, aero; Cognitive Science, cog sci;
    Anthropology, anthro; Biochemistry, biochem; Biology, bio, biological sciences;
    Biomedical Engineering, bme; Business, business administration, business admin; Chemistry, chem;
    Chemical Engineering, chem e, cheme, chem eng, chemical eng; Civil Engineering, civil, civil eng, civ e;
    Communications, comm, comms, communication, communication studies; Computer Science, cs, comp sci, compsci;
    Criminal Justice, cj, crim; Economics, econ; Electrical Engineering, ee, electrical eng; Finance;
    Elementary Education, elementary ed, elem ed, el ed; English, english lit, english literature;
    Environmental Science, enviro sci, env sci, environmental sci, enviro; Exercise Science, ex sci, exercise sci;
    Government, govt, gov; History, hist; Information Systems, info systems, mis; Information Technology, it;
    International Relations, ir, intl relations; Kinesiology, kin, kines; Marketing, mktg; Mathematics, math;
    Mechanical Engineering, mech e, meche, mech eng, mechanical eng; Neuroscience, neuro; Nursing, bsn;
    Physical Education, pe, phys ed; Political Science, poli sci, polisci, poly sci, pol sci; Psychology, psych;
    Sociology, soc; Sports Management, sport management, sport mgmt, sports mgmt; Statistics, stats`,
  industry: `Agriculture, ag; Automotive, auto; Consulting, consultant; Information Technology, it;
    Investment Banking, ib; Physical Therapy, pt; Private Equity, pe; Public Relations, pr; Venture Capital, vc`,
  position: `Attack, attacker, attackman, attackmen, att; Defense, d, def, defence, defender, defenseman, defensemen;
    Forward, fwd; Goalie, goalkeeper, goal keeper, goaltender, keeper, gk, gks; Midfield, mid, middie, middy, midfielder, mf;
    Quarterback, qb, qbs; Running Back, tailback; Wide Receiver, wr, wideout; Tight End, te; Linebacker, ilb, olb;
    Offensive Line, ol, o line, offensive lineman; Defensive Line, dl, d line, defensive lineman; Defensive Back, db;
    Point Guard, pg; Shooting Guard, sg; Power Forward, pf; Pitcher, rhp, lhp; Outfield, outfielder; Infield, infielder;
    First Base, 1b, first baseman; Second Base, 2b, second baseman; Third Base, 3b, third baseman;
    Coxswain, cox; Butterfly, fly; Freestyle, free; Breaststroke, breast; Sprints, sprint, sprinter`,
};

/** An answer's kind settles what its letters mean: "PE" is one thing as a major, another as an industry. */
export type NamedAnswer = keyof typeof NAMES;

const BOOKS: Record<NamedAnswer, ReturnType<typeof phraseBook<string>>> = {
  major: phraseBook(byFirstName(NAMES.major)),
  industry: phraseBook(byFirstName(NAMES.industry)),
  position: phraseBook(byFirstName(NAMES.position)),
};

/** Model-compiled. Lines of work that are narrower than a field, and are known within a longer title. */
const SPECIALTIES = phraseBook([
  ...byFirstName(`Investment Banking, investment banker, investment bank, ib, ibanking, i banking; Private Equity, pe associate,
    pe analyst, pe firm; Venture Capital, venture capitalist, vc; Wealth Management, wealth manager, wealth advisor,
    financial advisor, financial planner; Software Engineer, software developer, software eng, swe, programmer;
    Product Management, product manager; Mechanical Engineering, mechanical engineer; Civil Engineering, civil engineer;
    Electrical Engineering, electrical engineer; Chemical Engineering, chemical engineer; Pediatrics, pediatrician, peds;
    Orthopedics, orthopedic, orthopaedic, orthopedist; Surgery, surgeon; Athletic Training, athletic trainer;
    Vice President, vp, svp, evp`),
  [null, `ib teacher, ib coordinator, ${SCHOOL_IB}, tree surgeon`],
]);

/** "Economics" for "econ", if the whole of the value is a listed name. */
export const usualName = (kind: NamedAnswer, value: string): string | undefined =>
  BOOKS[kind].meaningOf(value);

/** The usual names of which another name starts so: "goalk" gives Goalie. */
export const usualNamesStarting = (kind: NamedAnswer, text: string): string[] =>
  byFirstName(NAMES[kind]).flatMap(([usual, names]) => (names.includes(`, ${text}`) ? usual : []));

/** The usual names of what an answer lists: "Math & Econ" gives Mathematics and Economics. */
export const usualNamesIn = (kind: NamedAnswer, text: string): string[] =>
  text.split(/[,;/\n&+()]|\b(?:and|or)\b/i).flatMap((value) => usualName(kind, value) ?? []);

/** "IB Analyst" and "Investment Banker" both give Investment Banking. */
export const specialtiesIn = (text: string): string[] =>
  SPECIALTIES.mentionsIn(text).map(({ meaning }) => meaning);

/** Every usual name that a searched phrase may stand for. */
export const usualNamesFor = (phrase: string): string[] =>
  [...Object.values(BOOKS), SPECIALTIES].flatMap((book) => book.meaningOf(phrase) ?? []);
