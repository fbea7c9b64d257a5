import { fold } from '../text';
import { isNonAnswer } from './non-answers';
import { byFirstName, phraseBook } from './phrase-book';

/** Model-compiled. Each pastime, then the other ways in which people name it. */
const PASTIMES = `hiking, hike, backpacking; camping; running, runner, marathon, jogging; cycling, biking, bike, cyclist;
  swimming, swim; triathlon, ironman; golf, golfing, golfer; tennis; pickleball, pickle ball; squash; skiing, skier, ski;
  snowboarding, snowboard; surfing, surf, surfer;
  sailing, sail, sailboat; boating, boat; kayaking, kayak, canoeing; fishing, fisherman, angling;
  hunting; climbing, climber, bouldering; yoga; pilates; crossfit;
  weightlifting, lifting, powerlifting, weight training; working out, gym, fitness;
  basketball; baseball; softball; soccer; football; hockey;
  lacrosse; volleyball; rowing; rugby; bowling; cooking, cook, recipe; baking, bake; grilling, barbecue, bbq; wine;
  brewing, homebrewing, craft beer; coffee; eating out, foodie, restaurants; gardening, garden; woodworking, woodwork, carpentry, building furniture;
  sewing, quilting; knitting, knit, crochet; pottery, ceramics;
  painting, watercolor; drawing, sketching; photography, photographer, taking photos;
  reading, reader, books, book club, novels; writing; poetry; chess; poker; board games;
  video games, gaming; puzzles, crossword; trivia; guitar; piano; drums; singing, sing, choir; dancing, dance;
  concerts, live music; jazz; music; movies, film, cinema; theater, theatre, broadway, musicals; podcasts, podcast; anime;
  travel, traveling, travelling; volunteering, volunteer; birding, bird watching, birdwatching; dogs, dog;
  horses, horseback riding, equestrian;
  thrifting, thrift; genealogy, family history; meditation; skateboarding; cars; motorcycles, motorcycle; investing; history; politics; astronomy; scuba diving, scuba`;

const FALSE_FRIENDS = `running my, running a, running the, running errands, running after, surfing the web,
  surf the web, channel surfing, house hunting, job hunting, bargain hunting, writing code, climbing the corporate ladder,
  hot dog, fishing for compliments, running late, running for office, drawing a blank`;

const BOOK = phraseBook([...byFirstName(PASTIMES), [null, FALSE_FRIENDS]]);

const pastimesIn = (text: string) => BOOK.mentionsIn(text).map(({ meaning }) => meaning);

/** The pastime that the whole text names: "skiers" gives skiing. */
export const pastimeNamed = (text: string): string | undefined => BOOK.meaningOf(text);

/** What an answer lists, folded. */
export const itemsListed = (text: string): string[] =>
  text
    .split(/[,;/\n&+]|\band\b/i)
    .filter((item) => !isNonAnswer(item))
    .map(fold);

const SHORTEST_INTEREST = 4;
/** Nearly everyone lists these. */
const UNIVERSAL_INTEREST =
  /\b(family|friends|kids|children|wife|husband|fun|life|more|stuff|things)\b/;

/** The interests worth sharing: known pastimes by their usual names, and others as they are listed. */
export const interestsIn = (text: string): string[] => {
  const others = itemsListed(text).filter(
    (item) =>
      item.length >= SHORTEST_INTEREST &&
      !UNIVERSAL_INTEREST.test(item) &&
      pastimesIn(item).length === 0,
  );
  return [...new Set([...pastimesIn(text), ...others])];
};
