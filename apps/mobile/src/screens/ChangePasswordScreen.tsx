import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {NewPasswordForm} from '@/components/auth/NewPasswordForm';
import {AppText, Page} from '@/components/core';
import {WaysOut} from '@/components/profile/WaysOut';
import {showNotice} from '@/lib/notices';
import {useProfile} from '@/queries/profile';
import {useChangePasswordMutation} from '@/queries/profile/mutations';

export default function ChangePasswordScreen() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {mustChangePassword} = useProfile();
  const saving = useChangePasswordMutation();

  if (mustChangePassword) {
    return (
      <Page large title={t('profile.password.dueTitle')} subtitle={t('profile.password.dueText')}>
        <NewPasswordForm saving={saving} />
        <WaysOut />
      </Page>
    );
  }

  const onSaved = () => {
    showNotice(t('profile.password.changed'));
    navigation.goBack();
  };

  return (
    <Page title={t('profile.password.change')}>
      <AppText>{t('auth.newPassword.text')}</AppText>
      <NewPasswordForm saving={saving} asksCurrent onSaved={onSaved} />
    </Page>
  );
}
