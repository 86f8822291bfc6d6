import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {LogButtons} from '@/components/actions/LogButtons';
import {LogStatusBadge} from '@/components/actions/LogStatusBadge';
import {LogStatusNotice} from '@/components/actions/LogStatusNotice';
import {AppText, Card, CategoryTile, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {space} from '@/theme';
import {isEarning, type ResultItem} from './useResultItems';

/** A discarded log leaves the list by itself, and the screen stays open for the others. */
const keepScreenOpen = () => undefined;

export function ResultList({items, showsStatus}: {items: ResultItem[]; showsStatus: boolean}) {
  return (
    <Card role="list" style={styles.list}>
      {items.map(item => (
        <View key={item.id} role="listitem" style={styles.item}>
          <ResultRow item={item} showsStatus={showsStatus} />
          {!isEarning(item) && (
            <>
              <LogStatusNotice log={item} />
              <LogButtons log={item} onRemoved={keepScreenOpen} />
            </>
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
