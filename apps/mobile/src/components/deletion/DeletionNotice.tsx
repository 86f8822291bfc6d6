import {useTranslation} from 'react-i18next';
import {ErrorNotice, InlineNotice} from '@/components/core';
import {useIsOnline} from '@/stores/connection';

/** What stands in the way. The buttons stay usable, as only a request can tell that it still does. */
export function DeletionNotice({error}: {error: unknown}) {
  const {t} = useTranslation();
  if (useIsOnline()) return <ErrorNotice error={error} />;
  return <InlineNotice kind={error ? 'error' : 'warm'} text={t('deletion.needsConnection')} />;
}
