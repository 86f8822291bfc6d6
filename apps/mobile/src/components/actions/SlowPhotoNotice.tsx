import {useIsUploadSlow, useQueuedLog} from '@/queries/outbox';
import {UnsentLogNotice} from './UnsentLogNotice';

/** For Result, where a notice during every short upload would move the page under the user's finger. */
export function SlowPhotoNotice({logId}: {logId: string}) {
  const queuedLog = useQueuedLog(logId);
  const isUploadSlow = useIsUploadSlow(logId);
  return queuedLog && isUploadSlow && <UnsentLogNotice log={queuedLog} isWaiting={false} />;
}
