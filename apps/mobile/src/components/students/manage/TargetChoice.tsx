import {StyleSheet, View} from 'react-native';
import {ChoiceRow, InlineNotice} from '@/components/core';
import {space} from '@/theme';

interface TargetChoiceProps {
  label: string;
  options: {id: string; label: string; hint?: string}[];
  selectedId: string | undefined;
  emptyText: string;
  onSelect: (id: string) => void;
}

/** The group or the educator that the students go to. */
export function TargetChoice({label, options, selectedId, emptyText, onSelect}: TargetChoiceProps) {
  if (options.length === 0) return <InlineNotice text={emptyText} />;

  return (
    <View role="radiogroup" aria-label={label} style={styles.options}>
      {options.map(({id, ...texts}) => (
        <ChoiceRow key={id} {...texts} selected={id === selectedId} onPress={() => onSelect(id)} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  options: {gap: space.sm},
});
