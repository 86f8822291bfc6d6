import {upsertIntoPages} from '../pages';

const log = (id, day) => ({id, doneOn: `2027-01-${day}`, createdAt: id});
const idsOf = pages => pages.map(page => page.items.map(item => item.id).join(''));
const loaded = next => [
  {items: [log('d', 28), log('c', 20)], next: 'cursor'},
  {items: [log('b', 15), log('a', 12)], next},
];

test.each([
  ['the latest of its day goes first among them', log('e', 20), null, ['dec', 'ba']],
  ['the oldest ends a list that is whole', log('e', 10), null, ['dc', 'bae']],
  ['one older than every loaded page waits for its own', log('e', 10), 'cursor', ['dc', 'ba']],
  ['a changed day moves it', log('d', 13), null, ['c', 'bda']],
  ['the last one loaded keeps its place', log('a', 12), 'cursor', ['dc', 'ba']],
])('%s', (_, changed, next, expected) => {
  expect(idsOf(upsertIntoPages(loaded(next), changed))).toEqual(expected);
});
