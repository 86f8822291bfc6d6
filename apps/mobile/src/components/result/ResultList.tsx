import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {LogStatusBadge} from '@/components/actions/LogStatusBadge';
import {AppText, Button, Card, CategoryTile, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {space} from '@/theme';
import {isEarning, type ResultItem} from './useResultItems';

export function ResultList({items, showsStatus}: {items: ResultItem[]; showsStatus: boolean}) {
  const {t} = useTranslation();
  const navigation = useNavigation();

  return (
    <Card role="list" style={styles.list}>
      {items.map(item => (
        <View key={item.id} role="listitem" style={styles.item}>
          <ResultRow item={item} showsStatus={showsStatus} />
          {!isEarning(item) && (
            <Button
              variant="softDanger"
              label={t('result.seeWhy')}
              onPress={() => navigation.navigate('ActionDetail', {logId: item.id})}
            />
          )}
        </View>
      ))}
    </Card>
  );
}

function ResultRow({item, showsStatus}: {item: ResultItem; showsStatus: boolean}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {actionType} = item;

  return (
    <View accessible style={styles.row}>
      <CategoryTile actionType={actionType} size="small" />
      <View style={styles.texts}>
        <Row justify="space-between">
          <AppText style={styles.name}>
            {t('result.item', {
              name: format.localized(actionType.shortName),
              amount: format.amount(item.amount, actionType),
            })}
          </AppText>
          {showsStatus && <LogStatusBadge log={item} small />}
        </Row>
      </View>
      {isEarning(item) && (
        <AppText variant="label" tone={item.outlook === 'counts' ? 'accent' : 'warm'}>
          {`+${format.number(item.points + item.bonusPoints)}`}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  list: {gap: space.sm, padding: space.md},
  item: {gap: space.sm},
  row: {flexDirection: 'row', alignItems: 'center', gap: space.sm},
  texts: {flex: 1},
  name: {flexShrink: 1},
});
