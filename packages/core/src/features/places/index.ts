export { findPlaces } from './find-places';
export { largestPlaces } from './largest-places';
export { resolvePlace } from './resolve-place';
export { placeById } from './table';
export { searchPlaces } from './search-places';
export { MILES_PER_DEGREE, placeIdsWithin, readPlace } from './read-place';
export { placesMeant } from './places-meant';
