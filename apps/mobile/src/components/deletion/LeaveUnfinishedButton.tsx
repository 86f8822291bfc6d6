import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ConfirmSheet} from '@/components/core';
import {endSession} from '@/queries/session';

/** A sign-out that keeps no unsent logs, since their owner may never be able to come back. */
export function LeaveUnfinishedButton({disabled}: {disabled: boolean}) {
  const {t} = useTranslation();
  const [isAsking, setAsking] = useState(false);
  const label = t('profile.signOut.label');

  return (
    <>
      <Button variant="text" label={label} disabled={disabled} onPress={() => setAsking(true)} />
      <ConfirmSheet
        open={isAsking}
        title={t('profile.signOut.title')}
        text={t('deletion.unfinished.signOut')}
        confirmLabel={label}
        onConfirm={() => endSession('leftMidDeletion')}
        onClose={() => setAsking(false)}
      />
    </>
  );
}
