import {isOneOf, REJECT_PRESETS} from '@kelpling/rules';
import Clock from 'lucide-react-native/icons/clock';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import {useTranslation} from 'react-i18next';
import {Button, InlineNotice} from '@/components/core';
import {useErrorText} from '@/i18n';
import {useAccount} from '@/queries/account';
import {useActionType} from '@/queries/catalogue';
import {useQueuedLog} from '@/queries/outbox';
import type {QueuedLog} from '@/sync/entries';
import {Failure} from '@/types/failure';
import type {ShownLog} from '@/types/log';

/** Says why a log doesn't count, or not yet. */
export function LogStatusNotice({log}: {log: ShownLog}) {
  const {t} = useTranslation();
  const queued = useQueuedLog(log.id);

  switch (log.status) {
    case 'pending':
      return <InlineNotice kind="warm" icon={Clock} text={t('actions.status.pending')} />;
    case 'waiting':
      return <InlineNotice kind="warm" icon={CloudOff} text={t('actions.status.waiting')} />;
    case 'rejected': {
      const given = log.rejectReason;
      const reason = isOneOf(REJECT_PRESETS, given) ? t(`common.rejectReasons.${given}`) : given;
      return <InlineNotice kind="error" text={t('actions.status.rejected', {reason})} />;
    }
    case 'refused':
      return queued && <HeldUpNotice queued={queued} />;
    default:
      return null;
  }
}

function HeldUpNotice({queued}: {queued: QueuedLog}) {
  const {t} = useTranslation();
  const errorText = useErrorText();
  const {outbox} = useAccount();
  const actionType = useActionType(queued.draft.actionTypeId);
  const {refusal} = queued;

  if (refusal) {
    const reason = errorText(new Failure(refusal.code, refusal.details), actionType);
    return <InlineNotice kind="error" text={t('actions.status.refused', {reason})} />;
  }
  return (
    <InlineNotice kind="error" text={t('actions.stuckPhoto.text')}>
      <Button label={t('common.tryAgain')} onPress={() => outbox.retryPhoto(queued)} />
      <Button
        variant="text"
        label={t('actions.stuckPhoto.sendWithout')}
        onPress={() => outbox.sendWithoutPhoto(queued)}
      />
    </InlineNotice>
  );
}
