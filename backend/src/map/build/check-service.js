import { Refusal } from '../../lib/refusal.js';
import { openMunicipalities } from '../../municipalities/open-municipalities.js';
import { shippedRecords } from '../../reference/index.js';
import { openRouter } from '../../routing/index.js';

/**
 * Tries the municipalities and terminals of each service area that the build in `dir` reaches into.
 * Gives `{ sound, faults }`: the ids of those that work, and a sentence for the id of each other one.
 * `broken` is the boundary collector's.
 */
export async function checkService(dir, broken) {
  const { areas, airports } = shippedRecords();
  const municipalities = await openMunicipalities(dir);
  const router = await openRouter(dir, { municipalities });
  const isInExtracts = (code) => code in broken || municipalities.get(code);

  function faultOfTown(code, area) {
    if (!isInExtracts(code)) return `Municipality ${code} (${area.name}) is not in the extracts.`;
    if (!(code in broken)) return null;
    const { name, relation } = broken[code];
    return `The boundary of ${name} (${code}) has a gap: see OSM relation ${relation}.`;
  }

  function faultOfTerminal(terminal, area) {
    const { en: name } = terminal.names;
    if (!area.municipalities.includes(municipalities.at(terminal)?.code)) {
      return `${name} lies in no municipality of its area.`;
    }
    try {
      router.route(terminal, area.centre);
      router.route(area.centre, terminal);
      return null;
    } catch (error) {
      if (error instanceof Refusal) return `No road joins ${name} to the centre of its area.`;
      throw error;
    }
  }

  const verdicts = areas
    .filter((area) => area.municipalities.some(isInExtracts))
    .flatMap((area) => [
      ...area.municipalities.map((code) => [code, faultOfTown(code, area)]),
      ...airports
        .filter(({ areaId }) => areaId === area.id)
        .map((terminal) => [terminal.id, faultOfTerminal(terminal, area)]),
    ]);
  return {
    sound: verdicts.filter(([, fault]) => !fault).map(([id]) => id),
    faults: Object.fromEntries(verdicts.filter(([, fault]) => fault)),
  };
}
