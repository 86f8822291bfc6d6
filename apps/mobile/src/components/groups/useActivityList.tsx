import type {ActivityItem} from '@kelpling/rules';
import Sprout from 'lucide-react-native/icons/sprout';
import {useTranslation} from 'react-i18next';
import {EmptyState, type ListProps, Loaded, Skeleton} from '@/components/core';
import {useActivityQuery} from '@/queries/members';
import {useToday} from '@/stores/today';
import {ActivityRow} from './ActivityRow';

export function useActivityList(groupId: string, isShown: boolean): ListProps<ActivityItem> {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.noActivity'});
  const today = useToday();
  const activity = useActivityQuery(groupId, isShown);

  return {
    items: activity.data ?? [],
    keyOf: item => item.id,
    renderItem: item => <ActivityRow item={item} today={today} />,
    empty: (
      <Loaded query={activity} skeleton={<Skeleton height={84} count={4} />}>
        {() => <EmptyState icon={Sprout} title={t('title')} text={t('text')} />}
      </Loaded>
    ),
    paging: activity,
  };
}
