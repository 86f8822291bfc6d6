import {toDisplayAmount} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ChipGroup, FieldError, Sheet} from '@/components/core';
import {AmountStepper} from '@/components/logging/AmountStepper';
import {readDisplayedAmount} from '@/components/logging/logSchema';
import {useLogErrorText} from '@/components/logging/useLogErrorText';
import {type Format, useFormat} from '@/i18n/format';
import {Failure} from '@/types/failure';
import type {DaySelection, UsualAction} from './usualActions';

interface AmountsSheetProps {
  actions: UsualAction[];
  initialAction: UsualAction;
  onSave: (amounts: DaySelection['amounts']) => void;
  onClose: () => void;
}

/** `text` is undefined for an action whose amount the user has not changed. */
function validateAmount(
  {actionType, amount, remaining}: UsualAction,
  text: string | undefined,
  {distanceUnit}: Format,
) {
  const reading =
    text === undefined
      ? {amount}
      : readDisplayedAmount(text, {actionType, distanceUnit}, [amount, remaining]);
  if ('problem' in reading) return {amount: 0, error: reading.problem};
  const error = reading.amount > remaining ? new Failure('over_daily_limit', {remaining}) : null;
  return {amount: reading.amount, error};
}

export function AmountsSheet({actions, initialAction, onSave, onClose}: AmountsSheetProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const [openId, setOpenId] = useState(initialAction.actionType.id);
  const [texts, setTexts] = useState<Partial<Record<string, string>>>({});
  const openAction = actions.find(action => action.actionType.id === openId) ?? initialAction;
  const {actionType, remaining} = openAction;
  const getErrorText = useLogErrorText(actionType);
  const {amount, error} = validateAmount(openAction, texts[openId], format);
  const errorText = error ? getErrorText(error) : undefined;

  function saveAmounts() {
    const changes = actions
      .filter(({actionType: {id}}) => id in texts)
      .map(action => {
        const {id} = action.actionType;
        return {id, ...validateAmount(action, texts[id], format)};
      });
    const invalidChange = changes.find(change => change.error);
    if (invalidChange) {
      setOpenId(invalidChange.id);
      return;
    }
    onSave(Object.fromEntries(changes.map(change => [change.id, change.amount])));
    onClose();
  }

  return (
    <Sheet open title={t('home.amounts.title')} onClose={onClose}>
      <ChipGroup
        label={t('home.amounts.action')}
        options={actions.map(({actionType: {id, shortName}}) => ({
          value: id,
          label: format.localized(shortName),
        }))}
        value={openId}
        onChange={setOpenId}
      />
      <AmountStepper
        actionType={actionType}
        text={
          texts[openId] ??
          format.editable(toDisplayAmount(amount, actionType.unit, format.distanceUnit))
        }
        amount={amount}
        remaining={remaining}
        hint={errorText ?? format.localized(actionType.name)}
        invalid={errorText !== undefined}
        onChange={text => setTexts({...texts, [openId]: text})}
      />
      <FieldError centered text={errorText} />
      <Button label={t('common.save')} onPress={saveAmounts} />
    </Sheet>
  );
}
