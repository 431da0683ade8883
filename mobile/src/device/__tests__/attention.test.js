import { renderHook, waitFor } from '@testing-library/react-native';
import { Vibration } from 'react-native';
import { chimes, isScreenAwake } from '@/testing/fake-attention';
import { callForAttention, useScreenAwake } from '../attention';

test('each call for attention vibrates and chimes', async () => {
  callForAttention();
  callForAttention();
  expect(Vibration.vibrate).toHaveBeenCalledTimes(2);
  await waitFor(() => expect(chimes).toHaveBeenCalledTimes(2));
});

test('the screen stays awake until the last screen that wants it lets go', async () => {
  const [first, second] = [true, true].map((initialProps) =>
    renderHook(useScreenAwake, { initialProps }),
  );
  await first.rerender(false);
  await Promise.resolve();
  expect(isScreenAwake()).toBe(true);

  second.unmount();
  await waitFor(() => expect(isScreenAwake()).toBe(false));
});
