import {type Day, exactSum, score} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import {Button} from '@/components/core';
import {useErrorText, useFormat} from '@/i18n';
import {showNotice} from '@/lib/notices';
import {useAddLogsMutation} from '@/queries/logs/batch';
import {PINNED_TEXT_SCALE} from '@/theme';
import type {UsualAction} from './usualActions';

/** Mounted only while there is a selection, so that each selection gets new log ids. */
export function LogSelectedButton({actions, doneOn}: {actions: UsualAction[]; doneOn: Day}) {
  const {t} = useTranslation();
  const format = useFormat();
  const errorText = useErrorText();
  const navigation = useNavigation();
  const isLargeText = useWindowDimensions().fontScale > PINNED_TEXT_SCALE;
  const labelKey = isLargeText ? 'home.logSelectedShort' : 'home.logSelected';
  const addLogs = useAddLogsMutation();
  const points = exactSum(actions.map(({amount, actionType}) => score(amount, actionType).points));

  function logActions() {
    // Logs that reach their daily limits unmount this button, and `mutate` then skips its callbacks.
    addLogs.mutateAsync({actions, doneOn}).then(
      logIds => navigation.navigate('Result', {logIds}),
      (error: unknown) => showNotice(errorText(error), 'error'),
    );
  }

  return (
    <Button
      label={t(labelKey, {count: actions.length, points: format.points(points)})}
      maxTextScale={PINNED_TEXT_SCALE}
      onPress={logActions}
    />
  );
}
