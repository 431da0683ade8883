import { Refusal } from '../lib/refusal.js';
import { printable } from '../lib/printable.js';

export const MAX_CAUSES_SHOWN = 20;

/** The refusal of a whole file, with one cause a line. */
export function refuseFile(causeOrCauses) {
  const causes = [causeOrCauses].flat();
  const lines = causes.slice(0, MAX_CAUSES_SHOWN).map((cause) => `  ${printable(cause)}`);
  if (causes.length > MAX_CAUSES_SHOWN) lines.push('  …and more.');
  return new Refusal(
    'invalid_input',
    ['The file was refused, and nothing was changed.', ...lines].join('\n'),
  );
}
