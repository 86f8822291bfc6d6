import {useTranslation} from 'react-i18next';
import {ScrollView, StyleSheet} from 'react-native';
import {actionIconNamed, AppText, Chip, CHIP_MARGIN} from '@/components/core';
import {useFormat} from '@/i18n';
import {useLastAmounts} from '@/queries/logs/recent';
import {space} from '@/theme';

const MOST_CHIPS = 5;

export function AgainRow({onPick}: {onPick: (actionTypeId: string) => void}) {
  const {t} = useTranslation();
  const format = useFormat();
  const recent = useLastAmounts().slice(0, MOST_CHIPS);
  if (recent.length === 0) return null;

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.scroller}
      contentContainerStyle={styles.row}>
      <AppText variant="caption" tone="muted">
        {t('home.again')}
      </AppText>
      {recent.map(({actionType, amount}) => {
        const label = format.amount(amount, actionType);
        const name = format.localized(actionType.name);
        return (
          <Chip
            key={actionType.id}
            icon={actionIconNamed(actionType.icon)}
            label={label}
            aria-label={t('home.logAgain', {name, amount: label})}
            onPress={() => onPick(actionType.id)}
          />
        );
      })}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  scroller: {flexGrow: 0, marginHorizontal: -space.lg, marginVertical: -CHIP_MARGIN},
  row: {alignItems: 'center', gap: space.sm, paddingHorizontal: space.lg},
});
