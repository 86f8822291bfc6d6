import LogOut from 'lucide-react-native/icons/log-out';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ConfirmSheet, InlineNotice} from '@/components/core';
import {useQueuedLogs} from '@/queries/outbox';
import {endSession} from '@/queries/session';

export function SignOutButton({variant = 'text'}: {variant?: 'soft' | 'text'}) {
  const {t} = useTranslation();
  const [isAsking, setAsking] = useState(false);
  const unsent = useQueuedLogs().length;

  return (
    <>
      <Button
        variant={variant}
        icon={variant === 'soft' ? LogOut : undefined}
        label={t('profile.signOut.label')}
        onPress={() => setAsking(true)}
      />
      <ConfirmSheet
        open={isAsking}
        title={t('profile.signOut.title')}
        text={t('profile.signOut.text')}
        confirmLabel={t('profile.signOut.label')}
        onConfirm={() => endSession('signedOut')}
        onClose={() => setAsking(false)}>
        {unsent > 0 && (
          <InlineNotice kind="warm" text={t('profile.signOut.unsent', {count: unsent})} />
        )}
      </ConfirmSheet>
    </>
  );
}
