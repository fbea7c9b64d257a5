export * from './api/school-queries';
export * from './ui/SchoolPicker';
