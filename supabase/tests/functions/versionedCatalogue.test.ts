import {makeUser, rpc} from '../support';

let user;

beforeAll(async () => {
  user = await makeUser();
});

describe.each([
  ['action_catalogue', 'actionTypes'],
  ['question_bank', 'questions'],
])('%s', (functionName, catalogueField) => {
  test('gives its part of catalogue() for an outdated version', async () => {
    const catalogue = await rpc(user, 'catalogue');
    const list = await rpc(user, functionName, {known_version: 'outdated'});
    expect(list).toMatchObject({isUnchanged: false, items: catalogue[catalogueField]});
  });

  test('gives no items for the current version', async () => {
    const {version} = await rpc(user, functionName);
    const list = await rpc(user, functionName, {known_version: version});
    expect(list).toEqual({version, isUnchanged: true, items: []});
  });
});
