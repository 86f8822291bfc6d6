import {DELETE_WORD} from '@kelpling/rules';
import type {Control} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {FormField} from '@/components/core';

export function DeleteWordField({control}: {control: Control<{confirm: string}>}) {
  const {t} = useTranslation();

  return (
    <FormField
      control={control}
      name="confirm"
      label={t('deletion.typeWord', {word: DELETE_WORD})}
      autoCapitalize="characters"
      autoComplete="off"
      autoCorrect={false}
      returnKeyType="done"
    />
  );
}
