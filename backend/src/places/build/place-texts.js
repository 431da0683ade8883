import { LANGUAGES } from '@taxi-request/common';
import { ListPacker } from '../../lib/lists.js';
import { SEPARATOR } from '../place-table.js';

/** What is shown of each place, as UTF-8 that is decoded only for the few places of a result. */
export function packPlaceTexts(places) {
  const packer = new ListPacker(Uint8Array);
  for (const { names, streetAddress, settlement, translations } of places) {
    const translated = LANGUAGES.map((language) => translations?.[language]);
    const fields = [names[0], streetAddress, settlement, ...translated];
    packer.add(Buffer.from(fields.join(SEPARATOR).trimEnd()));
  }
  const [textStarts, texts] = packer.toArrays();
  return { textStarts, texts };
}
