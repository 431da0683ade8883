import { formatTable } from '../lib/format-table.js';

const euros = (amount) => `€${amount.toFixed(2)}`;
const words = (code) => code.replaceAll('_', ' ');
const clockTime = (localTime) => localTime.slice(-5);
const nameOf = ({ label, address }) =>
  !label || address.includes(label) ? address : `${label} (${address})`;
const range = ({ fareLow, fareHigh }) => [...new Set([fareLow, fareHigh])].map(euros).join(' – ');
const tariffName = ({ name, meterNumber }) =>
  `${words(name)} tariff${meterNumber ? ` (${meterNumber})` : ''}`;

const NOTICES = {
  tolls_may_apply: () => 'Tolls are not included, and may apply.',
  toll_road: () => 'This route uses a toll road. Tolls are not included.',
  estimated_leg: () => 'Part of the way is off the known roads, and is estimated.',
  sample_map: () => 'This is the sample map, so the route is only an example.',
  stand_in_tariff: () => 'This town’s own tariff is not known, so a neighbour’s stands in.',
  tariff_past_end: ({ tariff }) =>
    `These prices ended on ${tariff.validUntil}; newer ones are not loaded.`,
  tariff_changes_soon: ({ nextTariff: next }) =>
    `From ${clockTime(next.startsAtLocal)}: ${tariffName(next)}, ${range(next)}.`,
};

function calculation({ breakdown, tariff, distanceKm }) {
  if (breakdown.fixedFare !== null) return [['Fixed fare', euros(breakdown.fixedFare)]];
  return [
    ['Flag fall', euros(breakdown.flagFall)],
    ['Distance', `${euros(breakdown.distance)} (${distanceKm} km × €${tariff.perKm})`],
    ['Time', euros(breakdown.slowTraffic)],
    ...breakdown.supplements.map(({ code, amount }) => [
      'Supplement',
      `${euros(amount)} (${words(code)})`,
    ]),
    ...(breakdown.minimumApplied
      ? [['Minimum', `${euros(tariff.minimumFare)} (${breakdown.minimumApplied})`]]
      : []),
  ];
}

function possibleCharge({ code, amount, upTo }) {
  if (code === 'run_to_pickup') {
    return `the run to the pickup${upTo ? `, with at most ${euros(upTo)} on the meter` : ''}`;
  }
  const amounts = [amount, upTo].filter((value) => value !== null).map(euros);
  return `${words(code)} supplement, ${amounts.join(' – ') || 'amount not known'}`;
}

function whereToStand({ text, walkMin, isRank, name }) {
  const spot = [isRank && 'the taxi rank', name].filter(Boolean).join(' on ');
  return text?.en ?? `Walk ${walkMin} min to ${spot || 'the nearest road'}`;
}

/** A quote as text for the terminal. */
export function formatQuote(quote) {
  const { tariff, via, cautious, meetingPoint } = quote;
  const facts = formatTable([
    ['From', nameOf(quote.pickup)],
    ...(meetingPoint ? [['Meet', whereToStand(meetingPoint)]] : []),
    ['To', nameOf(quote.destination)],
    [
      'Route',
      `${quote.distanceKm} km, ${quote.durationMin} min${via.length > 0 ? `, via ${via.join(', ')}` : ''}`,
    ],
    [
      'Local time',
      `${quote.pickupAtLocal.replace('T', ' ')}, arriving ${clockTime(quote.arrivalAtLocal)}`,
    ],
    ['Fare', range(quote)],
    ['Slow traffic', `up to ${cautious.durationMin} min and ${euros(cautious.fare)}`],
    ['Tariff', `${tariffName(tariff)}, ${tariff.zoneName}`],
    ...calculation(quote),
    ...quote.breakdown.meterMayAdd.map((charge) => ['May be added', possibleCharge(charge)]),
  ]);
  const notices = quote.notices.map((code) => NOTICES[code](quote));
  return [facts, '', 'The meter sets the final fare.', ...notices].join('\n');
}
