import {useEffect} from 'react';
import {useFormContext} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import type {TextInputProps} from 'react-native';
import {FormField} from '@/components/core';
import {hasFailureCode, toFailure} from '@/types/failure';

type ReturnKey = Pick<TextInputProps, 'returnKeyType' | 'submitBehavior' | 'onSubmitEditing'>;

interface DisplayNameFieldProps extends ReturnKey {
  /** The error of the form's request. Shown under the field if `isDisplayNameRefusal`. */
  failure?: unknown;
}

export function isDisplayNameRefusal(error: unknown): boolean {
  return hasFailureCode(error, 'invalid_display_name');
}

export function DisplayNameField({failure, ...returnKey}: DisplayNameFieldProps) {
  const {t} = useTranslation();
  const {control, setError} = useFormContext<{displayName: string}>();

  useEffect(() => {
    if (!isDisplayNameRefusal(failure)) return;
    const {code, details} = toFailure(failure);
    const message = details.violation ? `violation.${details.violation}` : code;
    setError('displayName', {message}, {shouldFocus: true});
  }, [failure, setError]);

  return (
    <FormField
      control={control}
      name="displayName"
      label={t('profile.displayName')}
      hint={t('profile.displayNameHint')}
      autoComplete="off"
      autoCorrect={false}
      {...returnKey}
    />
  );
}
