import { CLIENT_EVENTS, DURATIONS } from '@taxi-request/common';
import { PASSWORD } from '../../backend/src/testing/people.js';
import {
  MALAGA_AIRPORT,
  MALAGA_CENTRE,
  acceptedRide,
  requestRide,
} from '../../backend/src/testing/trips.js';
import { confirm, passwordField } from './account.js';
import { openUnreliably } from './network.js';
import { button, field, see, tap } from './page.js';
import { HOTEL, pickPlace } from './passenger.js';
import { onlineSwitch, waitUntilChatIsLive } from './rides.js';

const NEW_PASSWORD = 'churros on the promenade';

const isOnly = async (list, key, ...values) =>
  String((await list).map((item) => item[key])) === String(values);
const hasRides = (person, ...statuses) => isOnly(person.call('GET /rides'), 'status', ...statuses);
const hasFavourites = (person, ...labels) =>
  isOnly(person.call('GET /favourites'), 'label', ...labels);
const isSignedOut = async (person) => (await person.send('GET /me')).status === 401;
const signsIn = async (server, account) =>
  (await server.client().send('POST /auth/sign-in', account)).status === 200;

async function aPassenger(t, server, at, prepare) {
  const passenger = await server.signUp();
  await prepare?.(passenger);
  return {
    passenger,
    ...(await openUnreliably(t, server, passenger, { at, position: MALAGA_AIRPORT })),
  };
}

const asDriver = (t, server, driver, at) =>
  openUnreliably(t, server, driver, { at, position: MALAGA_CENTRE });

async function anOfferedDriver(t, server) {
  const driver = await server.onlineDriver(MALAGA_CENTRE);
  await requestRide(await server.signUp());
  return { driver, ...(await asDriver(t, server, driver)) };
}

async function aDriverOnTheWay(t, server) {
  const scene = await acceptedRide(server);
  return { ...scene, ...(await asDriver(t, server, scene.driver)) };
}

async function anOpenFavourite(t, server) {
  const save = (passenger) =>
    passenger.call('POST /favourites', { label: 'Beach', place: MALAGA_CENTRE });
  const scene = await aPassenger(t, server, '/saved-places', save);
  await tap(scene.page, 'Beach');
  return scene;
}

/**
 * Every way in which the app changes something on the server. `open` brings a page to the brink of it, and gives
 * `{ page, network, act, repeat?, isMade, seeMade }`: the tap, the tap after a failure, and the question whether the
 * change has been made, once, put to the server and to the screen. `needsRepeating` marks a form that stays open until
 * it is sent again, which must then do no harm; `saysNothing`, one that the app keeps trying by itself.
 */
