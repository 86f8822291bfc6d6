import {type HomeStats, score} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import {memo} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {AppText, Card, CategoryTile, ListRow, ProgressBar, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {useActionTypesQuery} from '@/queries/catalogue';
import {useLastAmounts} from '@/queries/logs/recent';
import {makeStyles, space} from '@/theme';
import {getSuggestedAction} from './suggestion';

const TOP_ACTION_COUNT = 3;

export const TopSavingsCard = memo(function TopSavingsCard({
  stats: {recentSavings, today},
}: {
  stats: HomeStats;
}) {
  const {t} = useTranslation();
  const format = useFormat();
  const styles = useStyles();
  const navigation = useNavigation();
  const actionTypes = useActionTypesQuery().data ?? [];
  const triedIds = useLastAmounts().map(({actionType}) => actionType.id);
  const suggestion = getSuggestedAction(actionTypes, triedIds, today);
  const savings = recentSavings
    .flatMap(({actionTypeId, co2Kg}) => {
      const actionType = actionTypes.find(({id}) => id === actionTypeId);
      return actionType && co2Kg > 0 ? [{actionType, co2Kg}] : [];
    })
    .sort((a, b) => b.co2Kg - a.co2Kg)
    .slice(0, TOP_ACTION_COUNT);
  const [largestSaving] = savings;
  if (!largestSaving) return null;

  return (
    <Card>
      <View>
        <AppText variant="heading">{t('home.top.title')}</AppText>
        <AppText variant="caption" tone="muted">
          {t('home.top.period')}
        </AppText>
      </View>
      {savings.map(({actionType, co2Kg}) => (
        <View key={actionType.id} accessible style={styles.saving}>
          <CategoryTile actionType={actionType} />
          <View style={styles.details}>
            <Row justify="space-between">
              <AppText variant="label">{format.localized(actionType.shortName)}</AppText>
              <AppText variant="caption" tone="muted">
                {format.kg(co2Kg)}
              </AppText>
            </Row>
            <ProgressBar fraction={co2Kg / largestSaving.co2Kg} tone={actionType.category} />
          </View>
        </View>
      ))}
      {suggestion && (
        <View style={styles.suggestion}>
          <ListRow
            leading={<CategoryTile actionType={suggestion} />}
            title={t('home.top.tryNext', {action: format.localized(suggestion.name)})}
            subtitle={t('home.top.typicalSaving', {
              amount: format.amount(suggestion.typicalAmount, suggestion),
              kg: format.savedKg(score(suggestion.typicalAmount, suggestion).co2Kg),
            })}
            onPress={() => navigation.navigate('LogAction', {actionTypeId: suggestion.id})}
          />
        </View>
      )}
    </Card>
  );
});

const useStyles = makeStyles(({colors}) => ({
  saving: {flexDirection: 'row', alignItems: 'center', gap: space.md},
  details: {flex: 1, gap: space.xs},
  suggestion: {paddingTop: space.sm, borderTopWidth: 1, borderColor: colors.border},
}));
