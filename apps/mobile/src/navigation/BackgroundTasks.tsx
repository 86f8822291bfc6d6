import {useAttentionNotices} from '@/hooks/useAttentionNotices';
import {useBonusNotices} from '@/hooks/useBonusNotices';
import {useReviewNotices} from '@/hooks/useReviewNotices';
import {useUnreadableEntryNotice} from '@/hooks/useUnreadableEntryNotice';
import {useFormerGroupCleanup} from '@/queries/groups/reads';
import {useOfflineData} from '@/queries/offlineData';

/** Runs the hooks that belong to no screen. As a leaf, it re-renders nothing else when they update. */
export function BackgroundTasks() {
  useOfflineData();
  useFormerGroupCleanup();
  useAttentionNotices();
  useUnreadableEntryNotice();
  useBonusNotices();
  useReviewNotices();
  return null;
}
