import {bucketOf, myLog} from '../functions/logging';
import {healthy, offline, until} from '../outbox/phone';
import {sql} from '../support';
import {readFixture} from './migrations';
import {startReleasedPhone} from './releasedPhone';

let user, phone, entries, photoBase64;

describe('opening the storage of release 1.0.0 offline', () => {
  const getCachedData = () =>
    phone.account.queryClient
      .getQueryCache()
      .getAll()
      .map(query => query.state.data);

  beforeEach(async () => {
    ({user, phone, entries} = await startReleasedPhone(offline));
  });

  test('the user is still signed in', () => {
    expect(phone.account.userId).toBe(user.id);
  });

  test('the preferences are kept, and still wait to be saved', () => {
    const {usePreferences} = jest.requireActual('@/stores/preferences');
    const choices = {language: 'fr', theme: 'dark'};

    expect(usePreferences.getState()).toMatchObject({...choices, unsaved: choices});
  });

  test('the outbox holds every entry, in order', () => {
    // Later releases do not read these fields.
    for (const entry of entries) {
      delete entry.isDeferred;
      delete entry.answeredAt;
    }

    expect(phone.entries).toMatchObject(entries);
  });

  test.each([
    ['profile', {displayName: 'Ms Kelp', role: 'educator'}],
    ['figures', {totalPoints: 295, totalCo2Kg: 11.8}],
    ['catalogue', {items: expect.arrayContaining([expect.objectContaining({id: 'cycle'})])}],
  ])('the cached %s can be read', (_name, expected) => {
    expect(getCachedData()).toContainEqual(expect.objectContaining(expected));
  });

  test("the review queue, which holds a student's note, is removed from the disk", () => {
    const note = 'A private note by a student';

    expect(readFixture('1.0.0/phone.json')).toContain(note);
    expect(phone.contents()).not.toContain(note);
  });
});

describe('sending the outbox of release 1.0.0', () => {
  const findRefusedLog = () => phone.entries.find(entry => entry.refusal);
  const fetchLog = predicate => myLog(user, entries.find(predicate).logId);

  beforeEach(async () => {
    ({user, phone, entries, photoBase64} = await startReleasedPhone(healthy));
    await until(() => phone.entries.every(entry => entry.logId === findRefusedLog().logId));
  });

  test('the waiting log is stored with its note', async () => {
    expect(await fetchLog(entry => entry.draft?.note)).toMatchObject({
      actionTypeId: 'veggie_meal',
      amount: 1,
      note: 'Lentil soup 🥣',
      status: 'counted',
    });
  });

  test('the photo log is stored with the same photo', async () => {
    const {photoKey} = await fetchLog(entry => entry.photo);
    const {data} = await bucketOf(user).download(photoKey);

    expect(Buffer.from(await data.arrayBuffer()).toString('base64')).toBe(photoBase64);
  });

  test('the refused log keeps its reason and is not sent', async () => {
    expect(findRefusedLog().refusal).toEqual({code: 'over_daily_limit', details: {remaining: 3}});
    expect(await fetchLog(entry => entry.refusal)).toBeNull();
  });

  test('the deferred answer no longer waits for the refused log', async () => {
    expect(await fetchLog(entry => entry.isDeferred)).toMatchObject({bonusPoints: 10});
  });

  test('every answer to an active question is stored once the refused log is corrected', async () => {
    const activeIds = (
      await sql`select id from public.bonus_questions where active`.values()
    ).flat();
    const answers = entries.filter(entry => activeIds.includes(entry.questionId));
    const refusedLog = findRefusedLog();

    const draft = {...refusedLog.draft, amount: 3};
    phone.account.outbox.correct(refusedLog, {...refusedLog, draft});
    await phone.drained();

    expect(answers).not.toHaveLength(0);
    for (const {logId, questionId, choiceIndex} of answers) {
      expect((await myLog(user, logId)).verdict).toMatchObject({questionId, choiceIndex});
    }
  });
});
