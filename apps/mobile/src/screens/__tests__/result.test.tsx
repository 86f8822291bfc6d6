import {shiftDay} from '@kelpling/rules';
import {screen, within} from '@testing-library/react-native';
import {ScrollView, Share} from 'react-native';
import {advanceTime, device, launchApp, press, refuse, server, TODAY} from '../../../jest';
import {
  ACTION_IDS,
  expectTexts,
  normalizeSpaces,
  openResult,
  REVIEWED_ACTION_ID,
  seedCatalogue,
  seedLog,
  submitAnswer,
  submitLog,
} from './bonusSupport';

beforeEach(seedCatalogue);

/** Selects 10 km of `cycle` and of `walk` on Home's day card. */
async function selectUsualActions() {
  for (const id of ['cycle', 'walk']) seedLog(id, {amount: 10, doneOn: shiftDay(TODAY, -1)});
  await launchApp();
  await press(/^cycle, /);
  await press(/^walk, /);
}

describe('several logs', () => {
  test('show their sum, each action and their common status once', async () => {
    await openResult([seedLog('cycle', {amount: 10}), seedLog('walk', {amount: 0.5})]);

    expectTexts('+53', '2.10 kg', 'cycle · 10 km', '+50', 'walk · 0.5 km', '+3');
    expect(screen.getAllByText('Counted')).toHaveLength(1);
  });

  test('show each status, and the points that wait for review, where they differ', async () => {
    await openResult([seedLog('cycle', {amount: 10}), seedLog(REVIEWED_ACTION_ID)]);

    expectTexts('+75', 'Counted', 'Pending review', '25 of these points will count after review.');
  });

  test('name their day if it is not today', async () => {
    const doneOn = shiftDay(TODAY, -1);
    await openResult([seedLog('cycle', {doneOn}), seedLog('walk', {doneOn})]);

    expectTexts('Yesterday');
  });

  test('are shared together, without their notes', async () => {
    await openResult([seedLog('cycle', {note: 'Private'}), seedLog('walk', {amount: 2})]);

    await press('Share');

    expect(normalizeSpaces(Share.share.mock.lastCall[0].message)).toBe(
      'My climate actions on Kelpling:\n• Go by cycle (5 km)\n• Go by walk (2 km)\n' +
        'That’s 35 points! Estimated CO₂ saved: 1.40 kg.',
    );
  });

  test('show their figures and first question offline', async () => {
    await selectUsualActions();
    await device.goOffline();

    await press(/^Log 2/);

    expectTexts('+100', 'Waiting to send', '2-day streak', 'Bonus question 1 of 2');
  });

  test('show one status while they are being sent', async () => {
    await selectUsualActions();
    const releaseFirstReply = server.deferReply('log-action');
    server.deferReply('log-action');
    await press(/^Log 2/);

    await releaseFirstReply();

    expect(screen.getByText(/^(Sending|Counted)$/)).toHaveTextContent('Sending');
  });

  describe('of which the server refuses one', () => {
    beforeEach(async () => {
      await selectUsualActions();
      server.once('log-action', refuse('over_daily_limit', {remaining: 3}));
      await press(/^Log 2/);
    });

    test('leave that one out of the sum', () => {
      expectTexts('2.00 kg', 'Counted', 'Not accepted');
    });

    test('link to its reason', async () => {
      await press('See why');

      expectTexts(expect.stringContaining('daily limit'));
    });

    test('still ask the question of the other', () => {
      expectTexts('Bonus question', 'Question walk');
    });
  });
});

