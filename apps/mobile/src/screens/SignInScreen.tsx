import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {InfoLinks} from '@/components/auth/InfoLinks';
import {SignInForm} from '@/components/auth/SignInForm';
import {Welcome} from '@/components/auth/Welcome';
import {Button, InlineNotice, Page} from '@/components/core';
import {WaitingInviteNotice} from '@/components/groups/WaitingInviteNotice';
import type {ScreenProps} from '@/navigation/routes';
import {useSession} from '@/stores/session';
import {space} from '@/theme';

export default function SignInScreen({navigation}: ScreenProps<'SignIn'>) {
  const {t} = useTranslation();
  const hasExpired = useSession(session => session.ending === 'expired');

  return (
    <Page>
      <View style={styles.column}>
        <Welcome />
        <WaitingInviteNotice />
        {hasExpired && <InlineNotice kind="warm" text={t('auth.expired')} />}
        <SignInForm />
        <Button
          variant="soft"
          label={t('auth.createAccount')}
          onPress={() => navigation.navigate('CreateAccount')}
        />
        <InfoLinks />
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  column: {width: '100%', maxWidth: 420, margin: 'auto', gap: space.md},
});
