import {zodResolver} from '@hookform/resolvers/zod';
import {LIMITS} from '@kelpling/rules';
import type {UseMutationResult} from '@tanstack/react-query';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice, FormField} from '@/components/core';
import type {PasswordChange} from '@/types/auth';
import {newPasswordForm} from './forms';
import {goKey, NEW_PASSWORD_INPUT, nextKey, PASSWORD_INPUT} from './inputs';
import {RulesField} from './RulesField';
import {useSeenThrough} from './useSeenThrough';

interface NewPasswordFormProps {
  saving: UseMutationResult<void, Error, PasswordChange>;
  /** Shown in place of `saving.error`. */
  error?: unknown;
  asksCurrent?: boolean;
  asksRules?: boolean;
  onSaved?: () => void;
}

/** Asks twice, since a student has no mail to recover a mistyped password with. */
export function NewPasswordForm(props: NewPasswordFormProps) {
  const {saving, error = saving.error, asksCurrent, asksRules, onSaved} = props;
  const {t} = useTranslation();
  const form = useForm({
    resolver: zodResolver(newPasswordForm),
    defaultValues: {
      current: asksCurrent ? '' : undefined,
      password: '',
      repeated: '',
      acceptsRules: asksRules ? false : undefined,
    },
  });
  const {control, handleSubmit, setFocus} = form;
  const submit = handleSubmit(change => saving.mutate(change));
  useSeenThrough(saving, onSaved);

  return (
    <FormProvider {...form}>
      {asksCurrent && (
        <FormField
          control={control}
          name="current"
          label={t('auth.newPassword.current')}
          {...PASSWORD_INPUT}
          {...nextKey(() => setFocus('password'))}
        />
      )}
      <FormField
        control={control}
        name="password"
        label={t('auth.newPassword.label')}
        hint={t('auth.passwordHint', LIMITS)}
        {...NEW_PASSWORD_INPUT}
        {...nextKey(() => setFocus('repeated'))}
      />
      <FormField
        control={control}
        name="repeated"
        label={t('auth.newPassword.repeat')}
        {...NEW_PASSWORD_INPUT}
        {...goKey(submit, saving)}
      />
      {asksRules && <RulesField />}
      <ErrorNotice error={error} />
      <Button label={t('auth.newPassword.save')} busy={saving.isPending} onPress={submit} />
    </FormProvider>
  );
}
