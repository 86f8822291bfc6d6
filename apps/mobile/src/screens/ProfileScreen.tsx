import {useTranslation} from 'react-i18next';
import {getVersion} from 'react-native-device-info';
import {AppText, Page} from '@/components/core';
import {AccountCard} from '@/components/profile/AccountCard';
import {IdentityCard} from '@/components/profile/IdentityCard';
import {PreferencesCard} from '@/components/profile/PreferencesCard';
import {PublicProfileCard} from '@/components/profile/PublicProfileCard';
import {SignOutButton} from '@/components/profile/SignOutButton';
import {AliasCard} from '@/components/safety/AliasCard';
import {MyStudentsCard} from '@/components/students/MyStudentsCard';

export default function ProfileScreen() {
  const {t} = useTranslation();

  return (
    <Page title={t('common.tabs.profile')}>
      <IdentityCard />
      <MyStudentsCard />
      <PublicProfileCard />
      <AliasCard />
      <PreferencesCard />
      <AccountCard />
      <SignOutButton variant="soft" />
      <AppText variant="caption" tone="muted" centered>
        {t('profile.version', {version: getVersion()})}
      </AppText>
    </Page>
  );
}
