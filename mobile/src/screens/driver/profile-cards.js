import Banknote from 'lucide-react-native/icons/banknote';
import CarTaxiFront from 'lucide-react-native/icons/car-taxi-front';
import CreditCard from 'lucide-react-native/icons/credit-card';
import IdCard from 'lucide-react-native/icons/id-card';
import Wallet from 'lucide-react-native/icons/wallet';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Card, CardHeader } from '@/components/card';
import { DetailRow } from '@/components/detail-row';
import { PersonRow } from '@/components/ride/person-row';
import { FormField } from '@/forms/form-field';
import { useUser } from '@/state/session';
import { SwitchRow } from './switch-row';

const CODE_INPUT = { autoCapitalize: 'characters', autoCorrect: false };

/** What only the operator changes. */
export function StandingCard({ profile: { photoUrl, verification, membershipActive } }) {
  const { t } = useTranslation();
  const displayName = useUser()?.displayName;
  return (
    <Card highlighted>
      <PersonRow person={{ displayName, photoUrl }} detail={t('driver.profile.operatorSets')} />
      <DetailRow
        label={t('driver.profile.verification')}
        value={t(`driver.profile.verifications.${verification}`)}
      />
      <DetailRow
        label={t('driver.profile.membership')}
        value={membershipActive ? t('driver.profile.active') : t('driver.profile.inactive')}
      />
    </Card>
  );
}

function Field({ name, ...props }) {
  const { t } = useTranslation();
  return <FormField name={name} label={t(`driver.profile.fields.${name}`)} {...props} />;
}

export function LicenceCard({ control }) {
  const { t } = useTranslation();
  return (
    <Card>
      <CardHeader icon={IdCard} title={t('driver.profile.licence')} />
      <Field control={control} name="licenceNumber" {...CODE_INPUT} />
      <Field control={control} name="municipality" autoCapitalize="words" />
    </Card>
  );
}

export function VehicleCard({ control }) {
  const { t } = useTranslation();
  return (
    <Card>
      <CardHeader icon={CarTaxiFront} title={t('driver.profile.vehicle')} />
      <Field control={control} name="vehiclePlate" {...CODE_INPUT} />
      <Field control={control} name="vehicleModel" autoCapitalize="words" />
      <Field control={control} name="vehicleColour" />
    </Card>
  );
}

export function PaymentCard({ control }) {
  const { t } = useTranslation();
  const { field: cash } = useController({ control, name: 'acceptsCash' });
  const { field: card } = useController({ control, name: 'acceptsCard' });

  function row(method, otherMethod, icon) {
    // One way to pay must remain.
    const change = (offered) => {
      method.onChange(offered);
      if (!offered) otherMethod.onChange(true);
    };
    const label = t(`driver.profile.fields.${method.name}`);
    return <SwitchRow icon={icon} label={label} value={method.value} onChange={change} />;
  }

  return (
    <Card>
      <CardHeader
        icon={Wallet}
        title={t('driver.profile.payment')}
        subtitle={t('driver.profile.paymentHint')}
      />
      {row(cash, card, Banknote)}
      {row(card, cash, CreditCard)}
    </Card>
  );
}
