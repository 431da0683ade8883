import { profileChangeSchema } from '@taxi-request/common';
import Check from 'lucide-react-native/icons/check';
import User from 'lucide-react-native/icons/user';
import { useTranslation } from 'react-i18next';
import { useSaveProfile } from '@/api/account';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card, CardHeader } from '@/components/card';
import { FormField } from '@/forms/form-field';
import { changedIn, useSchemaForm } from '@/forms/use-schema-form';

const toForm = (user) => ({ displayName: user.displayName, phone: user.phone ?? '' });

export function ProfileCard({ user }) {
  const { t } = useTranslation();
  const save = useSaveProfile();
  const { control, handleSubmit, formState, reset } = useSchemaForm(profileChangeSchema, {
    values: toForm(user),
    resetOptions: { keepDirtyValues: true },
  });
  const { isDirty, dirtyFields } = formState;
  const submit = handleSubmit((form) =>
    save.mutate(changedIn(form, dirtyFields), {
      onSuccess: (saved) => reset(toForm(saved), { keepDirtyValues: false }),
    }),
  );

  return (
    <Card>
      <CardHeader icon={User} title={t('account.profile')} />
      <FormField
        control={control}
        name="displayName"
        label={t('account.name')}
        autoComplete="name"
      />
      <FormField
        control={control}
        name="phone"
        label={t('account.phone')}
        hint={user.role === 'passenger' ? t('account.phoneHint') : undefined}
        formatError={t('account.phoneFormat')}
        inputMode="tel"
        autoComplete="tel"
      />
      {isDirty && <ErrorBanner error={save.error} />}
      {isDirty && <Button label={t('common.save')} busy={save.isPending} onPress={submit} />}
      {!isDirty && save.isSuccess && (
        <Banner role="status" icon={Check} tone="success" text={t('account.profileSaved')} />
      )}
    </Card>
  );
}
