import {useTranslation} from 'react-i18next';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';
import type {ShownLog} from '@/types/log';

type Figures = Pick<ShownLog, 'actionTypeId' | 'amount' | 'points' | 'bonusPoints' | 'co2Kg'>;

/** A log in the user's language. Name and unit follow once the catalogue that has them arrives. */
export function useLogWords(log: Figures) {
  const {t} = useTranslation();
  const format = useFormat();
  const actionType = useActionType(log.actionTypeId);

  return {
    action: actionType ? format.localized(actionType.name) : t('actions.detail.title'),
    amount: actionType ? format.amount(log.amount, actionType) : format.number(log.amount),
    points: format.points(log.points + log.bonusPoints),
    kg: format.savedKg(log.co2Kg),
  };
}
