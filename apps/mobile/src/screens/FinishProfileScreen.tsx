import {zodResolver} from '@hookform/resolvers/zod';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {BirthFields} from '@/components/auth/BirthFields';
import {BLANK_PROFILE, profileForm} from '@/components/auth/forms';
import {InfoLinks} from '@/components/auth/InfoLinks';
import {nextKey} from '@/components/auth/inputs';
import {LanguageField} from '@/components/auth/LanguageField';
import {NicknameButton} from '@/components/auth/NicknameButton';
import {RulesField} from '@/components/auth/RulesField';
import {Button, ErrorNotice, Page} from '@/components/core';
import {DisplayNameField, isDisplayNameRefusal} from '@/components/profile/DisplayNameField';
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
          {!isDisplayNameRefusal(saving.error) && <ErrorNotice error={saving.error} />}
          <Button label={t('common.continue')} busy={saving.isPending} onPress={submit} />
        </>
      }>
      <FormProvider {...form}>
        <DisplayNameField failure={saving.error} {...nextKey(() => form.setFocus('birthMonth'))} />
        <NicknameButton />
        <BirthFields />
        <LanguageField />
        <RulesField />
      </FormProvider>
      <InfoLinks />
      <WaysOut />
    </Page>
  );
}
