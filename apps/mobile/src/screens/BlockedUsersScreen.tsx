import ShieldCheck from 'lucide-react-native/icons/shield-check';
import {useTranslation} from 'react-i18next';
import {AppText, EmptyState, List, Loaded, Page, Skeleton} from '@/components/core';
import {BlockedUserRow} from '@/components/safety/BlockedUserRow';
import {useBlocksQuery} from '@/queries/safety/blocks';

export default function BlockedUsersScreen() {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.blocked'});
  const blocks = useBlocksQuery();

  return (
    <Page title={t('title')} scrolls={false}>
      <Loaded query={blocks} skeleton={<Skeleton height={76} count={3} />}>
        {users => (
          <List
            items={users}
            keyOf={user => user.userRef}
            // The key keeps a recycled row from showing another user's request.
            renderItem={user => <BlockedUserRow key={user.userRef} user={user} />}
            header={users.length > 0 && <AppText tone="muted">{t('text')}</AppText>}
            empty={<EmptyState icon={ShieldCheck} title={t('emptyTitle')} text={t('emptyText')} />}
            onRefresh={blocks.refetch}
          />
        )}
      </Loaded>
    </Page>
  );
}
