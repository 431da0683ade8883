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

/** Lets the server carry out the next such call, and loses its reply. */
export async function loseNextReply(page, method, url) {
  let lost = false;
  await page.route(url, async (route) => {
    if (lost || route.request().method() !== method) return route.fallback();
    lost = true;
    await route.fetch();
    return route.abort();
  });
}
