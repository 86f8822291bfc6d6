import Clipboard from '@react-native-clipboard/clipboard';
import {screen} from '@testing-library/react-native';
import {Share} from 'react-native';
import {
  device,
  dropRequest,
  fill,
  getField,
  launchApp,
  press,
  readDisk,
  refuse,
  restartApp,
  server,
  TODAY,
} from '../../../jest';
import {buildGroup} from '../../../jest/fixtures/groups';
import {buildStudent} from '../../../jest/fixtures/students';

let group, ada, ben, cleo;

const openMyStudents = () => launchApp({profile: {role: 'educator'}, route: 'MyStudents'});
const getRow = name => screen.getByRole('checkbox', {name});
const getSentIds = name => server.getRequests(name).map(({studentId}) => studentId);

async function openCommand(selection, command) {
  await press(selection);
  await press(/^Manage/);
  await press(command);
}

beforeEach(() => {
  group = buildGroup({name: '8B', membership: 'owner'});
  ada = buildStudent('Ada', {groupIds: [group.id], lastActionOn: TODAY});
  ben = buildStudent('Ben', {groupIds: [group.id], hasSignedIn: false});
  cleo = buildStudent('Cleo');
  Object.assign(server.data, {groups: [group], students: [ada, ben, cleo]});
});

describe('My students', () => {
  test('shows each name, username and status', async () => {
    await openMyStudents();

    expect(getRow(/^Ada/)).toHaveTextContent(/ada1234.*Last action: Today/);
    expect(getRow(/^Ben/)).toHaveTextContent(/Not signed in yet/);
    expect(getRow(/^Cleo/)).toHaveTextContent(/No actions yet/);
  });

  test('opens offline after a restart', async () => {
    await openMyStudents();

    await restartApp({isOnline: false, route: 'MyStudents'});

    expect(getRow(/^Cleo/)).toBeOnTheScreen();
  });

  test('with no students, leads to Groups', async () => {
    server.data.students = [];
    await openMyStudents();

    await press('Go to Groups');

    expect(screen.getByRole('tab', {name: 'Groups'})).toBeSelected();
  });

  test('adds students to a group that the educator owns', async () => {
    server.data.groups.push(buildGroup({id: 'staff', name: 'Staff room', membership: 'member'}));
    await openMyStudents();
    await openCommand(/^Cleo/, 'Add to a group');
    expect(screen.getAllByRole('radio')).toHaveLength(1);

    await press('8B');
    await press('Add to this group');

    expect(server.getRequests('add_students_to_group')).toEqual([
      {group_id: group.id, student_ids: [cleo.userId]},
    ]);
  });

  test('shows a refused name under its own field', async () => {
    await openMyStudents();
    await openCommand(/^Select all/, 'Rename');
    await fill(/^New name for Ben/, 'ben.com');
    server.once('rename_student', refuse('invalid_display_name', {violation: 'web_address'}));

    await press('Save');

    expect(getField(/^New name for Ben/).props.accessibilityHint).toMatch(/web/);
  });

  test('keeps the typed name, and shows the current one, when a student has renamed herself', async () => {
    await openMyStudents();
    await openCommand(/^Ada/, 'Rename');
    await fill(/^New name for Ada/, 'Ada K.');
    ada.displayName = 'Tom';
    server.once('rename_student', refuse('student_changed'));

    await press('Save');
    expect(getField(/^New name for Tom/)).toHaveDisplayValue('Ada K.');
    await press('Save');

    expect(server.getRequests('rename_student')).toMatchObject([
      {seen_display_name: 'Ada'},
      {seen_display_name: 'Tom'},
    ]);
    expect(getRow(/^Ada K\./)).not.toBeChecked();
  });
});

describe('handing over', () => {
  beforeEach(async () => {
    server.data.colleagues = [
      {userId: 'okoro', displayName: 'Mr Okoro', companion: null, groupName: 'Staff room'},
    ];
    await openMyStudents();
    await openCommand(/^Ada/, /^Hand over/);
    await press(/^Mr Okoro/);
  });

  test('removes the student from the list', async () => {
    await press('Hand over');

    expect(screen.getByText('1 student handed over to Mr Okoro')).toBeOnTheScreen();
    expect(screen.queryByText('ada1234')).toBeNull();
  });

  test('shows no error when only the reply was lost', async () => {
    server.loseReply('hand_over_students');

    await press('Hand over');

    expect(screen.getByText(/^Nobody you selected is in your list/)).toBeOnTheScreen();
    expect(screen.queryByRole('alert')).toBeNull();
  });

  test('states the limit when the colleague has no capacity', async () => {
    server.once('hand_over_students', refuse('too_many_students', {remaining: 0}));

    await press('Hand over');

    expect(screen.getByText(/up to 1,000 students\. Places left: 0/)).toBeOnTheScreen();
  });
});

