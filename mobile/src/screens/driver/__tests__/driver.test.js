import { SECOND_MS, SERVER_EVENTS } from '@taxi-request/common';
import { fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { fakeApi, refusal } from '@/testing/fake-api';
import { chimes, isScreenAwake } from '@/testing/fake-attention';
import { placeDevice } from '@/testing/fake-location';
import { socketServer } from '@/testing/fake-socket';
import { AIRPORT, HOTEL, aQuote } from '@/testing/fixtures';
import { renderApp } from '@/testing/render-app';
import {
  DRIVER,
  NEAR_AIRPORT,
  RIDE_ID,
  aDriverProfile,
  aRide,
  anOffer,
  holdRide,
} from '@/testing/ride-fixtures';
import { passTime, press } from '@/testing/user-actions';

const ACCEPT = `POST /rides/${RIDE_ID}/accept`;
const STATUS = `POST /rides/${RIDE_ID}/status`;

function openAsDriver(answers, at = '/driver') {
  placeDevice(NEAR_AIRPORT);
  const { sent } = fakeApi({
    'GET /me/driver': aDriverProfile({ online: true }),
    'GET /offers': [],
    ...answers,
  });
  renderApp(at, { user: DRIVER });
  return sent;
}

describe('check 6: two drivers', () => {
  test('the one who accepts gets the trip', async () => {
    openAsDriver({ [ACCEPT]: aRide('arriving'), [`GET /rides/${RIDE_ID}`]: aRide('arriving') });
    await screen.findByText('No requests right now');
    await socketServer.tell(SERVER_EVENTS.offerNew, anOffer());
    expect(screen.getByTestId('offer')).toHaveTextContent(
      /€18\.00 – €20\.50.*1\skm away · Málaga3:00 left.*Málaga Airport.*Hotel del Puerto.*1Passenger/,
    );

    await press('Accept');
    await screen.findByRole('button', { name: 'Arrived' });
  });

  test('the other sees "Taken" for a while', async () => {
    openAsDriver({ 'GET /offers': [anOffer()] });
    await screen.findByRole('button', { name: 'Accept' });

    await socketServer.tell(SERVER_EVENTS.offerTaken, { rideId: RIDE_ID, reason: 'taken' });
    expect(screen.getByText('Taken')).toBeVisible();
    expect(screen.queryByRole('button', { name: 'Accept' })).toBeNull();

    await passTime(20 * SECOND_MS);
    expect(screen.getByText('No requests right now')).toBeVisible();
  });

  test('one who taps too late sees "Taken" too', async () => {
    openAsDriver({ 'GET /offers': [anOffer()], [ACCEPT]: () => Promise.reject(refusal('taken')) });
    await press('Accept');
    await screen.findByText('Taken');
  });
});

test('check 8: the driver’s steps, of which a double tap takes one', async () => {
  const server = holdRide(aRide('arriving'));
  const sent = openAsDriver({
    ...server.answers,
    [STATUS]: ({ body }) => server.set(aRide(body.status)),
  });

  for (const [step, next] of [
    ['Arrived', 'Start trip'],
    ['Start trip', 'Complete trip'],
  ]) {
    await press(step);
    await userEvent.press(screen.getByRole('button', { name: next }));
    await passTime(SECOND_MS);
    expect(screen.getByRole('button', { name: next })).toBeEnabled();
  }
  expect(screen.queryByRole('button', { name: 'Cancel ride' })).toBeNull();
  await press('Complete trip');

  await screen.findByText('Ride completed');
  expect(sent(STATUS).map(({ status }) => status)).toEqual(['arrived', 'in_progress', 'completed']);
});

test('Navigate and Call hand over to the phone’s own apps', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  const passenger = { displayName: 'Passenger', phone: '+44 (0)20 7946-0000' };
  const server = holdRide(aRide('arriving', { passenger }));
  openAsDriver(server.answers);

  await press('Call the passenger');
  await press('Navigate to the pickup');
  await server.announce(aRide('in_progress'));
  await press('Navigate to the destination');

  await waitFor(() =>
    expect(openURL.mock.calls.flat()).toEqual([
      'tel:+442079460000',
      expect.stringContaining(`daddr=${AIRPORT.lat},${AIRPORT.lng}`),
      expect.stringContaining(`daddr=${HOTEL.lat},${HOTEL.lng}`),
    ]),
  );
});

test('a profile keeps one way to pay, and what was typed when saving fails', async () => {
  const save = jest
    .fn(({ body }) => aDriverProfile(body))
    .mockRejectedValueOnce(refusal('offline'));
  const sent = openAsDriver({ 'PATCH /me/driver': save }, '/driver/profile');

  fireEvent.changeText(await screen.findByLabelText('Colour'), 'Yellow');
  fireEvent(screen.getByLabelText('Cash'), 'valueChange', false);
  await press('Save');
  await press('Retry');

  await screen.findByText('Saved.');
  const change = { vehicleColour: 'Yellow', acceptsCash: false, acceptsCard: true };
  expect(sent('PATCH /me/driver')).toMatchObject([change, change]);
});

test('a working driver’s screen stays awake, and each new request sounds once', async () => {
  openAsDriver();
  await screen.findByText('No requests right now');
  expect(isScreenAwake()).toBe(true);

  for (const offer of [anOffer(), anOffer()])
    await socketServer.tell(SERVER_EVENTS.offerNew, offer);
  await passTime(SECOND_MS);
  expect(chimes).toHaveBeenCalledTimes(1);

  await socketServer.tell(
    SERVER_EVENTS.driverProfile,
    aDriverProfile({ verification: 'rejected' }),
  );
  await waitFor(() => expect(isScreenAwake()).toBe(false));
});

test('Navigate leads to the meeting point', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockClear().mockResolvedValue(true);
  const rank = {
    lat: 36.678,
    lng: -4.49,
    name: 'Calle Real',
    walkMin: 2,
    isRank: true,
    text: null,
  };
  openAsDriver(holdRide(aRide('arriving', { quote: aQuote({ meetingPoint: rank }) })).answers);

  await press('Navigate to the pickup');
  expect(screen.getByText('Meet the passenger at the taxi rank (Calle Real)')).toBeVisible();
  await waitFor(() =>
    expect(openURL).toHaveBeenCalledWith(expect.stringContaining('=36.678,-4.49&')),
  );
});
