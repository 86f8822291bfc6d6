import {zodResolver} from '@hookform/resolvers/zod';
import {type ActionType, toDisplayAmount} from '@kelpling/rules';
import {useLayoutEffect, useRef, useState} from 'react';
import {useForm, type UseFormReturn, useWatch} from 'react-hook-form';
import {shallow} from 'zustand/shallow';
import {useFormat} from '@/i18n';
import {useActionTypesQuery} from '@/queries/catalogue';
import type {LogDetails} from '@/queries/logs/mutations';
import {type RecentLog, useRecentLogs} from '@/queries/logs/recent';
import {useToday} from '@/stores/today';
import type {LogFormDraft, LogFormValues} from '@/types/log';
import {createLogSchema, type LogFormContext} from './logSchema';

const FIELD_NAMES = ['amount', 'doneOn', 'note'] as const;

export interface LogFormOptions {
  actionType: ActionType;
  /** May change while the form is open: at midnight, or when the edited log changes elsewhere. */
  defaults: LogDetails;
  /** What had been typed when the process ended. */
  draft?: LogFormDraft;
  editedLog?: RecentLog;
  hasPhoto?: boolean;
}

/** Applies new initial values to the fields that still hold the previous ones. */
function useInitialValues(
  {getValues, setValue, trigger}: UseFormReturn<LogFormValues, unknown, LogDetails>,
  {amount, doneOn, note}: LogFormValues,
) {
  const previousValues = useRef({amount, doneOn, note});

  useLayoutEffect(() => {
    const nextValues = {amount, doneOn, note};
    for (const name of FIELD_NAMES) {
      if (getValues(name) === previousValues.current[name]) setValue(name, nextValues[name]);
      else void trigger(name);
    }
    previousValues.current = nextValues;
  }, [amount, doneOn, note, getValues, setValue, trigger]);
}

export function useLogForm({actionType, defaults, draft, editedLog, hasPhoto}: LogFormOptions) {
  const {distanceUnit, editable} = useFormat();
  const [initialDetails, setInitialDetails] = useState(defaults);
  const initialValues = {
    ...initialDetails,
    amount: editable(toDisplayAmount(initialDetails.amount, actionType.unit, distanceUnit)),
  };

  const context: LogFormContext = {
    actionType,
    editedLog,
    distanceUnit,
    initialAmount: initialDetails.amount,
    today: useToday(),
    logs: useRecentLogs(),
    actionTypes: useActionTypesQuery().data ?? [],
  };
  const form = useForm<LogFormValues, unknown, LogDetails>({
    defaultValues: {...initialValues, ...draft},
    resolver: zodResolver(createLogSchema(context)),
    mode: 'onChange',
  });
  const values = useWatch({control: form.control});
  const changedNames = FIELD_NAMES.filter(name => values[name] !== initialValues[name]);
  const isDirty = changedNames.length > 0 || hasPhoto === true;
  // A new log that was begun keeps its day over midnight.
  const ignoresDefaults = isDirty && !editedLog;
  if (!ignoresDefaults && !shallow(initialDetails, defaults)) setInitialDetails(defaults);
  useInitialValues(form, initialValues);

  const draftNames = ignoresDefaults ? FIELD_NAMES : changedNames;
  const currentDraft: LogFormDraft = Object.fromEntries(
    draftNames.map(name => [name, values[name]]),
  );

  return {form, context, isDirty, currentDraft};
}
