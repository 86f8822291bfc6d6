import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import {useEffect, useRef, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Keyboard, type TextInput, View} from 'react-native';
import {makeStyles, radii, space} from '@/theme';
import {AppText} from './AppText';
import {BareInput, type BareInputProps} from './BareInput';
import {FieldError} from './FieldError';
import {IconButton} from './IconButton';
import {type FieldRef, useRevealOnFocus} from './Revealed';
import {useScrollTo} from './ScrollArea';

/** There is no `maxLength`, which would cut pasted text without a word. */
export interface TextFieldProps extends Omit<
  BareInputProps,
  'maxLength' | 'onFocus' | 'ref' | 'secureTextEntry' | 'style'
> {
  ref?: FieldRef;
  label: string;
  hint?: string;
  error?: string;
  optional?: boolean;
  /** Hides what is typed, and offers to show it. */
  secret?: boolean;
}

export function TextField({
  ref,
  label,
  hint,
  error,
  optional,
  secret,
  onBlur,
  ...input
}: TextFieldProps) {
  const {t} = useTranslation();
  const styles = useStyles();
  const [isFocused, setFocused] = useState(false);
  const [isRevealed, setRevealed] = useState(false);
  const textInput = useRef<TextInput>(null);
  const field = useRevealOnFocus(ref, () => textInput.current?.focus());
  const scrollTo = useScrollTo();

  // The system lifts one line over the keyboard, and leaves further lines or an error under it.
  const isTall = Boolean(input.multiline) || Boolean(error);
  useEffect(() => {
    if (!isFocused || !isTall) return undefined;
    const shown = Keyboard.addListener('keyboardDidShow', () => scrollTo(field.current));
    return () => shown.remove();
  }, [isFocused, isTall, field, scrollTo]);

  return (
    <View ref={field} collapsable={false} style={styles.field}>
      <AppText variant="label">
        {label}
        {optional && <AppText variant="caption" tone="muted">{` ${t('common.optional')}`}</AppText>}
      </AppText>
      <View style={[styles.frame, isFocused && styles.focused, Boolean(error) && styles.invalid]}>
        <BareInput
          ref={textInput}
          aria-label={label}
          aria-invalid={Boolean(error)}
          accessibilityHint={error ?? hint}
          {...(secret && {
            secureTextEntry: !isRevealed,
            autoCapitalize: 'none',
            autoCorrect: false,
          })}
          {...input}
          onFocus={() => setFocused(true)}
          onBlur={event => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={[styles.input, input.multiline && styles.multiline]}
        />
        {secret && (
          <IconButton
            icon={isRevealed ? EyeOff : Eye}
            tone="muted"
            label={t(isRevealed ? 'common.hidePassword' : 'common.showPassword')}
            onPress={() => setRevealed(!isRevealed)}
          />
        )}
      </View>
      <FieldError text={error} />
      {hint && !error ? (
        <AppText variant="caption" tone="muted">
          {hint}
        </AppText>
      ) : null}
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  field: {gap: 6},
  frame: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radii.field,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  focused: {borderColor: colors.accent, boxShadow: `0 0 0 1px ${colors.accent}`},
  invalid: {borderColor: colors.danger, boxShadow: `0 0 0 1px ${colors.danger}`},
  input: {flex: 1, padding: space.md},
  multiline: {minHeight: 88, maxHeight: 200, textAlignVertical: 'top'},
}));
