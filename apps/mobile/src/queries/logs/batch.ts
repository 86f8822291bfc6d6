import type {Day} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {useState} from 'react';
import {v4 as uuid} from 'uuid';
import {useAccount} from '../account';
import {createLogContent} from './mutations';
import type {LastAmount} from './recent';

/**
 * Adds one log for each action to the outbox, and returns their ids. While the calling component is
 * mounted, an action and day keep their id, so a double tap or a retry adds no second log.
 */
export function useAddLogsMutation() {
  const {outbox} = useAccount();
  const [logIds] = useState(() => new Map<string, string>());

  function addLog({actionType, amount}: LastAmount, doneOn: Day): string {
    const key = `${doneOn}/${actionType.id}`;
    const logId = logIds.get(key) ?? uuid();
    logIds.set(key, logId);
    outbox.addLog(logId, createLogContent(actionType, {amount, doneOn, note: ''}), false);
    return logId;
  }

  return useMutation({
    mutationFn: ({actions, doneOn}: {actions: LastAmount[]; doneOn: Day}) =>
      Promise.resolve(actions.map(action => addLog(action, doneOn))),
  });
}
