import {useFormContext, useWatch} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {AppText, FormField, Grid} from '@/components/core';
import {type ProfileValues, readBirth} from './forms';
import {FormTickBox} from './FormTickBox';
import {nextKey} from './inputs';

export function BirthFields() {
  const {t} = useTranslation();
  const {control, setFocus} = useFormContext<ProfileValues>();
  const [birthMonth, birthYear] = useWatch({control, name: ['birthMonth', 'birthYear']});

  return (
    <>
      <Grid>
        <FormField
          control={control}
          name="birthMonth"
          label={t('auth.birth.month')}
          placeholder={t('auth.birth.monthPattern')}
          inputMode="numeric"
          {...nextKey(() => setFocus('birthYear'))}
        />
        <FormField
          control={control}
          name="birthYear"
          label={t('auth.birth.year')}
          placeholder={t('auth.birth.yearPattern')}
          inputMode="numeric"
          returnKeyType="done"
        />
      </Grid>
      <AppText variant="caption" tone="muted">
        {t('auth.birth.why')}
      </AppText>
      <FormTickBox
        name="guardianAgrees"
        label={t('auth.birth.guardian')}
        hidden={!readBirth({birthMonth, birthYear})?.needsGuardian}
      />
    </>
  );
}
