import type {Day} from '@kelpling/rules';
import {memo} from 'react';
import {useTranslation} from 'react-i18next';
import {OpenBonusBadge} from '@/components/bonus/OpenBonusBadge';
import {ActionIcon, AppText, Card, ListRow, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';
import type {ShownLog} from '@/types/log';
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
  const icon = <ActionIcon name={useActionType(log.actionTypeId)?.icon} />;
  const counts = log.status === 'counted' || log.status === 'approved';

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
          <AppText variant="tag" tone={counts ? 'accent' : 'muted'}>
            {t('actions.figures', {points, kg})}
          </AppText>
          <LogStatusBadge log={log} small />
        </Row>
        <OpenBonusBadge log={log} />
      </ListRow>
    </Card>
  );
});
