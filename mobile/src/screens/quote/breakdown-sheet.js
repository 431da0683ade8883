import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { DetailRow } from '@/components/detail-row';
import { Sheet } from '@/components/sheet';
import { Heading, Text } from '@/components/text';
import { layout } from '@/design/layout';
import { useFormat } from '@/i18n/format';
import { FareHeadline } from './fare-headline';
import { FareReceipt } from './fare-receipt';
import { extraAmount, possibleCharges, runToPickup, tariffReasons } from './tariff-text';

export function BreakdownSheet({ query: { data: quote }, isOutdated, onClose }) {
  const { t } = useTranslation();
  const isMetered = quote.breakdown.fixedFare === null;
  return (
    <Sheet title={t('quote.breakdown.title')} onClose={onClose}>
      <FareHeadline quote={quote} faded={isOutdated} />
      {isMetered && <FareReceipt quote={quote} />}
      <Section title={t('quote.why.title')}>
        <Text tone="soft">{tariffReasons(t, quote).join(' ')}</Text>
        <TariffFacts tariff={quote.tariff} />
      </Section>
      {isMetered && (
        <Section title={t('quote.extras.title')}>
          <MeterExtras quote={quote} />
        </Section>
      )}
      {quote.via.length > 0 && (
        <Section title={t('quote.breakdown.route')}>
          <Text tone="soft">{t('quote.via', { roads: quote.via.join(', ') })}</Text>
        </Section>
      )}
      <Banner icon={ShieldCheck} tone="success" text={t('quote.breakdown.noFees')} />
    </Sheet>
  );
}

function Section({ title, children }) {
  return (
    <View style={layout.tightStack}>
      <Heading level={3} variant="label" tone="muted">
        {title}
      </Heading>
      {children}
    </View>
  );
}

function TariffFacts({ tariff }) {
  const { t } = useTranslation();
  const format = useFormat();
  const facts = [
    [t('quote.why.zone'), tariff.zoneName],
    [t('quote.why.meterNumber'), tariff.meterNumber],
    [
      t('quote.why.validFrom'),
      tariff.validFrom ? format.date(tariff.validFrom) : t('quote.why.undated'),
    ],
    [t('quote.why.validUntil'), tariff.validUntil && format.date(tariff.validUntil)],
  ];
  return (
    <>
      {facts.map(
        ([label, value]) => value && <DetailRow key={label} label={label} value={value} />,
      )}
      <Text variant="caption" tone="muted">
        {t(`quote.why.standings.${tariff.standing}`)}
      </Text>
    </>
  );
}

function MeterExtras({ quote }) {
  const { t } = useTranslation();
  const format = useFormat();
  const cap = runToPickup(quote)?.upTo;
  const amountOf = (extra) =>
    extra.amount === null ? t('quote.extras.amountUnknown') : extraAmount(t, format, extra);
  return (
    <>
      {possibleCharges(quote).map((extra) => (
        <DetailRow
          key={extra.code}
          label={t(`quote.supplements.${extra.code}`)}
          value={amountOf(extra)}
        />
      ))}
      <DetailRow
        label={t('quote.extras.runToPickup')}
        note={cap && t('quote.extras.capNote')}
        value={amountOf({ amount: cap ? 0 : null, upTo: cap })}
      />
      <DetailRow
        label={t('quote.extras.tolls')}
        value={
          quote.notices.includes('toll_road') ? t('quote.extras.onRoute') : t('quote.extras.ifUsed')
        }
      />
    </>
  );
}
