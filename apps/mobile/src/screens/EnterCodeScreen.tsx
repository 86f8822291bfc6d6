import {useTranslation} from 'react-i18next';
import {CodeForm} from '@/components/auth/CodeForm';
import {MailedTo} from '@/components/auth/MailedTo';
import {ResendButton} from '@/components/auth/ResendButton';
import {Page} from '@/components/core';
import type {ScreenProps} from '@/navigation/routes';
import {useVerifyCodeMutation} from '@/queries/verification';

export default function EnterCodeScreen({navigation, route}: ScreenProps<'EnterCode'>) {
  const {purpose, email} = route.params;
  const {t} = useTranslation();
  const verifying = useVerifyCodeMutation(purpose, email);

  const onVerified = ({userId, needsPassword}: {userId: string; needsPassword: boolean}) => {
    if (needsPassword) navigation.replace('NewPassword', {userId, purpose});
  };

  return (
    <Page title={t('auth.code.title')}>
      <MailedTo purpose={purpose} email={email} />
      <CodeForm verifying={verifying} onVerified={onVerified} />
      <ResendButton purpose={purpose} email={email} />
    </Page>
  );
}
