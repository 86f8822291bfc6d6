import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ConfirmSheet} from '@/components/core';
import {useFinishDeletionMutation} from '@/queries/deletion';
import {endSession} from '@/queries/session';
import {DeletionNotice} from './DeletionNotice';

/** The choices once the account is marked. Signing out erases unsent logs, which can never be sent. */
export function BegunDeletionButtons() {
  const {t} = useTranslation();
  const {mutate: finishDeletion, isPending, error} = useFinishDeletionMutation();
  const [isSheetOpen, setSheetOpen] = useState(false);
  const signOutLabel = t('profile.signOut.label');

  return (
    <>
      <DeletionNotice error={error} />
      <Button
        variant="danger"
        label={t('deletion.unfinished.finish')}
        busy={isPending}
        onPress={() => finishDeletion()}
      />
      <Button variant="text" label={signOutLabel} onPress={() => setSheetOpen(true)} />
      <ConfirmSheet
        open={isSheetOpen}
        title={t('profile.signOut.title')}
        text={t('deletion.unfinished.signOut')}
        confirmLabel={signOutLabel}
        onConfirm={() => endSession('leftMidDeletion')}
        onClose={() => setSheetOpen(false)}
      />
    </>
  );
}
