import KeyRound from 'lucide-react-native/icons/key-round';
import LogOut from 'lucide-react-native/icons/log-out';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDeleteAccount } from '@/api/account';
import { Banner } from '@/components/banner';
import { Card } from '@/components/card';
import { ConfirmDialog } from '@/components/confirm-dialog';
import { ListRow } from '@/components/list-row';
import { useActiveRide } from '@/state/rides';
import { signOut, useUser } from '@/state/session';
import { PasswordSheet } from './password-sheet';

export function AccountCard() {
  const { t } = useTranslation();
  const [shown, setShown] = useState(null);
  const close = () => setShown(null);
  return (
    <Card list>
      <ListRow
        icon={KeyRound}
        title={t('account.changePassword')}
        onPress={() => setShown('password')}
      />
      <ListRow icon={LogOut} title={t('account.signOut')} onPress={() => setShown('signOut')} />
      <ListRow
        icon={Trash}
        tone="danger"
        title={t('account.delete')}
        onPress={() => setShown('delete')}
      />

      {shown === 'password' && <PasswordSheet onClose={close} />}
      {shown === 'signOut' && <SignOutDialog onCancel={close} />}
      {shown === 'delete' && <DeleteAccountDialog onCancel={close} />}
    </Card>
  );
}

function SignOutDialog({ onCancel }) {
  const { t } = useTranslation();
  const role = useUser()?.role;
  const isInRide = Boolean(useActiveRide());
  return (
    <ConfirmDialog
      destructive={isInRide}
      title={t('account.signOutTitle')}
      confirmLabel={t('account.signOut')}
      onConfirm={signOut}
      onCancel={onCancel}
    >
      {isInRide && <Banner role="alert" text={t(`account.signOutInRide.${role}`)} />}
    </ConfirmDialog>
  );
}

function DeleteAccountDialog({ onCancel }) {
  const { t } = useTranslation();
  const remove = useDeleteAccount();
  return (
    <ConfirmDialog
      destructive
      title={t('account.deleteTitle')}
      text={t('account.deleteText')}
      confirmLabel={t('account.confirmDelete')}
      busy={remove.isPending}
      error={remove.error}
      onConfirm={remove.mutate}
      onCancel={onCancel}
    />
  );
}
