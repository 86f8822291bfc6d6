import CloudOff from 'lucide-react-native/icons/cloud-off';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import {useTranslation} from 'react-i18next';
import {Button, InlineNotice} from '@/components/core';
import {useAccount} from '@/queries/account';
import {hasPersistentFault, isPhotoStuck, needsUpload, type QueuedLog} from '@/sync/entries';
import {useRefusalReason} from './useRefusalReason';

/** Says why a log is still in the outbox, with the ways to get it sent. */
export function UnsentLogNotice({log, isWaiting}: {log: QueuedLog; isWaiting: boolean}) {
  const {t} = useTranslation();
  const {outbox} = useAccount();
  const reason = useRefusalReason(log);

  // Once the photo is uploaded, the log may have arrived with it.
  const skipPhotoButton = needsUpload(log) && (
    <Button
      variant="text"
      label={t('actions.stuckPhoto.sendWithout')}
      onPress={() => outbox.sendWithoutPhoto(log)}
    />
  );

  if (reason || isPhotoStuck(log)) {
    return (
      <InlineNotice kind="error" text={reason?.text ?? t('actions.stuckPhoto.text')}>
        <Button
          variant={reason?.isStillOverLimit ? 'text' : 'primary'}
          label={t('common.tryAgain')}
          onPress={() => outbox.retryLog(log)}
        />
        {skipPhotoButton}
      </InlineNotice>
    );
  }
  if (hasPersistentFault(log)) {
    return <InlineNotice kind="warm" text={t('actions.status.persistentFault')} />;
  }
  if (isWaiting) {
    return (
      <InlineNotice kind="warm" icon={CloudOff} text={t('actions.status.waiting')}>
        {skipPhotoButton}
      </InlineNotice>
    );
  }
  return (
    needsUpload(log) && (
      <InlineNotice icon={CloudUpload} text={t('actions.status.uploading')}>
        {skipPhotoButton}
      </InlineNotice>
    )
  );
}
