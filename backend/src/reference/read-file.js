import { createReadStream } from 'node:fs';
import { buffer } from 'node:stream/consumers';
import chardet from 'chardet';
import iconv from 'iconv-lite';
import { refuseFile } from './refuse-file.js';

const MAX_MEGABYTES = 5;
const MAX_BYTES = MAX_MEGABYTES * 1024 * 1024;

// Spanish Excel saves either Unicode or its own code page, which a few accents cannot identify.
const UNICODE_ENCODINGS = ['UTF-8', 'UTF-16LE', 'UTF-16BE'];
const SPANISH_CODE_PAGE = 'windows-1252';
const SURE_PERCENT = 80;

const OTHER_CODE_PAGES = ['cp850', 'macintosh'];
const ACCENT_IN_A_WORD = /[A-Za-z][áéíóúüñçàèòïäöß](?![A-Z])|(?<![a-z])[ÁÉÍÓÚÑÀÈÒ][A-Za-z]/g;

/** The text of a file that an operator saved. Nothing past the size limit is read. */
export async function readTextFile(file) {
  const bytes = await buffer(createReadStream(file, { end: MAX_BYTES })).catch((error) => {
    throw refuseFile(
      `Cannot read ${file}: ${error.code === 'ENOENT' ? 'no such file' : error.code}.`,
    );
  });
  if (bytes.length > MAX_BYTES) throw refuseFile(`The file is over ${MAX_MEGABYTES} MB.`);

  const match = chardet
    .analyse(bytes)
    .find(({ name, confidence }) => UNICODE_ENCODINGS.includes(name) && confidence >= SURE_PERCENT);
  if (!match) refuseOtherCodePages(bytes);
  return iconv.decode(bytes, match?.name ?? SPANISH_CODE_PAGE);
}

/** Any bytes decode as Windows-1252, so another code page shows only by making more words of them. */
function refuseOtherCodePages(bytes) {
  const accentsIn = (codePage) =>
    iconv.decode(bytes, codePage).match(ACCENT_IN_A_WORD)?.length ?? 0;
  const expected = accentsIn(SPANISH_CODE_PAGE);
  if (OTHER_CODE_PAGES.every((codePage) => accentsIn(codePage) <= expected)) return;
  throw refuseFile(
    'It seems to be saved as "CSV (MS-DOS)" or "CSV (Macintosh)", which garble accents. Save it as "CSV UTF-8".',
  );
}
