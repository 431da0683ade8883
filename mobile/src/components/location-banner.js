import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import { useTranslation } from 'react-i18next';
import { errorText } from '@/i18n/error-text';
import { openLocationSettings } from '@/location/device-location';
import { useTracking } from '@/location/driver-tracking';
import { Banner } from './banner';

/** Says why the driver's position cannot be found, and how to put that right. */
export function LocationBanner() {
  const { t } = useTranslation();
  const problem = useTracking((tracking) => tracking.problem);
  if (!problem) return null;

  const remedy = {
    location_denied: openLocationSettings
      ? t('driver.location.allowOnPhone')
      : t('driver.location.allowInBrowser'),
    location_imprecise: t('places.preciseNeeded'),
  }[problem.code];
  const canOpenSettings = remedy && openLocationSettings;
  return (
    <Banner
      role="alert"
      icon={MapPinOff}
      title={t('driver.location.needed')}
      text={remedy ?? errorText(t, problem)}
      action={canOpenSettings && { label: t('common.openSettings'), onPress: openLocationSettings }}
    />
  );
}
