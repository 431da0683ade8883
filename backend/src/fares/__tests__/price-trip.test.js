import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { shippedRecords } from '../../testing/shipped-records.js';
import { TOWNS, price } from './price.js';

const {
  malaga,
  marbella,
  alicante,
  elche,
  benidorm,
  palma,
  ibiza,
  barcelona,
  elPrat,
  adeje,
  santaCruz,
  madrid,
} = TOWNS;

const AIRPORT = { isAirport: true };
const BARCELONA_T1 = { lat: 41.28757, lng: 2.07328, isAirport: true };
const CRUISE_TERMINAL = { lat: 41.3571, lng: 2.1783 };
const MONTJUIC_CASTLE = { lat: 41.3633, lng: 2.1662 };
const SANTS_STATION = { lat: 41.379, lng: 2.14 };

describe('the zone', () => {
  const cases = [
    ['inside a city', malaga, malaga, 'malaga-urban', 'urban', []],
    ['out of it', malaga, marbella, 'andalucia-interurban', 'interurban', []],
    ['into it', marbella, malaga, 'andalucia-interurban', 'interurban', []],
    ['out of the area', malaga, madrid, 'andalucia-interurban', 'interurban', []],
    ["to another area's city", alicante, barcelona, 'valencia-interurban', 'interurban', []],
    ['between towns of one urban zone', elPrat, barcelona, 'barcelona-amb', 'urban', []],
    [
      'inside a town with no known tariff',
      marbella,
      marbella,
      'malaga-urban',
      'urban',
      ['stand_in_tariff'],
    ],
    ['on an island with one tariff', ibiza, '07046', 'ibiza', 'single', []],
    ['inside a town that uses the regional tariff', adeje, adeje, 'canarias-t3', 'single', []],
    ['inside Santa Cruz', santaCruz, santaCruz, 'canarias-t3', 'single', ['stand_in_tariff']],
  ];
  for (const [title, from, to, ...expected] of cases) {
    test(title, () => {
      const { tariff, notices } = price({ from, to });
      assert.deepEqual([tariff.zoneId, tariff.zoneScope, notices], expected);
    });
  }

  test('a pickup outside the areas is refused', () => {
    assert.throws(() => price({ from: madrid }), { code: 'outside_service_area' });
  });
});

describe('airports', () => {
  test('the supplement is added once, for either end', () => {
    for (const ends of [
      { pickup: AIRPORT },
      { destination: AIRPORT },
      { pickup: AIRPORT, destination: AIRPORT },
    ]) {
      assert.deepEqual(price(ends).breakdown.supplements, [{ code: 'airport', amount: 5.5 }]);
    }
  });

  test('a supplement of nothing is not named', () => {
    assert.deepEqual(price({ from: elche, to: alicante, pickup: AIRPORT }).supplements, []);
  });

  test('their minimum and meter number hold for pickups only', () => {
    const shown = ({ tariff, breakdown }) => [
      tariff.minimumFare,
      tariff.meterNumber,
      breakdown.minimumApplied,
    ];
    assert.deepEqual(shown(price({ pickup: AIRPORT })), [18.24, 'T4', 'airport']);
    assert.deepEqual(shown(price({ destination: AIRPORT })), [4.65, 'T1', null]);
  });
});

test('on a short trip the minimum lifts both ends', () => {
  const { fareLow, fareHigh, breakdown } = price({
    from: barcelona,
    distanceKm: 2,
    durationMin: 4,
  });
  assert.deepEqual([fareLow, fareHigh, breakdown.minimumApplied], [8, 8, 'standard']);
});

test('the high end is never under the minimum, though the low end rounds down', () => {
  const { fareLow, fareHigh, tariff } = price({ pickup: AIRPORT, distanceKm: 2, durationMin: 4 });
  assert.deepEqual([fareLow, tariff.minimumFare, fareHigh], [18, 18.24, 18.5]);
});

test('a borrowed tariff claims no number on the meter', () => {
  const numbers = [malaga, marbella].map((from) => price({ from }).tariff.meterNumber);
  assert.deepEqual(numbers, ['T1', null]);
});

test("Andalusia's flag fall is shown only under 12 km", () => {
  const flagFalls = [11.99, 12].map(
    (distanceKm) => price({ to: marbella, distanceKm }).tariff.flagFall,
  );
  assert.deepEqual(flagFalls, [3.66, 0]);
});

test("Mallorca's group supplement has two steps", () => {
  const amounts = [4, 5, 6, 7, 8].map(
    (passengers) =>
      price({ from: palma, passengers }).breakdown.supplements.find(({ code }) => code === 'group')
        ?.amount,
  );
  assert.deepEqual(amounts, [undefined, 3, 3, 6, 6]);
});

