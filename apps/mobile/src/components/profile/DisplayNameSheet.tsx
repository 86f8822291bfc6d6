import {zodResolver} from '@hookform/resolvers/zod';
import {displayNameField} from '@kelpling/rules';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {z} from 'zod/v3';
import {goKey} from '@/components/auth/inputs';
import {Button, ErrorNotice, Sheet} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useProfile} from '@/queries/profile';
import {useEditProfileMutation} from '@/queries/profile/mutations';
import {DisplayNameField, isDisplayNameRefusal} from './DisplayNameField';

const nameForm = z.object({displayName: displayNameField});

export function DisplayNameSheet({open, onClose}: {open: boolean; onClose: () => void}) {
  const {t} = useTranslation();

  return (
    <Sheet open={open} title={t('profile.changeName')} onClose={onClose}>
      <DisplayNameForm onSaved={onClose} />
    </Sheet>
  );
}

function DisplayNameForm({onSaved}: {onSaved: () => void}) {
  const {t} = useTranslation();
  const {displayName} = useProfile();
  const form = useForm({resolver: zodResolver(nameForm), defaultValues: {displayName}});
  const saving = useEditProfileMutation();
  const trackRequest = useRequestFeedback();
  const submit = form.handleSubmit(changes =>
    trackRequest(saving.mutateAsync(changes), {onSuccess: onSaved}),
  );

  return (
    <FormProvider {...form}>
      <DisplayNameField failure={saving.error} {...goKey(submit, saving)} />
      {!isDisplayNameRefusal(saving.error) && <ErrorNotice error={saving.error} />}
      <Button label={t('common.save')} busy={saving.isPending} onPress={submit} />
    </FormProvider>
  );
}
