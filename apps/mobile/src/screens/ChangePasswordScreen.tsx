import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {InfoLinks} from '@/components/auth/InfoLinks';
import {NewPasswordForm} from '@/components/auth/NewPasswordForm';
import {AppText, Page} from '@/components/core';
import {WaysOut} from '@/components/profile/WaysOut';
import {showNotice} from '@/lib/notices';
import {useProfile} from '@/queries/profile';
import {useChangePasswordMutation} from '@/queries/profile/mutations';
import {hasFailureCode} from '@/types/failure';

export default function ChangePasswordScreen() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {mustChangePassword, username} = useProfile();
  const saving = useChangePasswordMutation();

  if (mustChangePassword) {
    return (
      <Page large title={t('profile.password.dueTitle')} subtitle={t('profile.password.dueText')}>
        <NewPasswordForm saving={saving} asksRules />
        <InfoLinks />
        <WaysOut />
      </Page>
    );
  }

  // A student has no mailbox, so the usual advice to sign out and recover would lock them out.
  const needsEducator = username !== null && hasFailureCode(saving.error, 'wrong_current_password');
  const error = needsEducator ? 'auth.newPassword.wrongCurrentForStudent' : saving.error;

  const onSaved = () => {
    showNotice(t('profile.password.changed'));
    navigation.goBack();
  };

  return (
    <Page title={t('profile.password.change')}>
      <AppText>{t('auth.newPassword.text')}</AppText>
      <NewPasswordForm saving={saving} error={error} asksCurrent onSaved={onSaved} />
    </Page>
  );
}