describe('the fixed fare to the cruise pier', () => {
  const toPier = {
    from: elPrat,
    to: barcelona,
    pickup: BARCELONA_T1,
    destination: CRUISE_TERMINAL,
  };
  const fromPier = {
    from: barcelona,
    to: elPrat,
    pickup: CRUISE_TERMINAL,
    destination: BARCELONA_T1,
  };

  test('replaces the range both ways, for any group, and does not change at nightfall', () => {
    for (const trip of [toPier, fromPier]) {
      const quote = price({ ...trip, passengers: 6, time: '2027-01-14T19:45' });
      assert.deepEqual([quote.fareLow, quote.fareHigh, quote.breakdown.fixedFare], [46, 46, 46]);
      assert.deepEqual([quote.tariff.name, quote.tariff.meterNumber], ['fixed', 'T-4']);
      assert.deepEqual(
        [quote.supplements, quote.breakdown.meterMayAdd, quote.nextTariff],
        [[], [], null],
      );
    }
  });

  test('holds from one end of the pier to the other', () => {
    for (const destination of [
      { lat: 41.36266, lng: 2.18285 },
      { lat: 41.3445, lng: 2.1725 },
    ]) {
      assert.equal(price({ ...toPier, destination }).breakdown.fixedFare, 46);
    }
  });

  test('needs that airport and that pier', () => {
    const quayOpposite = { lat: 41.3585, lng: 2.173, kind: 'port' };
    assert.equal(price({ ...toPier, destination: quayOpposite }).breakdown.fixedFare, null);
    const girona = { lat: 41.898, lng: 2.766, isAirport: true };
    assert.equal(price({ ...toPier, destination: MONTJUIC_CASTLE }).breakdown.fixedFare, null);
    assert.equal(
      price({ ...toPier, pickup: { ...BARCELONA_T1, isAirport: false } }).breakdown.fixedFare,
      null,
    );
    assert.equal(
      price({ ...fromPier, to: '17233', destination: girona }).breakdown.fixedFare,
      null,
    );
  });
});

describe('charges', () => {
  const certain = (trip) => price(trip).supplements;
  const possible = (trip, wanted) =>
    price(trip).breakdown.meterMayAdd.find(({ code }) => code === wanted);

  test('the call is in the fare, where the zone charges one', () => {
    assert.deepEqual(price({ from: palma }).breakdown.supplements, [
      { code: 'radio_call', amount: 1.15 },
    ]);
    assert.deepEqual(certain({ from: barcelona }), []);
  });

  test('a port counts at either end, and a station only at the pickup', () => {
    assert.deepEqual(
      certain({ from: barcelona, pickup: SANTS_STATION, destination: CRUISE_TERMINAL }),
      ['port', 'station'],
    );
    assert.deepEqual(
      certain({ from: barcelona, pickup: CRUISE_TERMINAL, destination: SANTS_STATION }),
      ['port'],
    );
  });

  test('a port is in the fare for the port itself, and only named for a hotel by it', () => {
    const from = (kind) => ({ from: palma, pickup: { lat: 39.555, lng: 2.624, kind } });
    assert.deepEqual(certain(from('port')), ['radio_call', 'port']);
    assert.equal(possible(from('port'), 'port'), undefined);
    assert.deepEqual(certain(from('hotel')), ['radio_call']);
    assert.deepEqual(possible(from('hotel'), 'port'), { code: 'port', amount: 4.65, upTo: null });
  });

  test('every port terminal that search offers is a port here, but for two with no known charge', () => {
    const uncharged = shippedRecords().portTerminals.filter(
      ({ lat, lng }) => !certain({ pickup: { lat, lng, kind: 'port' } }).includes('port'),
    );
    assert.deepEqual(
      uncharged.map(({ id }) => id),
      ['barcelona-ferries', 'denia'],
    );
  });

  test('a port is only named where the airport is charged too', () => {
    const trip = {
      from: palma,
      pickup: AIRPORT,
      destination: { lat: 39.552, lng: 2.627, kind: 'port' },
    };
    assert.deepEqual(certain(trip), ['airport', 'radio_call']);
    assert.equal(possible(trip, 'port').amount, 4.65);
  });

  test('a mountain road is only named, as a span', () => {
    const trip = { from: palma, to: '07019', destination: { lat: 39.851, lng: 2.8 } };
    assert.deepEqual(possible(trip, 'mountain'), { code: 'mountain', amount: 4.26, upTo: 8.52 });
  });

  test('so is a group supplement whose amount is not known', () => {
    assert.equal(possible({ passengers: 4 }, 'group'), undefined);
    assert.deepEqual(possible({ passengers: 5 }, 'group'), {
      code: 'group',
      amount: null,
      upTo: null,
    });
  });

  test('and the run to the pickup, with its cap where one is known', () => {
    const caps = [barcelona, malaga].map((from) => possible({ from }, 'run_to_pickup').upTo);
    assert.deepEqual(caps, [4, null]);
  });

  test('a special night is in the fare from its evening to the next morning', () => {
    const times = [
      '2027-12-31T07:00',
      '2027-12-31T19:59',
      '2027-12-31T20:00',
      '2028-01-01T07:59',
      '2028-01-01T08:00',
    ];
    const charged = times.map((time) =>
      certain({ from: barcelona, time }).includes('special_night'),
    );
    assert.deepEqual(charged, [false, false, true, true, false]);
  });

  test("Alicante's festive nights are only named in a town that borrows its tariff", () => {
    const time = '2027-06-21T23:00';
    assert.deepEqual(certain({ from: alicante, time }), ['special_night']);
    assert.deepEqual(certain({ from: benidorm, time }), []);
    assert.equal(possible({ from: benidorm, time }, 'special_night').amount, 3);
  });
});

test('a tariff past its known end still quotes, and says so', () => {
  assert.deepEqual(price({ from: barcelona, time: '2027-01-17T23:59' }).notices, []);
  assert.deepEqual(price({ from: barcelona, time: '2027-01-18T00:00' }).notices, [
    'tariff_past_end',
  ]);
});

test('a time before any tariff is refused, not guessed at', () => {
  assert.throws(() => price({ time: '2020-01-14T12:00' }), { code: 'unavailable' });
});
