import fc from 'fast-check';
import {hasPersistentFault, isPhotoStuck} from '@/sync/entries';
import {daysAgo, makeUser, rpc, seedLog, sql} from '../support';
import {offline, phoneOf, until} from './phone';
import {getCycleQuestions} from './questions';

const STUDENTS = Number(process.env.FAULT_RUN_STUDENTS ?? 3);
const LOGS_EACH = 20;
const SEED = 2027;

const plannedLog = fc.record({
  amount: fc.integer({min: 10, max: 300}).map(hundredths => hundredths / 100),
  withPhoto: fc.boolean(),
  answer: fc.constantFrom('right', 'wrong', null, null),
});

/** The first logs of each student also meet these, which only the student can resolve. */
const OBSTACLES = [
  {obstacle: 'uploadReplyFails', withPhoto: true},
  {obstacle: 'logReplyFails'},
  {obstacle: 'limitUsed'},
];

const FAULTS = {
  dropped: offline,
  replyLost: send => send().then(offline),
  gatewayDown: () => new Response('Bad gateway', {status: 502}),
  tokenExpired(_, phone) {
    phone.expireToken();
    return Response.json({message: 'JWT expired'}, {status: 401});
  },
  async killedMidSend(send, phone) {
    phone.kill();
    await send();
    return offline();
  },
};
const fate = fc.option(fc.constantFrom(...Object.keys(FAULTS)), {freq: 2, nil: 'delivered'});
const draw = (arbitrary, numRuns, seed) => fc.sample(fc.noBias(arbitrary), {seed, numRuns});

/** Each log has its own day and each answer its own question, so that no bonus cap applies. */
function queueOffline(phone, plan, questions) {
  phone.network = offline;
  const unanswered = [...questions];
  return plan.map(({answer, obstacle, ...log}) => {
    const id = phone.log(log);
    const question = answer && unanswered.shift();
    const right = Boolean(question) && answer === 'right';
    if (question) {
      const choiceIndex = right ? question.correct : (question.correct + 1) % 3;
      phone.account.outbox.addAnswer({logId: id, questionId: question.id, choiceIndex});
    }
    return {
      id,
      amount: log.amount,
      doneOn: log.doneOn,
      photoKey:
        log.withPhoto && obstacle !== 'uploadReplyFails'
          ? `${phone.account.userId}/${id}.jpg`
          : null,
      bonusAnswered: Boolean(question),
      bonusPoints: right ? 10 : 0,
    };
  });
}

/** Sends the request, and replaces its reply with a 500 if it concerns an obstacle's log. */
async function sendPastObstacles(path, send, obstacleLogIds) {
  const response = await send();
  const isFailing =
    path.includes(obstacleLogIds.uploadReplyFails) ||
    (path.includes('log-action') &&
      (await response.clone().text()).includes(obstacleLogIds.logReplyFails));
  return isFailing ? new Response('Internal error', {status: 500}) : response;
}

/** Does what a student would: reopens the app, signs in again if asked, and takes each way out. */
async function drainOutbox(phone, student, {obstacleLogIds, blockingLogId}) {
  await until(async () => {
    if (!phone.run) await phone.start();
    if (!phone.account) await phone.signIn(student).catch(() => {});
    if (!phone.run || !phone.account) return false;

    const {outbox} = phone.account;
    const hasRefusal = phone.entries.some(entry => entry.refusal);
    for (const log of phone.entries.filter(entry => entry.kind === 'log')) {
      if (log.logId === obstacleLogIds.logReplyFails && hasPersistentFault(log)) {
        outbox.discardLog(log);
      } else if (log.logId === obstacleLogIds.uploadReplyFails && isPhotoStuck(log)) {
        outbox.sendWithoutPhoto(log);
      } else if (log.refusal || isPhotoStuck(log)) {
        outbox.retryLog(log);
      }
    }
    phone.reconnect();
    const isDrained = phone.entries.length === 0;
    if (hasRefusal) await sql`delete from public.action_logs where id = ${blockingLogId}`;
    return isDrained;
  });
}

test(
  `${STUDENTS} students send ${LOGS_EACH} logs each through every fault, and none is lost or doubled`,
  async () => {
    const questions = await getCycleQuestions();
    const educator = await makeUser({role: 'educator'});
    const met = new Set();

    // Sequential, because loading many apps at once blocks the event loop until idle sockets close.
    const sessions = [];
    for (let index = 0; index < STUDENTS; index++) {
      const student = await makeUser({role: 'student', educator});
      sessions.push({student, phone: await phoneOf(student), seed: SEED + index});
    }

    async function runStudent({student, phone, seed}) {
      const plan = draw(plannedLog, LOGS_EACH, seed).map((log, index) => ({
        ...log,
        ...OBSTACLES[index],
        doneOn: daysAgo(index),
      }));
      const {doneOn} = plan.find(log => log.obstacle === 'limitUsed');
      const blockingLogId = await seedLog(student, {amount: 60, doneOn});
      const queuedLogs = queueOffline(phone, plan, questions);
      const obstacleLogIds = Object.fromEntries(
        OBSTACLES.map(({obstacle}, index) => [obstacle, queuedLogs[index].id]),
      );
      const expected = queuedLogs.filter(log => log.id !== obstacleLogIds.logReplyFails);

      const fates = draw(fate, 2000, seed);
      phone.network = (path, sendToServer) => {
        const send = () => sendPastObstacles(path, sendToServer, obstacleLogIds);
        const fault = fates.pop();
        met.add(fault);
        return fault in FAULTS ? FAULTS[fault](send, phone) : send();
      };
      await drainOutbox(phone, student, {obstacleLogIds, blockingLogId});

      const byId = (a, b) => a.id.localeCompare(b.id);
      const {items} = await rpc(student, 'my_logs');
      expect(items.toSorted(byId)).toMatchObject(expected.toSorted(byId));

      const photos =
        await sql`select name from storage.objects where name like ${`${student.id}/%`}`;
      expect(photos.map(({name}) => name).sort()).toEqual(
        expected.flatMap(log => log.photoKey ?? []).sort(),
      );

      const [recount, rollup] = await sql`
        select sum(points + bonus_points)::int as "totalPoints", sum(co2_kg)::float as "totalCo2Kg"
        from public.action_logs where user_id = ${student.id}
        union all
        select points::int, co2_kg::float from public.user_totals where user_id = ${student.id}`;
      expect(rollup).toEqual(recount);
      expect(await rpc(student, 'home_stats', {today: daysAgo(0)})).toMatchObject(recount);
    }

    await Promise.all(sessions.map(runStudent));
    expect(met).toEqual(new Set(['delivered', ...Object.keys(FAULTS)]));
  },
  STUDENTS * 60_000,
);
