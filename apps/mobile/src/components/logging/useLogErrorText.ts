import {type ActionType, getLimitGroupMembers} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {useErrorText, useFormat} from '@/i18n';
import {useActionTypesQuery} from '@/queries/catalogue';
import {Failure} from '@/types/failure';

/** The sentence that names the actions sharing `actionType`'s daily limit, if any do. */
export function useSharedLimitText(actionType: ActionType | undefined): string | undefined {
  const {t} = useTranslation();
  const {localized} = useFormat();
  const actionTypes = useActionTypesQuery().data ?? [];
  const members = actionType ? getLimitGroupMembers(actionType, actionTypes) : [];
  if (members.length < 2) return undefined;

  const names = members.map(member => t('logging.quoted', {text: localized(member.shortName)}));
  return t('logging.sharedLimit', {names: names.slice(0, -1).join(', '), lastName: names.at(-1)});
}

/** `useErrorText`, which also says which limit a log of `actionType` has reached. */
export function useLogErrorText(actionType: ActionType | undefined) {
  const {t} = useTranslation();
  const getErrorText = useErrorText();
  const sharedLimitText = useSharedLimitText(actionType);

  return (error: unknown): string => {
    const text = getErrorText(error, actionType);
    if (!(error instanceof Failure)) return text;
    if (error.details.maxPending)
      return t('logging.tooManyPending', {max: error.details.maxPending});
    return error.code === 'over_daily_limit' && sharedLimitText
      ? `${text} ${sharedLimitText}`
      : text;
  };
}
