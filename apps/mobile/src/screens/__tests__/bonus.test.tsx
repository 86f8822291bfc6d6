import {shiftDay} from '@kelpling/rules';
import {screen} from '@testing-library/react-native';
import {AccessibilityInfo} from 'react-native';
import {trigger} from 'react-native-haptic-feedback';
import {
  device,
  failWithStatus,
  launchApp,
  navigate,
  press,
  readDisk,
  refuse,
  restartApp,
  server,
  stopApp,
  TODAY,
  writeDisk,
} from '../../../jest';
import {buildQuestion} from '../../../jest/fixtures/bonus';
import {
  ACTION_IDS,
  expectTexts,
  openResult,
  REVIEWED_ACTION_ID,
  seedAnsweredLog,
  seedCatalogue,
  seedLog,
  submitAnswer,
  submitLog,
} from './bonusSupport';

const YESTERDAY = shiftDay(TODAY, -1);
const QUESTION_CLOSED = 'That bonus question was no longer open, so you haven’t used up your try.';

beforeEach(seedCatalogue);

const openDetail = logId => launchApp({route: 'ActionDetail', params: {logId}});
const seedFiveAnswers = (doneOn = TODAY) =>
  ACTION_IDS.slice(1).forEach(id => seedAnsweredLog(id, {doneOn}));
const getAnnouncements = () =>
  AccessibilityInfo.announceForAccessibilityWithOptions.mock.calls.map(([text]) => text);

describe('answering', () => {
  test('a right answer adds its points and shows the explanation and source', async () => {
    await openResult([seedLog('cycle')]);

    await submitAnswer('Right cycle');

    expectTexts('That’s right!', 'Explanation cycle', 'Source: Agency cycle', '+35');
    expect(screen.queryByText(/^Your bonus answer/)).toBeNull();
  });

  test('a wrong answer shows the right one, and allows no second choice', async () => {
    await openDetail(seedLog('cycle'));

    await submitAnswer('Wrong cycle');

    expectTexts('Not quite, but now you know!', 'Right answer', 'Right cycle');
    expect(screen.queryByText(/Check my answer|\+10.points/)).toBeNull();
  });

  test.each([
    ['Right cycle', 'notificationSuccess', 'That’s right! Explanation cycle'],
    [
      'Wrong cycle',
      'notificationError',
      'Not quite. The right answer is: Right cycle. Explanation cycle',
    ],
  ])('the verdict on "%s" plays %s and is announced once', async (choice, haptic, expectedText) => {
    const logId = seedLog('cycle');
    await openResult([logId]);

    await submitAnswer(choice);
    await navigate('ActionDetail', {logId});

    expect(trigger.mock.lastCall[0]).toBe(haptic);
    expect(getAnnouncements().filter(text => text === expectedText)).toHaveLength(1);
  });

  test('the bonus of a pending log is said to count after review', async () => {
    await openDetail(seedAnsweredLog(REVIEWED_ACTION_ID));

    expectTexts('The bonus will count after review.');
  });

  test('the bonus of a rejected log is said not to count', async () => {
    await openDetail(seedAnsweredLog('cycle', {status: 'rejected'}));

    expectTexts('This action was rejected, so its bonus doesn’t count.');
    expect(screen.queryByText(/\+10.points/)).toBeNull();
  });

  test('a retired question still shows on the log that answered it', async () => {
    server.data.questions[0].active = false;
    await openDetail(seedAnsweredLog('cycle'));

    expectTexts('Question cycle', 'Explanation cycle');
  });

  test('beside the list, a selected choice does not follow to another log', async () => {
    const [firstLogId, secondLogId] = [seedLog('cycle'), seedLog('cycle')];
    await launchApp({route: 'MyActions', params: {logId: firstLogId}, width: 840});
    await press('Right cycle');

    await navigate('MyActions', {logId: secondLogId});

    expect(screen.getByRole('radio', {name: 'Right cycle'})).not.toBeChecked();
  });
});

describe('Done with a choice selected but not checked', () => {
  beforeEach(async () => {
    await openResult([seedLog('cycle')]);
    await press('Right cycle');
    await press('Done');
  });

  test('offers to check it', async () => {
    await press('Check my answer');

    expectTexts('That’s right!');
  });

  test('spends nothing when it is skipped', async () => {
    await press('Skip for now');

    expectTexts('Bonus to win');
    expect(server.getRequests('answer-bonus')).toEqual([]);
  });
});

