import { LIMITS, cancelReasonSchema } from '@taxi-request/common';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useCancelRide } from '@/api/rides';
import { Button } from '@/components/button';
import { ConfirmDialog } from '@/components/confirm-dialog';
import { FormField } from '@/forms/form-field';
import { useSchemaForm } from '@/forms/use-schema-form';

const formSchema = z.object({ reason: cancelReasonSchema });

/** The form outlives its dialog, so that closing that loses nothing typed. */
export function CancelWithReason({ ride }) {
  const { t } = useTranslation();
  const [asking, setAsking] = useState(false);
  const { control, handleSubmit } = useSchemaForm(formSchema, { defaultValues: { reason: '' } });
  const { mutate, isPending, error, reset } = useCancelRide(ride);

  function close() {
    setAsking(false);
    reset();
  }

  return (
    <>
      <Button variant="danger" label={t('driver.trip.cancel')} onPress={() => setAsking(true)} />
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
          <FormField
            control={control}
            name="reason"
            label={t('driver.trip.reason')}
            hint={t('driver.trip.reasonHint')}
            limit={LIMITS.cancelReasonLength}
            multiline
          />
        </ConfirmDialog>
      )}
    </>
  );
}
