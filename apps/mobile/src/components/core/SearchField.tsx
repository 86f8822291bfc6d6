import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {makeStyles, PINNED_TEXT_SCALE, radii, shadows, space} from '@/theme';
import {BareInput} from './BareInput';
import {Icon} from './Icon';
import {IconButton} from './IconButton';

interface SearchFieldProps {
  label: string;
  value: string;
  onChangeText: (text: string) => void;
}

export function SearchField({label, value, onChangeText}: SearchFieldProps) {
  const {t} = useTranslation();
  const styles = useStyles();

  return (
    <View style={styles.field}>
      <Icon icon={Search} tone="muted" />
      <BareInput
        role="searchbox"
        aria-label={label}
        placeholder={label}
        value={value}
        onChangeText={onChangeText}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        maxFontSizeMultiplier={PINNED_TEXT_SCALE}
        style={styles.input}
      />
      {value !== '' && (
        <IconButton
          icon={X}
          tone="muted"
          label={t('common.clearSearch')}
          onPress={() => onChangeText('')}
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingStart: space.lg,
    borderRadius: radii.card,
    backgroundColor: colors.card,
    boxShadow: shadows.card,
  },
  input: {flex: 1, paddingHorizontal: space.md},
}));
