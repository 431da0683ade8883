import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { shippedRecords } from '../../testing/shipped-records.js';
import { assertNear, assertSteadyWhileTyping } from './assertions.js';
import { offset } from './draw-places.js';
import { BARCELONA, drawTowns, MADRID, MADRID_TERMINAL, MALAGA } from './drawn-towns.js';

const records = shippedRecords();
const { places } = await drawTowns().open();
const search = (text, options) => places.search(text, { records, language: 'en', ...options });
const first = (text, options) => search(text, options)[0];

const STREET = 'Calle Marqués de Almenara';

// prettier-ignore
const FIRST_RESULTS = {
  'abbreviations and left-out words': {
    [STREET]: ['c/ Almenara Málaga', 'C/Almenara', 'Calle Almenara s/n Málaga', 'almenara street'],
    'Pasaje de Almenara': ['pje. almenara'],
    'Plaza de la Concordia': ['Plaza Concordia Málaga', 'pza concordia', 'Concordia Platz'],
    'Calle Dos de Mayo': ['calle 2 de mayo', 'calle 2º de mayo'],
  },
  'Spanish, English and German words for Catalan names': {
    "Carrer d'Aldana": ['c/ Aldana Barcelona', 'calle aldana barcelona', 'Aldanastraße'],
    'Avinguda del Col·legi': ['avda. Col·legi', 'avenida del colegio'],
    'Carrer de Frederic Massó': ['Frederico Massón'],
    'Passeig de Vallcarca 87': ['Paseo de Vallcarca 87', 'Pº Vallcarca nº 87'],
    'Plaça de Sant Jaume': ['plaza san jaime', 'placa sant jaume'],
    "Platja d'en Rovira": ['Rovira beach', 'Strand Rovira Ibiza'],
  },
  'case, accents and punctuation': {
    'Málaga': ['malaga', 'MÁLAGA', 'Ma\u0301laga', ' málaga\u00a0', 'Mála\u200bga', 'ｍａｌａｇａ'],
    'Avinguda del Col·legi': ['Col·legi', 'Col.legi', 'Collegi', 'Coŀlegi'],
    "Platja d'en Rovira": ["Platja d'en Rovira", 'Platja d’en Rovira', 'playa den rovira', 'playa d´en rovira'],
    "Carrer d'Aldana": ['carrer daldana'],
    'Hotel Belair Palmeral': ['bel air palmeral', 'belairpalmeral'],
  },
  'house numbers and pasted addresses': {
    [`${STREET} 4`]: [
      'C/Almenara 4, 29005 Málaga, España', '4 Calle Almenara, Malaga, Spain', 'calle almenara4',
      'C. Marqués de Almenara, 4, Distrito Centro, 29005 Málaga', 'Calle Almenara 4\n29005 Málaga\nSpanien',
      'Hotel Desconocido, Calle Almenara 4, Málaga', 'calle almenara 4 bajo izq.', 'calle almenara 4a',
    ],
    [`${STREET} 12B`]: ['calle almenara 12b', 'calle almenara 12 B, Málaga', 'calle almenara 12'],
    'Carrer del Comte Ramon 64': ['Comte Ramon 64/66 5º 1ª', 'comte ramon 64, 5-1', 'comte ramon 64 piso 5 puerta 1'],
    'Calle Dos de Mayo 7': ['calle 2 de mayo 7'],
    'Calle San Roque 12': ['calle san roque 12'],
    'Buenaventura': [
      'Hotel Buenaventura, Avenida Desconocida 8, 29016 Málaga, Spain',
      'Hotel Buenaventura, Desconocida, 8, Málaga, Andalusia, Spain',
    ],
    [`${STREET} 6`]: ['Málaga, Calle Almenara 6', 'Apartment 3B, Calle Almenara 6, Málaga'],
    'Málaga': ['Calle Desconocida 4, Málaga', 'Málaga, Province of Málaga, Spain'],
    'Barcelona': ['Calle Desconocida 4, 08007 Barcelona'],
    'Eivissa': ['Eivissa, Balearic Islands, Spain', 'Ibiza Balearen'],
  },
  'what is said around a place': {
    'Valdehiguera': [
      'I need a taxi to Valdehiguera', 'bitte nach Valdehiguera', 'Valdehiguera por favor',
      'wir möchten nach Valdehiguera', 'Valdehiguera https://maps.example/Xy12',
    ],
  },
  'hotels as bookings name them': {
    'Buenaventura': [
      'Iberostar Selection Buenaventura', 'Buenaventura Beach Resort & Spa - Adults Only',
      'Buenaventura, a Luxury Collection Hotel', 'Hotel Buenaventura Tranquil Seafront Escape',
    ],
    'Hotel El Puerto': ['Hotel El Puerto by Pierre & Vacances Málaga'],
    'Hotel Solymar': ['hotel sol y mar'],
    'Barcelona': ['Hilton Barcelona'],
  },
  'spellings by ear and nicknames': {
    'Valdehiguera': ['baldehigerra', 'waldeigera'],
    'Chapuzón': ['tschaputhon'],
    'Sant Antoni de Portmany': ['san an', 'sant antoni de portmanni'],
  },
  'the names of a town': {
    'Alacant/Alicante': ['Alacant', 'Alicante'],
    'Málaga Costa': ['malaga costa'],
    'Eivissa': ['Eivissa', 'Ibiza', 'Ibiza town'],
  },
  'typos and unfinished words': {
    'Temple de la Santa Colomina': ['santa colomna barcelona', 'santa colmoina', 'sta colomi'],
    'Valdehiguera': ['valdehigera', 'baldeiguera', 'valdeh', 'valdeigu'],
  },
  'a kind of place and a town': {
    'Catedral de la Asunción': ['Malaga cathedral', 'Kathedrale Málaga', 'take me to malaga cathedral'],
    'Miramar': ['hotel miramar', 'hotel miramar ibiza'],
    'Chapuzón': ['Malaga water park', 'Wasserpark Chapuzon'],
    'Temple de la Santa Colomina': ['Santa Colomina church'],
    'Faro de Calaburra': ['Leuchtturm Calaburra', 'faro de calaburra'],
    'C.C. Zarzalejo': ['Zarzalejo shopping centre'],
    'Parque de Zarzalejo': ['Zarzalejo park'],
    'Hospital Provincial San Lázaro': ['hospital provincial malaga'],
    'Plaza de la Concordia': ['Concordia Malaga old town'],
  },
  'the reference terminals': {
    'Tenerife South Airport': ['Tenerife Sur Airport (TFS)', 'Flughafen Teneriffa Süd', 'Flughafen Teneriffa Sued', 'Tenerife South airport', 'TFS', 'reina sofia'],
    'Málaga Airport': ['malaga T3', 'Málaga terminal 2', 'malaga airport', 'aeropuerto malaga', 'malaga flugh', 'malaga airprot', 'agp', 'Malaga airport car hire'],
    'Barcelona Airport T1': ['barcelona airport', 'bcn terminal 1', 'barcelona terminal 3'],
    'Barcelona Airport T2': ['el prat t2', 'Flughafen Barcelona Terminal 2', 'barcelona terminal 2B'],
    'Barcelona Cruise Terminal, Moll Adossat': ['Barcelona cruise port', 'moll adossat', 'terminal de cruceros barcelona'],
    'Corralejo Ferry Terminal': ['Fähre Corralejo', 'Fährhafen Corralejo', 'estacion maritima corralejo'],
  },
};

