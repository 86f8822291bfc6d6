import {screen} from '@testing-library/react-native';
import {
  failWithStatus,
  getVisibleTexts,
  launchApp,
  navigate,
  press,
  restartApp,
  server,
} from '../../../jest';
import {
  expectTexts,
  openResult,
  seedAnsweredLog,
  seedCatalogue,
  seedLog,
  submitAnswer,
} from './bonusSupport';

const findQuestion = id => server.data.questions.find(question => question.id === id);
const getHeadingsAndQuestions = () => getVisibleTexts().filter(text => /^Question| · /.test(text));

beforeEach(() => {
  seedCatalogue();
  findQuestion('bus').category = 'food';
});

test('a fact shows its question, right answer, explanation and source, after its log is deleted', async () => {
  seedAnsweredLog('cycle');
  server.data.logs = [];

  await launchApp({route: 'Facts'});

  expectTexts(
    '1 of 7 found',
    'Question cycle',
    'Right cycle',
    'Explanation cycle',
    'Source: Agency cycle',
  );
});

test('only answered questions are listed, by category and newest first', async () => {
  for (const id of ['cycle', 'walk', 'bus']) seedAnsweredLog(id);

  await launchApp({route: 'Facts'});

  expect(getHeadingsAndQuestions()).toEqual([
    'Transport · 2 of 6',
    'Question walk',
    'Question cycle',
    'Food · 1 of 1',
    'Question bus',
  ]);
});

test('selecting a category hides the others', async () => {
  for (const id of ['cycle', 'bus']) seedAnsweredLog(id);
  await launchApp({route: 'Facts'});

  await press('Food');

  expect(getHeadingsAndQuestions()).toEqual(['Food · 1 of 1', 'Question bus']);
});

test('a retired question counts towards the total only if it was answered', async () => {
  for (const id of ['cycle', 'walk']) findQuestion(id).active = false;
  seedAnsweredLog('cycle');

  await launchApp({route: 'Facts'});

  expectTexts('1 of 6 found', 'Question cycle');
});

test('with no facts, the screen says how to get one', async () => {
  await launchApp();

  await press(/^My facts/);

  expectTexts('0 of 7 found', 'No facts here yet');
  expect(screen.getByRole('button', {name: 'Pick an action'})).toBeEnabled();
});

test('a failed download can be tried again', async () => {
  const {my_bonus_history: defaultHandler} = server.handlers;
  server.on('my_bonus_history', failWithStatus(500));
  await launchApp({route: 'Facts'});

  server.on('my_bonus_history', defaultHandler);
  await press('Try again');

  expectTexts('0 of 7 found');
});

describe('a fact from a wrong answer on this device', () => {
  beforeEach(async () => {
    seedAnsweredLog('walk');
    await openResult([seedLog('cycle')]);
    await submitAnswer('Wrong cycle');
  });

  test('is added without another request', async () => {
    await navigate('Facts');

    expectTexts('2 of 7 found', 'Right cycle');
    expect(server.getRequests('my_bonus_history')).toHaveLength(1);
  });

  test('is shown offline after a restart', async () => {
    await restartApp({route: 'Facts', isOnline: false});

    expectTexts('Explanation cycle', 'Explanation walk');
  });

  test('is listed once after the next start downloads the rows since its cursor', async () => {
    await restartApp({route: 'Facts'});

    expect(server.getRequests('my_bonus_history').at(-1)).toMatchObject({known_count: 1});
    expect(getHeadingsAndQuestions()).toEqual([
      'Transport · 2 of 6',
      'Question cycle',
      'Question walk',
    ]);
  });
});
