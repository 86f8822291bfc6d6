import Clipboard from '@react-native-clipboard/clipboard';
import Copy from 'lucide-react-native/icons/copy';
import Share2 from 'lucide-react-native/icons/share-2';
import {useTranslation} from 'react-i18next';
import {Share, View} from 'react-native';
import {AppText, Button, Grid, IconButton, InlineNotice, ListRow} from '@/components/core';
import {WEBSITE_URL} from '@/lib/config';
import {showNotice} from '@/lib/notices';
import {makeStyles, space} from '@/theme';
import type {StudentLogin} from '@/types/student';

/** Temporary passwords, on the one occasion when they can be read, copied and shared. */
export function Logins({logins}: {logins: StudentLogin[]}) {
  const {t} = useTranslation();
  const styles = useStyles();
  const count = logins.length;

  const downloadHint = WEBSITE_URL
    ? t('students.logins.getAppAt', {url: WEBSITE_URL})
    : t('students.logins.getAppInStore');
  const formatSlip = (login: StudentLogin) =>
    `${t('students.logins.slip', {...login})}\n${downloadHint}`;
  const slips = logins.map(formatSlip).join('\n\n');

  function copy() {
    Clipboard.setString(slips);
    showNotice(t('students.logins.copied', {count}));
  }

  return (
    <>
      <InlineNotice kind="warm" text={t('students.logins.once', {count})} />
      <Grid>
        <Button variant="soft" icon={Copy} label={t('students.logins.copy')} onPress={copy} />
        <Button
          variant="soft"
          icon={Share2}
          label={t('common.share')}
          onPress={() => Share.share({message: slips})}
        />
      </Grid>
      {logins.map(login => (
        <View key={login.username} role="group" aria-label={login.displayName} style={styles.login}>
          <ListRow
            title={login.displayName}
            trailing={
              count > 1 && (
                <IconButton
                  icon={Share2}
                  tone="accent"
                  label={t('students.logins.shareOne', {name: login.displayName})}
                  onPress={() => Share.share({message: formatSlip(login)})}
                />
              )
            }
          />
          <View style={styles.credentials}>
            <Credential label={t('students.username')} value={login.username} />
            <Credential label={t('students.logins.password')} value={login.temporaryPassword} />
          </View>
        </View>
      ))}
    </>
  );
}

function Credential({label, value}: {label: string; value: string}) {
  const styles = useStyles();
  return (
    <View accessible style={styles.credential}>
      <AppText variant="caption" tone="muted">
        {label}
      </AppText>
      <AppText variant="code" tone="accent" selectable>
        {value}
      </AppText>
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  login: {borderTopWidth: 1, borderColor: colors.border},
  // Not a grid, whose cells would break a password across two lines.
  credentials: {flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, rowGap: space.sm},
  credential: {minWidth: '46%', maxWidth: '100%'},
}));
