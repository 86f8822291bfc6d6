import SearchX from 'lucide-react-native/icons/search-x';
import {useTranslation} from 'react-i18next';
import {EmptyState, Loaded, Page, Skeleton} from '@/components/core';
import {useActionTypesQuery} from '@/queries/catalogue';
import type {useLogQuery} from '@/queries/logs/detail';

interface UnreadyPageProps {
  title: string;
  log?: ReturnType<typeof useLogQuery>;
}

/** Stands in for a screen whose action type or log is loading, did not load, or is gone. */
export function UnreadyPage({title, log}: UnreadyPageProps) {
  const {t} = useTranslation();
  const {error, refetch} = useActionTypesQuery();
  const missing = log && !log.data ? log : {data: undefined, error, refetch};

  return (
    <Page title={title}>
      <Loaded query={missing} skeleton={<Skeleton height={140} count={3} />}>
        {() => (
          <EmptyState icon={SearchX} title={t('logging.gone')} text={t('errors.log_not_found')} />
        )}
      </Loaded>
    </Page>
  );
}
