import {zodResolver} from '@hookform/resolvers/zod';
import {LIMITS} from '@kelpling/rules';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {BirthFields} from '@/components/auth/BirthFields';
import {BLANK_PROFILE, signUpForm} from '@/components/auth/forms';
import {LOGIN_INPUT, NEW_PASSWORD_INPUT, nextKey} from '@/components/auth/inputs';
import {LanguageField} from '@/components/auth/LanguageField';
import {PrivacyButton} from '@/components/auth/PrivacyButton';
import {Button, ErrorNotice, FormField, LeaveGuard, Page} from '@/components/core';
import {DisplayNameField} from '@/components/profile/DisplayNameField';
import type {ScreenProps} from '@/navigation/routes';
import {useSignUpMutation} from '@/queries/auth';

export default function CreateAccountScreen({navigation}: ScreenProps<'CreateAccount'>) {
  const {t} = useTranslation();
  const form = useForm({
    resolver: zodResolver(signUpForm),
    defaultValues: {...BLANK_PROFILE, email: '', password: ''},
  });
  const {control, setFocus, formState} = form;
  const signUp = useSignUpMutation();

  const submit = form.handleSubmit(account =>
    signUp.mutate(account, {
      onSuccess({needsCode}) {
        if (needsCode) navigation.navigate('EnterCode', {purpose: 'confirm', email: account.email});
      },
    }),
  );

  return (
    <Page
      title={t('auth.createAccount')}
      footer={
        <>
          <ErrorNotice error={signUp.error} />
          <Button label={t('auth.createAccount')} busy={signUp.isPending} onPress={submit} />
        </>
      }>
      <FormProvider {...form}>
        <DisplayNameField {...nextKey(() => setFocus('email'))} />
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
      </FormProvider>
      <LanguageField />
      <PrivacyButton />
      <LeaveGuard unsaved={formState.isDirty && !signUp.isSuccess} />
    </Page>
  );
}
