import {useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useResendCodeMutation} from '@/queries/verification';
import {useVerification} from '@/stores/verification';
import type {CodePurpose} from '@/types/auth';

/** Auth mails an address at most once a minute. */
const COOLDOWN_SECONDS = 60;
const SECOND_MS = 1000;

/** Goes by the clock, since timers stand still while the user is away in their mail app. */
function useCooldownSeconds(): number {
  const sentAt = useVerification(({pending}) => pending?.sentAt ?? 0);
  const [now, setNow] = useState(Date.now);

  useEffect(() => {
    const timer = setInterval(() => setNow(Date.now()), SECOND_MS);
    return () => clearInterval(timer);
  }, []);

  const elapsedSeconds = Math.floor(Math.max(0, now - sentAt) / SECOND_MS);
  return Math.max(0, COOLDOWN_SECONDS - elapsedSeconds);
}

export function ResendButton({purpose, email}: {purpose: CodePurpose; email: string}) {
  const {t} = useTranslation();
  const seconds = useCooldownSeconds();
  const mailing = useResendCodeMutation(purpose, email);
  const onSuccess = () => showNotice(t('auth.code.resent'));

  return (
    <>
      <ErrorNotice error={mailing.error} />
      <Button
        variant="text"
        label={seconds > 0 ? t('auth.code.resendIn', {seconds}) : t('auth.code.resend')}
        disabled={seconds > 0}
        busy={mailing.isPending}
        onPress={() => mailing.mutate(undefined, {onSuccess})}
      />
    </>
  );
}