for (const [topic, queriesByLabel] of Object.entries(FIRST_RESULTS)) {
  describe(topic, () => {
    for (const [label, queries] of Object.entries(queriesByLabel)) {
      for (const query of queries) {
        test(JSON.stringify(query), () => assert.equal(first(query)?.label, label));
      }
    }
  });
}

test('a house is at its own door, with an address that stands alone', () => {
  const { lat, lng, placeId, ...shown } = first('almenara 40');
  assertNear({ lat, lng }, offset(MALAGA, 380, 310), 1);
  assert.match(placeId, /^osm:way\/\d+:40$/);
  assert.deepEqual(shown, {
    label: `${STREET} 40`,
    address: `${STREET} 40, Málaga`,
    isAirport: false,
    kind: 'address',
    town: 'Málaga',
  });
});

test('of namesakes, the one in a service area comes first', () => {
  assert.deepEqual(
    search('Aldeaseca').map(({ town }) => town),
    ['Málaga', 'Madrid'],
  );
});

test('of namesakes, the one near the passenger comes first, unless the query says where', () => {
  assert.equal(first('calle nogal', { near: BARCELONA }).town, 'Barcelona');
  assert.equal(first('calle nogal', { near: MALAGA }).town, 'Málaga');
  assert.equal(first('calle nogal madrid', { near: MALAGA }).town, 'Madrid');
  assert.equal(first('calle nogal 08015').town, 'Barcelona');
  assert.equal(first('calle nogal valdehiguera').address, 'Calle Nogal, Valdehiguera, Málaga');
});

test('a kind of place alone is one near the passenger, whatever its name', () => {
  assert.equal(first('pharmacy', { near: MALAGA }).label, 'Licenciada Ortiz');
  assert.equal(first('Apotheke', { near: BARCELONA }).label, 'Farmàcia');
});

test('a postcode is a place, which stands in for an address that the map lacks', () => {
  for (const query of ['29018', 'CP 29018', 'Calle Desconocida 4, 29018 Málaga']) {
    const { label, kind, placeId, ...point } = first(query);
    assert.deepEqual([label, kind, placeId], ['29018 Málaga', 'district', 'postcode:29018']);
    assertNear(point, offset(MALAGA, 7000, 7003), 1);
  }
  assert.equal(first('calle nogal 29018').address, 'Calle Nogal, Valdehiguera, Málaga');
  assert.deepEqual(search('29999'), []);
});

