import { screen } from '@testing-library/react-native';
import { setLanguage } from '@/state/session';
import { fakeApi, refusal } from '@/testing/fake-api';
import { renderApp } from '@/testing/render-app';
import { PASSENGER, RIDE_ID, aMessage, aRide, holdRide } from '@/testing/ride-fixtures';
import { press, tap } from '@/testing/user-actions';

function openHistory(answers) {
  fakeApi(answers);
  renderApp('/history', { user: PASSENGER });
}

test('a failed load offers Retry, and a new account has no rides', async () => {
  openHistory({
    'GET /rides': jest.fn().mockRejectedValueOnce(refusal('unavailable')).mockResolvedValue([]),
  });
  await press('Retry');
  await screen.findByText('No rides yet');
});

test('check 11: a past ride, its details and its chat in German', async () => {
  setLanguage('de');
  openHistory({
    ...holdRide(aRide('completed', { driver: null })).answers,
    [`GET /rides/${RIDE_ID}/messages`]: [aMessage({ body: 'Hola' })],
  });
  const row = await screen.findByTestId('past-ride');
  expect(row).toHaveTextContent(/14\. Jan\. 2027.*Abgeschlossen.*ca\. 18,00\s€ – 20,50\s€/);

  await tap(row);
  await screen.findByText('Gelöschtes Konto');
  await press(/Nachrichten ansehen/);
  await screen.findByText('Hola');
  expect(screen.queryByRole('button', { name: 'Senden' })).toBeNull();
});
