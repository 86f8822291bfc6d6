import {makeUser, seedLog, sql, type TestUser} from '../../support';
import {makeClass} from '../fixtures';
import type {Tour} from '../tour';

const ALIAS = 'Catamaran 4096';

/** Puts a class on the first page of the global leaderboard and of the report queue. */
async function makeReportedClass() {
  const {educator, colleague, student, group} = await makeClass();
  const reviewer = await makeUser({role: 'reviewer', displayName: 'Pharos', companion: 'whale'});
  await seedLog(student, {amount: 2500});
  await seedLog(educator, {amount: 2000});
  await sql`update public.users set alias = ${ALIAS} where id = ${student.id}`;
  await sql`update public.users set is_off_boards = true where id = ${colleague.id}`;
  await sql`
    insert into public.reports (reporter_id, user_id, group_id, reason, created_at) values
      (${colleague.id}, ${student.id}, null, 'false_actions', '2000-01-01'),
      (${colleague.id}, null, ${group.id}, 'name', '2000-01-02')`;
  await sql`insert into public.moderation_notices (user_id, kind) values (${reviewer.id}, 'name_reset')`;
  return {educator, colleague, student, group, reviewer};
}

/** The global lists also hold what other tests created. Keeps one row for each of `names`. */
async function filterGlobalLists({phone: {page}}: Tour, names: string[]) {
  const filterRows = (rows: {name?: string; displayName?: string}[]) =>
    names.flatMap(name => rows.find(row => (row.name ?? row.displayName) === name) ?? []);

  await page.route(/rpc\/(leaderboard|report_queue|restricted_targets)$/, async route => {
    const response = await route.fetch();
    const body = await response.json();
    const json = body.rows ? {...body, rows: filterRows(body.rows)} : filterRows(body);
    await route.fulfill({response, json});
  });
}

async function tourReportQueue(tour: Tour, student: TestUser) {
  const {phone, t, press, getControl, openTab, inspectScreen, visitScreen} = tour;
  await inspectScreen('home-moderation', t('safety.staff.title'));
  await press(getControl('button', t('safety.staff.title')));
  await inspectScreen('reports', student.displayName);
  await press(getControl('button', student.displayName));
  await inspectScreen('decide-report', t('safety.staff.consequence.user'));
  await visitScreen('reported-logs', 'safety.staff.logs.open', t('review.reject.button'));
  await openTab('safety.staff.tabs.restricted');
  await inspectScreen('restricted', t('safety.staff.restore'));
  await phone.pressBack();
}

async function tourReportAndBlock(tour: Tour) {
  const {t, press, getControl, openTab, inspectScreen, inspectSection, visitScreen} = tour;
  await openTab('common.tabs.profile');
  await inspectSection('profile-alias', t('safety.alias.switchHint'));
  await visitScreen('blocked-empty', 'safety.blocked.title', t('safety.blocked.emptyTitle'));

  await openTab('common.tabs.leaderboard');
  await inspectScreen('leaderboard', ALIAS);
  await press(getControl('button', ALIAS));
  await inspectScreen('user-actions', t('safety.block.hint'));
  const reportRow = getControl('button', t('safety.report.user'));
  await visitScreen('report-user', reportRow, t('safety.report.text'));
  await press(getControl('button', ALIAS));
  await press(getControl('button', t('safety.block.button')));
  await openTab('common.tabs.profile');
  await press('safety.blocked.title');
  await inspectScreen('blocked-users', ALIAS);
}

export async function tourSafety(tour: Tour) {
  const {educator, colleague, student, group, reviewer} = await makeReportedClass();
  const members = [student, educator, colleague];
  await filterGlobalLists(tour, [ALIAS, ...members.map(user => user.displayName), group.name]);
  try {
    await tour.launchApp(reviewer);
    await tourReportQueue(tour, student);
    await tourReportAndBlock(tour);
  } finally {
    await sql`delete from auth.users where id in ${sql(members.map(user => user.id))}`;
  }
}
