import type {ReportedLog} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {useLogWords} from '@/components/actions/useLogWords';
import {Button, Card, CategoryTile, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';
import {useToday} from '@/stores/today';

interface ReportedLogRowProps {
  log: ReportedLog;
  authorName: string;
  onReject: () => void;
}

export function ReportedLogRow({log, authorName, onReject}: ReportedLogRowProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const today = useToday();
  const actionType = useActionType(log.actionTypeId);
  const {action, amount, points} = useLogWords({...log, bonusPoints: 0, co2Kg: 0});

  return (
    <Card dense>
      <ListRow
        leading={<CategoryTile actionType={actionType} />}
        title={action}
        subtitle={`${amount} · ${points} · ${format.relativeDay(log.doneOn, today)}`}
        trailing={
          <Button
            variant="softDanger"
            label={t('review.reject.button')}
            aria-label={t('review.reject.label', {action, name: authorName})}
            onPress={onReject}
          />
        }
      />
    </Card>
  );
}
