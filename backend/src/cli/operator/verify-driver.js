import { Refusal } from '../../lib/refusal.js';

/** "4821-lmt" is "4821 LMT", and licence "0123" is "123". */
const bare = (text) =>
  text
    .toUpperCase()
    .replaceAll(/[^\p{L}\d]/gu, '')
    .replaceAll(/(?<!\d)0+(?=\d)/g, '');

const names = new Intl.Collator('es', { sensitivity: 'base', ignorePunctuation: true });

/** The codes of the municipalities that a driver may mean by what they typed. */
function codesOf(municipality, towns) {
  const named = towns.named(municipality);
  return (named.length > 0 ? named : towns.like(municipality)).map(({ code }) => code);
}

/** Refuses a plate, or a municipality's licence number, that another verified driver has. */
export async function assertOwnTaxi(trx, driver, towns) {
  const others = await trx
    .selectFrom('drivers')
    .innerJoin('users', 'users.id', 'drivers.userId')
    .select(['email', 'licenceNumber', 'municipality', 'vehiclePlate'])
    .where('verification', '=', 'verified')
    .where('userId', '!=', driver.userId)
    .execute();
  const codes = codesOf(driver.municipality, towns);
  const isSameTown = ({ municipality }) =>
    names.compare(municipality, driver.municipality) === 0 ||
    codesOf(municipality, towns).some((code) => codes.includes(code));
  const shares = (other, column) => bare(other[column]) === bare(driver[column]);

  for (const other of others) {
    const held =
      (shares(other, 'vehiclePlate') && 'plate') ||
      (shares(other, 'licenceNumber') && isSameTown(other) && 'licence');
    if (held)
      throw new Refusal(
        'invalid_input',
        `The verified driver ${other.email} has this ${held}. If it has changed hands, reject them first.`,
      );
  }
}

/** A warning for a driver whose licence may be from outside every service area, or null. */
export function doubtAboutTown({ municipality }, records, towns) {
  if (codesOf(municipality, towns).some(records.areaOf)) return null;
  const doubt = towns.hasMap
    ? 'is not a municipality of any service area on the map'
    : 'was not checked against the service areas, since no map is built';
  return `Warning: "${municipality}" ${doubt}. Requests go to the nearest drivers, wherever their licence is from.`;
}
