import { CLIENT_EVENTS, DURATIONS } from '@taxi-request/common';
import { PASSWORD } from '../../backend/src/testing/people.js';
import { MALAGA_CENTRE, acceptedRide, requestRide } from '../../backend/src/testing/trips.js';
import { confirm, passwordField } from './account.js';
import { button, field, see, tap } from './page.js';
import { HOTEL, pickPlace } from './passenger.js';
import { onlineSwitch, waitUntilChatIsLive } from './rides.js';

const NEW_ACCOUNT = { email: 'new.user@example.com', password: PASSWORD };
const NEW_PASSWORD = 'churros on the promenade';

const nobody = async () => ({});
const aPassenger = (before) => async (server) => {
  const user = await server.signUp();
  await before?.(user);
  return { user };
};
const withFavourite = (user) =>
  user.call('POST /favourites', { label: 'Beach', place: MALAGA_CENTRE });
const anOfflineDriver = async (server) => ({ user: await server.signUp({ role: 'driver' }) });
async function anOfferedDriver(server) {
  const user = await server.onlineDriver(MALAGA_CENTRE);
  await requestRide(await server.signUp());
  return { user };
}
async function aDriverOnTheWay(server) {
  const { driver, ...others } = await acceptedRide(server);
  return { user: driver, ...others };
}

const tapping =
  (name) =>
  ({ page }) =>
    tap(page, name);
const confirming =
  (name) =>
  ({ page }) =>
    confirm(page, name);
const typing =
  (label, text) =>
  ({ page }) =>
    field(page, label).fill(text);
const seeing =
  (words) =>
  ({ page }) =>
    see(page, words);
const seeingWelcome = ({ page }) => page.waitForURL('**/welcome');
const reaching =
  (name) =>
  ({ page }) =>
    button(page, name).click({ trial: true });

const lists =
  (path, key, ...values) =>
  async ({ user, ride }) => {
    const list = await user.call(`GET ${path.replace(':id', ride?.id)}`);
    return String(list.map((item) => item[key])) === String(values);
  };
const holds =
  (path, key, value) =>
  async ({ user }) =>
    (await user.call(`GET ${path}`))[key] === value;
const isSignedOut = async ({ user }) => (await user.send('GET /me')).status === 401;
const signsIn = async (server, account) =>
  (await server.client().send('POST /auth/sign-in', account)).status === 200;

/**
 * Every way in which the app changes something on the server. `as` makes the user, who opens the app `at` a path
 * and takes the `steps`. `act` makes the `call`, and `repeat` (or else `act`) makes it again. `isMade` asks the
 * server whether the change has been made, once, and `seeMade` waits for the screen to say so.
 * `needsRepeating` marks a form that stays open until it is sent again, which must then do no harm;
 * `saysNothing`, a call that the app keeps trying by itself.
 */
