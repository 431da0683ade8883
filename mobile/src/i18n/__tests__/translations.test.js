import * as common from '@taxi-request/common';
import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { i18n } from '..';

const APP_DIR = path.join(__dirname, '../../..');
const PLURAL_SUFFIX = /_(one|other)$/;

const flatten = (words, prefix = '') =>
  Object.entries(words).flatMap(([name, value]) =>
    typeof value === 'string' ? [[prefix + name, value]] : flatten(value, `${prefix}${name}.`),
  );

const bundleOf = (language) => i18n.getResourceBundle(language, 'translation');
const textsOf = (language) => Object.fromEntries(flatten(bundleOf(language)));
const KEYS = [...new Set(Object.keys(textsOf('en')).map((key) => key.replace(PLURAL_SUFFIX, '')))];

const sourceCode = ['app', 'src']
  .flatMap((dir) =>
    readdirSync(path.join(APP_DIR, dir), { recursive: true }).map((file) =>
      path.join(APP_DIR, dir, file),
    ),
  )
  .filter((file) => file.endsWith('.js') && !/__tests__|testing/.test(path.relative(APP_DIR, file)))
  .map((file) => readFileSync(file, 'utf8'))
  .join('\n');

/** Every string that starts like a key, as a pattern in which `${…}` stands for one name. */
const KEYS_IN_CODE = [
  ...sourceCode.matchAll(
    new RegExp(`(['\`])((?:${Object.keys(bundleOf('en')).join('|')})\\..+?)\\1`, 'g'),
  ),
].map(([, , key]) => new RegExp(`^${key.replace(/\$\{.*?\}/g, '\\w+').replaceAll('.', '\\.')}$`));

const USED_BY_APP_CONFIG = ['common.locationPurpose'];

test.each(common.LANGUAGES)('%s has every text, with the same placeholders', (language) => {
  const shapes = (texts) =>
    Object.entries(texts)
      .map(([key, text]) => [key, ...new Set(text.match(/\{\{\w+\}\}/g)?.sort())].join(' '))
      .sort();
  expect(shapes(textsOf(language))).toEqual(shapes(textsOf('en')));
  expect(Object.values(textsOf(language))).not.toContain('');
});

test('every plural has both forms', () => {
  const keys = Object.keys(textsOf('en'));
  const stems = (form) =>
    keys.filter((key) => key.endsWith(form)).map((key) => key.replace(PLURAL_SUFFIX, ''));
  expect(stems('_one')).toEqual(stems('_other'));
});

test('every key in the code has a text', () => {
  expect(KEYS_IN_CODE.filter((used) => !KEYS.some((key) => used.test(key)))).toEqual([]);
});

test('every text is used', () => {
  const unused = KEYS.filter((key) => !KEYS_IN_CODE.some((used) => used.test(key)));
  expect(unused).toEqual(USED_BY_APP_CONFIG);
});

const { ERROR_STATUS, tariffSchema, breakdownSchema, driverProfileSchema } = common;
// The app words `accepted` as `arriving`, which follows it at once.
const SHOWN_STATUSES = common.RIDE_STATUSES.filter((status) => status !== 'accepted');

test.each([
  ['errors', Object.keys(ERROR_STATUS)],
  ['quote.refusals', Object.keys(ERROR_STATUS).filter((code) => ERROR_STATUS[code] === 422)],
  ['account.roles', common.ROLES],
  ['places.kinds', common.PLACE_KINDS],
  ['quote.tariffs', common.TARIFF_NAMES],
  ['quote.notices', common.QUOTE_NOTICES],
  ['quote.supplements', common.SUPPLEMENTS],
  ['quote.supplementsInline', common.SUPPLEMENTS],
  ['quote.why.days', common.DAY_REASONS],
  ['quote.why.standings', common.TARIFF_STANDINGS],
  ['quote.why.scopes', tariffSchema.shape.zoneScope.options],
  ['quote.breakdown.minimums', breakdownSchema.shape.minimumApplied.unwrap().options],
  ['rides.status', SHOWN_STATUSES],
  ['rides.endedBySystem', Object.keys(common.SYSTEM_CANCEL_REASONS)],
  ['driver.trip.steps', common.DRIVER_STEPS],
  ['driver.profile.verifications', driverProfileSchema.shape.verification.options],
])('%s covers all that the API can send', (group, values) => {
  expect(values.filter((value) => !KEYS.includes(`${group}.${value}`))).toEqual([]);
});
