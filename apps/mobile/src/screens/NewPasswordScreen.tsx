import {useTranslation} from 'react-i18next';
import {NewPasswordForm} from '@/components/auth/NewPasswordForm';
import {AppText, Page} from '@/components/core';
import type {ScreenProps} from '@/navigation/routes';
import {useSetPasswordMutation} from '@/queries/verification';

/** Follows a code: in a recovery, or when the app can't know that the account has the user's password. */
export default function NewPasswordScreen({route}: ScreenProps<'NewPassword'>) {
  const {t} = useTranslation();
  const {userId, purpose} = route.params;
  const saving = useSetPasswordMutation(userId);
  const isRecovery = purpose === 'recover';

  return (
    <Page title={t(isRecovery ? 'auth.newPassword.title' : 'auth.newPassword.confirmedTitle')}>
      <AppText>
        {t(isRecovery ? 'auth.newPassword.text' : 'auth.newPassword.confirmedText')}
      </AppText>
      <NewPasswordForm saving={saving} />
    </Page>
  );
}
