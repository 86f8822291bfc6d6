import {zodResolver} from '@hookform/resolvers/zod';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {addressForm} from '@/components/auth/forms';
import {goKey, LOGIN_INPUT} from '@/components/auth/inputs';
import {useOpenCodeScreen} from '@/components/auth/useOpenCodeScreen';
import {AppText, Button, ErrorNotice, FormField, Page} from '@/components/core';
import type {ScreenProps} from '@/navigation/routes';
import {useMailCodeMutation} from '@/queries/auth';

export default function RequestCodeScreen({route}: ScreenProps<'RequestCode'>) {
  const {purpose, identifier} = route.params;
  const {t} = useTranslation();
  const {control, handleSubmit} = useForm({
    resolver: zodResolver(addressForm),
    defaultValues: {email: identifier},
  });
  const mailing = useMailCodeMutation();
  const openCodeScreen = useOpenCodeScreen();
  const submit = handleSubmit(({email}) =>
    mailing.mutate({purpose, email}, {onSuccess: openCodeScreen}),
  );

  return (
    <Page title={t(`auth.request.${purpose}.title`)}>
      <AppText>{t(`auth.request.${purpose}.text`)}</AppText>
      <FormField
        control={control}
        name="email"
        label={t('auth.email')}
        hint={t('auth.request.studentHint')}
        {...LOGIN_INPUT}
        {...goKey(submit, mailing)}
      />
      <ErrorNotice error={mailing.error} />
      <Button label={t('auth.request.send')} busy={mailing.isPending} onPress={submit} />
    </Page>
  );
}
