import {PHOTO_BUCKET, photoKeyFor} from '@kelpling/rules';
import {drawPhoto} from '../../../dev/demo/pictures';
import {admin, seedLog, type TestUser} from '../../support';
import {LONG_NOTE, makeClass, makeStudent} from '../fixtures';
import type {Tour} from '../tour';

const CLASS_LIST = 'Schola 8B\nMarina, Zostera\nCrispus, Chondrus';

/** The text that identifies the sheet of each command on students. */
const COMMAND_TEXT_KEYS = {
  reset: 'students.reset.text',
  rename: 'students.rename.label',
  addToGroup: 'students.addToGroup.confirm',
  handOver: 'students.handOver.text',
  delete: 'students.delete.text',
} as const;

async function seedPendingLog(student: TestUser) {
  const log = {actionTypeId: 'air_dry', amount: 1, note: LONG_NOTE, withPhoto: true};
  const logId = await seedLog(student, {...log, status: 'pending'});
  const {error} = await admin.storage
    .from(PHOTO_BUCKET)
    .upload(photoKeyFor(student.id, logId), await drawPhoto('washingLine'), {
      contentType: 'image/jpeg',
    });
  if (error) throw error;
}

async function tourReviewQueue(tour: Tour, student: TestUser) {
  const {phone, t, press, getControl, inspectScreen, visitScreen} = tour;
  const name = student.displayName;
  await inspectScreen('home-educator', t('review.title'));
  await press(getControl('button', t('review.title')));
  await inspectScreen('review-queue', name);
  const photo = getControl('button', t('review.photo.open', {name}));
  await visitScreen('review-photo', photo, t('review.photo.title', {name}));
  await visitScreen('reject', phone.text(t('review.reject.button')), t('review.reject.other'));
  await phone.pressBack();
}

async function tourMyStudents(tour: Tour, {displayName, username}: TestUser) {
  const {phone, t, press, getControl, inspectScreen, visitScreen} = tour;
  const values = {count: 1, displayName, username};
  const manageButton = phone.button(t('students.manage.open', values));
  await press(getControl('button', t('students.list.title')));
  await inspectScreen('my-students', displayName);
  await press(getControl('checkbox', displayName));
  await visitScreen('manage-students', manageButton, t('students.handOver.title'));
  for (const [command, textKey] of Object.entries(COMMAND_TEXT_KEYS)) {
    await press(manageButton);
    const commandRow = phone.button(t(`students.${command}.title`, values));
    await visitScreen(`students-${command}`, commandRow, t(textKey, values));
  }
  await phone.pressBack();
}

async function tourCountedLogRejection({t, press, getControl, openTab, visitScreen}: Tour) {
  await openTab('groups.detail.tabs.activity');
  await press(getControl('button', t('common.today')));
  const warning = t('review.reject.countedWarning');
  await visitScreen('reject-counted-log', 'safety.actions.rejectLog', warning);
}

async function tourAddStudents({phone, t, press, fillField, inspectScreen, inspectSection}: Tour) {
  await press('groups.detail.addStudents');
  await inspectScreen('add-students', t('students.intro'));
  await press('students.paste.open');
  await inspectScreen('paste-list', t('students.paste.hint'));
  await fillField('students.paste.label', CLASS_LIST);
  await inspectScreen('list-columns', t('students.paste.columns.title'));
  await inspectSection(
    'list-preview',
    t('students.paste.summary', {checkedCount: 2, lineCount: 3}),
  );
  await press(phone.button(t('students.paste.confirm', {count: 2})));
  await press('students.create');
  await inspectScreen('student-logins', t('students.created', {count: 2}));
  await phone.pressBack();
  await inspectScreen('leave-logins', t('students.leave.text'));
}

export async function tourSchool(tour: Tour) {
  const {educator, student, group} = await makeClass();
  await makeStudent(educator, {displayName: 'Zoé', companion: null, mustChangePassword: true});
  await seedPendingLog(student);

  await tour.launchApp(educator);
  await tourReviewQueue(tour, student);
  await tour.openTab('common.tabs.groups');
  await tourMyStudents(tour, student);
  await tour.press(tour.getControl('button', group.name));
  await tourCountedLogRejection(tour);
  await tourAddStudents(tour);
}
