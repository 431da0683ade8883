import assert from 'node:assert/strict';
import { test } from 'node:test';
import { startTestServer } from '../../testing/test-server.js';
import {
  MALAGA_AIRPORT,
  MALAGA_CENTRE,
  OFF_THE_ROAD,
  acceptedRide,
  northOf,
  requestRide,
} from '../../testing/trips.js';

const namesOf = ({ pickup, destination }) => [pickup.label, destination.label];

test('each driver reads the server’s names, in their own language, with the typed house number', async (t) => {
  const server = await startTestServer(t);
  const airportIn = { es: 'Aeropuerto de Málaga', en: 'Málaga Airport' };
  const drivers = [];
  for (const language of Object.keys(airportIn)) {
    const driver = await server.onlineDriver(MALAGA_CENTRE, { language });
    drivers.push({ ...driver, language, socket: await driver.connect() });
  }
  const passenger = await server.signUp({ language: 'de' });
  const [house] = await passenger.call('GET /places?q=Avenida+Mayor+12+Málaga');
  const ride = await requestRide(passenger, {
    pickup: { ...house, label: 'Call 600 123 456', address: 'Call 600 123 456' },
    destination: { ...MALAGA_AIRPORT, label: 'Flughafen Málaga' },
  });

  for (const { call, socket, language } of drivers) {
    for (const offer of [await socket.hears('offer.new'), ...(await call('GET /offers'))]) {
      assert.deepEqual(namesOf(offer), ['Avenida Mayor 12', airportIn[language]]);
      assert.doesNotMatch(JSON.stringify(offer), /600 123|Flughafen/);
    }
  }

  const [{ call, socket }] = drivers;
  const accepted = await call(`POST /rides/${ride.id}/accept`);
  const { ride: told } = await socket.hears('ride.status');
  for (const { quote } of [accepted, told, ...(await call('GET /rides'))])
    assert.deepEqual(namesOf(quote), ['Avenida Mayor 12', airportIn.es]);
  assert.deepEqual((await passenger.call(`GET /rides/${ride.id}`)).quote, ride.quote);
});

test('an offer’s distance follows the driver', async (t) => {
  const server = await startTestServer(t);
  const driver = await server.onlineDriver(northOf(MALAGA_CENTRE, 3000));
  await requestRide(await server.signUp());
  await driver.call('POST /me/driver/position', northOf(MALAGA_CENTRE, 1000));
  assert.equal((await driver.call('GET /offers'))[0].pickupDistanceKm, 1);
});

test('the taxi is timed to the meeting point, which both sides are told', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await acceptedRide(server, {
    trip: { pickup: OFF_THE_ROAD },
  });
  const measure = t.mock.method(server.map.router, 'measure');
  const { meetingPoint } = (await passenger.call(`GET /rides/${ride.id}`)).quote;

  assert.ok(meetingPoint.walkMin > 0);
  assert.deepEqual(measure.mock.calls[0].arguments[1], meetingPoint);
  assert.deepEqual((await driver.call(`GET /rides/${ride.id}`)).quote.meetingPoint, meetingPoint);
});
