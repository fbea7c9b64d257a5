import { phraseBook } from './phrase-book';

/** Model-compiled. Each pastime, then the other ways in which people name it. */
const PASTIMES = `hiking, hike, backpacking; camping; running, runner, marathon, jogging; cycling, biking, bike, cyclist;
  swimming, swim; triathlon, ironman; golf, golfing, golfer; tennis; pickleball; squash; skiing, skier, ski;
  snowboarding, snowboard; surfing, surf, surfer;
  sailing, sail; kayaking, kayak, canoeing; fishing; hunting; climbing, bouldering; yoga; pilates; crossfit;
  weightlifting, lifting, powerlifting, weight training; basketball; baseball; softball; soccer; football; hockey;
  lacrosse; volleyball; rowing; rugby; bowling; cooking, cook; baking, bake; grilling, barbecue, bbq; wine;
  brewing, homebrewing, craft beer; coffee; gardening, garden; woodworking; knitting, knit, crochet; pottery, ceramics;
  painting; drawing, sketching; photography, photographer; reading, reader, books; writing; poetry; chess; poker; board games;
  video games, gaming; puzzles, crossword; trivia; guitar; piano; drums; singing, sing, choir; dancing, dance;
  concerts, live music; jazz; music; movies, film, cinema; theater, theatre; podcasts; anime;
  travel, traveling, travelling; volunteering, volunteer; birding, bird watching, birdwatching; dogs, dog;
  horses, horseback riding; cars; motorcycles; investing; history; politics; astronomy; scuba diving, scuba`;

const FALSE_FRIENDS = `running my, running a, running the, running errands, running after, surfing the web,
  surf the web, channel surfing, house hunting, job hunting, bargain hunting`;

const BOOK = phraseBook<string>([
  ...PASTIMES.split(';').map((forms) => [forms.split(',', 1).join('').trim(), forms] as const),
  [null, FALSE_FRIENDS],
]);

/** The known pastimes in a text, each by its usual name. */
export const pastimesIn = (text: string): string[] =>
  BOOK.mentionsIn(text).map(({ meaning }) => meaning);
