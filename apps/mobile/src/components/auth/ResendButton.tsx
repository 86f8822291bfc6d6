import {useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useMailCodeMutation} from '@/queries/auth';
import type {CodePurpose} from '@/types/auth';

/** Auth mails an address at most once a minute. */
const PAUSE_SECONDS = 60;
const SECOND_MS = 1000;

/** Goes by the clock, since timers stand still while the user is away in their mail app. */
function usePause() {
  const [startedAt, setStartedAt] = useState(Date.now);
  const [now, setNow] = useState(startedAt);

  useEffect(() => {
    const timer = setInterval(() => setNow(Date.now()), SECOND_MS);
    return () => clearInterval(timer);
  }, []);

  const passed = Math.floor(Math.max(0, now - startedAt) / SECOND_MS);
  return {seconds: Math.max(0, PAUSE_SECONDS - passed), restart: () => setStartedAt(Date.now())};
}

export function ResendButton({purpose, email}: {purpose: CodePurpose; email: string}) {
  const {t} = useTranslation();
  const {seconds, restart} = usePause();
  const mailing = useMailCodeMutation(purpose);

  const onSuccess = () => {
    restart();
    showNotice(t('auth.code.resent'));
  };

  return (
    <>
      <ErrorNotice error={mailing.error} />
      <Button
        variant="text"
        label={seconds > 0 ? t('auth.code.resendIn', {seconds}) : t('auth.code.resend')}
        disabled={seconds > 0}
        busy={mailing.isPending}
        onPress={() => mailing.mutate(email, {onSuccess})}
      />
    </>
  );
}
