import { Refusal } from '../../lib/refusal.js';
import { openMunicipalities } from '../../municipalities/open-municipalities.js';
import { openRouter } from '../../routing/index.js';

/**
 * Tries the build on the records in `served`, which is `{ areas, airports }`. Gives `{ faults, losses }`: a
 * sentence for each thing that does not work, and those of them that did work on the `previous` build.
 */
export async function checkService(build, served, previous) {
  const faults = [...(await tryAreas(build, served))].filter(([, fault]) => fault);
  const before = previous && faults.length > 0 ? await tryAreas(previous, served) : new Map();
  return {
    faults: faults.map(([, fault]) => fault),
    losses: faults.filter(([id]) => before.get(id) === null).map(([, fault]) => fault),
  };
}

/** A Map of each municipality and terminal, in the areas that a build reaches into, to its fault or null. */
async function tryAreas({ dir, counts }, { areas, airports }) {
  const { broken } = counts.boundaries;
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
    const name = terminal.nameEn;
    if (!area.municipalities.includes(municipalities.at(terminal)?.code)) {
      return `${name} lies in no municipality of its area.`;
    }
    try {
      router.route(terminal, area);
      router.route(area, terminal);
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
        .filter((terminal) => terminal.area === area.id)
        .map((terminal) => [terminal.id, faultOfTerminal(terminal, area)]),
    ]);
  return new Map(verdicts);
}
