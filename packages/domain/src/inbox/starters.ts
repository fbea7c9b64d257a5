import type { MemberProfile } from '../members';
import type { Offer } from '../profiles';
import { isAtHome, isNonAnswer, namesAnEmployer } from '../vocabulary';
import { PLAIN_STARTERS } from './plain-starters';

const FOR_STRANGERS = PLAIN_STARTERS.slice(0, 2);

type Person = Pick<
  MemberProfile,
  'type' | 'firstName' | 'classYear' | 'occupation' | 'company' | 'location' | 'offers'
>;

interface Pair {
  me: Person;
  them: Person;
  wereTeammates: boolean;
  /** The best thing they have in common, as it follows "we": "both studied History". */
  shared: string | undefined;
}

const isWork = (answer: string | null) =>
  answer !== null && !isNonAnswer(answer) && !isAtHome(answer);

const isRetired = ({ occupation, company }: Person) =>
  /\bret(ired)?\b/i.test([occupation, company].join());

const atEmployer = (alum: Person) =>
  alum.company && namesAnEmployer(alum.company) && !isRetired(alum) ? ` at ${alum.company}` : '';

const subjectOfCall = (alum: Person) => {
  if (isRetired(alum)) return 'your career';
  return isWork(alum.company) || isWork(alum.occupation)
    ? `your work${atEmployer(alum)}`
    : 'life after college';
};

const ASKS: Record<Offer, (alum: Person) => string> = {
  call: (alum) => `Would you have 15 minutes for a call about ${subjectOfCall(alum)}?`,
  resume: () => 'You offered a résumé read: could I send you mine?',
  referral: (alum) =>
    `You offered a referral: could I tell you about the kind of role I am looking for${atEmployer(alum)}?`,
  stay: ({ location }) =>
    `You offered a place to stay: could I ask you about a visit${location ? ` to ${location}` : ''}?`,
};

const standing = ({ type, classYear }: Person) => {
  if (type === 'coach') return ", one of the team's coaches";
  const year = classYear ? `, class of ${classYear}` : '';
  return type === 'student' ? `${year}, and I'm on the team now` : year;
};

const greeting = ({ me, them, wereTeammates }: Pair) =>
  wereTeammates
    ? `Hi ${them.firstName}, it's ${me.firstName} from the team.`
    : `Hi ${them.firstName}, I'm ${me.firstName}${standing(me)}.`;

const introduction = (pair: Pair, question: string) =>
  [greeting(pair), pair.shared && `I saw that we ${pair.shared}.`, question]
    .filter(Boolean)
    .join(' ');

/** Three ways to open a chat, suited to the pair. Each goes into the message box to be edited. */
export const startersFor = (pair: Pair): string[] => {
  const { me, them, wereTeammates } = pair;
  if (me.type === 'student' && them.type === 'alumni') {
    const [first = 'call', ...others] = them.offers;
    return [
      introduction(pair, ASKS[first](them)),
      ...others.map((offer) => `${greeting(pair)} ${ASKS[offer](them)}`),
      ...FOR_STRANGERS,
    ].slice(0, PLAIN_STARTERS.length);
  }
  if (me.type === 'student' && them.type === 'coach')
    return [introduction(pair, 'Could I ask you for some advice?'), ...FOR_STRANGERS];
  if (wereTeammates) return PLAIN_STARTERS;
  if (them.type === 'student')
    return [introduction(pair, 'How is the team doing this year?'), ...FOR_STRANGERS];
  // An alum and a coach may well know each other, which their profiles cannot show.
  return me.type === 'coach' || them.type === 'coach'
    ? PLAIN_STARTERS
    : [introduction(pair, 'It would be good to compare notes on our years.'), ...FOR_STRANGERS];
};
