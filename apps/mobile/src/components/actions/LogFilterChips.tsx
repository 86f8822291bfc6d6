import {LOG_STATUSES} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {ChipGroup} from '@/components/core';
import type {LogFilter} from '@/queries/logs/list';
import {useQueuedLogs} from '@/queries/outbox';

interface LogFilterChipsProps {
  value: LogFilter;
  onChange: (filter: LogFilter) => void;
}

export function LogFilterChips({value, onChange}: LogFilterChipsProps) {
  const {t} = useTranslation();
  const offersUnsent = useQueuedLogs().length > 0 || value === 'unsent';
  const options: {value: LogFilter; label: string}[] = [
    {value: 'all', label: t('common.all')},
    {value: 'unsent', label: t('actions.unsent')},
    ...LOG_STATUSES.map(status => ({value: status, label: t(`common.statuses.${status}`)})),
  ];

  return (
    <ChipGroup
      scrolls
      label={t('actions.filter')}
      options={options.filter(option => option.value !== 'unsent' || offersUnsent)}
      value={value}
      onChange={onChange}
    />
  );
}
