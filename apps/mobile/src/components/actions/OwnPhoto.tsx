import type {ReactNode} from 'react';
import {LogPhoto} from '@/components/photos/LogPhoto';
import {PhotoFrame} from '@/components/photos/PhotoFrame';
import {photoFile} from '@/lib/photoFiles';
import {useAccount} from '@/queries/account';
import {useQueuedLog} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';

interface OwnPhotoProps {
  log: ShownLog;
  thumbnail?: boolean;
  /** For a log with no photo. */
  fallback?: ReactNode;
}

/** The photo is on the phone while its log waits, and on the server after that. */
export function OwnPhoto({log, thumbnail, fallback}: OwnPhotoProps) {
  const {userId} = useAccount();
  const queued = useQueuedLog(log.id);

  if (log.photoKey) return <LogPhoto photoKey={log.photoKey} thumbnail={thumbnail} />;
  if (!queued?.photo) return fallback;
  return <PhotoFrame source={{uri: photoFile(userId, log.id).uri}} thumbnail={thumbnail} />;
}
