import AsyncStorage from '@react-native-async-storage/async-storage';
import { LANGUAGES } from '@taxi-request/common';
import { getLocales } from 'expo-localization';
import { Platform } from 'react-native';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';

const deviceLanguage = () =>
  getLocales()
    .map((locale) => locale.languageCode)
    .find((code) => LANGUAGES.includes(code)) ?? LANGUAGES[0];

/** Release 0.2.0 kept favourites under a key of their own, where an earlier user's may linger. */
async function adoptFavourites(session) {
  const stored = JSON.parse(await AsyncStorage.getItem('favourites'))?.state.favourites;
  await AsyncStorage.removeItem('favourites');
  const areOwn = stored?.length > 0 && stored[0].userId === session.user?.id;
  return { ...session, kept: areOwn ? { favourites: { list: stored } } : {} };
}

const NOBODY = { token: null, user: null, kept: {} };

/**
 * All that the app stores, under one key: who is signed in, in which language, and what their
 * stores have `kept`. So the write that ends a session also erases everything of its user.
 * `restored` turns true once storage has been read.
 */
export const useSession = create(
  persist(
    () => ({
      ...NOBODY,
      language: deviceLanguage(),
      owedSignOuts: [],
      expired: false,
      restored: false,
    }),
    {
      name: 'session',
      version: 1,
      migrate: adoptFavourites,
      storage: createJSONStorage(() => AsyncStorage),
      partialize: ({ expired, restored, ...stored }) => stored,
      onRehydrateStorage: () => () => useSession.setState({ restored: true }),
    },
  ),
);

// Another tab of the browser would keep a session that has ended, and store it again.
if (Platform.OS === 'web') window.addEventListener('storage', useSession.persist.rehydrate);

/** Null for a moment while the screens of a session that has just ended are leaving. */
export const useUser = () => useSession((session) => session.user);
export const useLanguage = () => useSession((session) => session.language);

export const startSession = ({ token, user }) =>
  useSession.setState({ ...NOBODY, token, user, expired: false });

/** `expired` when it was the server that ended it. */
export const endSession = ({ expired = false } = {}) => useSession.setState({ ...NOBODY, expired });

/** Ends the session here at once. Its token stays in `owedSignOuts` until the server has been told. */
export const signOut = () =>
  useSession.setState(({ token, owedSignOuts }) => ({
    ...NOBODY,
    owedSignOuts: token ? [...owedSignOuts, { token, at: Date.now() }] : owedSignOuts,
  }));

export const settleSignOut = (token) =>
  useSession.setState(({ owedSignOuts }) => ({
    owedSignOuts: owedSignOuts.filter((owed) => owed.token !== token),
  }));

/** Ignores a late answer about someone who has since signed out. */
export const updateUser = (user) =>
  useSession.setState((session) => (session.user?.id === user.id ? { user } : session));

export const setLanguage = (language) => useSession.setState({ language });
