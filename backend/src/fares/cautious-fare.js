// The spec's formula counts little of the slow time that a meter charges, and nothing for another way round.
// Both allowances are fitted to meters simulated on real trips. They grow with the part of a trip that is in town,
// so on a long motorway run `fareHigh` already holds them.
const DETOUR_KM_PER_ROOT_TOWN_MINUTE = 0.95;
const CHARGED_SHARE_OF_TOWN_MINUTES = 0.2;

const STEP_EUROS = 0.5;

/** The fare that nine meters in ten stay under, for what `priceTrip` gave. */
export function cautiousFare({ tariff, fareHigh, breakdown }, { townMinutes, delayMinutes }) {
  if (breakdown.fixedFare !== null) return fareHigh;
  const detour = tariff.perKm * DETOUR_KM_PER_ROOT_TOWN_MINUTE * Math.sqrt(townMinutes);
  const waiting =
    tariff.perWaitMinute * (CHARGED_SHARE_OF_TOWN_MINUTES * townMinutes + delayMinutes);
  // A cap on what the meter shows at the pickup includes the flag fall.
  const cap = breakdown.meterMayAdd.find(({ code }) => code === 'run_to_pickup')?.upTo ?? 0;
  const runToPickup = Math.max(0, cap - tariff.flagFall);

  const fare = breakdown.base - breakdown.slowTraffic + waiting + detour + runToPickup;
  return Math.max(fareHigh, Math.round(fare / STEP_EUROS) * STEP_EUROS);
}
