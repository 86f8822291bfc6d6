import Check from 'lucide-react-native/icons/check';
import {Keyboard, View} from 'react-native';
import {makeStyles, sizes, space} from '@/theme';
import {AppText} from './AppText';
import {FieldError} from './FieldError';
import {Icon} from './Icon';
import {type FieldRef, useRevealOnFocus} from './Revealed';
import {Tappable} from './Tappable';

interface TickBoxProps {
  ref?: FieldRef;
  label: string;
  checked: boolean;
  onChange: (checked: boolean) => unknown;
  error?: string;
}

export function TickBox({ref, label, checked, onChange, error}: TickBoxProps) {
  const styles = useStyles();
  const field = useRevealOnFocus(ref, () => Keyboard.dismiss());

  return (
    <View ref={field} collapsable={false}>
      <Tappable
        role="checkbox"
        aria-checked={checked}
        feel="row"
        haptic="select"
        onPress={() => onChange(!checked)}
        style={styles.row}>
        <View style={[styles.box, checked && styles.ticked]}>
          {checked && <Icon icon={Check} tone="onAccent" size={sizes.iconSmall} />}
        </View>
        <AppText style={styles.label}>{label}</AppText>
      </Tappable>
      <FieldError text={error} />
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  row: {flexDirection: 'row', alignItems: 'center', gap: space.md},
  box: {
    width: sizes.iconLarge,
    height: sizes.iconLarge,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderRadius: space.sm,
    borderColor: colors.muted,
    backgroundColor: colors.card,
  },
  ticked: {borderColor: colors.accent, backgroundColor: colors.accent},
  label: {flex: 1},
}));
