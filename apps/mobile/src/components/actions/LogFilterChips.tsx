import {LOG_STATUSES} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {ChipGroup} from '@/components/core';
import type {LogFilter} from '@/queries/logs/list';
import {useQueuedLogs} from '@/queries/outbox';
import {needsAttention} from '@/sync/entries';

interface LogFilterChipsProps {
  value: LogFilter;
  onChange: (filter: LogFilter) => void;
}

export function LogFilterChips({value, onChange}: LogFilterChipsProps) {
  const {t} = useTranslation();
  const queuedLogs = useQueuedLogs();
  const outboxOptions = [
    {value: 'attention', label: t('actions.attention'), hasLogs: queuedLogs.some(needsAttention)},
    {value: 'unsent', label: t('actions.unsent'), hasLogs: queuedLogs.length > 0},
  ] as const;

  return (
    <ChipGroup<LogFilter>
      scrolls
      label={t('actions.filter')}
      options={[
        {value: 'all', label: t('common.all')},
        ...outboxOptions.filter(option => option.hasLogs || option.value === value),
        ...LOG_STATUSES.map(status => ({value: status, label: t(`common.statuses.${status}`)})),
      ]}
      value={value}
      onChange={onChange}
    />
  );
}
