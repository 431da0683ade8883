import { displayNameSchema, newPasswordSchema, signInSchema } from '@taxi-request/common';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignIn } from '@/api/account';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { LanguageChoice } from '@/components/language-choice';
import { Screen } from '@/components/screen';
import { FormField } from '@/forms/form-field';
import { PasswordField } from '@/forms/password-field';
import { useSchemaForm } from '@/forms/use-schema-form';
import { errorText } from '@/i18n/error-text';
import { useSession } from '@/state/session';
import { ForgottenPassword } from './forgotten-password';
import { RoleChoice } from './role-choice';
import { WelcomeArt } from './welcome-art';

const existingAccountSchema = signInSchema.pick({ email: true, password: true });
const newAccountSchema = signInSchema.extend({
  password: newPasswordSchema,
  displayName: displayNameSchema,
});

const SIGNS_OF_FORGETTING = ['invalid_credentials', 'rate_limited'];

export function WelcomeScreen() {
  const { t } = useTranslation();
  const { language, expired } = useSession();
  const [isNew, setIsNew] = useState(false);
  const [hasForgotten, setHasForgotten] = useState(false);
  const [languagePicked, setLanguagePicked] = useState(null);
  const signIn = useSignIn({ languagePicked });
  const { control, handleSubmit, setFocus, clearErrors } = useSchemaForm(
    isNew ? newAccountSchema : existingAccountSchema,
    { defaultValues: { email: '', password: '', displayName: '', role: 'passenger' } },
  );

  const submit = handleSubmit((form) => signIn.mutate(isNew ? { ...form, language } : form));
  const switchForm = () => {
    setIsNew(!isNew);
    clearErrors();
    signIn.reset();
  };
  const forgot = { label: t('account.forgot.title'), onPress: () => setHasForgotten(true) };
  const { error } = signIn;
  const isEmailTaken = isNew && error?.code === 'invalid_credentials';

  const footer = (
    <>
      {error && (
        <Banner
          role="alert"
          tone="danger"
          text={isEmailTaken ? t('account.emailTaken') : errorText(t, error)}
          action={SIGNS_OF_FORGETTING.includes(error.code) ? forgot : undefined}
        />
      )}
      <Button
        label={isNew ? t('account.create') : t('account.signIn')}
        busy={signIn.isPending}
        onPress={submit}
      />
      <Button
        variant="quiet"
        label={isNew ? t('account.haveAccount') : t('account.newHere')}
        onPress={switchForm}
      />
    </>
  );

  return (
    <Screen
      title={isNew ? t('account.createTitle') : t('account.welcomeTitle')}
      subtitle={!isNew && t('account.welcomeText')}
      footer={footer}
    >
      {expired && <Banner role="alert" text={t('errors.unauthorized')} />}
      {!isNew && <WelcomeArt />}
      <LanguageChoice onChange={setLanguagePicked} />
      <Card highlighted>
        {isNew && (
          <>
            <RoleChoice control={control} />
            <FormField
              control={control}
              name="displayName"
              label={t('account.name')}
              autoComplete="name"
              enterKeyHint="next"
              onSubmitEditing={() => setFocus('email')}
            />
          </>
        )}
        <FormField
          control={control}
          name="email"
          label={t('account.email')}
          formatError={t('account.emailFormat')}
          inputMode="email"
          autoComplete="email"
          autoCapitalize="none"
          autoCorrect={false}
          enterKeyHint="next"
          onSubmitEditing={() => setFocus('password')}
        />
        <PasswordField
          control={control}
          name="password"
          label={t('account.password')}
          isNew={isNew}
          enterKeyHint="go"
          onSubmitEditing={submit}
        />
        {!isNew && !error && <Button variant="quiet" {...forgot} />}
      </Card>
      {hasForgotten && <ForgottenPassword onClose={() => setHasForgotten(false)} />}
    </Screen>
  );
}