describe('a log without a question', () => {
  test.each([
    ['That’s today’s five. More tomorrow.', {}, seedFiveAnswers],
    [
      'You’ve had the five questions for that day.',
      {doneOn: YESTERDAY},
      () => seedFiveAnswers(YESTERDAY),
    ],
    [
      'Each action gets one question a day, and this one has had it.',
      {},
      () => seedAnsweredLog('cycle'),
    ],
    ['This amount is too small to earn points, so it has no question.', {amount: 0.01}, () => {}],
    [
      'This action doesn’t come with a question.',
      {},
      () => (server.data.actionTypes[0].bonusQuestionId = null),
    ],
    [
      'You’ve answered them all! Each question comes back after 30 days.',
      {},
      () => {
        server.data.questions = [buildQuestion('cycle')];
        seedAnsweredLog('cycle', {doneOn: YESTERDAY});
      },
    ],
    [
      'The questions aren’t on this device yet. They download when you’re online.',
      {},
      () => server.on('question_bank', failWithStatus(500)),
    ],
  ])('says "%s" on Result and in Action Detail, and has no badge', async (reason, log, arrange) => {
    arrange();
    const logId = seedLog('cycle', log);

    await openResult([logId]);
    expectTexts(reason);
    await press('Done');
    expect(screen.queryByText('Bonus to win')).toBeNull();
    await navigate('ActionDetail', {logId});
    expectTexts(reason);
  });

  test('says so in Action Detail if it was rejected', async () => {
    await openDetail(seedLog('cycle', {status: 'rejected'}));

    expectTexts('A rejected action has no question.');
  });

  test('gets one when the bank arrives, which logging did not wait for', async () => {
    const releaseBank = server.deferReply('question_bank');
    await launchApp();
    await submitLog('cycle');
    expectTexts('+50', 'Counted');

    await releaseBank();

    expectTexts('Question cycle');
  });
});

test('an attempt that release 1.0.0 cached still rests its question offline', async () => {
  await launchApp();
  await stopApp();
  const data = [{questionId: 'cycle', answeredAt: new Date().toISOString()}];
  const cache = Object.fromEntries(
    Object.keys(readDisk().cache)
      .filter(key => key.includes('attempts'))
      .map(key => [key, JSON.stringify({format: 1, queryKey: ['bonusAttempts'], data})]),
  );
  writeDisk({cache});
  await restartApp({isOnline: false});

  await submitLog('cycle');

  expectTexts('Question walk');
});

describe('an answer given offline', () => {
  beforeEach(async () => {
    await launchApp();
    await device.goOffline();
    await submitLog('cycle');
    await submitAnswer('Right cycle');
    await press('Done');
  });

  test('stays locked in through a restart', async () => {
    await restartApp({route: 'MyActions'});
    expect(screen.queryByText('Bonus to win')).toBeNull();

    await press(/cycle/);

    expectTexts('Right cycle', 'Your answer is locked in');
  });

  test("counts as its action's attempt for the day", async () => {
    await submitLog('cycle');

    expectTexts('Each action gets one question a day, and this one has had it.');
  });

  test('gets its verdict as a notice', async () => {
    await device.goOnline();

    expectTexts('Your bonus answer was right: +10 points!');
  });

  test('shares one notice with the answers sent after it', async () => {
    await submitLog('walk');
    await submitAnswer('Wrong walk');
    await press('Done');

    await device.goOnline();

    expectTexts(expect.stringContaining('you got 1 out of 2'));
  });

  test("is refused with the reason if another device used the day's attempts", async () => {
    server.once('answer-bonus', refuse('question_not_offered', {bonusReason: 'daily_limit'}));

    await device.goOnline();

    expectTexts('Your bonus answer wasn’t checked. You’ve had the five questions for that day.');
  });
});

describe('a change made elsewhere while a question is on screen', () => {
  beforeEach(async () => {
    await openDetail(seedLog('cycle'));
    await press('Right cycle');
  });

  test('does not replace the question', async () => {
    seedAnsweredLog('cycle', {doneOn: YESTERDAY});

    await device.moveToBackground();
    await device.moveToForeground();

    expect(screen.getByRole('radio', {name: 'Right cycle'})).toBeChecked();
    await navigate('Facts');
    expectTexts('Explanation cycle');
  });

  test('costs no attempt if it used that question', async () => {
    seedAnsweredLog('cycle', {doneOn: YESTERDAY});
    server.once('answer-bonus', refuse('question_not_offered'));

    await press('Check my answer');
    expectTexts(QUESTION_CLOSED);

    await submitAnswer('Right walk');
    expectTexts('That’s right!');
    expect(screen.queryByText(QUESTION_CLOSED)).toBeNull();
  });

  test('offers no other question if it rejected the log', async () => {
    server.data.logs[0].status = 'rejected';
    server.once('answer-bonus', refuse('log_rejected'));

    await press('Check my answer');

    expectTexts(expect.stringContaining('rejected or deleted'));
    expect(screen.queryByText(/^Question/)).toBeNull();
  });
});