describe('deleting', () => {
  beforeEach(async () => {
    await openMyStudents();
    await press('8B');
    await openCommand(/^Select all/, 'Delete accounts');
  });

  test('needs the typed word', async () => {
    await press('Delete 2 accounts');

    expect(getField(/DELETE/)).toHaveProp('aria-invalid', true);
    expect(getSentIds('delete-student')).toEqual([]);
  });

  test('reaches only the filtered students', async () => {
    await fill(/DELETE/, 'delete');
    await press('Delete 2 accounts');

    expect(getSentIds('delete-student')).toEqual([ada.userId, ben.userId]);
    expect(getRow(/^Cleo/)).not.toBeChecked();
  });

  test('continues with the remaining students after a lost reply', async () => {
    server.loseReply('delete-student');
    await fill(/DELETE/, 'delete');

    await press('Delete 2 accounts');
    await press('Delete 1 account');

    expect(server.data.students).toEqual([cleo]);
  });
});

describe('new passwords', () => {
  beforeEach(async () => {
    await openMyStudents();
    await openCommand(/^Select all/, 'New temporary passwords');
  });

  test('show progress', async () => {
    const releaseFirst = server.deferReply('reset-student-password');
    server.deferReply('reset-student-password');

    await press('Make 3 new passwords');
    await releaseFirst();

    expect(screen.getByRole('progressbar', {name: /^1 of 3 done/})).toBeOnTheScreen();
  });

  test('are shown although the educator tried to close the sheet meanwhile', async () => {
    const release = server.deferReply('reset-student-password');
    await press('Make 3 new passwords');

    await press('Close');
    await device.pressBack();
    await release();

    expect(screen.getAllByText(/^password-/)).toHaveLength(3);
  });

  test('that are displayed survive a failure and its retry', async () => {
    server.once('reset-student-password', {temporaryPassword: 'bamiroda4728'});
    server.once('reset-student-password', refuse('password_not_set'));

    await press('Make 3 new passwords');
    expect(screen.getByText(/^We couldn’t set a new password/)).toBeOnTheScreen();
    await press('Make 2 new passwords');

    expect(screen.getByText('bamiroda4728')).toBeOnTheScreen();
    expect(getSentIds('reset-student-password')).toEqual([ada, ben, ben, cleo].map(s => s.userId));
  });

  test('are shown once and never stored', async () => {
    await press('Make 3 new passwords');
    await press('Done');

    await openCommand(/^Select all/, 'New temporary passwords');

    expect(screen.queryByText(/^password-/)).toBeNull();
    expect(JSON.stringify(readDisk())).not.toContain('password-id');
  });
});

test('a new password can be issued from a group’s Members too', async () => {
  server.on('group_members', {items: [{...ada, isOwner: false, userRef: 'ada'}], next: null});
  await launchApp({profile: {role: 'educator'}, route: 'GroupDetail', params: {groupId: group.id}});

  for (const name of ['Members', /^Ada/, 'New temporary password', 'Make a new password']) {
    await press(name);
  }

  expect(screen.getByText(`password-${ada.userId}`)).toBeOnTheScreen();
});

