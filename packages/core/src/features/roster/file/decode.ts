import iconv from 'iconv-lite';
import { chardet } from 'jschardet';

import { FileProblem, SAVE_AS_CSV } from './file-problem';
import { refuseGarbledAccents } from './garbled-accents';

/** Offering the old Mac and DOS sets too makes short Windows files read wrongly. */
const ENCODINGS = ['utf-8', 'utf-16', 'utf-16-le', 'utf-16-be', 'cp1252'];

export const decode = (bytes: Uint8Array) => {
  const { encoding } = chardet.detect(bytes, {
    includeEncodings: ENCODINGS,
    maxBytes: bytes.length + 1,
  });
  if (!encoding || !iconv.encodingExists(encoding)) {
    throw new FileProblem(`This is a workbook or another kind of file, not a CSV. ${SAVE_AS_CSV}`);
  }
  if (!/^utf/i.test(encoding)) refuseGarbledAccents(bytes);
  return iconv.decode(bytes, encoding);
};
