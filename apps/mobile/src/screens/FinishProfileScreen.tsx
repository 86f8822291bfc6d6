import {zodResolver} from '@hookform/resolvers/zod';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {BirthFields} from '@/components/auth/BirthFields';
import {BLANK_PROFILE, profileForm} from '@/components/auth/forms';
import {nextKey} from '@/components/auth/inputs';
import {LanguageField} from '@/components/auth/LanguageField';
import {PrivacyButton} from '@/components/auth/PrivacyButton';
import {Button, ErrorNotice, Page} from '@/components/core';
import {DisplayNameField} from '@/components/profile/DisplayNameField';
import {WaysOut} from '@/components/profile/WaysOut';
import {useCreateProfileMutation} from '@/queries/profile/mutations';

export default function FinishProfileScreen() {
  const {t} = useTranslation();
  const form = useForm({resolver: zodResolver(profileForm), defaultValues: BLANK_PROFILE});
  const saving = useCreateProfileMutation();
  const submit = form.handleSubmit(profile => saving.mutate(profile));

  return (
    <Page
      large
      title={t('profile.finish.title')}
      subtitle={t('profile.finish.text')}
      footer={
        <>
          <ErrorNotice error={saving.error} />
          <Button label={t('common.continue')} busy={saving.isPending} onPress={submit} />
        </>
      }>
      <FormProvider {...form}>
        <DisplayNameField {...nextKey(() => form.setFocus('birthMonth'))} />
        <BirthFields />
      </FormProvider>
      <LanguageField />
      <PrivacyButton />
      <WaysOut />
    </Page>
  );
}
