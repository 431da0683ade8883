import { CLIENT_EVENTS, DURATIONS, MINUTE_MS } from '@taxi-request/common';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Linking, PermissionsAndroid, Platform } from 'react-native';
import { endSession } from '@/state/session';
import { fakeApi, refusal } from '@/testing/fake-api';
import { NO_FIX, placeDevice } from '@/testing/fake-location';
import { socketServer } from '@/testing/fake-socket';
import { deliverToTasks, runningTasks } from '@/testing/fake-task-manager';
import { renderApp } from '@/testing/render-app';
import { DRIVER, NEAR_AIRPORT, aDriverProfile, aRide, holdRide } from '@/testing/ride-fixtures';
import { moveApp, passTime, press } from '@/testing/user-actions';

const POST_POSITION = 'POST /me/driver/position';
const FURTHER_ON = { lat: 36.69, lng: -4.47 };

const reports = () => socketServer.heard(CLIENT_EVENTS.driverPosition);

async function flipSwitch(value) {
  const toggle = await screen.findByLabelText('Online');
  await act(async () => fireEvent(toggle, 'valueChange', value));
}

/** Returns the fake API's `sent`, and the server's `profile`, which a test may change. */
function openDriverHome(answers) {
  const profile = aDriverProfile();
  const { sent } = fakeApi({
    'GET /me/driver': () => ({ ...profile }),
    'PATCH /me/driver': ({ body }) => ({ ...Object.assign(profile, body) }),
    'GET /offers': [],
    [POST_POSITION]: null,
    ...answers,
  });
  renderApp('/driver', { user: DRIVER });
  return { sent, profile };
}

async function openOnline(answers) {
  placeDevice(NEAR_AIRPORT);
  const home = openDriverHome(answers);
  await flipSwitch(true);
  await screen.findByText('No requests right now');
  return home;
}

async function expectSilence() {
  await passTime(100);
  const count = reports().length;
  await passTime(MINUTE_MS);
  expect(reports()).toHaveLength(count);
  expect(runningTasks.size).toBe(0);
}

afterEach(() => moveApp('active'));

test('check 12: driver location', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  const { sent } = openDriverHome();
  await flipSwitch(true);

  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();
  expect(screen.getByLabelText('Online')).toHaveProp('value', false);
  expect(sent('PATCH /me/driver')).toEqual([]);
});

test('a position that never comes leaves the driver offline, with a message', async () => {
  placeDevice(NO_FIX);
  const { sent } = openDriverHome();
  await flipSwitch(true);
  await passTime(MINUTE_MS);

  expect(screen.getByText(/couldn’t find your location/)).toBeVisible();
  expect(sent('PATCH /me/driver')).toEqual([]);
});

test('Android 13 is asked to show that the position is shared, and a refusal stops nothing', async () => {
  placeDevice(NEAR_AIRPORT);
  openDriverHome();
  const undo = [
    jest.replaceProperty(Platform, 'OS', 'android').restore,
    jest.spyOn(Platform, 'Version', 'get').mockReturnValue(33).mockRestore,
  ];
  const ask = jest.spyOn(PermissionsAndroid, 'request').mockResolvedValue('denied');

  await flipSwitch(true);
  await screen.findByText('No requests right now');
  undo.forEach((restore) => restore());

  expect(ask.mock.calls).toEqual([['android.permission.POST_NOTIFICATIONS']]);
  expect(runningTasks.size).toBe(1);
});

test('a taxi that stands still is reported at once and every five seconds, until offline', async () => {
  await openOnline();
  expect(reports()).toContainEqual(NEAR_AIRPORT);
  const atFirst = reports().length;
  await passTime(3 * DURATIONS.positionIntervalMs);
  expect(reports()).toHaveLength(atFirst + 3);

  await flipSwitch(false);
  await expectSilence();
});

test('positions go over HTTP while the socket is down', async () => {
  const { sent } = await openOnline();
  await socketServer.goDown();
  await passTime(DURATIONS.positionIntervalMs);
  expect(sent(POST_POSITION)).toEqual([NEAR_AIRPORT]);
});

test('behind another app positions go over HTTP, until the server wants no more', async () => {
  const answer = jest.fn().mockResolvedValueOnce(null).mockRejectedValue(refusal('driver_offline'));
  const { sent } = await openOnline({ [POST_POSITION]: answer });
  await moveApp('background');

  await deliverToTasks({ ...NEAR_AIRPORT, accuracy: 5000 });
  await deliverToTasks(FURTHER_ON);
  await deliverToTasks(FURTHER_ON);
  expect(sent(POST_POSITION)).toEqual([FURTHER_ON]);
  expect(runningTasks.size).toBe(1);

  await passTime(DURATIONS.positionIntervalMs);
  await deliverToTasks(FURTHER_ON);
  expect(runningTasks.size).toBe(0);
});

test('reports stop when the server says that the driver is offline', async () => {
  const { profile } = await openOnline();
  profile.online = false;
  socketServer.answer(CLIENT_EVENTS.driverPosition, () => ({ error: { code: 'driver_offline' } }));
  await screen.findByText('You’re offline');
  await expectSilence();
});

test('reports stop at sign-out', async () => {
  const { sent } = await openOnline();
  await act(async () => endSession());
  await expectSilence();
  expect(sent(POST_POSITION)).toEqual([]);
});

test('a driver who withdraws permission goes offline', async () => {
  const { profile } = await openOnline();
  placeDevice(null);
  await screen.findByText('You’re offline');
  expect(profile.online).toBe(false);
  expect(screen.getByRole('button', { name: 'Open settings' })).toBeVisible();
});

test('a driver who is offline in a ride is followed until it ends', async () => {
  placeDevice(NEAR_AIRPORT);
  const server = holdRide(aRide('in_progress'));
  openDriverHome(server.answers);
  await screen.findByText('Drive to the destination');
  await passTime(DURATIONS.positionIntervalMs);
  expect(reports()).toContainEqual(NEAR_AIRPORT);

  await server.announce(aRide('completed'));
  await expectSilence();
});
