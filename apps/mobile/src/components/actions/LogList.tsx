import ListFilter from 'lucide-react-native/icons/list-filter';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, List, Loaded, Skeleton} from '@/components/core';
import type {LogFilter} from '@/queries/logs/list';
import {useMyLogsQuery} from '@/queries/logs/list';
import {useProfile} from '@/queries/profile';
import {useToday} from '@/stores/today';
import {LogRow} from './LogRow';

interface LogListProps {
  filter: LogFilter;
  chosenId: string | undefined;
  onChoose: (logId: string) => void;
  onShowAll: () => void;
  onLog: () => void;
}

export function LogList({filter, chosenId, onChoose, onShowAll, onLog}: LogListProps) {
  const {t} = useTranslation();
  const {companion} = useProfile();
  const today = useToday();
  const logs = useMyLogsQuery(filter);

  const empty =
    filter === 'all' ? (
      <EmptyState
        companion={companion}
        title={t('actions.empty.title')}
        text={t('actions.empty.text')}>
        <Button label={t('actions.empty.pick')} onPress={onLog} />
      </EmptyState>
    ) : (
      <EmptyState
        icon={ListFilter}
        title={t('actions.noMatch.title')}
        text={t('actions.noMatch.text')}>
        <Button variant="soft" label={t('actions.noMatch.showAll')} onPress={onShowAll} />
      </EmptyState>
    );

  return (
    <Loaded query={logs} skeleton={<Skeleton height={96} count={6} />}>
      {items => (
        <List
          items={items}
          keyOf={log => log.id}
          renderItem={log => (
            <LogRow log={log} today={today} chosen={log.id === chosenId} onChoose={onChoose} />
          )}
          empty={empty}
          paging={logs.paging}
          onRefresh={logs.refetch}
        />
      )}
    </Loaded>
  );
}
