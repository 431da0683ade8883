import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import { placeSchema } from '@taxi-request/common';
import { readManifest } from '../../map/map-store.js';
import { shippedRecords } from '../../testing/shipped-records.js';
import { seededRandom } from '../../testing/seeded-random.js';
import { needsSharedData, openRealMap, realMapDir } from '../../testing/shared-data.js';
import { assertNear, assertSteadyWhileTyping } from './assertions.js';
import { generateQueries } from './quality/generated-queries.js';
import { rankIn, readLabelledQueries } from './quality/labelled-queries.js';
import { listMapPlaces } from './quality/map-places.js';

const records = shippedRecords();

// [label, town, ...what people type]
// prettier-ignore
const FIRST_RESULTS = [
  ['Calle Marqués de Larios', 'Málaga', 'c/ Larios Málaga', 'Calle Larios s/n Málaga', 'Calle Larios 9999 Málaga'],
  ['Calle Marqués de Larios 4', 'Málaga', 'C/Larios 4, 29005 Málaga, España'],
  ['Carrer de Balmes', 'Barcelona', 'c/ Balmes Barcelona', 'calle balmes barcelona'],
  ['Avinguda Diagonal', 'Barcelona', 'avda. Diagonal Barcelona'],
  ['Passeig de Gràcia 87', 'Barcelona', 'Paseo de Gracia 87'],
  ['Plaza de la Merced', 'Málaga', 'Plaza Merced Málaga'],
  ['Málaga', 'Málaga', 'malaga', 'MÁLAGA', 'Ma\u0301laga'],
  ['Plaça de Catalunya', 'Barcelona', 'placa catalunya'],
  ['Carrer del Comte Borrell 64', 'Barcelona', 'Comte Borrell 64/66 5º 1ª'],
  ['Carrer de París 45', 'Badalona', 'carrer de paris 45 in Badalona'],
  ['Carrer de Mallorca 10', 'Badalona', 'Carrer de Mallorca 10, 08911 Badalona, Barcelona'],
  ['Ibiza', 'Ibiza', 'Eivissa', 'Ibiza'],
  ['Alicante', 'Alicante', 'Alacant', 'Alicante'],
  ['Corralejo', 'La Oliva', 'Corralejo'],
  ['Torremolinos', 'Torremolinos', 'torremolnos'],
];

const airport = (wanted) => records.airports.find(({ id }) => id === wanted);

