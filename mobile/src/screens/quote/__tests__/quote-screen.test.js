import { MINUTE_MS } from '@taxi-request/common';
import { act, screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';
import { Platform } from 'react-native';
import { draftTrip, useTripDraft } from '@/state/trip-draft';
import { fakeApi, refusal } from '@/testing/fake-api';
import { AIRPORT, HOTEL, aQuote, aUser, anId } from '@/testing/fixtures';
import { renderApp } from '@/testing/render-app';
import { passTime, press } from '@/testing/user-actions';
import { aRide } from '@/testing/ride-fixtures';

/** Answers each call with the next of these, and then with the last. */
const inTurn =
  (...answers) =>
  () =>
    answers.length > 1 ? answers.shift() : answers[0];

async function openQuote(answers) {
  const backend = fakeApi({ 'POST /quotes': aQuote(), ...answers });
  const app = renderApp('/', { user: aUser() });
  await screen.findByText('Where to?');
  act(() => {
    draftTrip({ pickup: AIRPORT, destination: HOTEL });
    router.push('/quote');
  });
  await screen.findByRole('button', { name: 'Send request' });
  return { ...backend, app };
}

afterEach(() => jest.restoreAllMocks());

test('shows the route, the time, the range and the tariff', async () => {
  await openQuote();
  expect(await screen.findByText('€18.00 – €20.50')).toBeOnTheScreen();
  for (const words of [
    'Day tariff, airport supplement',
    '10 km',
    '16 min',
    '11:20',
    '2 taxis nearby, about 4 min',
  ]) {
    expect(screen.getByText(words)).toBeOnTheScreen();
  }
  expect(
    screen.getByText(/may be running when the taxi arrives. Tolls may apply/),
  ).toBeOnTheScreen();
  expect(screen.getAllByTestId('native-line').length).toBeGreaterThan(0);
  expect(screen.queryByText(/Sample map/)).toBeNull();
});

test('with no taxi nearby it says so, and gives no arrival time', async () => {
  await openQuote({ 'POST /quotes': aQuote({ nearby: { taxis: 0, waitMin: null } }) });
  expect(await screen.findByText('No taxi nearby right now')).toBeOnTheScreen();
  expect(screen.queryByTestId('arrival')).toBeNull();
});

test.each([
  [{ durationMin: 27, fare: 24 }, ['In slow traffic: up to 27 min and €24.00']],
  [{ durationMin: 27, fare: 20.5 }, ['In slow traffic: up to 27 min']],
  [{ durationMin: 16, fare: 20.5 }, []],
])('the cautious figures %j show only what they add', async (cautious, expected) => {
  await openQuote({ 'POST /quotes': aQuote({ cautious }) });
  await screen.findByText('€18.00 – €20.50');
  const lines = screen.queryAllByText(/In slow traffic/).map(({ props }) => props.children);
  expect(lines.map((line) => line.replaceAll('\u00a0', ' '))).toEqual(expected);
});

test('a single figure is not called a range, nor a borrowed tariff the town’s own', async () => {
  await openQuote({ 'POST /quotes': aQuote({ fareHigh: 18, notices: ['stand_in_tariff'] }) });
  await press(/How this is calculated/);
  expect(screen.getByText('The airport minimum of €18.00')).toBeOnTheScreen();
  expect(screen.getByText(/these prices are borrowed from Málaga/)).toBeOnTheScreen();
  expect(screen.queryByText(/Low end|High end|town tariff applies/)).toBeNull();
});

test('on Android with no Google key, the quote comes with a sketch', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await openQuote();
  expect(await screen.findByText('€18.00 – €20.50')).toBeOnTheScreen();
  expect(screen.getByTestId('route-sketch')).toBeOnTheScreen();
  expect(screen.queryByTestId('native-map', { includeHiddenElements: true })).toBeNull();
});

test('says what is uncertain about a price', async () => {
  const quote = aQuote({
    destination: { ...HOTEL, approximate: true },
    notices: ['toll_road', 'stand_in_tariff', 'tariff_past_end', 'estimated_leg'],
    estimatedLegs: [{ end: 'destination', metres: 640, from: AIRPORT, to: HOTEL }],
  });
  await openQuote({ 'POST /quotes': quote });
  for (const words of [
    /uses a toll road/,
    /this town’s own tariff/,
    /replaced by newer/,
    /stretch of 640 m/,
    /Hotel del Puerto is not on our map/,
  ]) {
    expect(await screen.findByText(words)).toBeOnTheScreen();
  }
});

