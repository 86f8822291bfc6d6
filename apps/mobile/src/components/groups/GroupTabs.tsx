import type {Group} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ChipGroup, List, type ListProps} from '@/components/core';
import {useRankingList} from '@/components/leaderboard/useRankingList';
import {useGroupRefresh, useMemberCountSync} from '@/queries/groups/reads';
import {GroupHeader} from './GroupHeader';
import {useActivityList} from './useActivityList';
import {useMemberList} from './useMemberList';

const TABS = ['leaderboard', 'activity', 'members'] as const;

/** Undefined unless the list has loaded and is certain to hold every member. */
function countMembers({items, paging}: Pick<ListProps<unknown>, 'items' | 'paging'>) {
  return items.length > 0 && !paging?.hasNextPage ? items.length : undefined;
}

/**
 * The header scrolls away, or large text would leave the rows no room. The tabs take turns in one
 * `List`, so that changing tab moves neither the page nor a screen reader's focus.
 */
export function GroupTabs({group, onLeft}: {group: Group; onLeft: () => void}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.detail'});
  const [tab, setTab] = useState<(typeof TABS)[number]>('leaderboard');
  const ranking = useRankingList(group.id, tab === 'leaderboard');
  const activity = useActivityList(group.id, tab === 'activity');
  const members = useMemberList(group, tab === 'members');
  const loadedCount = {
    leaderboard: ranking.userCount,
    activity: undefined,
    members: countMembers(members),
  }[tab];
  useMemberCountSync(group, loadedCount);
  const onRefresh = useGroupRefresh(group.id);

  const header = (
    <>
      <GroupHeader
        group={{...group, memberCount: loadedCount ?? group.memberCount}}
        onLeft={onLeft}
      />
      <ChipGroup
        tabs
        label={t('sections')}
        options={TABS.map(value => ({value, label: t(`tabs.${value}`)}))}
        value={tab}
        onChange={setTab}
      />
      {tab === 'leaderboard' && ranking.header}
    </>
  );
  const frame = {header, onRefresh, kindOf: () => tab};

  if (tab === 'leaderboard') return <List {...ranking} {...frame} />;
  if (tab === 'activity') return <List {...activity} {...frame} />;
  return <List {...members} {...frame} />;
}
