import DoorOpen from 'lucide-react-native/icons/door-open';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, Loaded, ScrollArea, Skeleton} from '@/components/core';
import {useGroupQuery} from '@/queries/groups/reads';
import {GroupTabs} from './GroupTabs';

/** Fills a screen of its own, or the pane beside the list of groups. */
export function GroupDetail({groupId, onClose}: {groupId: string; onClose: () => void}) {
  const {t} = useTranslation();
  const query = useGroupQuery(groupId);

  return (
    <Loaded query={query} skeleton={<Skeleton height={136} count={3} />}>
      {group =>
        group ? (
          <GroupTabs group={group} onLeft={onClose} />
        ) : (
          <ScrollArea>
            <EmptyState icon={DoorOpen} title={t('groups.gone.title')} text={t('groups.gone.text')}>
              <Button label={t('common.close')} onPress={onClose} />
            </EmptyState>
          </ScrollArea>
        )
      }
    </Loaded>
  );
}
