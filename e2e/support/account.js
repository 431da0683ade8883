import { field, tap } from './page.js';

export const passwordField = (page, label = 'Password') => page.getByLabel(label, { exact: true });

export async function signIn(page, { email, password }) {
  await field(page, 'Email').fill(email);
  await passwordField(page).fill(password);
  await tap(page, 'Sign in');
}

/** Taps a button of the dialog on top. */
export const confirm = (page, name) =>
  page.getByRole('dialog').last().getByRole('button', { name, exact: true }).click();
