import { MINUTE_MS, SECOND_MS, SERVER_EVENTS, SYSTEM_CANCEL_REASONS } from '@taxi-request/common';
import { screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { chimes } from '@/testing/fake-attention';
import { fakeApi, refusal } from '@/testing/fake-api';
import { socketServer } from '@/testing/fake-socket';
import { aQuote, anId } from '@/testing/fixtures';
import { renderApp } from '@/testing/render-app';
import { NEAR_AIRPORT, PASSENGER, RIDE_ID, aRide, holdRide } from '@/testing/ride-fixtures';
import { passTime, press } from '@/testing/user-actions';

const CANCEL = `POST /rides/${RIDE_ID}/cancel`;

function openRide(ride, answers, at = `/ride/${RIDE_ID}`) {
  const server = holdRide(ride);
  const { sent } = fakeApi({ ...server.answers, ...answers });
  return { ...server, sent, app: renderApp(at, { user: PASSENGER }) };
}

test('check 6: two drivers, as the passenger sees it', async () => {
  const { announce } = openRide(aRide('searching', { driverCount: 0 }));
  await screen.findByText(/taxi rank outside Arrivals/);

  await announce(aRide('searching', { driverCount: 2 }));
  expect(screen.getByText('Sent to 2 nearby drivers')).toBeVisible();

  await announce(aRide('arriving'));
  for (const detail of ['Driver', '4821 LMT', 'Toyota Corolla · White', '1234 · Málaga']) {
    expect(screen.getByText(detail)).toBeVisible();
  }
  expect(screen.getByText('Cash only')).toBeVisible();
  expect(screen.getByLabelText('Photo of Driver')).toHaveProp('source', {
    uri: 'http://127.0.0.1:3000/photos/1',
  });

  const position = { rideId: RIDE_ID, ...NEAR_AIRPORT, etaMin: 2 };
  await socketServer.tell(SERVER_EVENTS.driverPosition, position);
  expect(screen.getByText('Arrives in about 2 min')).toBeVisible();
});

test('an ETA goes when the driver’s phone has been silent for two minutes', async () => {
  openRide(aRide('arriving'));
  await screen.findByText('4821 LMT');
  const position = { rideId: RIDE_ID, ...NEAR_AIRPORT, etaMin: 2 };
  await socketServer.tell(SERVER_EVENTS.driverPosition, position);

  await passTime(MINUTE_MS);
  expect(screen.getByText('Arrives in about 2 min')).toBeVisible();
  await passTime(MINUTE_MS);
  expect(screen.queryByText(/Arrives in/)).toBeNull();
  expect(screen.getByText('We’ve lost contact with the driver’s phone')).toBeVisible();
});

test('check 7: no acceptance', async () => {
  const again = aRide('searching', { id: anId(12) });
  const { announce, sent, app } = openRide(aRide('searching'), {
    'POST /rides': again,
    [`GET /rides/${again.id}`]: again,
  });
  await screen.findByText('3:00');
  await passTime(MINUTE_MS);
  expect(screen.getByText(/^(2:00|1:59)$/)).toBeVisible();

  await announce(aRide('expired'));
  expect(screen.getByText('No driver accepted')).toBeVisible();
  await press('Retry');

  await screen.findByText('Finding you a taxi');
  expect(app.getPathname()).toBe(`/ride/${again.id}`);
  expect(sent('POST /rides')).toEqual([{ quoteId: again.quoteId, passengers: 1, note: null }]);
});

test('Retry on a quote that has run out shows a new price first', async () => {
  const { sent } = openRide(aRide('expired', { passengers: 5 }), {
    'POST /rides': () => Promise.reject(refusal('quote_expired')),
    'POST /quotes': aQuote({ passengers: 5 }),
  });
  await press('Retry');

  await screen.findByTestId('fare');
  expect(sent('POST /quotes')).toMatchObject([{ passengers: 5 }]);
  expect(sent('POST /rides')).toHaveLength(1);
});

test('check 8: trip progress', async () => {
  const { announce } = openRide(aRide('arriving'), {}, '/history');
  await screen.findByLabelText(/^On the way: now/);

  for (const [status, reached] of [
    ['arrived', /^Arrived: now/],
    ['in_progress', /^On trip: now/],
    ['completed', /^Completed: done/],
  ]) {
    expect(screen.queryByLabelText(reached)).toBeNull();
    await announce(aRide(status));
    expect(screen.getByLabelText(reached)).toBeVisible();
  }

  await press('Done');
  expect(await screen.findByTestId('past-ride')).toHaveTextContent(/Completed/);
});

test('check 10: late cancel', async () => {
  const { announce } = openRide(aRide('arriving'));
  await screen.findByRole('button', { name: 'Cancel' });

  await announce(aRide('in_progress'));
  expect(screen.queryByRole('button', { name: 'Cancel' })).toBeNull();
});

test('a cancel that fails is sent again only by Retry', async () => {
  const cancel = jest
    .fn()
    .mockRejectedValueOnce(refusal('offline'))
    .mockResolvedValue(aRide('cancelled_passenger'));
  openRide(aRide('searching'), { [CANCEL]: cancel });

  await press('Cancel request');
  await screen.findByText(/can’t reach the server/);
  await passTime(MINUTE_MS);
  expect(cancel).toHaveBeenCalledTimes(1);

  await press('Retry');
  await screen.findByText('You cancelled this ride');
});

test('a cancel that comes too late shows where the ride has got to', async () => {
  const { set } = openRide(aRide('arriving'), {
    [CANCEL]() {
      set(aRide('arrived'));
      throw refusal('illegal_move');
    },
  });
  await press('Cancel');
  await press('Yes, cancel');

  await screen.findByText('Your taxi is here');
  expect(screen.queryByText('Cancel this ride?')).toBeNull();
});

test('a ride that the system ended does not blame the driver', async () => {
  openRide(aRide('cancelled_driver', { cancelReason: SYSTEM_CANCEL_REASONS.abandoned }));
  await screen.findByText(/cancelled automatically/);
  expect(screen.queryByText(/The driver cancelled|system:/)).toBeNull();
});

test('Home leads back to the active ride, and news of the ride brings it forward', async () => {
  const { announce } = openRide(aRide('searching'), {}, '/');
  await press('Back');
  await press(/Back to your ride/);
  await screen.findByText('Sent to 2 nearby drivers');

  await press('Back');
  await announce(aRide('arriving'));
  await screen.findByText('4821 LMT');
});

test('VoiceOver hears each change, and the phone sounds when the taxi is found and arrives', async () => {
  const said = AccessibilityInfo.announceForAccessibility.mockClear();
  const { announce } = openRide(aRide('searching'));
  await screen.findByText('Sent to 2 nearby drivers');

  const chimesSoFar = [];
  for (const status of ['searching', 'arriving', 'arrived', 'in_progress']) {
    await announce(aRide(status));
    await passTime(SECOND_MS);
    chimesSoFar.push(chimes.mock.calls.length);
  }
  expect(chimesSoFar).toEqual([0, 1, 2, 2]);
  expect(said.mock.calls.flat()).toEqual([
    'Finding you a taxi',
    'Your taxi is on its way',
    'Your taxi is here',
    'Heading to your destination',
  ]);
});
