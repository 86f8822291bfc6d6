import {getDailyAllowance, score} from '@kelpling/rules';
import {useController, useWatch} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {AppText, Badge, FieldError, Row} from '@/components/core';
import {useFormat} from '@/i18n';
import {Failure} from '@/types/failure';
import {AmountStepper} from './AmountStepper';
import {DistanceUnitSwitch} from './DistanceUnitSwitch';
import {FieldCard} from './FieldCard';
import {type LogControl, type LogFormContext, readAmountField} from './logSchema';
import {useLogErrorText, useSharedLimitText} from './useLogErrorText';

const PLAIN_NUMBER = /^[\d\s.,]*$/;

export function AmountCard({control, context}: {control: LogControl; context: LogFormContext}) {
  const {actionType, today} = context;
  const {t} = useTranslation();
  const format = useFormat();
  const getErrorText = useLogErrorText(actionType);
  const sharedLimitText = useSharedLimitText(actionType);
  const doneOn = useWatch({control, name: 'doneOn'});
  const {
    field: {ref, value, onChange},
    fieldState,
    formState: {isSubmitted},
  } = useController({control, name: 'amount', rules: {deps: 'doneOn'}});

  const reading = readAmountField(value, doneOn, context);
  const amount = 'amount' in reading ? reading.amount : 0;
  const {remaining} = getDailyAllowance(actionType, doneOn, context);
  // The form can open with more than the day has left, before there is any mistake to point out.
  const isTooMuch = amount > remaining;
  const error = describeError(fieldState.error?.message);
  const isLoggable = amount > 0 && !isTooMuch;
  const {points, co2Kg} = score(isLoggable ? amount : 0, actionType);
  const kg = isLoggable ? format.savedKg(co2Kg) : format.kg(co2Kg);

  const room = remaining === 0 ? 'none' : remaining < actionType.maxPerDay ? 'some' : 'all';
  const limitText = t(`logging.room.${room}`, {
    amount: format.amount(remaining, actionType),
    when: t(doneOn === today ? 'logging.room.today' : 'logging.room.thatDay'),
  });

  function describeError(code: string | undefined) {
    // An empty field or "0," is an amount half typed, and no mistake yet.
    if (!code || (code === 'invalid_amount' && !isSubmitted)) return undefined;
    if (code !== 'over_daily_limit') return getErrorText(code);
    return isTooMuch ? getErrorText(new Failure(code, {remaining})) : undefined;
  }

  return (
    <FieldCard ref={ref}>
      <Row justify={actionType.unit === 'km' ? 'space-between' : 'center'}>
        <AppText variant="label">{t(`logging.questions.${actionType.unit}`)}</AppText>
        {actionType.unit === 'km' && <DistanceUnitSwitch />}
      </Row>
      <AmountStepper
        actionType={actionType}
        text={value}
        amount={amount}
        remaining={remaining}
        hint={error ?? limitText}
        invalid={error !== undefined}
        onChange={onChange}
      />
      {amount > 0 && !PLAIN_NUMBER.test(value) && (
        <AppText variant="tag" centered aria-live="polite">
          {t('logging.loggedAs', {amount: format.amount(amount, actionType)})}
        </AppText>
      )}
      <Row justify="center">
        <Badge label={t('logging.figures', {points: format.points(points), kg})} />
      </Row>
      <FieldError centered text={error} />
      {!error && (
        <AppText
          variant={isTooMuch ? 'tag' : 'caption'}
          tone={isTooMuch ? 'warm' : 'muted'}
          centered>
          {limitText}
        </AppText>
      )}
      {!error && sharedLimitText !== undefined && (
        <AppText variant="caption" tone="muted" centered>
          {sharedLimitText}
        </AppText>
      )}
    </FieldCard>
  );
}
