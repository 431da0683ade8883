import CirclePlus from 'lucide-react-native/icons/circle-plus';
import Clock from 'lucide-react-native/icons/clock';
import Coins from 'lucide-react-native/icons/coins';
import Gauge from 'lucide-react-native/icons/gauge';
import Info from 'lucide-react-native/icons/info';
import TrafficCone from 'lucide-react-native/icons/traffic-cone';
import { useTranslation } from 'react-i18next';
import { Text } from '@/components/text';
import { useFormat } from '@/i18n/format';
import { placeName } from '@/i18n/place-text';
import { Remark } from './remark';
import { extraAmount, possibleCharges, runToPickup } from './tariff-text';

const CAVEATS = ['stand_in_tariff', 'tariff_past_end', 'estimated_leg'];

function cautiousText(t, format, { cautious, durationMin, fareHigh }) {
  if (!cautious) return undefined;
  const time = format.duration(cautious.durationMin);
  if (cautious.fare > fareHigh) {
    return t('quote.cautious.timeAndFare', { time, fare: format.money(cautious.fare) });
  }
  return cautious.durationMin > durationMin && t('quote.cautious.time', { time });
}

/** Whatever could make this trip cost more than its range, a line each. Most trips have one. */
export function FareRemarks({ quote }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { notices, nextTariff } = quote;
  const warning = (icon, text) => ({ icon, text, tone: 'warning' });
  const cap = runToPickup(quote)?.upTo;
  const charges = possibleCharges(quote).map((extra) => {
    const name = t(`quote.supplementsInline.${extra.code}`);
    return extra.amount === null ? name : `${name} (${extraAmount(t, format, extra)})`;
  });

  const remarks = [
    { icon: TrafficCone, text: cautiousText(t, format, quote) },
    cap && { icon: Gauge, text: t('quote.meterRunningUpTo', { amount: format.money(cap) }) },
    charges.length > 0 && warning(CirclePlus, t('quote.mayAdd', { charges: charges.join(', ') })),
    notices.includes('toll_road') && warning(Coins, t('quote.notices.toll_road')),
    nextTariff &&
      warning(
        Clock,
        t('quote.notices.tariff_changes_soon', {
          time: format.localTime(nextTariff.startsAtLocal),
          tariff: t(`quote.tariffs.${nextTariff.name}`),
          fare: format.fare(nextTariff),
        }),
      ),
  ];
  return remarks.map((remark) => remark?.text && <Remark key={remark.text} {...remark} />);
}

/** Where our own data falls short for this trip. */
export function Caveats({ quote: { notices, estimatedLegs, pickup, destination } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const distance = format.distance(Math.max(0, ...estimatedLegs.map((leg) => leg.metres)) / 1000);
  const texts = [
    ...[pickup, destination]
      .filter((place) => place.approximate)
      .map((place) => t('quote.approximatePlace', { place: placeName(t, place) })),
    ...CAVEATS.filter((notice) => notices.includes(notice)).map((notice) =>
      t(`quote.notices.${notice}`, { distance }),
    ),
  ];
  return texts.map((text) => <Remark key={text} icon={Info} tone="warning" text={text} />);
}

/** What is true of every trip, said once and quietly. */
export function SmallPrint({ quote }) {
  const { t } = useTranslation();
  const sentences = [
    quote.breakdown.fixedFare === null ? t('quote.meterNote') : t('quote.fixedNote'),
    runToPickup(quote)?.upTo === null && t('quote.meterRunning'),
    quote.notices.includes('tolls_may_apply') && t('quote.notices.tolls_may_apply'),
  ];
  return (
    <Text variant="caption" tone="muted">
      {sentences.filter(Boolean).join(' ')}
    </Text>
  );
}
