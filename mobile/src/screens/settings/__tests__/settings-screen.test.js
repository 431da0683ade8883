import { fireEvent, screen } from '@testing-library/react-native';
import { fakeApi, refusal } from '@/testing/fake-api';
import { aUser } from '@/testing/fixtures';
import { renderApp } from '@/testing/render-app';
import { press } from '@/testing/user-actions';

test.each(['passenger', 'driver'])(
  'a %s switches to German, keeping what was typed',
  async (role) => {
    const user = aUser({ role });
    const { sent } = fakeApi({
      'GET /me': user,
      'PATCH /me': ({ body }) => ({ ...user, ...body }),
    });
    renderApp('/settings', { user });

    fireEvent.changeText(await screen.findByLabelText('Name'), 'Half typed');
    fireEvent.press(screen.getByRole('radio', { name: 'Deutsch' }));

    expect(await screen.findByRole('tab', { name: 'Einstellungen' })).toBeOnTheScreen();
    await press('Speichern');
    await screen.findByText('Profil gespeichert');
    expect(sent('PATCH /me')).toEqual([{ language: 'de' }, { displayName: 'Half typed' }]);
  },
);

test('signing out works without a connection', async () => {
  fakeApi({ 'POST /auth/sign-out': () => Promise.reject(refusal('offline')) });
  renderApp('/settings', { user: aUser() });

  await press('Sign out');
  fireEvent.press(screen.getByLabelText('Sign out'));

  expect(await screen.findByRole('button', { name: 'Sign in' })).toBeOnTheScreen();
});
