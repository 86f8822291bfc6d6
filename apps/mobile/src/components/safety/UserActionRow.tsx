import type {LucideIcon} from 'lucide-react-native';
import {ActivityIndicator} from 'react-native';
import {IconTile, ListRow, Tappable} from '@/components/core';
import {useTheme} from '@/theme';

interface UserActionRowProps {
  icon: LucideIcon;
  label: string;
  hint?: string;
  danger?: boolean;
  busy?: boolean;
  onPress: () => unknown;
}

export function UserActionRow({icon, label, hint, danger, busy, onPress}: UserActionRowProps) {
  const {colors} = useTheme();

  return (
    <Tappable feel="row" aria-label={label} accessibilityHint={hint} busy={busy} onPress={onPress}>
      <ListRow
        leading={<IconTile icon={icon} tone={danger ? 'danger' : 'accent'} />}
        title={label}
        subtitle={hint}
        trailing={busy && <ActivityIndicator aria-hidden color={colors.accent} />}
      />
    </Tappable>
  );
}
