import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Info from 'lucide-react-native/icons/info';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import Toast, {type ToastConfig, type ToastConfigParams} from 'react-native-toast-message';
import type {NoticeKind} from '@/lib/notices';
import {makeStyles, PINNED_TEXT_SCALE, shadows, sizes, space} from '@/theme';
import {AppText} from './AppText';
import {Card} from './Card';
import {Icon, type IconProps} from './Icon';

const LAYOUTS: Record<NoticeKind, ToastConfig[string]> = {
  success: toast => <NoticeCard toast={toast} icon={CircleCheck} />,
  info: toast => <NoticeCard toast={toast} icon={Info} />,
  error: toast => <NoticeCard toast={toast} icon={CircleAlert} tone="danger" />,
};

/** Draws what `showNotice` is given. It comes last in the app, to lie above screens and sheets. */
export function NoticeHost() {
  const insets = useSafeAreaInsets();
  return <Toast config={LAYOUTS} topOffset={insets.top + space.xs} />;
}

function NoticeCard({toast, ...icon}: IconProps & {toast: ToastConfigParams<unknown>}) {
  const styles = useStyles();
  const {text1: text, isVisible} = toast;
  if (!text) return null;

  return (
    <Card accessible role="status" aria-hidden={!isVisible} style={styles.notice}>
      <Icon {...icon} />
      <AppText variant="label" maxFontSizeMultiplier={PINNED_TEXT_SCALE} style={styles.text}>
        {text}
      </AppText>
    </Card>
  );
}

const useStyles = makeStyles(({colors}) => ({
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    maxWidth: sizes.wide,
    // Leaves the header's buttons free.
    marginHorizontal: sizes.touch,
    paddingVertical: space.md,
    borderWidth: 1,
    borderColor: colors.border,
    boxShadow: shadows.floating,
  },
  text: {flexShrink: 1},
}));
