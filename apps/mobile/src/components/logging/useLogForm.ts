import {zodResolver} from '@hookform/resolvers/zod';
import {useEffect, useEffectEvent} from 'react';
import {useForm} from 'react-hook-form';
import {useFormat} from '@/i18n';
import type {LogDetails} from '@/queries/logs/mutations';
import {logSchema, type LogSetting, type TypedLog} from './logSchema';

export function useLogForm(start: LogDetails, setting: LogSetting, hasPhoto: boolean) {
  const {doneOn, note} = start;
  const amount = useFormat().editable(start.amount);
  const {control, formState, handleSubmit, reset} = useForm<TypedLog, unknown, LogDetails>({
    defaultValues: {amount, doneOn, note},
    resolver: zodResolver(logSchema(setting)),
    mode: 'onChange',
  });
  const {isDirty, isSubmitting, isSubmitSuccessful} = formState;
  const isBegun = isDirty || hasPhoto;

  // Over midnight an untouched form moves to the new day, and one that was begun keeps its own.
  const restart = useEffectEvent((values: TypedLog) => {
    if (!isBegun) reset(values, {keepFieldsRef: true});
  });
  useEffect(() => restart({amount, doneOn, note}), [amount, doneOn, note]);

  return {control, handleSubmit, isBegun, isLeaving: isSubmitting || isSubmitSuccessful};
}
