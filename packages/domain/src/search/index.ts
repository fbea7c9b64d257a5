export * from './index-words';
export * from './nicknames';
export * from './parse-search';
export type { PlaceReader } from './read-phrase';
export * from './search-limit';
export * from './search-tags';
export * from './search-term';
export * from './search-words';
