import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { DetailRow } from '@/components/detail-row';
import { PersonRow } from '@/components/ride/person-row';
import { Text } from '@/components/text';
import { colours, radius, space } from '@/design/tokens';
import { isLargeText } from '@/design/typography';

function paymentText(t, { acceptsCash, acceptsCard }) {
  if (acceptsCash && acceptsCard) return t('rides.taxi.cashOrCard');
  return acceptsCard ? t('rides.taxi.cardOnly') : t('rides.taxi.cashOnly');
}

/** What a passenger needs to find the taxi, check its licence and pay. */
export function TaxiDetails({ driver }) {
  const { t } = useTranslation();
  if (!driver) return <PersonRow person={null} />;

  const plate = (
    <View style={styles.plate}>
      <Text variant="strong" tone="page" accessibilityHint={t('rides.taxi.plate')}>
        {driver.vehiclePlate}
      </Text>
    </View>
  );
  return (
    <>
      <PersonRow
        person={driver}
        detail={`${driver.vehicleModel} · ${driver.vehicleColour}`}
        trailing={!isLargeText && plate}
      />
      {isLargeText && <DetailRow label={t('rides.taxi.plate')} value={driver.vehiclePlate} />}
      <DetailRow
        label={t('rides.taxi.licence')}
        value={`${driver.licenceNumber} · ${driver.municipality}`}
      />
      <DetailRow label={t('rides.taxi.payment')} value={paymentText(t, driver)} />
    </>
  );
}

const styles = StyleSheet.create({
  plate: {
    maxWidth: '40%',
    paddingHorizontal: space.xs,
    paddingVertical: space.xxs,
    borderRadius: radius.xs,
    backgroundColor: colours.text,
  },
});
