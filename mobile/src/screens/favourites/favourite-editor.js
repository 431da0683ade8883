import { LIMITS, favouriteInputSchema } from '@taxi-request/common';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAddFavourite, useDeleteFavourite, useEditFavourite } from '@/api/favourites';
import { useNamedPlace } from '@/api/places';
import { ErrorBanner } from '@/components/banner';
import { Button, IconButton } from '@/components/button';
import { Card } from '@/components/card';
import { ConfirmDialog } from '@/components/confirm-dialog';
import { FullScreenModal } from '@/components/full-screen-modal';
import { ListRow } from '@/components/list-row';
import { placeIcon } from '@/components/place-icon';
import { PlacePicker } from '@/components/place-picker/place-picker';
import { Screen } from '@/components/screen';
import { Text } from '@/components/text';
import { FormField } from '@/forms/form-field';
import { changedIn, useSchemaForm } from '@/forms/use-schema-form';
import { placeDetail, placeName } from '@/i18n/place-text';
import { useTripDraft } from '@/state/trip-draft';

/** Edits a favourite, or makes one when it has no `id`. */
export function FavouriteEditor({ favourite: { id, label, place }, onClose }) {
  const { t } = useTranslation();
  const add = useAddFavourite();
  const edit = useEditFavourite(id);
  const save = id ? edit : add;
  const near = useTripDraft((draft) => draft.pickup);
  const { control, handleSubmit, formState } = useSchemaForm(favouriteInputSchema, {
    defaultValues: { label, place },
  });
  const { isDirty, dirtyFields, errors } = formState;
  const { value: chosenPlace, onChange: choosePlace } = useController({
    control,
    name: 'place',
  }).field;
  const [step, setStep] = useState('form');

  const title = id ? t('places.favourites.edit') : t('places.favourites.new');
  const backToForm = () => setStep('form');
  const leave = () => (isDirty ? setStep('discard') : onClose());
  const submit = handleSubmit((form) =>
    save.mutate(id ? changedIn(form, dirtyFields) : form, { onSuccess: onClose }),
  );
  const pick = (picked) => {
    choosePlace(picked);
    backToForm();
  };

  const deleteButton = id && (
    <IconButton
      icon={Trash}
      tone="danger"
      label={t('places.favourites.delete')}
      onPress={() => setStep('delete')}
    />
  );
  const footer = (
    <>
      <ErrorBanner error={save.error} />
      <Button label={t('common.save')} busy={save.isPending} onPress={submit} />
    </>
  );

  return (
    <FullScreenModal label={title} onClose={step === 'form' ? leave : backToForm}>
      {step === 'place' ? (
        <PlacePicker
          title={t('places.favourites.place')}
          near={near}
          current={chosenPlace}
          onPick={pick}
          onBack={backToForm}
        />
      ) : (
        <Screen back onBack={leave} title={title} action={deleteButton} footer={footer}>
          <Card>
            <FormField
              control={control}
              name="label"
              label={t('places.favourites.label')}
              placeholder={t('places.favourites.labelPlaceholder')}
              limit={LIMITS.favouriteLabelLength}
            />
            <PlaceField
              place={chosenPlace}
              isMissing={Boolean(errors.place)}
              onPress={() => setStep('place')}
            />
          </Card>
        </Screen>
      )}
      {step === 'delete' && (
        <DeleteDialog id={id} label={label} onDone={onClose} onCancel={backToForm} />
      )}
      {step === 'discard' && (
        <ConfirmDialog
          destructive
          title={t('places.favourites.discardTitle')}
          confirmLabel={t('places.favourites.discard')}
          cancelLabel={t('places.favourites.keepEditing')}
          onConfirm={onClose}
          onCancel={backToForm}
        />
      )}
    </FullScreenModal>
  );
}

function PlaceField({ place, isMissing, onPress }) {
  const { t } = useTranslation();
  const named = useNamedPlace(place);
  return (
    <View>
      <Text variant="label" tone="soft">
        {t('places.favourites.place')}
      </Text>
      <ListRow
        icon={placeIcon(named)}
        title={named ? placeName(t, named) : t('places.favourites.choosePlace')}
        subtitle={named && placeDetail(t, named)}
        onPress={onPress}
      />
      {isMissing && (
        <Text role="alert" variant="caption" tone="danger">
          {t('places.favourites.placeMissing')}
        </Text>
      )}
    </View>
  );
}

function DeleteDialog({ id, label, onDone, onCancel }) {
  const { t } = useTranslation();
  const remove = useDeleteFavourite(id);
  return (
    <ConfirmDialog
      destructive
      title={t('places.favourites.deleteTitle', { label })}
      confirmLabel={t('places.favourites.confirmDelete')}
      busy={remove.isPending}
      error={remove.error}
      onConfirm={() => remove.mutate(undefined, { onSuccess: onDone })}
      onCancel={onCancel}
    />
  );
}
