import type {Day} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import {useEffect, useState} from 'react';
import {AppState} from 'react-native';
import {useActionTypesQuery} from '@/queries/catalogue';
import {useLastAmounts, useRecentLogs} from '@/queries/logs/recent';
import {useToday} from '@/stores/today';
import {type DaySelection, getUsualActions, rankByFrequency} from './usualActions';

const MAX_USUAL_ACTIONS = 6;

/** Keeps each id at its index until `today` changes, so that catching up a day moves no tile. */
function useStableOrder(rankedIds: string[], today: Day): string[] {
  const [previous, setPrevious] = useState({today, ids: rankedIds});
  const keptIds = previous.today === today ? previous.ids.filter(id => rankedIds.includes(id)) : [];
  const ids = [...new Set([...keptIds, ...rankedIds])];
  if (previous.today !== today || ids.join() !== previous.ids.join()) setPrevious({today, ids});
  return ids;
}

/** The selection is cleared at midnight, on leaving Home, and when the app goes to the background. */
function useSelectionState(today: Day) {
  const navigation = useNavigation();
  const [state, setState] = useState<(DaySelection & {today: Day}) | null>(null);

  useEffect(() => navigation.addListener('blur', () => setState(null)), [navigation]);
  useEffect(() => {
    const subscription = AppState.addEventListener('change', appState => {
      if (appState === 'background') setState(null);
    });
    return () => subscription.remove();
  }, []);

  const selection: DaySelection =
    state?.today === today ? state : {day: today, selectedIds: [], amounts: {}};
  const updateSelection = (changes: Partial<DaySelection>) =>
    setState({...selection, ...changes, today});
  return {selection, updateSelection};
}

/** The day that Home logs for, and the user's usual actions on that day. */
export function useDaySelection() {
  const today = useToday();
  const actionTypes = useActionTypesQuery().data ?? [];
  const logs = useRecentLogs();
  const lastAmounts = useLastAmounts();
  const {selection, updateSelection} = useSelectionState(today);
  const {day, selectedIds, amounts} = selection;
  const candidates = useStableOrder(rankByFrequency(lastAmounts, logs, today), today)
    .slice(0, MAX_USUAL_ACTIONS)
    .flatMap(id => lastAmounts.find(({actionType}) => actionType.id === id) ?? []);

  return {
    today,
    day,
    usualActions: getUsualActions(candidates, selection, {actionTypes, logs}),
    selectDay: (selectedDay: Day) => updateSelection({day: selectedDay}),
    toggleAction: (id: string) =>
      updateSelection({
        selectedIds: selectedIds.includes(id)
          ? selectedIds.filter(otherId => otherId !== id)
          : [...selectedIds, id],
      }),
    /** Also selects each action in `changedAmounts`. */
    changeAmounts: (changedAmounts: DaySelection['amounts']) =>
      updateSelection({
        amounts: {...amounts, ...changedAmounts},
        selectedIds: [...new Set([...selectedIds, ...Object.keys(changedAmounts)])],
      }),
  };
}

export type DaySelectionState = ReturnType<typeof useDaySelection>;