describe('questions in turn', () => {
  test('the verdict stays until the user asks for the next question', async () => {
    await openResult([seedLog('cycle'), seedLog('walk')]);

    await submitAnswer('Right cycle');
    expectTexts('Bonus question 1 of 2', 'Explanation cycle', '+60');

    await press('Next question');
    expectTexts('Bonus question 2 of 2', 'Question walk');
    expect(screen.getByRole('button', {name: 'Check my answer'})).toBeDisabled();
  });

  test('the next question can be reached offline, without a verdict', async () => {
    await openResult([seedLog('cycle'), seedLog('walk')]);
    await device.goOffline();

    await submitAnswer('Right cycle');
    await press('Next question');

    expectTexts('Bonus question 2 of 2');
  });

  test('the next question can be reached while a verdict is slow to arrive', async () => {
    await openResult([seedLog('cycle'), seedLog('walk')]);
    server.deferReply('answer-bonus');
    await submitAnswer('Right cycle');
    expect(screen.queryByText('Next question')).toBeNull();

    await advanceTime(3000);

    expectTexts('Your answer is locked in', 'Next question');
  });

  test('a verdict that arrives during a later question is shown as a notice', async () => {
    await openResult([seedLog('cycle'), seedLog('walk')]);
    await device.goOffline();
    await submitAnswer('Wrong cycle');
    await press('Next question');

    await device.goOnline();

    expectTexts('Question walk', expect.stringMatching(/^Your bonus answer wasn’t quite right/));
  });

  test('a log without a question is passed over', async () => {
    await openResult([seedLog('cycle', {amount: 0.01}), seedLog('walk')]);

    expectTexts('Bonus question', 'Question walk');
  });

  test('six logs get five questions, and then the reason', async () => {
    await openResult(ACTION_IDS.map(id => seedLog(id)));

    for (const id of ACTION_IDS.slice(0, 4)) {
      await submitAnswer(`Right ${id}`);
      await press('Next question');
    }
    await submitAnswer('Right tram');

    expectTexts('Bonus question 5 of 5', 'That’s today’s five. More tomorrow.', '+200');
    expect(screen.queryByText('Next question')).toBeNull();
  });
});

describe('the footer', () => {
  const isScrollable = text =>
    screen.UNSAFE_getAllByType(ScrollView).some(view => within(view).queryByText(text));

  test.each(['Check my answer', /are estimates/])('keeps %s in view', async text => {
    await openResult([seedLog('cycle')]);

    expect(screen.getByText(text)).toBeOnTheScreen();
    expect(isScrollable(text)).toBe(false);
  });
});

test('a saving that rounds to zero is not shown as zero', async () => {
  await openResult([seedLog('cycle', {amount: 0.01})]);

  expectTexts('under 0.01 kg');
});

describe('streak marks', () => {
  const DEFAULT_TITLE = 'Way to go!';

  function seedRun(dayCount, endDaysAgo = 1) {
    for (let index = dayCount - 1; index >= 0; index--) {
      seedLog('walk', {doneOn: shiftDay(TODAY, -endDaysAgo - index)});
    }
  }

  test.each([
    [1, DEFAULT_TITLE],
    [3, 'Three in a row!'],
    [4, DEFAULT_TITLE],
    [7, 'One week!'],
    [14, 'Two weeks!'],
    [30, 'A whole month!'],
    [100, '100 days!'],
  ])('the log that reaches day %d has the title "%s"', async (dayCount, expectedTitle) => {
    seedRun(dayCount - 1);
    await openResult([seedLog('cycle')]);

    expectTexts(expectedTitle, `${dayCount}-day streak`);
  });

  test('a milestone reached offline is marked at that log, and not at the next', async () => {
    seedRun(2);
    await launchApp();
    await device.goOffline();

    await submitLog('cycle');
    expectTexts('Three in a row!');

    await press('Done');
    await submitLog('bus');
    expectTexts(DEFAULT_TITLE, '3-day streak');
  });

  test('a milestone is not marked again after an earlier log of that day', async () => {
    seedRun(3, 0);
    await openResult([seedLog('cycle')]);

    expectTexts(DEFAULT_TITLE, '3-day streak');
  });

  test('a log that needs review reaches no milestone', async () => {
    seedRun(2);
    await openResult([seedLog(REVIEWED_ACTION_ID)]);

    expectTexts(DEFAULT_TITLE, '2-day streak');
  });

  test('restoring a streak does not mark a milestone that it had passed', async () => {
    seedRun(21, 2);
    await openResult([seedLog('cycle', {doneOn: shiftDay(TODAY, -1)})]);

    expectTexts(DEFAULT_TITLE, '22-day streak');
  });

  test.each([
    [4, DEFAULT_TITLE],
    [5, 'New best!'],
    [6, DEFAULT_TITLE],
  ])('after a best of 4 days, day %d has the title "%s"', async (dayCount, expectedTitle) => {
    seedRun(4, 10);
    seedRun(dayCount - 1);
    await openResult([seedLog('cycle')]);

    expectTexts(expectedTitle);
  });

  test('a milestone that is also a new best shows both', async () => {
    server.data.bestEarlierStreakDays = 6;
    seedRun(6);
    await openResult([seedLog('cycle')]);

    expectTexts('One week!', 'New best!');
  });
});
