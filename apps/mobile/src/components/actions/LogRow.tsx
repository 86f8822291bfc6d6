import type {Day} from '@kelpling/rules';
import {memo} from 'react';
import {useTranslation} from 'react-i18next';
import {OpenBonusBadge} from '@/components/bonus/OpenBonusBadge';
import {AppText, Card, CategoryTile, ListRow, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';
import {isCounted, type ShownLog} from '@/types/log';
import {LogStatusBadge} from './LogStatusBadge';
import {OwnPhoto} from './OwnPhoto';
import {useLogWords} from './useLogWords';

interface LogRowProps {
  log: ShownLog;
  today: Day;
  chosen: boolean;
  onChoose: (logId: string) => void;
}

export const LogRow = memo(function LogRow({log, today, chosen, onChoose}: LogRowProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const {action, amount, points, kg} = useLogWords(log);
  const icon = <CategoryTile actionType={useActionType(log.actionTypeId)} />;
  const figures =
    log.status === 'rejected' ? {points: format.points(0), kg: format.kg(0)} : {points, kg};

  return (
    <Card
      dense
      highlighted={chosen}
      accessibilityState={{selected: chosen}}
      onPress={() => onChoose(log.id)}>
      <ListRow
        leading={<OwnPhoto log={log} thumbnail fallback={icon} />}
        title={action}
        subtitle={`${amount} · ${format.relativeDay(log.doneOn, today)}`}>
        <Row justify="space-between">
          <AppText variant="tag" tone={isCounted(log) ? 'accent' : 'muted'}>
            {t('actions.figures', figures)}
          </AppText>
          <LogStatusBadge log={log} small />
        </Row>
        <OpenBonusBadge log={log} />
      </ListRow>
    </Card>
  );
});
