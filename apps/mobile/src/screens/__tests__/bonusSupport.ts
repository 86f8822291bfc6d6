import {fill, getVisibleTexts, launchApp, navigate, press, server} from '../../../jest';
import {buildQuestion, recordAnswer} from '../../../jest/fixtures/bonus';
import {buildActionType, localize} from '../../../jest/fixtures/catalogue';
import {buildLog} from '../../../jest/fixtures/logs';

/** Each earns 5 points and 0.2 kg a km, and has a question with the same id. */
export const ACTION_IDS = ['cycle', 'walk', 'scoot', 'bus', 'tram', 'train'];
export const REVIEWED_ACTION_ID = 'ferry';

export function seedCatalogue() {
  const ids = [...ACTION_IDS, REVIEWED_ACTION_ID];
  server.data.actionTypes = ids.map(id =>
    buildActionType({
      id,
      name: localize(`Go by ${id}`),
      shortName: localize(id),
      bonusQuestionId: id,
      requiresReview: id === REVIEWED_ACTION_ID,
    }),
  );
  server.data.questions = ids.map(id => buildQuestion(id));
}

/** Adds a log of 5 km to the server, and returns its id. */
export function seedLog(actionTypeId: string, overrides = {}): string {
  const log = buildLog({actionTypeId, ...overrides});
  server.data.logs.unshift(log);
  return log.id;
}

export function seedAnsweredLog(actionTypeId: string, overrides = {}): string {
  const logId = seedLog(actionTypeId, overrides);
  recordAnswer({logId, questionId: actionTypeId});
  return logId;
}

export const openResult = (logIds: string[], options = {}) =>
  launchApp({route: 'Result', params: {logIds}, ...options});

/** Logs 10 km through the form, which opens Result. */
export async function submitLog(actionTypeId: string) {
  await navigate('LogAction', {actionTypeId});
  await fill(/Amount/, '10');
  await press('Log it');
}

export async function submitAnswer(choice: string) {
  await press(choice);
  await press('Check my answer');
}

export const normalizeSpaces = (text: string) => text.replaceAll('\u00a0', ' ');

export function expectTexts(...texts) {
  expect(getVisibleTexts().map(normalizeSpaces)).toEqual(expect.arrayContaining(texts));
}
