import type {ActionType, Day} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {PhotoField} from '@/components/photos/PhotoField';
import {useAddLogMutation} from '@/queries/logs/mutations';
import {useLastAmounts} from '@/queries/logs/recent';
import {useToday} from '@/stores/today';
import type {LogFormDraft} from '@/types/log';
import type {PickedPhoto} from '@/types/photo';
import {LogFormPage} from './LogFormPage';

interface NewLogFormProps {
  actionType: ActionType;
  /** Defaults to today. */
  doneOn?: Day;
  /** Defaults to the user's last amount, or else the typical one. */
  amount?: number;
  draft?: LogFormDraft;
  onLogged: (logId: string) => void;
}

export function NewLogForm({actionType, doneOn, amount, draft, onLogged}: NewLogFormProps) {
  const {t} = useTranslation();
  const today = useToday();
  const addLog = useAddLogMutation(actionType);
  const last = useLastAmounts().find(recent => recent.actionType.id === actionType.id);
  const [photo, setPhoto] = useState<PickedPhoto | null>(null);

  return (
    <LogFormPage
      title={t('logging.title')}
      saveLabel={t('logging.logIt')}
      actionType={actionType}
      defaults={{
        amount: amount ?? last?.amount ?? actionType.typicalAmount,
        doneOn: doneOn ?? today,
        note: '',
      }}
      draft={draft}
      photoField={<PhotoField value={photo} onChange={setPhoto} />}
      hasPhoto={photo !== null}
      onSave={details => addLog.mutateAsync({...details, photo}).then(onLogged)}
    />
  );
}
