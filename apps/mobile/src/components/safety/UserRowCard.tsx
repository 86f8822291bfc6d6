import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {Card, Icon} from '@/components/core';
import {sizes, space} from '@/theme';

interface UserRowCardProps {
  /** The accessible name. Defaults to the text of `children`. */
  label?: string;
  highlighted?: boolean;
  /** Opens the row's `UserActionsSheet`. Undefined for the user's own row. */
  onPress: (() => void) | undefined;
  children: ReactNode;
}

/** The card around a row of a board, a feed or a member list. */
export function UserRowCard({label, highlighted, onPress, children}: UserRowCardProps) {
  const {t} = useTranslation();

  return (
    <Card
      dense
      accessible
      role={onPress ? 'button' : 'group'}
      aria-label={label}
      accessibilityHint={onPress && t('safety.actions.hint')}
      highlighted={highlighted}
      onPress={onPress}
      style={styles.card}>
      {children}
      {onPress && (
        <View style={styles.icon}>
          <Icon icon={EllipsisVertical} tone="muted" size={sizes.iconSmall} />
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {paddingEnd: space.xl + space.xs},
  icon: {position: 'absolute', top: 0, bottom: 0, end: space.xs, justifyContent: 'center'},
});