// [where, position, [what is typed, the first result's fields, or its `point` to within `metres`]]
// prettier-ignore
const WITH_POSITION = [
  ['Fuerteventura', airport('FUE'), [
    [['Hotel Hesperia'], { label: /Hesperia/ }],
    [['sotavento beach'], { label: /Sotavento/, kind: 'beach' }],
    [['H10'], { label: /H10/ }],
  ]],
  ['Gran Canaria', airport('LPA'), [
    [['muelle de cruceros', 'AIDA Kreuzfahrtterminal'], { placeId: 'port:las-palmas-cruises' }],
    [['estación marítima'], { placeId: 'port:las-palmas-ferries' }],
    [['Las Canteras'], { kind: 'beach', point: [28.138, -15.438], metres: 1000 }],
  ]],
  ['Tenerife South', airport('TFS'), [
    [['cruise port'], { placeId: 'port:santa-cruz-cruises' }],
    [['aeropuerto San Cristóbal de La Laguna'], { placeId: 'airport:TFN' }],
    [['boat to La Palma'], { placeId: 'port:los-cristianos' }],
    [['San Andres'], { kind: 'district', point: [28.506, -16.194], metres: 1000 }],
    [['Calle la Marina 7'], { label: /^Calle la Marina 7$/, kind: 'address' }],
  ]],
  ['Lanzarote', airport('ACE'), [
    [['Timanfaya'], { label: /^Parque Nacional de Timanfaya$/ }],
    [['Calle Leon y Castillo 10'], { label: /^Calle León y Castillo 10$/, town: 'Arrecife' }],
    [['lanzarote T1', 'airport terminal 1'], { placeId: 'airport:ACE', isAirport: true }],
  ]],
  ['Ibiza', airport('IBZ'), [[['cruise terminal'], { kind: 'port' }]]],
  ['Adeje', { lat: 28.1227, lng: -16.726 }, [[['riu'], { label: /Riu/i, kind: 'hotel' }]]],
  ['Málaga', airport('AGP'), [
    [['airport terminal 3', 'airport terminal 2', 'terminal 2', 'malaga T3', 'terminal B', 'T-5', 'arrivals', 'domestic terminal', 'Puente Aéreo T1', 'Ryanair check-in'], { placeId: 'airport:AGP' }],
    [['cruise ship', 'puerto de cruceros'], { placeId: 'port:malaga-cruises' }],
    [['ferry to Melilla', 'Fährhafen'], { placeId: 'port:malaga-ferries' }],
    [['Barajas airport', 'T4 Madrid', 'Madrid airport terminal 4'], { kind: 'airport', town: 'Madrid' }],
    [['Granada T1', 'Granada terminal 2'], { kind: 'airport', label: /Granada/ }],
    [['city centre', 'the old town', 'Altstadt', 'centro'], { kind: 'town', town: 'Málaga' }],
    [['Marbella'], { kind: 'town', town: 'Marbella' }],
    [['Madrid'], { kind: 'town', town: 'Madrid' }],
    [['Tarifa'], { kind: 'town', town: 'Tarifa' }],
    [['Los Barrios'], { kind: 'town', town: 'Los Barrios' }],
    [['Sevilla Santa Justa'], { label: /Sevilla Santa Justa/, kind: 'station' }],
  ]],
  ['Barcelona', airport('BCN-T1'), [
    [['Carrer de la Marina 252'], { label: /^Carrer de la Marina 252$/, town: 'Barcelona' }],
    [['carrer de balmes 60'], { label: /^Carrer de Balmes 60$/, town: 'Barcelona', approximate: true }],
    [['Balmes 48/17'], { label: /^Carrer de Balmes 48$/, town: 'Barcelona', approximate: true }],
    [['Gran Via de les Corts Catalanes 131'], { label: / 131$/, point: [41.3657, 2.136], metres: 300 }],
    [['Gran Via de les Corts Catalanes 1101'], { label: / 1101$/, point: [41.418, 2.205], metres: 300 }],
    [['Barcelona cruise port', 'cruise terminal', 'Kreuzfahrtterminal', 'MSC cruise terminal'], { placeId: 'port:moll-adossat' }],
    [['T2', 'T2 departures', 'airport terminal 2'], { placeId: 'airport:BCN-T2' }],
    [['centro de la ciudad'], { kind: 'town', town: 'Barcelona' }],
    [['Girona'], { kind: 'town', town: 'Girona' }],
    [['Girona 40'], { label: /^Carrer de Girona 40$/, town: 'Barcelona' }],
    [['La Granadella'], { kind: 'town', town: 'La Granadella' }],
    [['Girona T1', 'Flughafen Girona'], { kind: 'airport', label: /Girona/ }],
    [['aeropuerto de Valencia'], { kind: 'airport', label: /Val[eè]ncia/ }],
    [['Balmes con Aragó'], { point: [41.38991, 2.16187], metres: 15 }],
    [['Mallorca & Muntaner'], { point: [41.38905, 2.15623], metres: 15 }],
    [['Diagonal esquina Aribau'], { point: [41.39445, 2.1513], metres: 15 }],
  ]],
];

const IN_CENTRAL_MALAGA = [
  `36°43'13.1"N 4°25'13.8"W`,
  'geo:36.7203,-4.4205',
  'https://www.google.com/maps?q=36.7203,-4.4205',
  'https://maps.apple.com/?ll=36.7203,-4.4205',
  '8C8QPHCH+5W',
  'PHCH+5W Málaga',
];

