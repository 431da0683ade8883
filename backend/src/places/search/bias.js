import { METRES_PER_DEGREE, metresPerDegreeLng } from '@taxi-request/common';
import { isTown } from '../categories.js';
import { MUNICIPALITY_CODES } from '../municipality-code.js';
import { provinceOf } from '../regions.js';
import { BONUS, NEAR_HALF_METRES, REMOTE } from './costs.js';

/** For each municipality's code, what its places gain from the service areas. */
export function bonusesOfAreas(areas) {
  const served = areas.flatMap((area) => area.municipalities);
  const provinces = new Set(served.map(provinceOf));
  const bonuses = new Float32Array(MUNICIPALITY_CODES).map((_, code) =>
    provinces.has(provinceOf(code)) ? BONUS.hinterland : 0,
  );
  for (const code of served) bonuses[Number(code)] = BONUS.serviceArea;
  return bonuses;
}

/** What a place gains from where it is, for one query. */
export class Bias {
  #areaBonuses;
  #province;
  #near;
  #land;
  #nearBonus;
  #metresPerLng;

  /** `land` is the number of the landmass at `near`, if that is in Spain. */
  constructor({ areaBonuses, near, land, province, isKindOnly }) {
    this.isKindOnly = isKindOnly;
    this.#nearBonus = isKindOnly ? BONUS.nearOfAKind : BONUS.near;
    this.#areaBonuses = areaBonuses;
    this.#province = province;
    this.#near = near;
    this.#land = land;
    this.#metresPerLng = near ? metresPerDegreeLng(near.lat) : 0;
    /** No place gains more. */
    this.most =
      BONUS.serviceArea + (near ? this.#nearBonus : 0) + (province ? BONUS.postcodeProvince : 0);
  }

  of(index, place) {
    const municipality = index.municipalities[place];
    let area = this.#areaBonuses[municipality];
    const isInProvince = this.#province && provinceOf(municipality) === this.#province;
    const postcode = isInProvince ? BONUS.postcodeProvince : 0;
    if (!this.#near || this.isOverseas(index, place)) return area + postcode;

    const metres = this.#metresTo(index, place);
    // From Málaga, Tarifa is likelier than a hamlet of the Costa Blanca, though no area serves it.
    if (this.#land) {
      const bound = metres > REMOTE.metres ? Math.min : Math.max;
      area = bound(area, BONUS.hinterland);
    }
    return area + postcode + this.#nearBonus / (1 + metres / NEAR_HALF_METRES);
  }

  /** Whether a place is too far off to be meant, unless the query says where. A long trip is to a town. */
  isRemote(index, place) {
    if (!this.#land) return false;
    return this.isOverseas(index, place) || (!isTown(index, place) && this.isFar(index, place));
  }

  isFar(index, place) {
    return this.#metresTo(index, place) > REMOTE.metres;
  }

  isOverseas({ lands }, place) {
    return this.#land > 0 && lands[place] > 0 && lands[place] !== this.#land;
  }

  /** `positions` is anything with `latE7` and `lngE7` columns. */
  isNear(positions, row) {
    return Boolean(this.#near) && this.#metresTo(positions, row) <= NEAR_HALF_METRES;
  }

  #metresTo({ latE7, lngE7 }, row) {
    const north = (latE7[row] / 1e7 - this.#near.lat) * METRES_PER_DEGREE;
    const east = (lngE7[row] / 1e7 - this.#near.lng) * this.#metresPerLng;
    return Math.sqrt(north * north + east * east);
  }
}
