import {rightAnswer} from '../../functions/logging';
import {daysAgo, invoke, makeUser, seedLog, sql} from '../../support';
import type {WriteCases} from '../types';

async function createAnswerWrite(user, logOptions = {}) {
  const request = {logId: await seedLog(user, logOptions), ...(await rightAnswer())};
  return {
    send: () => invoke(user, 'answer-bonus', request),
    readState: () => sql`
      select t.points, a.answered_at
      from public.user_totals t left join public.bonus_attempts a using (user_id)
      where user_id = ${user.id}`,
  };
}

export default {
  repeated: [{name: 'answer-bonus', arrange: async () => createAnswerWrite(await makeUser())}],
  outdated: [
    {
      name: 'answer-bonus after another device answered the question',
      expectedCode: 'question_not_offered',
      async arrange() {
        const user = await makeUser();
        const otherWrite = await createAnswerWrite(user, {doneOn: daysAgo(1)});
        await otherWrite.send();
        return createAnswerWrite(user);
      },
    },
  ],
} satisfies WriteCases;
