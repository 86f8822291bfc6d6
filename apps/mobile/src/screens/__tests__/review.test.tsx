import {screen} from '@testing-library/react-native';
import {
  advanceTime,
  device,
  failWithStatus,
  fill,
  getField,
  launchApp,
  press,
  readDisk,
  refuse,
  restartApp,
  server,
} from '../../../jest';
import {buildLog} from '../../../jest/fixtures/logs';
import {buildReviewItem, recordDecision} from '../../../jest/fixtures/review';

describe('the review queue', () => {
  let first, second;

  const getApproveButtons = () => screen.queryAllByRole('button', {name: /^Approve/});
  const approveTopCard = () => press(getApproveButtons()[0]);

  beforeEach(async () => {
    first = buildReviewItem({username: 'emmabrown1234', note: 'On the line', photoKey: 'e/1.jpg'});
    second = buildReviewItem({username: 'emmasmith1234'});
    server.data.reviewQueue = [first, second];
    server.on('storage.sign', {signedURL: '/object/sign/e/1.jpg?token=t'});
    await launchApp({profile: {role: 'educator'}, route: 'ReviewQueue'});
  });

  test('tells students of the same name apart by username', () => {
    expect(screen.getByText(/^emmabrown1234/)).toBeOnTheScreen();
    expect(screen.getByRole('button', {name: /^Approve.*emmasmith1234/})).toBeOnTheScreen();
  });

  test('opens a photo large, from memory only', async () => {
    await press(/^Enlarge the photo/);

    expect(screen.getByRole('heading', {name: 'Photo by Emma'})).toBeOnTheScreen();
    expect(screen.getByLabelText(/^Photo/)).toHaveProp('cachePolicy', 'memory');
    expect(JSON.stringify(readDisk())).not.toMatch(/e\/1\.jpg|On the line/);
  });

  test('makes one decision for two taps 550 ms apart', async () => {
    await approveTopCard();
    await advanceTime(550);
    await approveTopCard();

    expect(server.getRequests('review-action')).toEqual([
      {logId: first.id, seenUpdatedAt: first.updatedAt, decision: 'approve'},
    ]);
  });

  test('takes the next decision a second later, with no reload', async () => {
    const requestCount = server.getRequests('review_queue').length;

    await approveTopCard();
    await advanceTime(1000);
    await approveTopCard();

    expect(screen.getByText('Nothing to review')).toBeOnTheScreen();
    expect(server.getRequests('review_queue')).toHaveLength(requestCount);
  });

  test('does not restore a decided item from a reply that was in flight', async () => {
    await advanceTime(60_000);
    const release = server.deferReply('review_queue');
    await device.moveToBackground();
    await device.moveToForeground();

    await approveTopCard();
    await release();

    expect(getApproveButtons()).toHaveLength(1);
  });

  test.each([
    ['already_reviewed', /already been reviewed/],
    ['log_not_found', /may have been deleted/],
  ])('removes an item that is refused as %s', async (code, message) => {
    server.once('review-action', refuse(code));

    await approveTopCard();

    expect(screen.getByText(message)).toBeOnTheScreen();
    expect(getApproveButtons()).toHaveLength(1);
  });

  test('shows the new version of a log that was edited meanwhile', async () => {
    first.amount = 42;
    server.once('review-action', refuse('log_changed'));

    await approveTopCard();

    expect(screen.getByText(/^42\skm/)).toBeOnTheScreen();
  });

  test('keeps an item when there is no connection', async () => {
    await device.goOffline();

    await approveTopCard();

    expect(screen.getByText(/^We can’t reach Kelpling/)).toBeOnTheScreen();
    expect(getApproveButtons()).toHaveLength(2);
  });

  describe('a rejection in the reviewer’s own words', () => {
    beforeEach(async () => {
      await press(/^Reject.*emmabrown1234/);
      await press('Another reason');
    });

    test.each([
      ['empty', '', /^Give a reason/],
      ['too long', 'a'.repeat(281), /up to 280 characters/],
    ])('is not sent when %s', async (_, reason, message) => {
      await fill('Your reason', reason);
      await press('Reject');

      expect(screen.getByText(message)).toBeOnTheScreen();
      expect(server.getRequests('review-action')).toEqual([]);
    });

    test('survives closing the sheet', async () => {
      await fill('Your reason', 'It rained all day');
      await press('Close');

      await press(/^Reject.*emmabrown1234/);
      expect(getField('Your reason')).toHaveDisplayValue('It rained all day');
      await press('Reject');

      expect(server.getRequests('review-action')).toMatchObject([{reason: 'It rained all day'}]);
    });
  });
});

test('Home shows the length of the queue offline, without ever fetching its notes', async () => {
  server.data.reviewQueue = [buildReviewItem()];
  await launchApp({profile: {role: 'educator'}});

  await restartApp({isOnline: false});

  expect(screen.getByText('1 action is waiting for you')).toBeOnTheScreen();
  expect(server.getRequests('review_queue')).toEqual([]);
});

describe('the author', () => {
  const APPROVAL_NOTICE = /^Approved: Cycle.*You earned 25 points!/;
  let log;

  beforeEach(() => {
    log = buildLog({status: 'pending'});
    server.data.logs = [log, buildLog({status: 'pending'})];
  });

  test('is told of a decision that was made while they were signed out', async () => {
    recordDecision(log, {status: 'approved'});

    await launchApp();

    expect(screen.getByText(APPROVAL_NOTICE)).toBeOnTheScreen();
  });

  test('is not told again after signing out and in', async () => {
    recordDecision(log, {status: 'approved'});
    await launchApp({route: 'Profile'});
    await advanceTime(10_000);
    await press('Sign out');
    await press('Sign out');

    await fill('Email or username', 'emma1234');
    await fill('Password', server.data.password);
    await press('Sign in');

    expect(server.getRequests('my_review_results').at(-1)).toEqual({unseen_only: true});
    expect(screen.getByRole('tab', {name: 'Home'})).toBeSelected();
    expect(screen.queryByText(APPROVAL_NOTICE)).toBeNull();
  });

  test('is not told again after a restart when the server has no record of it', async () => {
    recordDecision(log, {status: 'approved'});
    server.on('mark_review_results_seen', failWithStatus(500));
    await launchApp();

    await restartApp();

    expect(screen.queryByText(APPROVAL_NOTICE)).toBeNull();
  });

  test('gets one notice for several decisions', async () => {
    await launchApp();
    await device.moveToBackground();
    for (const each of server.data.logs) recordDecision(each, {status: 'approved'});

    await device.moveToForeground();

    expect(screen.getByText(/^2 of your actions were reviewed/)).toBeOnTheScreen();
  });

  test('reads a preset reason in their own language, on the open log', async () => {
    await launchApp({language: 'fr', route: 'ActionDetail', params: {logId: log.id}});
    await device.moveToBackground();
    recordDecision(log, {status: 'rejected', rejectReason: 'amount_unlikely'});

    await device.moveToForeground();

    expect(screen.getByText(/La quantité semble trop élevée/)).toBeOnTheScreen();
  });
});
