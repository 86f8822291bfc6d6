import {BottomSheetTextInput} from '@gorhom/bottom-sheet';
import {type ComponentType, type Ref, use} from 'react';
import {useTranslation} from 'react-i18next';
import {TextInput, type TextInputProps} from 'react-native';
import {makeStyles, sizes, typography, useTheme} from '@/theme';
import {InSheetContext} from './placement';

export interface BareInputProps extends TextInputProps {
  ref?: Ref<TextInput>;
}

// The library types its ref as the component, though it holds a TextInput like any other.
const SheetInput = BottomSheetTextInput as ComponentType<BareInputProps>;

/** A themed input with no frame. In a sheet it is the sheet's own, which lifts it over the keyboard. */
export function BareInput({style, ...input}: BareInputProps) {
  const {t} = useTranslation();
  const {colors, scheme} = useTheme();
  const styles = useStyles();
  const Input = use(InSheetContext) ? SheetInput : TextInput;

  return (
    <Input
      placeholderTextColor={colors.muted}
      cursorColor={colors.accent}
      keyboardAppearance={scheme}
      // The button above an iOS number pad is otherwise labelled in English.
      inputAccessoryViewButtonLabel={t(
        input.enterKeyHint === 'next' ? 'common.next' : 'common.done',
      )}
      style={[styles.input, style]}
      {...input}
    />
  );
}

const useStyles = makeStyles(({colors}) => ({
  // No line height: iOS would set a single line off centre.
  input: {
    minWidth: 0,
    minHeight: sizes.touch,
    fontFamily: typography.body.fontFamily,
    fontSize: typography.button.fontSize,
    color: colors.ink,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
}));
