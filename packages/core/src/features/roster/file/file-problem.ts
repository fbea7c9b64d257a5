/** Why a file cannot be read at all. The preview lists it like a row's error. */
export class FileProblem extends Error {}

export const SAVE_AS_CSV =
  'In Excel, choose File, then Save As, then "CSV UTF-8". In Google Sheets, choose File, then Download, then CSV. In Numbers, choose File, then Export To, then CSV.';
