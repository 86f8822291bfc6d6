import Square from 'lucide-react-native/icons/square';
import SquareCheck from 'lucide-react-native/icons/square-check';
import type {ReactNode} from 'react';
import {StyleSheet, View} from 'react-native';
import {Card, Icon} from '@/components/core';
import {sizes, space} from '@/theme';

interface CheckboxCardProps {
  checked: boolean;
  onChange: (checked: boolean) => void;
  children: ReactNode;
}

export function CheckboxCard({checked, onChange, children}: CheckboxCardProps) {
  return (
    <Card
      dense
      role="checkbox"
      aria-checked={checked}
      highlighted={checked}
      onPress={() => onChange(!checked)}
      style={styles.card}>
      <View style={styles.content}>{children}</View>
      <Icon
        icon={checked ? SquareCheck : Square}
        tone={checked ? 'accent' : 'muted'}
        size={sizes.iconLarge}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {flexDirection: 'row', alignItems: 'center', gap: space.sm},
  content: {flex: 1},
});