describe('Add students', () => {
  const getValues = label =>
    screen.getAllByLabelText(new RegExp(`^${label}, student`)).map(({props}) => props.value);

  async function pasteList(text) {
    await press('Paste a list');
    await fill('Class list', text);
  }

  async function createAccounts(text) {
    await pasteList(text);
    await press(/^Continue with/);
    await press('Create accounts');
  }

  beforeEach(() =>
    launchApp({profile: {role: 'educator'}, route: 'AddStudents', params: {groupId: group.id}}),
  );

  test('asks for a name when the form is empty', async () => {
    await press('Create accounts');

    expect(screen.getByText('Fill this in to carry on.')).toBeOnTheScreen();
  });

  test('a slip keeps the name as text, and says where to get the app', async () => {
    await fill(/^Display name/, '<b>Ray</b> & {{username}}');
    await fill(/^Username/, 'ray');
    await press('Create accounts');

    await press('Copy');

    expect(Clipboard.setString).toHaveBeenCalledWith(
      'Kelpling account for <b>Ray</b> & {{username}}\nUsername: ray\n' +
        'Temporary password: first-ray\nGet the app at https://site.invalid',
    );
  });

  test('shares all slips, or one', async () => {
    await createAccounts('Ray, ray\nZoé, zoe');

    await press('Share');
    await press('Share the password for Zoé');

    expect(Share.share.mock.calls.map(([{message}]) => message.match(/first-\w+/g))).toEqual([
      ['first-ray', 'first-zoe'],
      ['first-zoe'],
    ]);
  });

  test('asks before leaving the passwords, which are not stored', async () => {
    await createAccounts('Ray, ray');

    await press('Back');

    expect(screen.getByText('Have you saved the passwords?')).toBeOnTheScreen();
    expect(JSON.stringify(readDisk())).not.toContain('first-ray');
  });

  test('withdraws the question about leaving when the passwords arrive', async () => {
    const release = server.deferReply('create-students');
    await fill(/^Display name/, 'Ray');
    await press('Create accounts');
    await press('Back');

    await release();

    expect(screen.queryByText('Have you saved the passwords?')).toBeNull();
    expect(screen.getByText(/^first-ray/)).toBeOnTheScreen();
  });

  test('gives a later namesake a username of their own', async () => {
    await fill(/^Display name/, 'Ray');
    await press('Create accounts');

    await press('Add a row');
    await fill(/^Display name/, 'Ray');
    await press('Create accounts');

    const [first, second] = server.getRequests('create-students');
    expect(second.students[0].username).not.toBe(first.students[0].username);
  });

  test('keeps only the failed rows, each with its cause', async () => {
    server.once('create-students', {
      students: [
        {username: 'ray', error: {code: 'username_taken'}},
        {username: 'zoe', temporaryPassword: 'bamiroda4728'},
        {username: 'cleo1234', error: {code: 'username_taken'}},
        {username: 'web', error: {code: 'invalid_display_name', violation: 'web_address'}},
        {username: 'ida', error: {code: 'from_a_newer_server'}},
      ],
    });

    await createAccounts('Ray, ray\nZoé, zoe\nCleo, cleo1234\nKelp.com, web\nIda, ida');

    expect(getValues('Username')).toEqual(['ray', 'cleo1234', 'web', 'ida']);
    for (const cause of [/^That username is taken/, /^One of your students has/, /web address/]) {
      expect(screen.getByText(cause)).toBeOnTheScreen();
    }
  });

  test('repeats the same request after a lost reply, and shows its passwords', async () => {
    server.once('create-students', ({students: [{username}]}) => {
      server.data.students.push(buildStudent('Ray', {username}));
      return dropRequest();
    });
    await fill(/^Display name/, 'Ray');

    await press('Create accounts');
    await press('Create accounts');

    const [first, second] = server.getRequests('create-students');
    expect(second).toEqual({...first, requestId: expect.stringMatching(first.requestId)});
    expect(screen.getByText(/^first-ray/)).toBeOnTheScreen();
  });

  test('the preview lists every line, with doubtful ones and classmates unticked', async () => {
    await pasteList('Student Name\nAndersen, Søren\nKing, Ada\n2 students');

    expect(getRow(/Looks like column titles/)).not.toBeChecked();
    expect(getRow(/^Søren/)).toBeChecked();
    expect(getRow(/Already in this group: Ada, ada1234/)).not.toBeChecked();
    expect(getRow(/^2 students/)).not.toBeChecked();
    expect(screen.getByText('Lines ticked: 1 of 4')).toBeOnTheScreen();
  });

  test('the ticked lines fill the form', async () => {
    await pasteList('Åse, Bjørn\nKing, Ada\nRoy, Léo');
    await press(/^Ada/);
    await press(/^Léo/);

    await press('Continue with 2 students');

    expect(getValues('Display name')).toEqual(['Bjørn', 'Ada K.']);
    expect(getValues('Username').join()).toMatch(/^bjornase\d{4},adaking\d{4}$/);
  });

  test('a list longer than the screen fills the form to its last row', async () => {
    await pasteList(Array.from({length: 12}, (_, index) => `Zoé, zoe${index}`).join('\n'));

    await press('Continue with 12 students');

    expect(getValues('Username').at(-1)).toBe('zoe11');
  });

  test('the educator can change which column holds the first name', async () => {
    await pasteList('Søren;Andersen\nLéo;Roy');

    await press(screen.getAllByRole('radio', {name: '1'})[0]);
    await press(/^Continue with/);

    expect(getValues('Display name')).toEqual(['Søren', 'Léo']);
  });

  test('a list of 61 states the limit, and is kept after Back', async () => {
    const text = Array.from({length: 61}, (_, index) => `Zoé, zoe${index}`).join('\n');
    await pasteList(text);
    expect(screen.getByText(/^That makes 61 students/)).toBeOnTheScreen();

    await device.pressBack();
    await press('Paste a list');

    expect(getField('Class list').props.value).toBe(text);
  });
});
