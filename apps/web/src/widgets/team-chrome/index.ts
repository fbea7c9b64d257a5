export * from './ui/TeamHeader';
export * from './ui/TeamNav';
export * from './ui/BelowHeader';
export { DOCKED_SECTIONS } from './model/sections';
