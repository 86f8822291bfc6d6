import {isOneOf, REJECT_PRESETS} from '@kelpling/rules';
import Clock from 'lucide-react-native/icons/clock';
import {useTranslation} from 'react-i18next';
import {InlineNotice} from '@/components/core';
import {useQueuedLog} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';
import {UnsentLogNotice} from './UnsentLogNotice';

/** Says why a log doesn't count, or not yet. */
export function LogStatusNotice({log}: {log: ShownLog}) {
  const {t} = useTranslation();
  const queuedLog = useQueuedLog(log.id);

  if (queuedLog) return <UnsentLogNotice log={queuedLog} isWaiting={log.status === 'waiting'} />;
  switch (log.status) {
    case 'pending':
      return <InlineNotice kind="warm" icon={Clock} text={t('actions.status.pending')} />;
    case 'rejected': {
      const given = log.rejectReason;
      const reason = isOneOf(REJECT_PRESETS, given) ? t(`common.rejectReasons.${given}`) : given;
      return <InlineNotice kind="error" text={t('actions.status.rejected', {reason})} />;
    }
    default:
      return null;
  }
}
