export * from './api/place-queries';
export * from './ui/PlaceCredit';
export * from './ui/PlacePicker';
export * from './ui/PlaceSearch';
