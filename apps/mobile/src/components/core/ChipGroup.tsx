import type {LucideIcon} from 'lucide-react-native';
import {StyleSheet, View} from 'react-native';
import {space} from '@/theme';
import {Chip, CHIP_MARGIN} from './Chip';
import {ChipScroller} from './ChipScroller';

interface ChipGroupProps<Value> {
  /** What is being chosen, for screen readers. */
  label: string;
  options: readonly {value: Value; label: string; icon?: LucideIcon}[];
  value: Value | null | undefined;
  onChange: (value: Value) => unknown;
  /** The chips switch what is shown below them. */
  tabs?: boolean;
  /** One scrolling line in place of wrapping, for chips that stay above a list. */
  scrolls?: boolean;
}

export function ChipGroup<Value extends string | number>(props: ChipGroupProps<Value>) {
  const {label, options, value, onChange, tabs, scrolls} = props;
  const chips = (
    <View
      role={tabs ? 'tablist' : 'radiogroup'}
      aria-label={label}
      style={[styles.chips, !scrolls && styles.wrapping]}>
      {options.map(option => (
        <Chip
          key={option.value}
          role={tabs ? 'tab' : 'radio'}
          label={option.label}
          icon={option.icon}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
    </View>
  );

  return scrolls ? <ChipScroller>{chips}</ChipScroller> : chips;
}

const styles = StyleSheet.create({
  chips: {flexDirection: 'row', columnGap: space.sm},
  wrapping: {flexWrap: 'wrap', maxWidth: '100%', marginVertical: -CHIP_MARGIN},
});
