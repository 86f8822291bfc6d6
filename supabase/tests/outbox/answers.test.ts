import {myLog} from '../functions/logging';
import {daysAgo, makeUser} from '../support';
import {healthy, offline, phoneOf, until} from './phone';
import {getCycleQuestions} from './questions';

const AMOUNT_OVER_DAILY_LIMIT = 61;

test('a right answer given offline earns its bonus although an earlier log is refused and discarded', async () => {
  const [firstQuestion, secondQuestion] = await getCycleQuestions();
  const user = await makeUser();
  const phone = await phoneOf(user);
  const {outbox} = phone.account;
  const answerCorrectly = (logId, question) =>
    outbox.addAnswer({logId, questionId: question.id, choiceIndex: question.correct});

  phone.network = offline;
  answerCorrectly(phone.log({amount: AMOUNT_OVER_DAILY_LIMIT}), firstQuestion);
  const acceptedLogId = phone.log({doneOn: daysAgo(1)});
  answerCorrectly(acceptedLogId, secondQuestion);
  await phone.delayed();

  phone.network = healthy;
  phone.reconnect();
  await until(() => phone.entries[0].refusal);
  outbox.discardLog(phone.entries[0]);
  await phone.drained();

  expect(await myLog(user, acceptedLogId)).toMatchObject({bonusPoints: 10});
});
