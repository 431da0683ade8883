import Mail from 'lucide-react-native/icons/mail';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { useSupport } from '@/api/account';
import { Button } from '@/components/button';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';

/** The server sends no email, so a person resets the password. */
export function ForgottenPassword({ onClose }) {
  const { t } = useTranslation();
  const email = useSupport().data?.email;
  // Without a mail app, the address can still be copied.
  const write = () => Linking.openURL(`mailto:${email}`).catch(() => {});
  const footer = email && <Button icon={Mail} label={t('account.forgot.write')} onPress={write} />;
  return (
    <Sheet title={t('account.forgot.title')} onClose={onClose} footer={footer}>
      <Text selectable>
        {email ? t('account.forgot.writeTo', { email }) : t('account.forgot.askUs')}
      </Text>
      <Text tone="soft">{t('account.forgot.meanwhile')}</Text>
    </Sheet>
  );
}
