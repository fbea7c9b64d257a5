import { fold, lettersOf } from '../text';

/** Model-compiled. Large employers by field: each one's usual name, then its others. */
const EMPLOYERS = {
  Finance: `Goldman Sachs, goldman; J.P. Morgan, jpmorgan chase, jpm, chase; Morgan Stanley; Wells Fargo;
    Bank of America, bofa, baml; Merrill Lynch, merrill; Citi, citigroup, citibank; UBS; Barclays; BlackRock;
    Blackstone; KKR; Bain Capital; Fidelity, fidelity investments; Vanguard; Charles Schwab, schwab; Capital One;
    American Express, amex`,
  Consulting:
    'McKinsey; Boston Consulting Group, bcg; Bain; Accenture; Booz Allen Hamilton, booz allen',
  Accounting: `Deloitte, deloitte consulting, deloitte and touche; EY, ernst and young; KPMG;
    PwC, pricewaterhousecoopers, price waterhouse`,
  Tech: `Google, alphabet; Meta, facebook; Amazon, aws, amazon web services; Apple; Microsoft; IBM; Salesforce;
    Oracle; Nvidia; Intel; Cisco, cisco systems; HP, hewlett packard`,
  Biotech: 'Johnson & Johnson, j and j, jnj; Pfizer; Merck; Eli Lilly, lilly; GSK, glaxosmithkline',
  Healthcare:
    'Mayo Clinic, mayo; Cleveland Clinic; Kaiser Permanente, kaiser; Mass General, mgh, massachusetts general hospital',
  Insurance: 'State Farm, state farm insurance; Allstate; Liberty Mutual; Northwestern Mutual',
  'Consumer Goods':
    'Procter & Gamble, p and g, proctor and gamble; PepsiCo, pepsi; Coca-Cola, coke; General Mills',
  Automotive: 'General Motors, gm; Ford, ford motor; Tesla; Toyota',
  Manufacturing: 'General Electric, ge; Lockheed Martin, lockheed; Boeing; John Deere, deere; 3M',
  Military: `US Army, army, united states army; US Navy, navy, usn, united states navy;
    US Air Force, air force, usaf, united states air force; US Coast Guard, coast guard, uscg;
    US Marine Corps, marine corps, marines, usmc, united states marine corps`,
};

const TRIMMINGS = /^the\b|&|\band\b|\b(inc|llc|llp|ltd|corp|corporation|company|co)\b\.?$/g;

const bareName = (text: string) =>
  lettersOf(
    fold(text)
      .replace(/ \([^()]*\)$/, '')
      .replace(/^saint\b/, 'st')
      .replace(TRIMMINGS, ''),
  );

const BY_NAME = new Map(
  Object.entries(EMPLOYERS).flatMap(([field, employers]) =>
    employers.split(';').flatMap((row) => {
      const names = row.trim().split(', ');
      return names.map((name) => [bareName(name), { name: names[0] ?? name, field }] as const);
    }),
  ),
);

/** The large employer that the whole text names, with the label of its field. */
export const employerNamed = (text: string) => BY_NAME.get(bareName(text));

/** The usual names of the large employers of which another name starts so: "Ernst" gives EY. */
export const employersStarting = (text: string): string[] =>
  [...BY_NAME].flatMap(([other, { name }]) => (other.startsWith(lettersOf(text)) ? name : []));

/** Equal for "EY" and "Ernst & Young LLP", and for "The Hatchby Co." and "Hatchby (retired)". */
export const employerKey = (text: string): string => bareName(employerNamed(text)?.name ?? text);
