import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { FullScreenModal } from '@/components/full-screen-modal';
import { Screen } from '@/components/screen';
import { Text } from '@/components/text';
import { colours, radius, space } from '@/design/tokens';
import { formatsFor } from '@/i18n/format';
import { placeName, placeWhereabouts } from '@/i18n/place-text';
import { OutdatedBanner } from './outdated-banner';
import { isBorrowed, tariffSummary } from './tariff-text';

const SPANISH = 'es';

/** Large dark type on white, in Spanish, to be read at arm's length in sunlight. */
export function DriverCard({ query, isOutdated, onClose }) {
  const { t, i18n } = useTranslation();
  const es = i18n.getFixedT(SPANISH);
  const { data: quote, refetch } = query;
  const destination = quote.destinationInSpanish ?? quote.destination;
  const title = t('quote.driverCard.title');

  useEffect(() => {
    if (isOutdated) refetch({ cancelRefetch: false });
  }, [isOutdated, refetch]);

  return (
    <FullScreenModal label={title} onClose={onClose}>
      <Screen back onBack={onClose} title={title} subtitle={t('quote.driverCard.hint')}>
        <View
          testID="driver-card"
          lang={SPANISH}
          accessibilityLanguage={SPANISH}
          tabIndex={0}
          style={styles.card}
        >
          <Part
            caption={es('quote.driverCard.takeMeTo')}
            variant="poster"
            value={placeName(es, destination)}
          >
            {placeWhereabouts(destination)}
          </Part>
          {!isOutdated && <Price quote={quote} es={es} />}
        </View>
        {isOutdated && <OutdatedBanner query={query} />}
      </Screen>
    </FullScreenModal>
  );
}

function Price({ quote, es }) {
  const { meterNumber } = quote.tariff;
  const isFixed = quote.breakdown.fixedFare !== null;
  return (
    <>
      <View style={styles.rule} />
      <Part
        caption={isFixed ? es('quote.fixedFare') : es('quote.approximateFare')}
        variant="display"
        value={formatsFor(SPANISH).fare(quote)}
      >
        {!isFixed && es('quote.meterNote')}
      </Part>
      <View style={styles.rule} />
      <Part
        caption={
          isBorrowed(quote) ? es('quote.driverCard.borrowed') : es('quote.driverCard.tariff')
        }
        variant="title"
        value={tariffSummary(es, quote)}
      >
        {meterNumber && es('quote.driverCard.meterShows', { meterNumber })}
      </Part>
    </>
  );
}

function Part({ caption, variant, value, children }) {
  return (
    <View accessible style={styles.part}>
      <Text variant="title" tone="ink">
        {caption}
      </Text>
      <Text variant={variant} tone="page">
        {value}
      </Text>
      {!!children && (
        <Text variant="title" tone="page">
          {children}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: space.gutter,
    padding: space.gutter,
    borderRadius: radius.lg,
    backgroundColor: colours.text,
  },
  part: { gap: space.xxs },
  rule: { height: 1, backgroundColor: colours.soft },
});