export const CHANGES = [
  {
    name: 'Create account',
    call: 'POST /auth/sign-in',
    needsRepeating: true,
    async open(t, server) {
      const { page, network } = await openUnreliably(t, server, null);
      const account = { email: 'new.user@example.com', password: PASSWORD };
      await tap(page, 'New here?');
      await page.getByRole('radio', { name: 'Passenger' }).click();
      await field(page, 'Name').fill('New user');
      await field(page, 'Email').fill(account.email);
      await passwordField(page).fill(account.password);
      return {
        page,
        network,
        act: () => tap(page, 'Create account'),
        isMade: () => signsIn(server, account),
        seeMade: () => page.getByRole('tab', { name: 'Favourites' }).waitFor(),
      };
    },
  },
  {
    name: 'Sign out',
    call: 'POST /auth/sign-out',
    saysNothing: true,
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/settings');
      await tap(page, 'Sign out');
      return {
        page,
        network,
        act: () => confirm(page, 'Sign out'),
        repeat: () => {},
        isMade: () => isSignedOut(passenger),
        seeMade: () => page.waitForURL('**/welcome'),
      };
    },
  },
  {
    name: 'Save the profile',
    call: 'PATCH /me',
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/settings');
      await field(page, 'Name').fill('Renamed');
      return {
        page,
        network,
        act: () => tap(page, 'Save'),
        isMade: async () => (await passenger.call('GET /me')).displayName === 'Renamed',
        seeMade: () => button(page, 'Save').waitFor({ state: 'hidden' }),
      };
    },
  },
  {
    name: 'Change password',
    call: 'POST /me/password',
    needsRepeating: true,
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/settings');
      await tap(page, 'Change password');
      await passwordField(page, 'Current password').fill(PASSWORD);
      await passwordField(page, 'New password').fill(NEW_PASSWORD);
      return {
        page,
        network,
        act: () => tap(page, 'Save'),
        isMade: () => signsIn(server, { email: passenger.email, password: NEW_PASSWORD }),
        seeMade: () => see(page, 'Password changed'),
      };
    },
  },
  {
    name: 'Delete account',
    call: 'DELETE /me',
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/settings');
      await tap(page, 'Delete account');
      return {
        page,
        network,
        act: () => tap(page, 'Delete for good'),
        isMade: () => isSignedOut(passenger),
        seeMade: () => page.waitForURL('**/welcome'),
      };
    },
  },
  {
    name: 'Add a favourite',
    call: 'POST /favourites',
    needsRepeating: true,
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/saved-places');
      await tap(page, 'Add a favourite');
      await field(page, 'Label').fill('Our hotel');
      await tap(page, 'Choose a place');
      await pickPlace(page, HOTEL);
      return {
        page,
        network,
        act: () => tap(page, 'Save'),
        isMade: () => hasFavourites(passenger, 'Our hotel'),
        seeMade: () => button(page, 'Our hotel').click({ trial: true }),
      };
    },
  },
  {
    name: 'Edit a favourite',
    call: 'PATCH /favourites/:id',
    needsRepeating: true,
    async open(t, server) {
      const { passenger, page, network } = await anOpenFavourite(t, server);
      await field(page, 'Label').fill('Our hotel');
      return {
        page,
        network,
        act: () => tap(page, 'Save'),
        isMade: () => hasFavourites(passenger, 'Our hotel'),
        seeMade: () => button(page, 'Our hotel').click({ trial: true }),
      };
    },
  },
  {
    name: 'Delete a favourite',
    call: 'DELETE /favourites/:id',
    needsRepeating: true,
    async open(t, server) {
      const { passenger, page, network } = await anOpenFavourite(t, server);
      await tap(page, 'Delete favourite');
      return {
        page,
        network,
        act: () => confirm(page, 'Delete'),
        isMade: () => hasFavourites(passenger),
        seeMade: () => see(page, 'No favourites yet'),
      };
    },
  },
  {
    name: 'Send request',
    call: 'POST /rides',
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/');
      await page.getByTestId('marker-pickup').waitFor();
      await tap(page, 'Destination:');
      await pickPlace(page, HOTEL);
      return {
        page,
        network,
        act: () => tap(page, 'Send request'),
        isMade: () => hasRides(passenger, 'searching'),
        seeMade: () => see(page, 'Finding you a taxi'),
      };
    },
  },
  {
    name: 'Retry an expired request',
    call: 'POST /rides',
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/', requestRide);
      await see(page, 'Finding you a taxi');
      server.clock.advance(DURATIONS.requestOpenMs);
      return {
        page,
        network,
        act: () => tap(page, 'Retry'),
        isMade: () => hasRides(passenger, 'searching', 'expired'),
        seeMade: () => see(page, 'Finding you a taxi'),
      };
    },
  },
  {
    name: 'Cancel request',
    call: 'POST /rides/:id/cancel',
    async open(t, server) {
      const { passenger, page, network } = await aPassenger(t, server, '/', requestRide);
      return {
        page,
        network,
        act: () => tap(page, 'Cancel request'),
        isMade: () => hasRides(passenger, 'cancelled_passenger'),
        seeMade: () => see(page, 'You cancelled this ride'),
      };
    },
  },
  {
    name: 'Cancel as the driver',
    call: 'POST /rides/:id/cancel',
    async open(t, server) {
      const { driver, page, network } = await aDriverOnTheWay(t, server);
      await tap(page, 'Cancel ride');
      await field(page, 'Reason').fill('Flat tyre');
      return {
        page,
        network,
        act: () => tap(page, /Yes, cancel|Retry/),
        isMade: () => hasRides(driver, 'cancelled_driver'),
        seeMade: () => see(page, 'You cancelled this ride'),
      };
    },
  },
  {
    name: 'Accept',
    call: 'POST /rides/:id/accept',
    async open(t, server) {
      const { driver, page, network } = await anOfferedDriver(t, server);
      return {
        page,
        network,
        act: () => tap(page, 'Accept'),
        isMade: () => hasRides(driver, 'arriving'),
        seeMade: () => see(page, 'Drive to the pickup'),
      };
    },
  },
  {
    name: 'Dismiss',
    call: 'POST /rides/:id/dismiss',
    async open(t, server) {
      const { driver, page, network } = await anOfferedDriver(t, server);
      return {
        page,
        network,
        act: () => tap(page, 'Dismiss'),
        isMade: async () => (await driver.call('GET /offers')).length === 0,
        seeMade: () => see(page, 'No requests right now'),
      };
    },
  },
  {
    name: 'Arrived',
    call: 'POST /rides/:id/status',
    async open(t, server) {
      const { driver, page, network } = await aDriverOnTheWay(t, server);
      return {
        page,
        network,
        act: () => tap(page, 'Arrived'),
        isMade: () => hasRides(driver, 'arrived'),
        seeMade: () => see(page, 'Wait for your passenger'),
      };
    },
  },
  {
    name: 'Go online',
    call: 'PATCH /me/driver',
    async open(t, server) {
      const driver = await server.signUp({ role: 'driver' });
      const { page, network } = await asDriver(t, server, driver);
      return {
        page,
        network,
        act: () => onlineSwitch(page).click(),
        isMade: async () => (await driver.call('GET /me/driver')).online,
        seeMade: () => see(page, 'No requests right now'),
      };
    },
  },
  {
    name: 'Save My taxi',
    call: 'PATCH /me/driver',
    async open(t, server) {
      const driver = await server.signUp({ role: 'driver' });
      const { page, network } = await asDriver(t, server, driver, '/driver/profile');
      await field(page, 'Colour').fill('Yellow');
      return {
        page,
        network,
        act: () => tap(page, 'Save'),
        isMade: async () => (await driver.call('GET /me/driver')).vehicleColour === 'Yellow',
        seeMade: () => see(page, 'Saved.'),
      };
    },
  },
  {
    name: 'Send a message',
    call: CLIENT_EVENTS.chatSend,
    async open(t, server) {
      const { passenger, driver, ride, page, network } = await aDriverOnTheWay(t, server);
      await tap(page, 'Message');
      await waitUntilChatIsLive(passenger, ride);
      await field(page, 'Message').fill('Five minutes');
      return {
        page,
        network,
        act: () => tap(page, 'Send'),
        repeat: () => tap(page, 'Retry'),
        isMade: () =>
          isOnly(driver.call(`GET /rides/${ride.id}/messages`), 'body', 'Hello', 'Five minutes'),
        seeMade: () => page.getByTestId('message').getByText('Five minutes').waitFor(),
      };
    },
  },
];
