import type {LucideIcon} from 'lucide-react-native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type {ReactNode} from 'react';
import {StyleSheet, View} from 'react-native';
import {useErrorText} from '@/i18n';
import {radii, space} from '@/theme';
import {AppText} from './AppText';
import {Icon} from './Icon';
import {useTint} from './placement';
import {useReveal} from './Revealed';
import {useAnnouncement} from './useAnnouncement';

const LOOKS = {
  info: {tone: 'accent', icon: Info},
  warm: {tone: 'warm', icon: TriangleAlert},
  error: {tone: 'danger', icon: CircleAlert},
} as const;

interface InlineNoticeProps {
  text: string;
  kind?: keyof typeof LOOKS;
  icon?: LucideIcon;
  /** Scrolls it into view, since a notice can make a footer too tall to stay pinned. */
  revealed?: boolean;
  /** Buttons for what can be done about it. */
  children?: ReactNode;
}

export function InlineNotice({
  text,
  kind = 'info',
  icon,
  revealed = kind === 'error',
  children,
}: InlineNoticeProps) {
  const look = LOOKS[kind];
  const backgroundColor = useTint(look.tone);
  const view = useReveal(revealed && text);
  useAnnouncement(text);

  return (
    <View ref={view} style={[styles.notice, {backgroundColor}]}>
      <View accessible role={kind === 'error' ? 'alert' : 'status'} style={styles.message}>
        <Icon icon={icon ?? look.icon} tone={look.tone} />
        <AppText style={styles.text}>{text}</AppText>
      </View>
      {children}
    </View>
  );
}

/** Says why something failed, and shows nothing while there is no error. */
export function ErrorNotice({error}: {error: unknown}) {
  const errorText = useErrorText();
  return error ? <InlineNotice kind="error" text={errorText(error)} /> : null;
}

const styles = StyleSheet.create({
  notice: {gap: space.sm, padding: space.md, borderRadius: radii.field},
  message: {flexDirection: 'row', gap: space.sm},
  text: {flex: 1},
});
