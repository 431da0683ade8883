import { LIMITS, canCancel, cancelReasonSchema } from '@taxi-request/common';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useCancelRide } from '@/api/rides';
import { Button } from '@/components/button';
import { ConfirmDialog } from '@/components/confirm-dialog';
import { Text } from '@/components/text';
import { FormField } from '@/forms/form-field';
import { useSchemaForm } from '@/forms/use-schema-form';

const FORMS = { passenger: z.object({}), driver: z.object({ reason: cancelReasonSchema }) };

/** Asks first, and a driver for the reason. The form outlives its dialog, so that closing that loses nothing typed. */
export function CancelButton({ ride, role, ...look }) {
  const { t } = useTranslation();
  const [asking, setAsking] = useState(false);
  const { control, handleSubmit } = useSchemaForm(FORMS[role], { defaultValues: { reason: '' } });
  const { mutate, isPending, error, reset } = useCancelRide(ride);
  if (!canCancel(ride.status, role)) return null;

  function close() {
    setAsking(false);
    reset();
  }

  return (
    <>
      <Button {...look} onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmDialog
          destructive
          title={t('rides.cancel.title')}
          confirmLabel={error ? t('common.retry') : t('rides.cancel.confirm')}
          cancelLabel={t('rides.cancel.keep')}
          busy={isPending}
          error={error}
          onConfirm={handleSubmit((values) => mutate(values))}
          onCancel={close}
        >
          {role === 'driver' ? (
            <FormField
              control={control}
              name="reason"
              label={t('driver.trip.reason')}
              hint={t('driver.trip.reasonHint')}
              limit={LIMITS.cancelReasonLength}
              multiline
            />
          ) : (
            <Text tone="soft">{t('rides.cancel.text')}</Text>
          )}
        </ConfirmDialog>
      )}
    </>
  );
}
