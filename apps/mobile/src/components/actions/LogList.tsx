import ListFilter from 'lucide-react-native/icons/list-filter';
import {useEffect, useMemo} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, List, Loaded, Skeleton} from '@/components/core';
import type {LogFilter} from '@/queries/logs/list';
import {useMyLogsQuery} from '@/queries/logs/list';
import {useRecentLogs} from '@/queries/logs/recent';
import {useProfile} from '@/queries/profile';
import {useToday} from '@/stores/today';
import {DayHeading} from './DayHeading';
import {createLogListItems, type LogListItem} from './logListItems';
import {LogRow} from './LogRow';

interface LogListProps {
  filter: LogFilter;
  chosenId: string | undefined;
  /** A log to scroll to. */
  revealedId: string | undefined;
  onChoose: (logId: string) => void;
  onShowAll: () => void;
  onLog: () => void;
}

export function LogList({filter, chosenId, revealedId, onChoose, onShowAll, onLog}: LogListProps) {
  const {t} = useTranslation();
  const {companion} = useProfile();
  const today = useToday();
  const query = useMyLogsQuery(filter);
  const {data: logs, lastLoadedDay, paging} = query;
  const items = useMemo(() => createLogListItems(logs ?? [], lastLoadedDay), [logs, lastLoadedDay]);
  const canLoadNextPage = paging?.hasNextPage && !paging.isFetching && !paging.isFetchNextPageError;
  const loadNextPage = canLoadNextPage ? paging.fetchNextPage : undefined;

  // A log for an earlier day may belong on a page that is not loaded.
  const revealedIndex = items.findIndex(item => item.id === revealedId);
  const isRevealPending = useRecentLogs().some(log => log.id === revealedId) && revealedIndex < 0;
  useEffect(() => {
    if (isRevealPending) void loadNextPage?.();
  }, [isRevealPending, loadNextPage]);

  const renderItem = (item: LogListItem) =>
    item.kind === 'day' ? (
      <DayHeading item={item} today={today} loadNextPage={loadNextPage} />
    ) : (
      <LogRow log={item.log} today={today} chosen={item.id === chosenId} onChoose={onChoose} />
    );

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
    <Loaded query={query} skeleton={<Skeleton height={96} count={6} />}>
      {() => (
        <List
          key={isRevealPending ? undefined : revealedId}
          // The item above is the day's heading, if the log is the day's latest.
          initialIndex={revealedIndex > 1 ? revealedIndex - 1 : undefined}
          items={items}
          keyOf={item => item.id}
          kindOf={item => item.kind}
          renderItem={renderItem}
          empty={empty}
          paging={paging}
          onRefresh={query.refetch}
        />
      )}
    </Loaded>
  );
}
