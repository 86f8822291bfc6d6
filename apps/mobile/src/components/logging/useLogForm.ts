import {zodResolver} from '@hookform/resolvers/zod';
import {type ActionType, toDisplayAmount} from '@kelpling/rules';
import {useEffectEvent, useLayoutEffect, useState} from 'react';
import {useForm, useWatch} from 'react-hook-form';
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

export function useLogForm({actionType, defaults, draft, editedLog, hasPhoto}: LogFormOptions) {
  const {distanceUnit, editable} = useFormat();
  const createBaseline = (details: LogDetails) => ({
    details,
    values: {
      ...details,
      amount: editable(toDisplayAmount(details.amount, actionType.unit, distanceUnit)),
    },
  });
  const [baseline, setBaseline] = useState(() => createBaseline(defaults));

  const context: LogFormContext = {
    actionType,
    editedLog,
    distanceUnit,
    initialAmount: baseline.details.amount,
    today: useToday(),
    logs: useRecentLogs(),
    actionTypes: useActionTypesQuery().data ?? [],
  };
  const form = useForm<LogFormValues, unknown, LogDetails>({
    defaultValues: {...baseline.values, ...draft},
    resolver: zodResolver(createLogSchema(context)),
    mode: 'onChange',
  });
  const values = useWatch({control: form.control});
  const changedNames = FIELD_NAMES.filter(name => values[name] !== baseline.values[name]);
  const isDirty = changedNames.length > 0 || hasPhoto === true;
  // A new log that was begun keeps its day over midnight.
  const isBaselineFixed = isDirty && !editedLog;

  const updateUnchangedFields = useEffectEvent(() => {
    const nextBaseline = createBaseline(isBaselineFixed ? baseline.details : defaults);
    setBaseline(nextBaseline);
    for (const name of FIELD_NAMES) {
      if (!changedNames.includes(name)) form.setValue(name, nextBaseline.values[name]);
    }
    if (changedNames.includes('amount')) void form.trigger('amount');
  });
  useLayoutEffect(
    () => updateUnchangedFields(),
    [defaults.amount, defaults.doneOn, defaults.note, distanceUnit],
  );

  const draftNames = isBaselineFixed ? FIELD_NAMES : changedNames;
  const currentDraft: LogFormDraft = Object.fromEntries(
    draftNames.map(name => [name, values[name]]),
  );

  return {form, context, isDirty, currentDraft};
}
