import {zodResolver} from '@hookform/resolvers/zod';
import {LIMITS} from '@kelpling/rules';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {BirthFields} from '@/components/auth/BirthFields';
import {BLANK_PROFILE, signUpForm, toProfileValues} from '@/components/auth/forms';
import {InfoLinks} from '@/components/auth/InfoLinks';
import {LOGIN_INPUT, NEW_PASSWORD_INPUT, nextKey} from '@/components/auth/inputs';
import {LanguageField} from '@/components/auth/LanguageField';
import {NicknameButton} from '@/components/auth/NicknameButton';
import {RulesField} from '@/components/auth/RulesField';
import {useOpenCodeScreen} from '@/components/auth/useOpenCodeScreen';
import {Button, ErrorNotice, FormField, LeaveGuard, Page} from '@/components/core';
import {DisplayNameField, isDisplayNameRefusal} from '@/components/profile/DisplayNameField';
import {useSignUpMutation} from '@/queries/auth';
import {useVerification} from '@/stores/verification';

/** After a restart, the values of the sign-up that waits for its code. */
function getDefaultValues() {
  const {email = '', profile} = useVerification.getState().pending ?? {};
  return {...(profile ? toProfileValues(profile) : BLANK_PROFILE), email, password: ''};
}

export default function CreateAccountScreen() {
  const {t} = useTranslation();
  const form = useForm({
    resolver: zodResolver(signUpForm),
    defaultValues: getDefaultValues(),
  });
  const {control, setFocus, formState} = form;
  const signUp = useSignUpMutation();
  const openCodeScreen = useOpenCodeScreen();
  const submit = form.handleSubmit(account => signUp.mutate(account, {onSuccess: openCodeScreen}));

  return (
    <Page
      title={t('auth.createAccount')}
      footer={
        <>
          {!isDisplayNameRefusal(signUp.error) && <ErrorNotice error={signUp.error} />}
          <Button label={t('auth.createAccount')} busy={signUp.isPending} onPress={submit} />
        </>
      }>
      <FormProvider {...form}>
        <DisplayNameField failure={signUp.error} {...nextKey(() => setFocus('email'))} />
        <NicknameButton />
        <FormField
          control={control}
          name="email"
          label={t('auth.email')}
          {...LOGIN_INPUT}
          {...nextKey(() => setFocus('password'))}
        />
        <FormField
          control={control}
          name="password"
          label={t('auth.password')}
          hint={t('auth.passwordHint', LIMITS)}
          {...NEW_PASSWORD_INPUT}
          {...nextKey(() => setFocus('birthMonth'))}
        />
        <BirthFields />
        <LanguageField />
        <RulesField />
      </FormProvider>
      <InfoLinks />
      <LeaveGuard unsaved={formState.isDirty && !signUp.isSuccess} saving={signUp.isPending} />
    </Page>
  );
}
