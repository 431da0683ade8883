import { useMutation } from '@tanstack/react-query';
import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Moon from 'lucide-react-native/icons/moon';
import Power from 'lucide-react-native/icons/power';
import { useTranslation } from 'react-i18next';
import { ErrorBanner } from '@/components/banner';
import { Card } from '@/components/card';
import { LocationBanner } from '@/components/location-banner';
import { ActiveRideBanner } from '@/components/ride/active-ride-banner';
import { Screen } from '@/components/screen';
import { EmptyState } from '@/components/states';
import { StatusPill } from '@/components/status-pill';
import { isLargeText } from '@/design/typography';
import { goOffline, goOnline } from '@/location/driver-tracking';
import { useActiveRide } from '@/state/rides';
import { OfferList } from './offer-list';
import { ProfileGate } from './profile-gate';
import { StandingBanner, obstacleFor } from './standing-banner';
import { SwitchRow } from './switch-row';

export function DriverHomeScreen() {
  const { t } = useTranslation();
  return (
    <ProfileGate title={t('driver.home.title')}>
      {(profile) => <Requests profile={profile} />}
    </ProfileGate>
  );
}

function Requests({ profile }) {
  const { t } = useTranslation();
  const inRide = Boolean(useActiveRide());
  const obstacle = obstacleFor(profile);
  const verified = profile.verification === 'verified' && (
    <StatusPill icon={BadgeCheck} tone="success" label={t('driver.verified')} />
  );
  const invitation = (
    <EmptyState
      icon={Moon}
      tone="violet"
      title={t('driver.home.resting')}
      text={t('driver.home.restingHint')}
    />
  );
  return (
    <Screen title={t('driver.home.title')} action={!isLargeText && verified}>
      {obstacle && <StandingBanner obstacle={obstacle} />}
      <OnlineSwitch online={profile.online} disabled={Boolean(obstacle)} />
      <LocationBanner />
      <ActiveRideBanner />
      {!inRide && !obstacle && (profile.online ? <OfferList /> : invitation)}
    </Screen>
  );
}

function OnlineSwitch({ online, disabled }) {
  const { t } = useTranslation();
  const { mutate, isPending, error, variables } = useMutation({
    mutationFn: (wanted) => (wanted ? goOnline() : goOffline()),
  });

  function hint() {
    if (online) return t('driver.home.online');
    return isPending ? t('driver.home.locating') : t('driver.home.offline');
  }

  return (
    <>
      <Card>
        <SwitchRow
          icon={Power}
          label={t('driver.home.switch')}
          hint={hint()}
          value={online}
          disabled={disabled || isPending}
          onChange={mutate}
        />
      </Card>
      {variables !== online && <ErrorBanner error={error} onRetry={() => mutate(variables)} />}
    </>
  );
}
