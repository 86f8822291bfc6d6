import ImageOff from 'lucide-react-native/icons/image-off';
import {useTranslation} from 'react-i18next';
import {Badge, StatusBadge} from '@/components/core';
import {useQueuedLog} from '@/queries/outbox';
import {isPhotoStuck} from '@/sync/entries';
import type {ShownLog} from '@/types/log';

export function LogStatusBadge({log, small}: {log: ShownLog; small?: boolean}) {
  const {t} = useTranslation();
  const queued = useQueuedLog(log.id);

  return queued && isPhotoStuck(queued) ? (
    <Badge label={t('actions.stuckPhoto.badge')} icon={ImageOff} tone="danger" small={small} />
  ) : (
    <StatusBadge status={log.status} small={small} />
  );
}
