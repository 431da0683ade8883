/** "Day tariff, airport supplement". */
export const tariffSummary = (t, { tariff, supplements }) =>
  [
    t(`quote.tariffs.${tariff.name}`),
    ...supplements.map((code) => t(`quote.supplementsInline.${code}`)),
  ].join(', ');

/** The town's own tariff is not known, and another's stands in. */
export const isBorrowed = (quote) => quote.notices.includes('stand_in_tariff');

/** Why this tariff and no other, in sentences. */
export function tariffReasons(t, quote) {
  const { tariff } = quote;
  if (tariff.name === 'fixed') return [t('quote.why.fixed')];
  return [
    isBorrowed(quote)
      ? t('quote.why.borrowed', { zone: tariff.zoneName })
      : t(`quote.why.scopes.${tariff.zoneScope}`, { zone: tariff.zoneName }),
    tariff.dayReason && t(`quote.why.days.${tariff.dayReason}`),
    tariff.name === 'night' && t('quote.why.night'),
  ].filter(Boolean);
}

const isRunToPickup = ({ code }) => code === 'run_to_pickup';

export const runToPickup = ({ breakdown }) => breakdown.meterMayAdd.find(isRunToPickup);

export const possibleCharges = ({ breakdown }) =>
  breakdown.meterMayAdd.filter((extra) => !isRunToPickup(extra));

/** The known amount of one of `meterMayAdd`. */
export function extraAmount(t, format, { amount, upTo }) {
  if (upTo === null) return format.money(amount);
  if (!amount) return t('quote.extras.upTo', { amount: format.money(upTo) });
  return format.fare({ fareLow: amount, fareHigh: upTo });
}
