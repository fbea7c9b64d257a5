export * from './csv';
export * from './read-delimited';
export * from './read-xlsx';
export { type SheetRow, UnreadableFile, columnLetter, tooLarge } from './sheet';
export * from './write-xlsx';
