import {getCarTrip, getCheer} from '../cheer';

const none = {today: '2027-01-12', totalActions: 0, pendingActions: 0, streakDays: 0, runs: []};
const untilYesterday = {streakDays: 3, runs: [{from: '2027-01-09', to: '2027-01-11'}]};
const untilToday = {streakDays: 4, runs: [{from: '2027-01-09', to: '2027-01-12'}]};
const onlyToday = {streakDays: 1, runs: [{from: '2027-01-12', to: '2027-01-12'}]};

test.each([
  ['a new account', {}, 0, {moment: 'empty'}],
  ['a first log that is unsent', {}, 1, {moment: 'onItsWay'}],
  ['a first log under review', {pendingActions: 1}, 0, {moment: 'onItsWay'}],
  ['a first log that counts', {...onlyToday, totalActions: 1}, 0, {moment: 'first'}],
  [
    'a day with no log yet',
    {...untilYesterday, totalActions: 10},
    0,
    {moment: 'nextDay', count: 4},
  ],
  ['a day with an unsent log', {...untilYesterday, totalActions: 3}, 1, {moment: 'onItsWay'}],
  ['a streak', {...untilToday, totalActions: 4}, 0, {moment: 'streak', count: 4}],
  ['the 25th action', {...untilToday, totalActions: 25}, 0, {moment: 'milestone', count: 25}],
  ['the 300th action', {...onlyToday, totalActions: 300}, 0, {moment: 'milestone', count: 300}],
  ['a return after a break', {totalActions: 7}, 0, {moment: 'back'}],
  ['the first log after a break', {...onlyToday, totalActions: 8}, 0, {moment: 'fresh'}],
])('the cheer fits %s', (_, stats, unsentActions, cheer) => {
  expect(getCheer({...none, ...stats}, unsentActions)).toEqual(cheer);
});

test.each([
  [8.66, 196.4, {period: 'week', km: 43}],
  [0.19, 2, {period: 'total', km: 10}],
  [0.03, 0.19, null],
])('%d kg this week and %d kg in all make the car trip %j', (weekCo2Kg, totalCo2Kg, trip) => {
  expect(getCarTrip({weekCo2Kg, totalCo2Kg})).toEqual(trip);
});
