import {InfiniteQueryObserver, QueryClient, QueryObserver} from '@tanstack/react-query';
import {waitFor} from '@testing-library/react-native';
import {openCache} from '../cache';
import {ledgerFor} from '../ledger';
import {FIGURES, readsFor} from '../reads';

const ride = {id: 'a', actionTypeId: 'cycle', amount: 4, doneOn: '2027-01-07', status: 'pending'};
const listOf = items => ({pages: [{items, next: null}], pageParams: [null]});

const reads = readsFor(null);
let queries;
let ledger;
const listed = status => queries.getQueryData(reads.logs(status).queryKey).pages[0].items;

beforeEach(() => {
  jest.useFakeTimers();
  queries = new QueryClient();
  ledger = ledgerFor(queries, reads);
  for (const status of [null, 'pending', 'approved']) {
    queries.setQueryData(reads.logs(status).queryKey, listOf([]));
  }
  queries.setQueryData(reads.loggingContext.queryKey, {logs: [], lastAmounts: []});
});

test('a new log is listed, counts towards the limit and sets the last amount', () => {
  ledger.add(ride);
  expect([listed(null), listed('pending'), listed('approved')]).toEqual([[ride], [ride], []]);
  expect(queries.getQueryData(reads.loggingContext.queryKey)).toEqual({
    logs: [ride],
    lastAmounts: [{actionTypeId: 'cycle', amount: 4}],
  });
});

test('a changed status moves the log between lists, and deleting it leaves it in none', () => {
  const approved = {...ride, status: 'approved'};
  ledger.add(ride);
  ledger.update(approved);
  expect([listed('pending'), listed('approved')]).toEqual([[], [approved]]);

  ledger.remove(ride.id);
  expect(ledger.find(ride.id)).toBeUndefined();
  expect(queries.getQueryData(reads.loggingContext.queryKey).logs).toEqual([]);
});

test('a list that was already being fetched cannot hide the new log', async () => {
  let answerLate;
  const queryFn = jest
    .fn(() => ({items: [ride], next: null}))
    .mockImplementationOnce(() => new Promise(resolve => (answerLate = resolve)));
  new InfiniteQueryObserver(queries, {...reads.logs(null), queryFn, staleTime: 0}).subscribe(
    () => {},
  );

  ledger.add(ride);
  answerLate({items: [], next: null});
  await waitFor(() => expect(queryFn).toHaveBeenCalledTimes(2));
  expect(listed(null)).toEqual([ride]);
});

test('the phone stores no record for each log that it has sent', () => {
  const put = jest.fn();
  const cache = openCache({list: () => [], put}, 'owner', () => {});
  const ownLedger = ledgerFor(cache.queries, reads);

  ownLedger.add(ride);
  expect(ownLedger.find(ride.id)).toEqual(ride);
  expect(put).not.toHaveBeenCalled();
});

test('many results at once each reach their own list', () => {
  const [approved, rejected] = [
    {...ride, status: 'approved'},
    {...ride, id: 'b', status: 'rejected'},
  ];
  ledger.updateAll([ride, {...ride, id: 'b'}]);
  expect(listed('pending')).toHaveLength(2);

  ledger.updateAll([approved, rejected]);
  expect([listed('pending'), listed('approved')]).toEqual([[], [approved]]);
  expect(queries.getQueryData(reads.loggingContext.queryKey).logs).toEqual([approved, rejected]);
});

test('a burst of logs refreshes the figures at its start and after its end', async () => {
  const queryFn = jest.fn(() => listed(null).length);
  const figures = {queryKey: [FIGURES], queryFn, initialData: 0, staleTime: Infinity};
  new QueryObserver(queries, figures).subscribe(() => {});

  for (let n = 0; n < 20; n++) {
    ledger.add({...ride, id: `${n}`});
    await jest.advanceTimersByTimeAsync(10);
  }
  await jest.advanceTimersByTimeAsync(5000);
  expect(queryFn.mock.results.map(({value}) => value)).toEqual([1, 20]);
});
