import {useEffect} from 'react';
import {i18n} from '@/i18n';
import {showNotice} from '@/lib/notices';
import {useAccount} from '@/queries/account';

/** Tells the user, once, that a stored outbox record could not be parsed and was not sent. */
export function useUnreadableEntryNotice(): void {
  const {outbox} = useAccount();

  useEffect(() => {
    const recordCount = outbox.quarantineUnreadableRecords();
    if (recordCount > 0) showNotice(i18n.t('common.unreadableEntry'), 'error');
  }, [outbox]);
}
