import AsyncStorage from '@react-native-async-storage/async-storage';
import { api } from '@/api/client';
import { fakeApi } from '@/testing/fake-api';
import { aUser } from '@/testing/fixtures';
import { endSession, startSession, useSession } from '@/state/session';
import { createUserStore } from '@/state/user-store';

const createNotes = () =>
  createUserStore(
    { note: null, isOpen: false },
    { keepAs: 'notes', keep: ({ note }) => ({ note }) },
  );

const signIn = (token) => startSession({ token, user: aUser() });
const allStored = async () =>
  JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));

async function restartApp() {
  const stored = await AsyncStorage.getItem('session');
  endSession();
  await AsyncStorage.setItem('session', stored);
  await useSession.persist.rehydrate();
}

test('kept fields outlast a restart, in stores made before it or after', async () => {
  signIn('first');
  const notes = createNotes();
  notes.setState({ note: 'door code', isOpen: true });

  await restartApp();

  expect(notes.getState()).toEqual({ note: 'door code', isOpen: false });
  expect(createNotes().getState()).toEqual({ note: 'door code', isOpen: false });
});

test('the end of a session erases what was kept, also by a store that is not loaded', async () => {
  signIn('first');
  useSession.setState({ kept: { unloaded: { note: 'door code' } } });
  expect(await allStored()).toContain('door code');

  endSession();

  expect(await allStored()).not.toContain('door code');
});

test('what is written between sessions is neither stored nor passed on', async () => {
  const notes = createNotes();
  notes.setState({ note: 'door code' });
  expect(await allStored()).not.toContain('door code');

  signIn('second');

  expect(notes.getState().note).toBeNull();
});

test('a late answer to the previous user is withheld', async () => {
  signIn('first');
  fakeApi({
    'GET /favourites': () => {
      signIn('second');
      return ['of the first user'];
    },
  });

  await expect(api.get('/favourites')).rejects.toMatchObject({ code: 'unauthorized' });
});
