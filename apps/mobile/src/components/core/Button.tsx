import type {LucideIcon} from 'lucide-react-native';
import {ActivityIndicator} from 'react-native';
import {makeStyles, radii, space, useTheme} from '@/theme';
import {AppText} from './AppText';
import {Icon} from './Icon';
import {useCellStretch} from './placement';
import {Tappable, type TappableProps} from './Tappable';

const LABEL_TONES = {
  primary: 'onAccent',
  soft: 'accent',
  text: 'accent',
  danger: 'onAccent',
  softDanger: 'danger',
} as const;

interface ButtonProps extends Pick<TappableProps, 'onPress' | 'busy' | 'disabled' | 'aria-label'> {
  label: string;
  variant?: keyof typeof LABEL_TONES;
  icon?: LucideIcon;
  maxTextScale?: number;
}

export function Button({label, variant = 'primary', icon, maxTextScale, ...tappable}: ButtonProps) {
  const {colors} = useTheme();
  const styles = useStyles();
  const stretch = useCellStretch();
  const tone = LABEL_TONES[variant];

  return (
    <Tappable style={[styles.button, styles[variant], stretch]} {...tappable}>
      {tappable.busy ? (
        <ActivityIndicator aria-hidden color={colors[tone]} />
      ) : (
        icon && <Icon icon={icon} tone={tone} />
      )}
      <AppText
        variant="button"
        tone={tone}
        centered
        maxFontSizeMultiplier={maxTextScale}
        style={styles.label}>
        {label}
      </AppText>
    </Tappable>
  );
}

const useStyles = makeStyles(({colors}) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    maxWidth: '100%',
    minHeight: 52,
    padding: space.md,
    borderRadius: radii.button,
  },
  label: {flexShrink: 1},
  primary: {backgroundColor: colors.accent},
  soft: {backgroundColor: colors.accentTint},
  text: {},
  danger: {backgroundColor: colors.danger},
  softDanger: {backgroundColor: colors.dangerTint},
}));
