import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { AppState, StyleSheet } from 'react-native';

/** Presses a control once it takes taps, and lets all that it sets off at once happen. */
export async function tap(element) {
  await waitFor(() => expect(isHeld(element)).toBe(false));
  await act(async () => fireEvent.press(element));
}

const isHeld = (element) =>
  Boolean(element) &&
  (StyleSheet.flatten(element.props.style)?.pointerEvents === 'none' || isHeld(element.parent));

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
