import type {ActivityItem} from '@kelpling/rules';
import Sprout from 'lucide-react-native/icons/sprout';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {EmptyState, type ListProps, Loaded, Skeleton} from '@/components/core';
import {useActivityQuery} from '@/queries/members';
import {useToday} from '@/stores/today';
import {ActivityActionsSheet} from './ActivityActionsSheet';
import {ActivityRow} from './ActivityRow';

export function useActivityList(groupId: string, isShown: boolean): ListProps<ActivityItem> {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.noActivity'});
  const today = useToday();
  const activity = useActivityQuery(groupId, isShown);
  const [selected, setSelected] = useState<ActivityItem | null>(null);

  return {
    items: activity.data ?? [],
    keyOf: item => item.id,
    renderItem: item => <ActivityRow item={item} today={today} onSelect={setSelected} />,
    empty: (
      <Loaded query={activity} skeleton={<Skeleton height={84} count={4} />}>
        {() => <EmptyState icon={Sprout} title={t('title')} text={t('text')} />}
      </Loaded>
    ),
    footer: selected && <ActivityActionsSheet item={selected} onClose={() => setSelected(null)} />,
    paging: activity,
  };
}
