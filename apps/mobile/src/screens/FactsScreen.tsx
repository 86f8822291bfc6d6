import {useTranslation} from 'react-i18next';
import {FactList} from '@/components/bonus/FactList';
import {Loaded, Page, Skeleton} from '@/components/core';
import {useFactsQuery} from '@/queries/bonus';

export default function FactsScreen() {
  const {t} = useTranslation();
  const query = useFactsQuery();

  return (
    <Page title={t('bonus.facts.title')} scrolls={false}>
      <Loaded query={query} skeleton={<Skeleton height={160} count={3} />}>
        {collection => <FactList collection={collection} onRefresh={query.refetch} />}
      </Loaded>
    </Page>
  );
}
