import {makeGroup, makeUser, uniqueWord} from '../support';
import {findGroups, makeEducator} from './groups';

let owner, colleague, participant;

beforeAll(async () => {
  [owner, colleague, participant] = await Promise.all([makeEducator(), makeEducator(), makeUser()]);
});

describe('find_groups', () => {
  test('ignores letter case, accents, hyphens and spacing, and shows an outsider no code', async () => {
    const word = uniqueWord();
    const group = await makeGroup(owner, {name: `L’École-Cœur ${word}`, members: [colleague]});
    const outside = {
      ...group,
      memberCount: 2,
      membership: null,
      inviteCode: null,
      succession: 'unchanged',
    };

    expect(await findGroups(participant, `\u200e l'ecole   COEUR ${word} \u200b`)).toEqual([
      outside,
    ]);
    expect(await findGroups(participant, `ÉCOLE\u00a0cœur – ${word}`.normalize('NFD'))).toEqual([
      outside,
    ]);
  });

  test.each(['%', '_', '\\'])('reads %s as plain text', async sign => {
    const word = uniqueWord();
    const {id} = await makeGroup(owner, {name: `${word}${sign}a`, visibility: 'public'});
    await makeGroup(owner, {name: `${word}aa`, visibility: 'public'});

    expect(await findGroups(participant, `${word}${sign}a`)).toMatchObject([{id}]);
  });

  test('puts the exact name first, and finds nothing for an empty query', async () => {
    const word = uniqueWord();
    const names = [word, `${word} juniors`, `0 ${word}`];
    await Promise.all(names.map(name => makeGroup(owner, {name, visibility: 'public'})));

    expect((await findGroups(participant, word)).map(({name}) => name)).toEqual(names);
    expect(await findGroups(participant, '  ')).toEqual([]);
  });
});
