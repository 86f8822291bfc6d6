import {StyleSheet, type TextInputProps, useWindowDimensions, View} from 'react-native';
import {AppText, BareInput} from '@/components/core';
import {maxTextScale, sizes, space, typography, useTheme} from '@/theme';

/** In ems: every digit of the typeface is this wide, and no letter but these is wider. */
const DIGIT_WIDTH = 0.6;
const WIDE_LETTERS = /[mwA-Z]/g;
const WIDE_LETTER_EXTRA_WIDTH = 0.3;
const MOST_LARGE_DIGITS = 4;

interface AmountInputProps extends Pick<
  TextInputProps,
  'accessibilityHint' | 'aria-label' | 'keyboardType' | 'onChangeText'
> {
  value: string;
  /** Undefined if `value` names a unit itself. */
  unit: string | undefined;
  invalid: boolean;
}

/** A large figure that is as wide as what was typed, so that its unit stays beside it. */
export function AmountInput({value, unit, invalid, ...input}: AmountInputProps) {
  const {colors} = useTheme();
  const {fontScale} = useWindowDimensions();
  const variant = value.length > MOST_LARGE_DIGITS ? 'figure' : 'hero';
  const {fontFamily, fontSize} = typography[variant];
  const scale = Math.min(fontScale, maxTextScale[variant] ?? fontScale);
  const wideLetterCount = value.match(WIDE_LETTERS)?.length ?? 0;
  const widthInEms = value.length * DIGIT_WIDTH + wideLetterCount * WIDE_LETTER_EXTRA_WIDTH;
  const width = widthInEms * fontSize * scale + space.sm;
  const color = invalid ? colors.danger : colors.accent;

  return (
    <View style={styles.amount}>
      <BareInput
        value={value}
        aria-invalid={invalid}
        enterKeyHint="done"
        autoCapitalize="none"
        autoCorrect={false}
        selectTextOnFocus
        maxFontSizeMultiplier={maxTextScale[variant]}
        style={[styles.input, {fontFamily, fontSize, width, color, borderColor: colors.border}]}
        {...input}
      />
      {unit !== undefined && (
        <AppText aria-hidden variant="lead" tone={invalid ? 'danger' : 'accent'}>
          {unit}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  amount: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'center',
    columnGap: space.xs,
  },
  input: {
    minWidth: sizes.touch,
    maxWidth: '100%',
    minHeight: typography.hero.lineHeight,
    padding: 0,
    borderBottomWidth: 2,
    textAlign: 'center',
  },
});
