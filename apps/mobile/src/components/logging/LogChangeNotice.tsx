import type {ActionType} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {InlineNotice} from '@/components/core';
import {useFormat} from '@/i18n';
import type {ShownLog} from '@/types/log';

interface LogChangeNoticeProps {
  /** The log as it was when the form opened. */
  initialLog: ShownLog;
  log: ShownLog;
  actionType: ActionType;
}

/** Says what a reviewer or another device has changed while the form was open. */
export function LogChangeNotice({initialLog, log, actionType}: LogChangeNoticeProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'logging.edit.changed'});
  const format = useFormat();
  const {amount, doneOn, note, status} = log;

  const changes = [
    amount !== initialLog.amount && t('amount', {amount: format.amount(amount, actionType)}),
    doneOn !== initialLog.doneOn && t('doneOn', {day: format.longDay(doneOn)}),
    note !== initialLog.note && (note ? t('note', {note}) : t('noteRemoved')),
    status !== initialLog.status &&
      (status === 'approved' || status === 'rejected' || status === 'pending') &&
      t(status),
  ].filter(Boolean);

  return (
    <InlineNotice revealed kind="warm" text={[t('intro'), ...changes, t('outro')].join(' ')} />
  );
}
