import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { bundledSchools } from './bundled-schools';
import { createSchoolSearch } from './school-search';

const search = createSchoolSearch(bundledSchools);
const ids = (schools) => schools.map(({ id }) => id);

const FIRST_RESULTS = {
  'short and former names': {
    UConn: 'university-of-connecticut',
    'ole miss': 'mississippi',
    Army: 'us-military-academy',
    Cal: 'california-berkeley',
    Pitt: 'pittsburgh',
    WashU: 'washington-st-louis',
    'Glassboro State College': 'rowan',
  },
  'case, accents and punctuation': {
    'SAN JOSÉ STATE': 'san-jose-state',
    'puerto rico mayaguez': 'puerto-rico-mayaguez',
    'Hawaiʻi Pacific': 'hawaii-pacific',
    'st johns': 'st-johns',
    'N.C. State': 'north-carolina-state-university',
    LaSalle: 'la-salle',
    'De Paul': 'depaul',
  },
  abbreviations: {
    'Saint Olaf': 'st-olaf',
    'St. Anselm': 'saint-anselm',
    'Ohio St.': 'ohio-state',
    'Mich. St.': 'michigan-state',
    'Mt. Holyoke': 'mount-holyoke',
    'William and Mary': 'william-mary',
    'Washington & Lee': 'washington-lee',
    'Texas A and M': 'texas-am',
    'Univ. of Dayton': 'dayton',
    'Boston U': 'boston-university',
    'Southern U.': 'southern-university',
    'South Fla.': 'south-florida',
  },
  'word order and unfinished words': {
    'Forest Wake': 'wake-forest',
    'Vermont, University of': 'vermont',
    'Miami University': 'miami-university',
    'University of Miami': 'university-of-miami',
    swarth: 'swarthmore',
    'Duke Univers': 'duke',
    'Johns H': 'johns-hopkins',
  },
  namesakes: {
    'Bethel University (Minnesota)': 'bethel-university-mn',
    'Bethel MN': 'bethel-university-mn',
    'Bethel IN': 'bethel-university-in',
    'Bethel McKenzie': 'bethel-university-tn',
    'Wheaton College (Ill.)': 'wheaton-college-il',
    'Wheaton (Mass.)': 'wheaton-college-ma',
    'Miami (OH)': 'miami-university',
  },
  'directory names and extra words': {
    'United States Naval Academy': 'us-naval-academy',
    'Pennsylvania State Univ. Erie, the Behrend College': 'penn-state-behrend',
    'State University of New York at Cortland': 'suny-cortland',
    'Rutgers, The State University of New Jersey, Camden': 'rutgers-camden',
    'University of Arkansas, Fayetteville': 'arkansas',
    'Gonzaga Bulldogs': 'gonzaga',
  },
};

describe('searching the bundled schools', () => {
  describe.each(Object.entries(FIRST_RESULTS))('understands %s', (_kind, cases) => {
    it.each(Object.entries(cases))('%s', (query, id) => {
      expect(ids(search(query, 1))).toEqual([id]);
    });
  });

  it.each(['qzxv', 'University of Qzxv', '%', '???', 'constructor'])(
    'finds nothing for %s',
    (query) => {
      expect(search(query, 5)).toEqual([]);
    },
  );

  it('gives distinct schools, and a longer list only adds to a shorter one', () => {
    const unfinishedName = fc
      .tuple(fc.constantFrom(...bundledSchools), fc.nat(30))
      .map(([{ name }, length]) => name.slice(0, length));
    fc.assert(
      fc.property(fc.oneof(unfinishedName, fc.string({ unit: 'binary' })), (query) => {
        const found = search(query, 20);
        expect(new Set(found).size).toBe(found.length);
        expect(search(query, 5)).toEqual(found.slice(0, 5));
      }),
    );
  });
});

describe('searching a short list', () => {
  const schools = [
    { id: 'z', name: 'Zed University', city: 'Yuma', state: 'AZ', aliases: [] },
    { id: 'e', name: 'École Nord', city: 'Laval', state: 'QC', aliases: [] },
    { id: 'a', name: 'alder College', city: 'Bend', state: 'OR', aliases: [] },
  ];
  const searchShortList = createSchoolSearch(schools);

  it('lists by name for an empty query, whatever the case or accents', () => {
    expect(ids(searchShortList(' ', 10))).toEqual(['a', 'e', 'z']);
    expect(ids(searchShortList('', 2))).toEqual(['a', 'e']);
  });

  it('returns the objects it was given', () => {
    expect(searchShortList('ecole quebec', 5)[0]).toBe(schools[1]);
  });

  it('does not match on "University" alone', () => {
    expect(searchShortList('University of Michigan', 5)).toEqual([]);
  });
});
