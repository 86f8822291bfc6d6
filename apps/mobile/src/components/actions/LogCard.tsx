import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {AppText, Card, CategoryTile, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';
import {useToday} from '@/stores/today';
import type {ShownLog} from '@/types/log';
import {LogStatusBadge} from './LogStatusBadge';
import {OwnPhoto} from './OwnPhoto';
import {useLogWords} from './useLogWords';

export function LogCard({log}: {log: ShownLog}) {
  const {t} = useTranslation();
  const format = useFormat();
  const today = useToday();
  const actionType = useActionType(log.actionTypeId);
  const {action, amount} = useLogWords(log);

  return (
    <Card>
      <ListRow
        leading={<CategoryTile actionType={actionType} />}
        title={action}
        subtitle={`${amount} · ${format.relativeDay(log.doneOn, today)}`}>
        <LogStatusBadge log={log} />
      </ListRow>
      <OwnPhoto log={log} />
      {log.note ? (
        <View accessible>
          <AppText variant="caption" tone="muted">
            {t('actions.detail.note')}
          </AppText>
          <AppText>{log.note}</AppText>
        </View>
      ) : null}
    </Card>
  );
}
