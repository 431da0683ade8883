import assert from 'node:assert/strict';
import { test } from 'node:test';
import { shippedRecords } from '../../testing/shipped-records.js';
import { assertNear } from './assertions.js';
import { Drawing, offset } from './draw-places.js';
import { MALAGA } from './drawn-towns.js';

const at = (east, north) => offset(MALAGA, east, north);
const road = (name, highway = 'residential') => ({ highway, name });
const door = (street, number) => ({ 'addr:street': street, 'addr:housenumber': number });

const map = new Drawing();
map.municipality(MALAGA, '29067', { name: 'Málaga' });
map.municipality(at(20_000, 0), '29082', { name: 'Rincón' });

map.street(at(0, 0), 'Calle Almendro', { 10: 100, 20: 200 });
map.street(at(11_000, 0), 'Calle Almendro', { 14: 100 });
map.street(at(0, 300), 'Calle de la Marina', { 7: 50 });
map.street(at(0, 600), 'Calle Desierta');
map.way([at(0, 1000), at(500, 1000), at(500, 1500)], road('Calle Codo'));
map.node(at(0, 1010), door('Calle Codo', '2'));
map.node(at(490, 1500), door('Calle Codo', '102'));
map.street(at(0, 2000), 'Avenida Larga', { 2: 0 });
map.street(at(400, 2000), 'Avenida Larga (lateral mar)', { 90: 400 });

const [first, last] = [
  map.node(at(0, 3000), { 'addr:housenumber': '1' }),
  map.node(at(100, 3100), { 'addr:housenumber': '9' }),
];
map.way([first, at(100, 3000), last], {
  'addr:interpolation': 'odd',
  'addr:street': 'Calle Hilera',
});

map.way([at(150, -200), at(150, 400)], road('Calle Brezo'));
map.way([at(300, 0), at(300, -200)], road('Calle Ramón y Cajal'));
map.way([at(2000, 0), at(2200, 0)], road('Calle Ramón'));
map.way([at(2100, -100), at(2100, 100)], road('Calle Cajal'));

const options = { records: shippedRecords(), language: 'en' };
const { places } = await map.open();
const find = (text, near) => places.search(text, { ...options, near })[0];

test('a number that the map lacks is kept, said to be approximate, and placed between its neighbours', () => {
  const { lat, lng, placeId, ...shown } = find('calle almendro 16 malaga');
  assertNear({ lat, lng }, at(160, 10), 1);
  assert.match(placeId, /:16$/);
  assert.deepEqual(shown, {
    label: 'Calle Almendro 16',
    address: 'Calle Almendro 16, Málaga',
    isAirport: false,
    kind: 'address',
    town: 'Málaga',
    approximate: true,
  });
  assert.equal(find('calle almendro 20 malaga').approximate, undefined);
});

test('a number beyond the mapped ones lies on at their pace, up to the end of the street', () => {
  assertNear(find('calle almendro 30 malaga'), at(300, 10), 1);
  assertNear(find('calle almendro 4 malaga'), at(40, 10), 1);
  assertNear(find('calle almendro 200 malaga'), at(400, 0), 2);
});

test('a guess on a bent street lies on the street', () => {
  assertNear(find('calle codo 42'), at(196, 1000), 1);
});

test('a street with no mapped house keeps the number, but none has a number 9999', () => {
  const { label, approximate } = find('calle desierta 12');
  assert.deepEqual([label, approximate], ['Calle Desierta 12', true]);
  assert.deepEqual(find('calle almendro 9999 malaga'), find('calle almendro malaga'));
});

test('a number does not move a street to the next town, nor lose one named after a kind of place', () => {
  assert.equal(find('calle almendro 14', MALAGA).town, 'Málaga');
  assert.equal(find('calle almendro 14 rincon', MALAGA).town, 'Rincón');
  assert.equal(find('calle de la marina 7').label, 'Calle de la Marina 7');
});

test('the side lane of an avenue shares its numbers', () => {
  const { label, approximate } = find('avenida larga 90');
  assert.deepEqual([label, approximate], ['Avenida Larga 90', undefined]);
});

test('an interpolation way gives each of its houses, along its line', () => {
  for (const [number, point] of [
    [1, at(0, 3000)],
    [5, at(100, 3000)],
    [7, at(100, 3050)],
  ]) {
    const house = find(`calle hilera ${number}`);
    assert.deepEqual([house.label, house.approximate], [`Calle Hilera ${number}`, undefined]);
    assertNear(house, point, 1);
  }
  assert.equal(find('calle hilera 4').approximate, true);
});

// prettier-ignore
for (const query of [
  'Almendro con Brezo', 'Calle Almendro esquina con Calle Brezo, Málaga', 'almendro y brezo',
  'c/ Almendro esq. c/ Brezo', 'cruce de Almendro y Brezo', 'Almendro amb Brezo', 'Almendro cantonada Brezo',
  'Almendro & Brezo', 'corner of Almendro and Brezo', 'Almendro Ecke Brezo', 'Almendro/Brezo',
  'Almendro 16 esquina Brezo', 'Almendro - Brezo', 'Almendro + Brezo', 'Almendro xamfrà Brezo',
]) {
  test(`"${query}" is where the two streets cross`, () => {
    const crossing = find(query);
    assert.equal(crossing.address, 'Calle Almendro & Calle Brezo, Málaga');
    assertNear(crossing, at(150, 0), 1);
    assert.deepEqual(places.identify(crossing, options), crossing);
  });
}

test('a street that ends at another meets it, and streets that never meet give no crossroads', () => {
  assertNear(find('Ramón y Cajal con Almendro'), at(300, 0), 1);
  const labels = places.search('Desierta con Brezo', options).map(({ label }) => label);
  assert.doesNotMatch(labels.join(), /&/);
});

test('a name with a joint in it comes before the crossroads of its halves', () => {
  assert.equal(find('Ramón y Cajal').label, 'Calle Ramón y Cajal');
});
