import { act, fireEvent, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';

/** Presses a control, however new it is, and lets all that it sets off at once happen. */
export const tap = (element) => act(async () => fireEvent.press(element));

/** Waits for a button, and taps it. */
export const press = async (name) => tap(await screen.findByRole('button', { name }));

/** Lets fake time pass. */
export const passTime = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Puts the app in the `background`, or makes it `active` again. */
export const moveApp = (state) =>
  act(async () => {
    AppState.currentState = state;
    const { calls, results } = AppState.addEventListener.mock;
    const isSubscribed = (call, index) => results[index].value.remove.mock.calls.length === 0;
    for (const [, listener] of calls.filter(isSubscribed)) listener(state);
  });
