import {useTranslation} from 'react-i18next';
import {NewPasswordForm} from '@/components/auth/NewPasswordForm';
import {AppText, Page} from '@/components/core';
import type {ScreenProps} from '@/navigation/routes';
import {useFinishRecoveryMutation} from '@/queries/auth';

/** The last step of "Forgot password". */
export default function NewPasswordScreen({route}: ScreenProps<'NewPassword'>) {
  const {t} = useTranslation();
  const saving = useFinishRecoveryMutation(route.params.userId);

  return (
    <Page title={t('auth.newPassword.title')}>
      <AppText>{t('auth.newPassword.text')}</AppText>
      <NewPasswordForm saving={saving} />
    </Page>
  );
}
