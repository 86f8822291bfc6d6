import {useNavigation} from '@react-navigation/native';
import SearchX from 'lucide-react-native/icons/search-x';
import {useTranslation} from 'react-i18next';
import {AppText, EmptyState, List, Loaded, Skeleton, useAnnouncement} from '@/components/core';
import {type FoundGroup, useGroupSearchQuery} from '@/queries/groups/search';
import {DeadInvite} from './DeadInvite';
import {GroupRow} from './GroupRow';

export function FoundGroupList({text}: {text: string}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.find'});
  const navigation = useNavigation();
  const search = useGroupSearchQuery(text);
  useAnnouncement(search.data && t('found', {count: search.data.length}));

  function open({group, code}: FoundGroup) {
    if (group.membership) navigation.navigate('GroupDetail', {groupId: group.id});
    else navigation.navigate('JoinGroup', code ? {code} : {group});
  }

  function badgeOf({group, code}: FoundGroup) {
    if (group.membership) return t('joined');
    return code && t('invited');
  }

  return (
    <Loaded query={search} skeleton={<Skeleton height={64} count={3} />}>
      {items => (
        <List
          items={items}
          keyOf={found => found.group.id}
          renderItem={found => (
            <GroupRow group={found.group} badge={badgeOf(found)} onPress={() => open(found)} />
          )}
          footer={
            items.length > 1 && (
              <AppText variant="caption" tone="muted" centered>
                {t('more')}
              </AppText>
            )
          }
          empty={
            search.refusal ? (
              <DeadInvite refusal={search.refusal} />
            ) : (
              <EmptyState icon={SearchX} title={t('noMatch.title')} text={t('noMatch.text')} />
            )
          }
        />
      )}
    </Loaded>
  );
}
