import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { TextField } from '@/components/text-field';

function describeError(t, { type, message }, formatError) {
  const limit = Number(message);
  if (type === 'too_big') return t('common.validation.tooLong', { limit });
  if (type === 'too_small' && limit > 1) return t('common.validation.tooShort', { limit });
  if (type === 'too_small' || type === 'invalid_type') return t('common.validation.required');
  return formatError ?? t('common.validation.invalid');
}

/** A TextField bound to a `useSchemaForm`. `formatError` says what a well-formed value looks like. */
export function FormField({ control, name, formatError, ...props }) {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name });
  const { ref, value, onChange, onBlur } = field;
  return (
    <TextField
      ref={ref}
      value={value ?? ''}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error && describeError(t, fieldState.error, formatError)}
      {...props}
    />
  );
}
