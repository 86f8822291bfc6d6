import {useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {showNotice} from '@/lib/notices';
import {useAccount} from '@/queries/account';
import {type Entry, needsAttention} from '@/sync/entries';
import {isLogInSight} from './useLogInSight';

const heldUp = (entries: Entry[]) =>
  entries.filter(entry => entry.kind === 'log').filter(needsAttention);

/** A log can be held up long after it was made, when its author is on any screen. */
export function useAttentionNotices(): void {
  const {t} = useTranslation();
  const {outbox} = useAccount();

  useEffect(
    () =>
      outbox.store.subscribe((now, before) => {
        const known = heldUp(before.entries);
        const log = heldUp(now.entries).find(entry => !known.includes(entry));
        if (!log || isLogInSight(log.logId)) return;
        showNotice(t(`actions.notices.${log.refusal ? 'refused' : 'stuckPhoto'}`), 'error');
      }),
    [outbox, t],
  );
}
