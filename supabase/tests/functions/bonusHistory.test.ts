import {bonusAttemptReply, bonusHistoryReply, factReply} from '@kelpling/rules';
import {daysAgo, invoke, makeUser, rpc, sql} from '../support';
import {answerRightly, sendLog} from './logging';

let user, log, verdict;

beforeEach(async () => {
  user = await makeUser();
  log = await sendLog(user, {doneOn: daysAgo(2)});
  verdict = await answerRightly(user, log);
});

async function fetchHistory(cursor, caller = user) {
  const parameters = {known_count: cursor?.attemptCount, known_version: cursor?.version};
  return bonusHistoryReply.parse(await rpc(caller, 'my_bonus_history', parameters));
}

const getRows = source => ({
  attempts: [bonusAttemptReply.parse(source)],
  facts: [factReply.parse(source)],
});

test("an attempt has its log's day and action type", async () => {
  const {attempts} = await fetchHistory();

  expect(attempts).toMatchObject([{doneOn: daysAgo(2), actionTypeId: 'cycle'}]);
});

test('the attempt and its fact outlive the log', async () => {
  await invoke(user, 'delete-action', {id: log.id});

  expect(await fetchHistory()).toMatchObject({isComplete: true, ...getRows(verdict)});
});

test("another user gets no facts, even with this user's cursor", async () => {
  const {cursor} = await fetchHistory();

  expect(await fetchHistory(cursor, await makeUser())).toMatchObject({attempts: [], facts: []});
});

test('a current cursor gets no rows', async () => {
  const {cursor} = await fetchHistory();

  expect(await fetchHistory(cursor)).toEqual({cursor, isComplete: false, attempts: [], facts: []});
});

test('an earlier cursor gets only the later rows', async () => {
  const {cursor} = await fetchHistory();
  const laterVerdict = await answerRightly(user, await sendLog(user, {actionTypeId: 'walk'}));

  expect(await fetchHistory(cursor)).toMatchObject({isComplete: false, ...getRows(laterVerdict)});
});

test('a correction to a known fact gives a complete reply', async () => {
  const {cursor} = await fetchHistory();
  const setSource = source =>
    sql`update public.bonus_questions set source = ${source} where id = ${verdict.questionId}`;

  await setSource('A corrected source');
  const history = await fetchHistory(cursor).finally(() => setSource(verdict.source));

  expect(history).toMatchObject({isComplete: true, facts: [{source: 'A corrected source'}]});
});
