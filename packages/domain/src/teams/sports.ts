/** What a member's card shows when they have no photo. */
export type CardArt =
  'shield' | 'shirt' | 'tank' | 'singlet' | 'padded' | 'buttoned' | 'polo' | 'oar' | 'sail' | 'cap';

/** The markings behind the crest on the default banner. */
export type Venue =
  'stripes' | 'pitch' | 'court' | 'gridiron' | 'diamond' | 'rink' | 'net' | 'lanes' | 'track';

const sport = (name: string, art: CardArt, venue: Venue, positions: string) => ({
  name,
  art,
  venue,
  positionHint: `e.g. ${positions}`,
});

export const SPORTS = {
  baseball: sport('Baseball', 'buttoned', 'diamond', 'Shortstop, Pitcher'),
  basketball: sport('Basketball', 'tank', 'court', 'Point Guard, Center'),
  'beach-volleyball': sport('Beach Volleyball', 'tank', 'net', 'Blocker, Defender'),
  bowling: sport('Bowling', 'polo', 'lanes', 'Anchor, Leadoff'),
  cheer: sport('Cheer and Dance', 'shield', 'stripes', 'Flyer, Base'),
  'cross-country': sport('Cross Country', 'singlet', 'track', '6K, 8K'),
  equestrian: sport('Equestrian', 'shield', 'stripes', 'Hunt Seat, Western'),
  fencing: sport('Fencing', 'shield', 'lanes', 'Foil, Épée, Sabre'),
  'field-hockey': sport('Field Hockey', 'tank', 'pitch', 'Midfielder, Goalkeeper'),
  football: sport('Football', 'padded', 'gridiron', 'Linebacker, Wide Receiver'),
  golf: sport('Golf', 'polo', 'stripes', 'Golfer, Captain'),
  gymnastics: sport('Gymnastics', 'shield', 'stripes', 'All-Around, Vault'),
  'ice-hockey': sport('Ice Hockey', 'padded', 'rink', 'Defense, Goalie'),
  lacrosse: sport('Lacrosse', 'padded', 'pitch', 'Attack, Midfield'),
  rowing: sport('Rowing', 'oar', 'lanes', 'Coxswain, Port, Stroke'),
  rugby: sport('Rugby', 'polo', 'gridiron', 'Prop, Fly-half'),
  sailing: sport('Sailing', 'sail', 'stripes', 'Skipper, Crew'),
  skiing: sport('Skiing', 'singlet', 'stripes', 'Alpine, Nordic'),
  soccer: sport('Soccer', 'shirt', 'pitch', 'Midfielder, Goalkeeper'),
  softball: sport('Softball', 'buttoned', 'diamond', 'Catcher, Outfield'),
  squash: sport('Squash', 'polo', 'net', 'No. 1, Captain'),
  swimming: sport('Swimming and Diving', 'cap', 'lanes', '200 Free, Diving'),
  tennis: sport('Tennis', 'polo', 'net', 'Singles, Doubles'),
  track: sport('Track and Field', 'singlet', 'track', '400m, Pole Vault'),
  ultimate: sport('Ultimate', 'shirt', 'gridiron', 'Handler, Cutter'),
  volleyball: sport('Volleyball', 'shirt', 'net', 'Setter, Libero'),
  'water-polo': sport('Water Polo', 'cap', 'lanes', 'Center, Goalkeeper'),
  wrestling: sport('Wrestling', 'singlet', 'stripes', '157 lb, Heavyweight'),
  other: sport('Another sport', 'shield', 'stripes', 'Captain, 400m'),
};

export type Sport = keyof typeof SPORTS;

export const SPORT_IDS = Object.keys(SPORTS) as Sport[];

/** A sport's name, art and hints. A team that has chosen none gets ones that suit any sport. */
export const sportOf = (id: string | null) =>
  SPORTS[SPORT_IDS.find((known) => known === id) ?? 'other'];
