import { NO_FIX, placeDevice, watches } from '@/testing/fake-location';
import { locateDevice } from '../device-location';

const HERE = { lat: 36.718, lng: -4.4224 };
const ELSEWHERE = { lat: 36.51, lng: -4.88 };

/** Plays `[milliseconds, fix]` pairs in turn, and gives what the search came to. */
async function outcomeOf(...fixes) {
  jest.useFakeTimers();
  placeDevice(NO_FIX);
  const outcome = locateDevice({ withinMetres: 100 }).catch((error) => ({ ...error }));
  for (const [ms, fix] of [...fixes, [60_000, NO_FIX]]) {
    await jest.advanceTimersByTimeAsync(ms);
    placeDevice(fix);
  }
  expect(watches.size).toBe(0);
  return outcome;
}

test('an iPhone’s first good fix indoors, after 10.1 s, is used', async () => {
  const fromMasts = { ...ELSEWHERE, accuracy: 1414 };
  expect(await outcomeOf([100, fromMasts], [10_000, { ...HERE, accuracy: 65 }])).toEqual(HERE);
});

test('the position that an iPhone remembers from earlier is not', async () => {
  expect(await outcomeOf([1, { ...ELSEWHERE, ageMs: 3_600_000 }], [900, HERE])).toEqual(HERE);
});

test('with only rough fixes, the best is offered as rough', async () => {
  const fixes = [900, 300, 600].map((accuracy) => [1000, { ...HERE, accuracy }]);
  expect(await outcomeOf(...fixes)).toEqual({
    code: 'location_imprecise',
    roughly: { ...HERE, radiusMetres: 300 },
  });
});

test('"approximate location" is not waited out', async () => {
  const outcome = await outcomeOf([1, { ...HERE, accuracy: 5000 }], [5000, HERE]);
  expect(outcome.code).toBe('location_imprecise');
});

test('with no fix, the position is unavailable', async () => {
  expect((await outcomeOf()).code).toBe('location_unavailable');
});