test('explains a holiday price, slow traffic, and what else the meter may add', async () => {
  const { tariff, breakdown } = aQuote();
  const meterMayAdd = [
    { code: 'port', amount: 4.65, upTo: null },
    { code: 'special_night', amount: 0, upTo: 2.3 },
    { code: 'mountain', amount: 4.26, upTo: 8.52 },
    { code: 'group', amount: null, upTo: null },
    { code: 'run_to_pickup', amount: 0, upTo: 4 },
  ];
  await openQuote({
    'POST /quotes': aQuote({
      tariff: { ...tariff, name: 'holiday', dayReason: 'holiday' },
      breakdown: { ...breakdown, slowMinutes: 5, slowTraffic: 0.6, meterMayAdd },
    }),
  });

  await screen.findByText(/^May be added: port supplement \(€4.65\), .*, group supplement$/);
  await screen.findByText('Up to €4.00 on the meter as the taxi arrives');
  await press(/How this is calculated/);

  const expected = [
    /It’s a public holiday here/,
    '30% of 5 min × €0.40',
    '€4.65',
    'up to €2.30',
    'Via MA-21',
    '€4.26 – €8.52',
    'Ask the driver',
    '1 Jan 2026',
  ];
  for (const words of expected) expect(screen.getByText(words)).toBeOnTheScreen();
});

test('a late quote never replaces a newer one', async () => {
  let answerLate;
  const late = new Promise((resolve) => (answerLate = resolve));
  await openQuote({ 'POST /quotes': inTurn(late, aQuote({ fareHigh: 30 })) });

  await press('Swap pickup and destination');
  await screen.findByText('€18.00 – €30.00');
  await act(async () => answerLate(aQuote()));
  await passTime(100);

  expect(screen.getByText('€18.00 – €30.00')).toBeOnTheScreen();
});

test('outside the areas, Send is disabled', async () => {
  await openQuote({ 'POST /quotes': () => Promise.reject(refusal('outside_service_area')) });
  expect(await screen.findByText('Not available here yet')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Send request' })).toBeDisabled();
});

test('a price ends with its tariff, and the new one is confirmed before it is sent', async () => {
  const nextTariff = {
    name: 'night',
    meterNumber: null,
    startsAt: '2027-01-14T10:03:00.000Z',
    startsAtLocal: '2027-01-14T22:00',
    fareLow: 22,
    fareHigh: 25,
  };
  const renewed = aQuote({ id: anId(9), fareLow: 22, fareHigh: 25 });
  const ride = aRide('searching');
  const { sent, app } = await openQuote({
    'POST /quotes': inTurn(aQuote({ nextTariff }), renewed),
    'POST /rides': ride,
    [`GET /rides/${ride.id}`]: ride,
  });
  await screen.findByText('From 22:00: Night tariff, €22.00 – €25.00.');

  await passTime(3 * MINUTE_MS);
  expect(screen.getByText(/This price is out of date/)).toBeOnTheScreen();
  await press('Send request');
  await screen.findByText('The fare has changed');
  expect(sent('POST /rides')).toEqual([]);

  await press('Send at this fare');
  await waitFor(() => expect(app.getPathname()).toBe(`/ride/${ride.id}`));
  expect(sent('POST /rides')).toEqual([{ quoteId: renewed.id, passengers: 1, note: null }]);
  expect(useTripDraft.getState().destination).toBeNull();
});

test('an outdated price is neither shown to the driver nor called the price right now', async () => {
  const offline = () => Promise.reject(refusal('offline'));
  let answer = () => aQuote({ destinationInSpanish: { ...HOTEL, label: 'Hotel en español' } });
  await openQuote({ 'POST /quotes': () => answer() });
  await screen.findByText('€18.00 – €20.50');
  answer = offline;
  await passTime(10 * MINUTE_MS);

  await press('Price at another time');
  expect(screen.getByText(/^This is a preview/)).toBeOnTheScreen();
  await press('Close');
  await press('Show the driver');
  expect(screen.getByTestId('driver-card')).toHaveTextContent(/Hotel en español/);
  expect(screen.getByTestId('driver-card')).not.toHaveTextContent(/€|Tarifa/);
});

test('Send does not go at the old fare while a larger group is being priced', async () => {
  let answerForTwo;
  const forTwo = new Promise((resolve) => (answerForTwo = resolve));
  const { sent } = await openQuote({ 'POST /quotes': inTurn(aQuote(), forTwo) });
  await screen.findByText('€18.00 – €20.50');

  await press('More passengers');
  await press('Send request');
  await act(async () => answerForTwo(aQuote({ id: anId(9), passengers: 2, fareHigh: 24 })));

  expect(await screen.findByText('The fare has changed')).toBeOnTheScreen();
  expect(sent('POST /rides')).toEqual([]);
});