describe('on the real map', needsSharedData, () => {
  let map;
  before(async () => (map = await openRealMap()));
  after(() => map.close());
  const search = (text, options) =>
    map.places.search(text, { records, language: 'en', ...options });
  const rankOf = (query) =>
    rankIn(search(query.query, { near: query.near, language: query.language }), query);

  for (const [label, town, ...queries] of FIRST_RESULTS) {
    test(`${label} comes first`, () => {
      const firsts = queries.map((query) => search(query)[0]);
      assert.deepEqual([firsts[0].label, firsts[0].town], [label, town]);
      for (const first of firsts) assert.equal(first.placeId, firsts[0].placeId);
    });
  }

  test('each way of typing "l·l" finds the Paral·lel, with its label intact', () => {
    for (const query of ['Paral·lel', 'Paral.lel', 'Parallel', 'Paraŀlel']) {
      const labels = search(query)
        .slice(0, 3)
        .map(({ label }) => label);
      assert.ok(labels.includes('Avinguda del Paral·lel'), `${query}: ${labels}`);
    }
  });

  test("each way of typing Platja d'en Bossa finds it", () => {
    for (const query of ["Platja d'en Bossa", 'Platja d’en Bossa', 'playa den bossa']) {
      const [first] = search(query);
      assert.ok(['town', 'beach'].includes(first.kind));
      assertNear(first, { lat: 38.887, lng: 1.405 }, 1000);
    }
  });

  test('an airport is found in any language, and a hotel named after one is not one', () => {
    for (const query of [
      'Flughafen Teneriffa Süd',
      'Flughafen Teneriffa Sued',
      'Tenerife South airport',
      'TFS',
    ]) {
      const [{ placeId, isAirport }] = search(query);
      assert.deepEqual([placeId, isAirport], ['airport:TFS', true]);
    }
    const [{ label, kind, isAirport }] = search('Holiday Inn Express Malaga Airport');
    assert.match(label, /airport/i);
    assert.deepEqual([kind, isAirport], ['hotel', false]);
  });

  test('a misspelt sight is not taken for its city, and nonsense finds nothing', () => {
    const [first] = search('sagrada famlia barcelona');
    assert.match(first.label, /Sagrada Fam[ií]lia/);
    assertNear(first, { lat: 41.4036, lng: 2.1744 }, 200);
    assert.deepEqual(search('zzqxv'), []);
  });

  test('a hotel does not stand in for a place that only shares a word with it', () => {
    for (const query of ['Pizzeria Luigi Miramar', 'Hyatt Madrid']) {
      assert.notEqual(search(query)[0]?.kind, 'hotel', query);
    }
  });

  test('Passeig de Gràcia stays in the top five, key by key', () => {
    assertSteadyWhileTyping(search, 'passeig de gracia 87', ({ label }) =>
      /^Passeig de Gràcia( \d+)?$/.test(label),
    );
  });

  test('query syntax is only text', () => {
    for (const query of ['"', 'a*', 'NEAR(', "' OR 1=1", '🚕', 'a'.repeat(10_000)]) {
      placeSchema.array().parse(search(query));
    }
    assert.deepEqual(search('a*'), search('a'));
  });

  for (const [where, near, rows] of WITH_POSITION) {
    for (const [queries, wanted] of rows) {
      for (const query of queries) {
        test(`at ${where}, "${query}"`, () => {
          const [first] = search(query, { near });
          assert.equal(first.reachable, true);
          const { label = /./, point, metres, ...fields } = wanted;
          assert.match(first.label, label);
          if (point) assertNear(first, { lat: point[0], lng: point[1] }, metres);
          for (const [field, value] of Object.entries(fields)) assert.equal(first[field], value);
        });
      }
    }
  }

  test('the cruise terminal is named in the app’s language', () => {
    const options = { near: airport('BCN-T1'), language: 'de' };
    assert.equal(
      search('cruise port', options)[0].label,
      'Kreuzfahrtterminal Barcelona, Moll Adossat',
    );
  });

  test('a resort across the sea is still that resort, and is said to be out of reach', () => {
    for (const [query, from] of Object.entries({
      'Puerto del Carmen': 'FUE',
      'Caleta de Sebo': 'ACE',
    })) {
      const [{ label, kind, reachable }] = search(query, { near: airport(from) });
      assert.deepEqual([label, kind, reachable], [query, 'town', false]);
    }
  });

  test('an airport across the sea is not the local one, though that serves a town of a like name', () => {
    const [{ placeId, reachable }] = search('Palma airport', { near: airport('BCN-T1') });
    assert.deepEqual([placeId, reachable], ['airport:PMI', false]);
  });

  test('a pasted position is a pin there, wherever the passenger is', () => {
    for (const near of [undefined, airport('TFS')]) {
      for (const query of IN_CENTRAL_MALAGA) {
        assertNear(search(query, { near })[0], { lat: 36.7203, lng: -4.4205 }, 50);
      }
      for (const query of ['-36.7213, -4.4214', 'https://maps.app.goo.gl/Xy12AbCd']) {
        assert.deepEqual(search(query, { near }), []);
      }
    }
  });

  test('a kilometre of a road is the road or its town, never a square elsewhere', () => {
    for (const near of [undefined, airport('AGP'), airport('BCN-T1')]) {
      assert.equal(search('Ctra. N-340, km 215, Benalmádena', { near })[0].town, 'Benalmádena');
    }
  });

  test('the regression set finds its places, but for the known misses', () => {
    const surprises = readLabelledQueries(records).filter(
      (query) => rankOf(query) > query.top !== Boolean(query.knownMiss),
    );
    assert.deepEqual(
      surprises.map(({ query }) => query),
      [],
    );
  });

  for (const withPosition of [false, true]) {
    const where = withPosition ? 'with a position' : 'with none';
    test(`of mangled names ${where}, 95% come first and 99% in the top five`, async () => {
      const { municipalities } = map;
      const places = await listMapPlaces(
        (await readManifest(await realMapDir())).dir,
        municipalities,
      );
      const options = { records, municipalities, random: seededRandom(1), withPosition };
      const ranks = generateQueries(places, { ...options, count: 1000 }).map(rankOf);
      const countWithin = (top) => ranks.filter((rank) => rank <= top).length;
      assert.ok(countWithin(1) >= 950, `${countWithin(1)} came first`);
      assert.ok(countWithin(5) >= 990, `${countWithin(5)} came in the top five`);
    });
  }
});
