import { act, fireEvent, screen } from '@testing-library/react-native';
import * as Location from 'expo-location';
import { Linking } from 'react-native';
import { useConnection } from '@/state/connection';
import { fakeApi } from '@/testing/fake-api';
import { NO_FIX, placeDevice } from '@/testing/fake-location';
import { AIRPORT, HOTEL, aFavourite, aQuote, aUser } from '@/testing/fixtures';
import { renderApp } from '@/testing/render-app';
import { moveApp, passTime, press, tap } from '@/testing/user-actions';

const findButton = (name) => screen.findByRole('button', { name });

function openHome() {
  const backend = fakeApi({
    'GET /places/reverse': AIRPORT,
    'GET /places': [HOTEL],
    'GET /favourites': [aFavourite()],
    'POST /quotes': aQuote(),
  });
  renderApp('/', { user: aUser() });
  return backend;
}

test('the device’s position is the pickup, and a chip fills the destination', async () => {
  placeDevice(AIRPORT);
  openHome();
  await findButton('Pickup: Málaga Airport');

  await press('Our hotel');

  expect(await findButton('Destination: Hotel del Puerto')).toBeOnTheScreen();
});

test('a burst of typing is one search, and its result leads to the quote', async () => {
  placeDevice(AIRPORT);
  const { sent } = openHome();
  await findButton('Pickup: Málaga Airport');
  await press(/^Destination:/);

  const input = await screen.findByLabelText('Search for a place');
  for (const text of ['z', 'zo', 'zoo']) fireEvent.changeText(input, text);
  await tap(await screen.findByText('Hotel · Paseo del Parque 1, Málaga'));

  expect(await screen.findByText('€18.00 – €20.50')).toBeOnTheScreen();
  expect(sent('GET /places')).toHaveLength(1);
  expect(sent('POST /quotes')).toEqual([
    { pickup: { lat: AIRPORT.lat, lng: AIRPORT.lng }, destination: HOTEL, passengers: 1 },
  ]);
});

test('with location denied, Home says so and offers the settings', async () => {
  openHome();
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
  expect(await findButton('Pickup: Choose a pickup point')).toBeOnTheScreen();
});

test('a position that comes late does not hold Home up, nor replace a chosen pickup', async () => {
  placeDevice(NO_FIX);
  openHome();

  await press('Pickup: Finding your location…');
  await press(/^Our hotel/);
  await findButton('Pickup: Hotel del Puerto');
  await act(async () => placeDevice(AIRPORT));
  await passTime(100);

  expect(await findButton('Pickup: Hotel del Puerto')).toBeOnTheScreen();
});

test('reopened hours later, Home does not offer the old place while it looks for the new', async () => {
  placeDevice(AIRPORT);
  openHome();
  await findButton('Pickup: Málaga Airport');

  await moveApp('background');
  placeDevice(NO_FIX);
  jest.setSystemTime(Date.now() + 3 * 3_600_000);
  await moveApp('active');

  expect(await findButton('Pickup: Finding your location…')).toBeOnTheScreen();
});

test('permission given in the settings is noticed on return, with no second prompt', async () => {
  Location.requestForegroundPermissionsAsync.mockClear();
  openHome();
  await findButton('Open settings');

  await moveApp('background');
  placeDevice(AIRPORT);
  await moveApp('active');

  expect(await findButton('Pickup: Málaga Airport')).toBeOnTheScreen();
  expect(Location.requestForegroundPermissionsAsync).toHaveBeenCalledTimes(1);
});

test('offline, search has the favourites and a banner', async () => {
  openHome();
  await findButton('Our hotel');
  act(() => useConnection.setState({ offline: true }));

  await press(/^Destination:/);

  expect(await screen.findByText(/only your favourites are shown/)).toBeOnTheScreen();
  expect(screen.getByText('No connection')).toBeOnTheScreen();
  expect(screen.getByText('Our hotel')).toBeOnTheScreen();
  expect(screen.queryByText('Choose on the map')).toBeNull();
});
