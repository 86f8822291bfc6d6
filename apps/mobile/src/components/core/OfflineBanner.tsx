import CloudOff from 'lucide-react-native/icons/cloud-off';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {useIsOutOfDate} from '@/queries/cache/useIsOutOfDate';
import {useIsOnline} from '@/stores/connection';
import {makeStyles, PINNED_TEXT_SCALE, radii, sizes, space} from '@/theme';
import {AppText} from './AppText';
import {Icon} from './Icon';

/** Also shows while the server is failing, in words that don't blame the connection. */
export function OfflineBanner() {
  const {t} = useTranslation();
  const styles = useStyles();
  const isOnline = useIsOnline();
  const isOutOfDate = useIsOutOfDate();
  if (isOnline && !isOutOfDate) return null;

  return (
    <View accessible role="status" aria-live="polite" style={styles.banner}>
      <Icon icon={CloudOff} tone="warm" size={sizes.iconSmall} />
      <AppText
        variant="tag"
        tone="warm"
        maxFontSizeMultiplier={PINNED_TEXT_SCALE}
        style={styles.text}>
        {t(isOnline ? 'common.outOfDateBanner' : 'common.offlineBanner')}
      </AppText>
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  banner: {
    marginTop: space.sm,
    padding: space.sm,
    borderRadius: radii.field,
    backgroundColor: colors.warmTint,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
  },
  text: {flexShrink: 1},
}));
