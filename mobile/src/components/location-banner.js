import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import { useTranslation } from 'react-i18next';
import { Banner } from './banner';
import { errorText } from '@/i18n/error-text';
import { openLocationSettings } from '@/location/device-location';
import { useTracking } from '@/location/driver-tracking';

/** Says why the driver's position cannot be found, and how to put that right. */
export function LocationBanner() {
  const { t } = useTranslation();
  const problem = useTracking((tracking) => tracking.problem);
  if (!problem) return null;

  const isDenied = problem.code === 'location_denied';
  const howToAllow = openLocationSettings
    ? t('driver.location.allowOnPhone')
    : t('driver.location.allowInBrowser');
  const canOpenSettings = isDenied && openLocationSettings;
  return (
    <Banner
      role="alert"
      icon={MapPinOff}
      title={t('driver.location.needed')}
      text={isDenied ? howToAllow : errorText(t, problem)}
      action={canOpenSettings && { label: t('common.openSettings'), onPress: openLocationSettings }}
    />
  );
}
