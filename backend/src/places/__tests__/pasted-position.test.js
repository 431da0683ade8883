import assert from 'node:assert/strict';
import { test } from 'node:test';
import { shippedRecords } from '../../testing/shipped-records.js';
import { assertNear } from './assertions.js';
import { drawTowns } from './drawn-towns.js';

const { places } = await drawTowns().open();
const options = { records: shippedRecords(), language: 'en' };
const search = (text, more) => places.search(text, { ...options, ...more });
const PIN = { lat: 36.7203, lng: -4.4205 };

const PASTED = [
  '36.7203, -4.4205',
  '(36.72030,-4.42050)',
  '36,7203, −4,4205',
  '36,7203;-4,4205',
  '36.7203 N 4.4205 W',
  'N 36.7203, W 4.4205',
  '36,72030° N, 4,42050° O',
  `36°43'13.1"N 4°25'13.8"W`,
  '36º 43′ 13,1″ N, 4º 25′ 13,8″ W',
  "36° 43.218' N 4° 25.230' W",
  'Dropped pin\n36.7203, -4.4205',
  `I'm at 36°43'13.1"N 4°25'13.8"W now`,
  '36 43 13.1 N 4 25 13.8 W',
  'lat: 36.7203, lng: -4.4205',
  'geo:36.7203,-4.4205;u=35',
  'geo:0,0?q=36.7203,-4.4205(Hotel)',
  'https://maps.google.com/?q=36.7203%2C-4.4205',
  'google.es/maps/@36.7203,-4.4205,17z',
  'https://www.google.com/maps/search/36.7203,+-4.4205?entry=tts',
  'https://www.google.com/maps/dir/?api=1&origin=36.75,-4.4&destination=36.7203,-4.4205',
  "https://www.google.com/maps/place/36%C2%B043'13.1%22N+4%C2%B025'13.8%22W/@36.75,-4.4,17z",
  `Hotel X https://www.google.com/maps/place/Hotel+X/@36.75,-4.4,17z/data=${'!4m9'.repeat(80)}!3d36.7203!4d-4.4205`,
  'https://www.google.com/maps/dir/36.75,-4.4/36.7203,-4.4205/@36.73,-4.41,12z',
  'https://www.bing.com/maps?cp=36.7203~-4.4205&lvl=16',
  'https://maps.apple.com/?address=Calle%20Salinas%2014&ll=36.7203,-4.4205&q=Dropped%20Pin',
  'https://maps.apple.com/place?coordinate=36.7203,-4.4205&name=Pin',
  'https://www.openstreetmap.org/?mlat=36.7203&mlon=-4.4205#map=12/36.75/-4.4',
  '8C8QPHCH+5W',
  'https://plus.codes/8C8QPHCH%2B5W',
  'phch+5w Málaga, Spain',
];

for (const text of PASTED) {
  test(`${JSON.stringify(text.slice(0, 90))} is a pin there`, () => {
    const [pin, ...others] = search(text);
    assertNear(pin, PIN, text.includes('5w') || text.includes('5W') ? 35 : 2);
    assert.deepEqual([pin.town, pin.placeId, others], ['Málaga', null, []]);
  });
}

test('"O" is east in German, and a minus counts before zero degrees', () => {
  assert.equal(search('41,39° N, 2,16° O', { language: 'de' })[0].town, 'Barcelona');
  assert.equal(search(`38°21'00", -0°29'00"`)[0].town, 'Alacant/Alicante');
});

test('a short plus code with no town lies near the passenger', () => {
  assertNear(search('PHCH+5W', { near: PIN })[0], PIN, 35);
});

test('a position outside Spain is read, and is no place', () => {
  for (const text of ['51.5074, -0.1278', '-36.7213, -4.4214', 'geo:48.85,2.35']) {
    assert.deepEqual(search(text), []);
    assert.ok(places.readPosition(text, options).point);
  }
});

test('a link that only names a place, or a route to it, gives that place', () => {
  for (const text of [
    'https://www.google.com/maps/dir/Almenara/Nogal/@36.7203,-4.4205,12z',
    'https://maps.google.com/?q=Calle+Nogal,+M%C3%A1laga&ftid=0xd72',
    'https://maps.apple.com/?address=Calle%20Nogal,%20Spain',
  ]) {
    assert.deepEqual(search(text)[0], search('Calle Nogal')[0], text);
  }
});

test('what holds no position says so, and is not taken for an address', () => {
  for (const text of [
    'https://maps.app.goo.gl/Almenara4',
    'Dropped pin near Nogales https://maps.app.goo.gl/Xy12',
    'maps.apple/p/Almenara',
    'https://example.com/%E0%A4%A',
    `36°43'13.1"N 4°25'`,
    '36.7203',
    '96.7203, -4.4205',
    'PHCH+5W',
  ]) {
    assert.deepEqual(search(text), [], text);
    assert.equal(places.readPosition(text, options).point, undefined, text);
  }
});

test('numbers and postcodes are no position', () => {
  assert.deepEqual(search('+34 952 00 00 04'), []);
  for (const text of ['29018', '4', '64/66', 'almenara 4, 2º', '1º de Mayo']) {
    assert.equal(places.readPosition(text, options), undefined, text);
  }
});
