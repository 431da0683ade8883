import { anId } from '@/testing/fixtures';
import { anOffer } from '@/testing/ride-fixtures';
import { addOffers, closeOffer, reconcileOffers, settleOffer, useOffers } from '../offers';

const [first, second, third] = [1, 2, 3].map((number) => anOffer({ rideId: anId(number) }));
const shown = () => useOffers.getState().offers;

jest.useFakeTimers();
beforeEach(() => useOffers.setState(useOffers.getInitialState()));

test('the server’s list drops what has closed unheard, and adds the rest at the end', () => {
  addOffers(first, second);
  reconcileOffers([third, second], shown());
  expect(shown()).toMatchObject([second, third]);
});

test('a slow list does not drop an offer that came meanwhile', () => {
  const shownWhenAsked = shown();
  addOffers(first);
  reconcileOffers([], shownWhenAsked);
  expect(shown()).toMatchObject([first]);
});

test('a slow list does not bring back what was taken or dismissed meanwhile', () => {
  closeOffer({ rideId: first.rideId, reason: 'taken' });
  settleOffer(second.rideId);
  reconcileOffers([first, second], []);
  expect(shown()).toEqual([]);
});
