import { fireEvent, screen } from '@testing-library/react-native';
import { fakeApi, refusal } from '@/testing/fake-api';
import { AIRPORT, aFavourite, aUser } from '@/testing/fixtures';
import { renderApp } from '@/testing/render-app';
import { press } from '@/testing/user-actions';

test('a favourite needs a place, survives a failed save, and then shows in the list', async () => {
  const stored = [];
  let isOffline = true;
  fakeApi({
    'GET /favourites': () => [...stored],
    'GET /places': [AIRPORT],
    'POST /favourites': ({ body }) => {
      if (isOffline) throw refusal('offline');
      stored.push(aFavourite(body));
      return stored[0];
    },
  });
  renderApp('/saved-places', { user: aUser() });
  await screen.findByText('No favourites yet');

  await press('Add a favourite');
  fireEvent.changeText(screen.getByLabelText('Label'), 'Flight home');
  await press('Save');
  await screen.findByText('A favourite needs a place.');
  await press('Choose a place');
  fireEvent.changeText(await screen.findByLabelText('Search for a place'), 'airport');
  await press(/^Málaga Airport/);
  await press('Save');
  await screen.findByText(/We can’t reach the server/);

  isOffline = false;
  await press('Save');
  expect(await screen.findByRole('button', { name: /^Flight home/ })).toBeOnTheScreen();
  expect(stored).toMatchObject([{ label: 'Flight home', place: AIRPORT }]);
});
