// 1.0.0/phone.json is the storage that release 1.0.0 wrote in the browser preview, with its two
// tokens replaced by placeholders. `serverLogs` are the logs that the server held at that time.
import {randomUUID} from 'node:crypto';
import {daysBetween} from '@kelpling/rules';
import {phoneOf} from '../outbox/phone';
import {daysAgo, makeUser, seedLog, sql} from '../support';
import {readFixture} from './migrations';

const UUID_PATTERN = /[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}/g;
const DAY_PATTERN = /\b20\d\d-\d\d-\d\d/g;

/** Moves the capture to today and gives it new ids, so that each test has its own rows. */
function loadCapture(session) {
  const text = readFixture('1.0.0/phone.json');
  const {userId, capturedOn} = JSON.parse(text);
  const newIds = {[userId]: session.user.id};

  return JSON.parse(
    text
      .replace(DAY_PATTERN, day => daysAgo(daysBetween(day, capturedOn)))
      .replace(UUID_PATTERN, id => (newIds[id] ??= randomUUID()))
      .replace('ACCESS_TOKEN', session.access_token)
      .replace('REFRESH_TOKEN', session.refresh_token),
  );
}

/** Starts the current app on the captured storage. `entries` are the outbox's, as captured. */
export async function startReleasedPhone(network) {
  const user = await makeUser({role: 'educator'});
  const {data} = await user.client.auth.getSession();
  const {serverLogs, stores} = loadCapture(data.session);
  for (const log of serverLogs) {
    await sql`update public.action_logs set id = ${log.id} where id = ${await seedLog(user, log)}`;
  }

  const phone = await phoneOf(user);
  phone.kill();
  phone.disk = new Map(
    Object.entries(stores).map(([id, values]) => [id, new Map(Object.entries(values))]),
  );
  phone.expireToken();
  phone.network = network;
  await phone.start();

  const entries = Object.values(stores.outbox)
    .map(json => JSON.parse(json))
    .sort((first, second) => first.position - second.position)
    .map(record => record.entry);
  return {user, phone, entries, photoBase64: Object.values(stores.files)[0]};
}
