import {zodResolver} from '@hookform/resolvers/zod';
import type {UseMutationResult} from '@tanstack/react-query';
import {useEffect, useEffectEvent} from 'react';
import {useForm, useWatch} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice, FormField} from '@/components/core';
import {codeForm} from './forms';
import {goKey} from './inputs';
import {useSeenThrough} from './useSeenThrough';

interface CodeFormProps<Result> {
  verifying: UseMutationResult<Result, Error, string>;
  onVerified: (result: Result) => void;
}

/** Sends a code as soon as it is whole, whether typed, pasted or filled in by the system. */
export function CodeForm<Result>({verifying, onVerified}: CodeFormProps<Result>) {
  const {t} = useTranslation();
  const {control, handleSubmit} = useForm({
    resolver: zodResolver(codeForm),
    defaultValues: {code: ''},
  });
  const submit = handleSubmit(({code}) => verifying.mutate(code));
  useSeenThrough(verifying, onVerified);

  const wholeCode = codeForm.safeParse(useWatch({control})).data?.code;
  const onWhole = useEffectEvent(submit);
  useEffect(() => {
    if (wholeCode) void onWhole();
  }, [wholeCode]);

  return (
    <>
      <FormField
        control={control}
        name="code"
        label={t('auth.code.label')}
        hint={t('auth.code.hint')}
        autoFocus
        inputMode="numeric"
        autoComplete="one-time-code"
        {...goKey(submit, verifying)}
      />
      <ErrorNotice error={verifying.error} />
      <Button label={t('common.continue')} busy={verifying.isPending} onPress={submit} />
    </>
  );
}
