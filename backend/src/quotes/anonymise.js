/** The fields of a quote that are known to tell nothing of where somebody went. Any other is dropped. */
const SAFE_FIELDS = [
  ...['id', 'passengers', 'distanceKm', 'durationMin', 'fareLow', 'fareHigh', 'cautious'],
  ...['tariffId', 'tariff', 'nextTariff', 'supplements', 'breakdown', 'notices', 'preview'],
  ...['timezone', 'pickupAtLocal', 'arrivalAtLocal', 'createdAt', 'expiresAt'],
];

// Two decimals are about a kilometre.
const coarse = (degrees) => Math.round(degrees * 100) / 100;

/** A stored `town` may be any text that a client sent, so it stays only if the map has a town of that name. */
function townOf(place, municipalities) {
  const here = municipalities.at(place)?.name ?? null;
  const isKnown =
    place.town === here || municipalities.all().some(({ name }) => name === place.town);
  return isKnown ? place.town : here;
}

function townOnly(place, municipalities) {
  const town = townOf(place, municipalities);
  return {
    lat: coarse(place.lat),
    lng: coarse(place.lng),
    label: null,
    address: town ?? '',
    placeId: null,
    isAirport: place.isAirport,
    kind: 'town',
    town,
  };
}

/** A quote with towns for places, and no route. */
export const anonymousQuote = (quote, { municipalities }) => ({
  anonymous: true,
  ...Object.fromEntries(SAFE_FIELDS.map((field) => [field, quote[field]])),
  pickup: townOnly(quote.pickup, municipalities),
  destination: townOnly(quote.destination, municipalities),
  routePolyline: '',
  estimatedLegs: [],
  via: [],
});

export const deleteUnsentQuotes = (trx, userId) =>
  trx.deleteFrom('quotes').where('userId', '=', userId).where('purgeAt', 'is not', null).execute();

/** Makes the quotes of these passengers' rides anonymous, where they are not yet. `userIds` is a list or a query. */
export async function anonymiseSentQuotes(trx, userIds, map) {
  const sentIds = trx.selectFrom('rides').select('quoteId').where('passengerId', 'in', userIds);
  const sent = await trx
    .selectFrom('quotes')
    .select(['id', 'body'])
    .where('id', 'in', sentIds)
    .where('body', 'not like', '{"anonymous":true%')
    .orderBy('id')
    .execute();
  for (const { id, body } of sent) {
    await trx
      .updateTable('quotes')
      .set({ body: JSON.stringify(anonymousQuote(JSON.parse(body), map)) })
      .where('id', '=', id)
      .execute();
  }
}
