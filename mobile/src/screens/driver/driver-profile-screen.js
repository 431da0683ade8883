import { useMutation } from '@tanstack/react-query';
import { VERIFIED_FIELDS, driverDetailsSchema } from '@taxi-request/common';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { changeDriverProfile } from '@/api/driver';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button } from '@/components/button';
import { ConfirmDialog } from '@/components/confirm-dialog';
import { Screen } from '@/components/screen';
import { useSchemaForm } from '@/forms/use-schema-form';
import { LicenceCard, PaymentCard, StandingCard, VehicleCard } from './profile-cards';
import { ProfileGate } from './profile-gate';

const detailsOf = (profile) =>
  Object.fromEntries(Object.keys(driverDetailsSchema.shape).map((name) => [name, profile[name]]));

const agreeOn = (names, a, b) => names.every((name) => a[name] === b[name]);

const undoesVerification = (profile, details) =>
  profile.verification === 'verified' && !agreeOn(VERIFIED_FIELDS, details, profile);

export function DriverProfileScreen() {
  const { t } = useTranslation();
  return (
    <ProfileGate title={t('driver.profile.title')}>
      {(profile) => <ProfileForm profile={profile} />}
    </ProfileGate>
  );
}

function ProfileForm({ profile }) {
  const { t } = useTranslation();
  const [unconfirmed, setUnconfirmed] = useState(null);
  const { control, handleSubmit } = useSchemaForm(driverDetailsSchema, {
    defaultValues: detailsOf(profile),
  });
  const saving = useMutation({
    mutationFn: changeDriverProfile,
    onMutate: () => setUnconfirmed(null),
  });
  const save = handleSubmit((details) =>
    undoesVerification(profile, details) ? setUnconfirmed(details) : saving.mutate(details),
  );

  // Judged by what the server holds, since a save whose reply was lost has worked too.
  const typed = driverDetailsSchema.safeParse(useWatch({ control })).data;
  const isSaved =
    (saving.isSuccess || saving.isError) &&
    Boolean(typed) &&
    agreeOn(Object.keys(typed), typed, profile);

  const footer = (
    <>
      {!isSaved && <ErrorBanner error={saving.error} onRetry={save} />}
      {isSaved && (
        <Banner role="status" icon={CircleCheck} tone="success" text={t('driver.profile.saved')} />
      )}
      <Button label={t('common.save')} busy={saving.isPending} onPress={save} />
    </>
  );

  return (
    <Screen
      title={t('driver.profile.title')}
      subtitle={t('driver.profile.subtitle')}
      footer={footer}
    >
      <StandingCard profile={profile} />
      <LicenceCard control={control} />
      <VehicleCard control={control} />
      <PaymentCard control={control} />
      {unconfirmed && (
        <ConfirmDialog
          title={t('driver.profile.reverify.title')}
          text={t('driver.profile.reverify.text')}
          confirmLabel={t('driver.profile.reverify.confirm')}
          onConfirm={() => saving.mutate(unconfirmed)}
          onCancel={() => setUnconfirmed(null)}
        />
      )}
    </Screen>
  );
}
