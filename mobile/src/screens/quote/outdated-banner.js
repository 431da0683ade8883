import TimerReset from 'lucide-react-native/icons/timer-reset';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { errorText } from '@/i18n/error-text';

/** Offers a new price, or says why the last try gave none. */
export function OutdatedBanner({ query: { error, isFetching, refetch } }) {
  const { t } = useTranslation();
  return (
    <Banner
      role="alert"
      icon={TimerReset}
      text={error ? errorText(t, error) : t('quote.expired')}
      action={{ label: t('quote.updatePrice'), busy: isFetching, onPress: refetch }}
    />
  );
}