test('a slip that makes another common word is corrected by the rest of the name', async () => {
  const map = drawTowns();
  map.node(offset(MALAGA, 8000, -8000), { place: 'village', name: 'Morro Jaloque' });
  for (const name of ['Alto', 'Bajo', 'Chico', 'Grande', 'Lindo', 'Manso']) {
    map.node(offset(MALAGA, 8000, -2000), { natural: 'beach', name: `Moro ${name}` });
  }
  map.node(offset(BARCELONA, 0, -2000), { tourism: 'museum', name: 'Jaloque' });
  const [found] = (await map.open()).places.search('moro jaloque', { records });
  assert.equal(found.label, 'Morro Jaloque');
});

test('the service areas follow the records of each call', () => {
  const areas = [{ id: 'capital', centre: MADRID, municipalities: ['28079'] }];
  assert.equal(first('Aldeaseca', { records: { ...records, areas, airports: [] } }).town, 'Madrid');
});

test('a served airport is its reference terminal, once, and a hotel named after it is no airport', () => {
  const results = search('malaga airport');
  const terminal = records.airports.find(({ code }) => code === 'AGP');
  assert.deepEqual(
    results
      .filter(({ isAirport }) => isAirport)
      .map(({ placeId, lat, lng }) => [placeId, lat, lng]),
    [['airport:AGP', terminal.lat, terminal.lng]],
  );
  assert.equal(first('malaga airport inn').kind, 'hotel');
  assert.equal(first('malaga airport inn').isAirport, false);
});

test('another airport is found on the map, at a passenger terminal', () => {
  for (const query of ['Madrid airport', 'MAD airport', 'flughafen barajas', 'Madrid T3']) {
    assert.equal(first(query).isAirport, true);
    assertNear(first(query), MADRID_TERMINAL, 5);
  }
  assertNear(first('barajas t4'), offset(MADRID_TERMINAL, 0, 2500), 5);
});

test('names follow the language, while the address keeps the one that a driver knows', () => {
  const cathedral = first('catedral asuncion', { language: 'de' });
  assert.equal(cathedral.label, 'Mariä-Himmelfahrt-Kathedrale');
  assert.equal(cathedral.address, 'Catedral de la Asunción, Málaga');
  assert.equal(first('miramar', { language: 'de' }).town, 'Ibiza-Stadt');
  assert.equal(first('alacant', { language: 'es' }).label, 'Alicante');
  assert.equal(first('agp', { language: 'de' }).label, 'Flughafen Málaga');
});

test('nonsense finds nothing, and an unknown street does not bring up the others', () => {
  for (const query of ['zzqxv', 'calle zzqxv', '', ' ', '"', '🚕'])
    assert.deepEqual(search(query), []);
  assert.ok(search('calle zzqxv malaga').every(({ kind }) => kind !== 'street'));
});

test('a street stays in the top five while the rest of its address is typed', () => {
  assertSteadyWhileTyping(search, 'passeig de vallcarca 87, 08008 barcelona', ({ label }) =>
    label.startsWith('Passeig de Vallcarca'),
  );
});

test('among thousands of namesakes, the one that is near or in the town named is still found', async () => {
  const crowded = drawTowns();
  for (let at = 0; at < 3000; at++) {
    const point = offset(MADRID, (at % 60) * 300 - 9000, Math.floor(at / 60) * 300 - 9000);
    crowded.node(point, { tourism: 'museum', name: 'Antonio' });
  }
  crowded.node(offset(BARCELONA, 500, 500), { amenity: 'bar', name: 'Antonio' });
  const many = (await crowded.open()).places;
  assert.equal(many.search('antonio', { records, near: BARCELONA })[0].town, 'Barcelona');
  assert.equal(many.search('antonio barcelona', { records })[0].label, 'Antonio');
  assert.equal(many.search('antonio barcelona', { records })[0].town, 'Barcelona');
});

test('a minor place is found by two common words that no greater place has together', async () => {
  const crowded = drawTowns();
  for (let at = 0; at < 6000; at++) {
    const point = offset(MADRID, (at % 60) * 300 - 9000, Math.floor(at / 60) * 180 - 9000);
    crowded.node(point, { tourism: 'museum', name: `${at % 2 ? 'Amparo' : 'Soler'} ${at}` });
  }
  crowded.node(offset(BARCELONA, 500, 500), { amenity: 'bar', name: 'Amparo Soler' });
  const [found] = (await crowded.open()).places.search('amparo soler', { records });
  assert.equal(found.label, 'Amparo Soler');
});

test('a common word gives a screenful of results', () => {
  assert.equal(search('calle').length, 8);
});
