import { passwordChangeSchema } from '@taxi-request/common';
import Check from 'lucide-react-native/icons/check';
import { useTranslation } from 'react-i18next';
import { useChangePassword } from '@/api/account';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button } from '@/components/button';
import { Sheet } from '@/components/sheet';
import { PasswordField } from '@/forms/password-field';
import { useSchemaForm } from '@/forms/use-schema-form';

export function PasswordSheet({ onClose }) {
  const { t } = useTranslation();
  const change = useChangePassword();
  const { control, handleSubmit } = useSchemaForm(passwordChangeSchema, {
    defaultValues: { currentPassword: '', newPassword: '' },
  });
  const submit = handleSubmit((form) => change.mutate(form));

  if (change.isSuccess) {
    const done = <Button label={t('account.done')} onPress={onClose} />;
    return (
      <Sheet title={t('account.changePassword')} onClose={onClose} footer={done}>
        <Banner role="alert" icon={Check} tone="success" text={t('account.passwordChanged')} />
      </Sheet>
    );
  }

  const footer = (
    <>
      <ErrorBanner error={change.error} />
      <Button label={t('common.save')} busy={change.isPending} onPress={submit} />
    </>
  );
  return (
    <Sheet title={t('account.changePassword')} onClose={onClose} footer={footer}>
      <PasswordField
        control={control}
        name="currentPassword"
        label={t('account.currentPassword')}
      />
      <PasswordField
        isNew
        control={control}
        name="newPassword"
        label={t('account.newPassword')}
        onSubmitEditing={submit}
      />
    </Sheet>
  );
}
