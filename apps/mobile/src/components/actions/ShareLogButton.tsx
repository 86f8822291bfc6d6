import Share2 from 'lucide-react-native/icons/share-2';
import {useTranslation} from 'react-i18next';
import {Share} from 'react-native';
import {Button} from '@/components/core';
import {outlookOf} from '@/hooks/logOutlook';
import {useActionType} from '@/queries/catalogue';
import type {ShownLog} from '@/types/log';
import {useLogWords} from './useLogWords';

/** Shares the action and its figures, never its note. Absent for a log that was turned down. */
export function ShareLogButton({log}: {log: ShownLog}) {
  const {t} = useTranslation();
  const words = useLogWords(log);
  const actionType = useActionType(log.actionTypeId);
  const outlook = actionType && outlookOf(log.status, actionType);
  if (!outlook || outlook === 'turnedDown') return null;
  // "under 0.01 kg" is approximate already.
  const kg = log.co2Kg === 0 ? words.kg : t('actions.share.about', {kg: words.kg});

  return (
    <Button
      variant="soft"
      icon={Share2}
      label={t('common.share')}
      onPress={() => Share.share({message: t(`actions.share.${outlook}`, {...words, kg})})}
    />
  );
}
