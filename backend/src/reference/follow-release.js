import { Refusal } from '../lib/refusal.js';
import { digestsOf } from './parts.js';
import { changeState, readState } from './store.js';
import { upgrade } from './upgrade.js';

/** Brings the database up to the tables of `release`, and resolves to what `upgrade` gives. */
export async function followRelease({ db, clock }, release) {
  const stored = await readState(db);
  const outcome = upgrade(stored, release, clock.now());
  if (JSON.stringify(outcome.state) === JSON.stringify(stored)) return outcome;
  return changeState(db, (state) => upgrade(state, release, clock.now()));
}

/** Gives up the operator's `parts` for the release's, all or none. */
export function takeParts({ db, clock }, release, parts) {
  return changeState(db, (state) => {
    const own = Object.entries(state.own).filter(([part]) => !parts.includes(part));
    const outcome = upgrade({ ...state, own: Object.fromEntries(own) }, release, clock.now());
    const clash = outcome.news.find(({ part }) => parts.includes(part));
    if (clash) throw new Refusal('invalid_input', `Nothing was taken. ${describeNews(clash)}`);
    return outcome;
  });
}

/** Makes `parts` the operator's as they are, with no more news until a release changes them again. */
export function keepParts({ db }, release, parts) {
  const digest = digestsOf(release);
  const seen = Object.fromEntries(parts.map((part) => [part, digest(part)]));
  return changeState(db, (state) => ({ state: { ...state, own: { ...state.own, ...seen } } }));
}

export const describeNews = ({ part, message }) => `${part}: ${message}`;

/** What a server's start tells the operator of an upgrade, as lines. */
export function describeUpgrade({ renewed, news }) {
  const priced = renewed.filter((part) => /^(zones|fixed-fares)\//.test(part));
  return [
    priced.length > 0 && `This release has renewed the prices or notes of ${priced.join(', ')}.`,
    ...news.map(describeNews),
    news.length > 0 && NEWS_ADVICE,
  ].filter(Boolean);
}

export const NEWS_ADVICE =
  '"npm run operator -- release" shows the differences. Add --take to take the release\'s, or --keep to keep yours.';