export const CHANGES = {
  'Create account': {
    call: 'POST /auth/sign-in',
    as: nobody,
    steps: [
      tapping('New here?'),
      ({ page }) => page.getByRole('radio', { name: 'Passenger' }).click(),
      typing('Name', 'New user'),
      typing('Email', NEW_ACCOUNT.email),
      ({ page }) => passwordField(page).fill(NEW_ACCOUNT.password),
    ],
    act: tapping('Create account'),
    isMade: ({ server }) => signsIn(server, NEW_ACCOUNT),
    needsRepeating: true,
    seeMade: reaching('Destination:'),
  },
  'Sign out': {
    call: 'POST /auth/sign-out',
    as: aPassenger(),
    at: '/settings',
    steps: [tapping('Sign out')],
    act: confirming('Sign out'),
    saysNothing: true,
    repeat: () => {},
    isMade: isSignedOut,
    seeMade: seeingWelcome,
  },
  'Save the profile': {
    call: 'PATCH /me',
    as: aPassenger(),
    at: '/settings',
    steps: [typing('Name', 'Renamed')],
    act: tapping('Save'),
    isMade: holds('/me', 'displayName', 'Renamed'),
    seeMade: ({ page }) => button(page, 'Save').waitFor({ state: 'hidden' }),
  },
  'Change password': {
    call: 'POST /me/password',
    as: aPassenger(),
    at: '/settings',
    steps: [
      tapping('Change password'),
      ({ page }) => passwordField(page, 'Current password').fill(PASSWORD),
      ({ page }) => passwordField(page, 'New password').fill(NEW_PASSWORD),
    ],
    act: tapping('Save'),
    isMade: ({ server, user }) => signsIn(server, { email: user.email, password: NEW_PASSWORD }),
    needsRepeating: true,
    seeMade: seeing('Password changed'),
  },
  'Delete account': {
    call: 'DELETE /me',
    as: aPassenger(),
    at: '/settings',
    steps: [tapping('Delete account')],
    act: tapping('Delete for good'),
    isMade: isSignedOut,
    seeMade: seeingWelcome,
  },
  'Add a favourite': {
    call: 'POST /favourites',
    as: aPassenger(),
    at: '/saved-places',
    steps: [
      tapping('Add a favourite'),
      typing('Label', 'Our hotel'),
      tapping('Choose a place'),
      ({ page }) => pickPlace(page, HOTEL),
    ],
    act: tapping('Save'),
    isMade: lists('/favourites', 'label', 'Our hotel'),
    needsRepeating: true,
    seeMade: reaching('Our hotel'),
  },
  'Edit a favourite': {
    call: 'PATCH /favourites/:id',
    as: aPassenger(withFavourite),
    at: '/saved-places',
    steps: [tapping('Beach'), typing('Label', 'Our hotel')],
    act: tapping('Save'),
    isMade: lists('/favourites', 'label', 'Our hotel'),
    needsRepeating: true,
    seeMade: reaching('Our hotel'),
  },
  'Delete a favourite': {
    call: 'DELETE /favourites/:id',
    as: aPassenger(withFavourite),
    at: '/saved-places',
    steps: [tapping('Beach'), tapping('Delete favourite')],
    act: confirming('Delete'),
    isMade: lists('/favourites', 'label'),
    needsRepeating: true,
    seeMade: seeing('No favourites yet'),
  },
  'Send request': {
    call: 'POST /rides',
    as: aPassenger(),
    steps: [
      ({ page }) => page.getByTestId('marker-pickup').waitFor(),
      tapping('Destination:'),
      ({ page }) => pickPlace(page, 'Málaga Airport'),
    ],
    act: tapping('Send request'),
    isMade: lists('/rides', 'status', 'searching'),
    seeMade: seeing('Finding you a taxi'),
  },
  'Retry an expired request': {
    call: 'POST /rides',
    as: aPassenger(requestRide),
    steps: [
      seeing('Finding you a taxi'),
      ({ server }) => server.clock.advance(DURATIONS.requestOpenMs),
    ],
    act: tapping('Retry'),
    isMade: lists('/rides', 'status', 'searching', 'expired'),
    seeMade: seeing('Finding you a taxi'),
  },
  'Cancel request': {
    call: 'POST /rides/:id/cancel',
    as: aPassenger(requestRide),
    act: tapping('Cancel request'),
    isMade: lists('/rides', 'status', 'cancelled_passenger'),
    seeMade: seeing('You cancelled this ride'),
  },
  'Cancel as the driver': {
    call: 'POST /rides/:id/cancel',
    as: aDriverOnTheWay,
    steps: [tapping('Cancel ride'), typing('Reason', 'Flat tyre')],
    act: tapping('Yes, cancel'),
    repeat: tapping('Retry'),
    isMade: lists('/rides', 'status', 'cancelled_driver'),
    seeMade: seeing('You cancelled this ride'),
  },
  Accept: {
    call: 'POST /rides/:id/accept',
    as: anOfferedDriver,
    act: tapping('Accept'),
    isMade: lists('/rides', 'status', 'arriving'),
    seeMade: seeing('Drive to the pickup'),
  },
  Dismiss: {
    call: 'POST /rides/:id/dismiss',
    as: anOfferedDriver,
    act: tapping('Dismiss'),
    isMade: lists('/offers', 'rideId'),
    seeMade: seeing('No requests right now'),
  },
  Arrived: {
    call: 'POST /rides/:id/status',
    as: aDriverOnTheWay,
    act: tapping('Arrived'),
    isMade: lists('/rides', 'status', 'arrived'),
    seeMade: seeing('Wait for your passenger'),
  },
  'Go online': {
    call: 'PATCH /me/driver',
    as: anOfflineDriver,
    act: ({ page }) => onlineSwitch(page).click(),
    isMade: holds('/me/driver', 'online', true),
    seeMade: seeing('No requests right now'),
  },
  'Save My taxi': {
    call: 'PATCH /me/driver',
    as: anOfflineDriver,
    at: '/driver/profile',
    steps: [typing('Colour', 'Yellow')],
    act: tapping('Save'),
    isMade: holds('/me/driver', 'vehicleColour', 'Yellow'),
    seeMade: seeing('Saved.'),
  },
  'Send a message': {
    call: CLIENT_EVENTS.chatSend,
    as: aDriverOnTheWay,
    steps: [
      tapping('Message'),
      ({ passenger, ride }) => waitUntilChatIsLive(passenger, ride),
      typing('Message', 'Five minutes'),
    ],
    act: tapping('Send'),
    repeat: tapping('Retry'),
    isMade: lists('/rides/:id/messages', 'body', 'Hello', 'Five minutes'),
    seeMade: ({ page }) => page.getByTestId('message').getByText('Five minutes').waitFor(),
  },
};
