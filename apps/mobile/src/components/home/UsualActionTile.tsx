import Check from 'lucide-react-native/icons/check';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {AppText, CategoryTile, Icon, Tappable} from '@/components/core';
import {useFormat} from '@/i18n';
import {makeStyles, radii, sizes, space} from '@/theme';
import type {UsualAction} from './usualActions';

interface UsualActionTileProps {
  action: UsualAction;
  onPress: () => void;
  onLongPress: () => void;
}

export function UsualActionTile({action, onPress, onLongPress}: UsualActionTileProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const {actionType, amount, loggedAmount, isSelected} = action;
  const name = format.localized(actionType.shortName);
  const isLogged = loggedAmount > 0;

  function getCaption(): string {
    if (amount === 0) return t('home.day.limitReached');
    if (isSelected || !isLogged) return format.amount(amount, actionType);
    return t('home.day.logged', {amount: format.amount(loggedAmount, actionType)});
  }

  return (
    <Tappable
      role="checkbox"
      aria-checked={isSelected}
      aria-label={`${name}, ${getCaption()}`}
      disabled={amount === 0}
      feel="card"
      haptic="select"
      onPress={onPress}
      onLongPress={onLongPress}
      style={[styles.tile, isSelected && styles.selectedTile]}>
      {isSelected || isLogged ? (
        <View style={[styles.check, isSelected && styles.selectedCheck]}>
          <Icon icon={Check} tone={isSelected ? 'onAccent' : 'accent'} size={sizes.iconSmall} />
        </View>
      ) : (
        <CategoryTile actionType={actionType} size="small" />
      )}
      <View style={styles.texts}>
        <AppText variant="tag" tone={isSelected ? 'accent' : 'ink'}>
          {name}
        </AppText>
        <AppText variant="caption" tone="muted">
          {getCaption()}
        </AppText>
      </View>
    </Tappable>
  );
}

const useStyles = makeStyles(({colors}) => ({
  tile: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: 52,
    padding: space.xs,
    paddingStart: space.sm,
    borderWidth: 1,
    borderRadius: radii.field,
    borderColor: colors.border,
  },
  selectedTile: {borderColor: colors.accent, backgroundColor: colors.accentTint},
  check: {padding: space.sm, borderRadius: radii.round, backgroundColor: colors.accentTint},
  selectedCheck: {borderRadius: space.sm, backgroundColor: colors.accent},
  texts: {flex: 1},
}));
