import {LIMITS} from '@kelpling/rules';
import fc from 'fast-check';
import {NO_COLUMN, suggestColumns} from '../classList/columns';
import {parseLines} from '../classList/lines';
import {listPupils} from '../classList/pupils';

const FIRST_NAMES = `Søren Ada Ben Chloé Dev Eli Fatima Gus Hana Iker Jo Kofi Léo Mia Noor Omar Pia
  Quinn Rosa Sam Tia Uma Vik Wen Xavi Yara Zoé Łucja Bjørn Anne-Marie`.split(/\s+/);
const LAST_NAMES = ['Andersen', 'O’Neil', 'García López', 'van der Berg', 'Weiß'];

/** 30 lines, one for each pupil. */
function createRoster(formatLine) {
  return FIRST_NAMES.map((first, index) => formatLine(first, LAST_NAMES[index % 5], index)).join(
    '\n',
  );
}

function preview(text, {columns = {}, classStudents = [], otherStudents = []} = {}) {
  const lines = parseLines(text);
  const students = [
    ...classStudents.map(student => ({...student, groupIds: ['class']})),
    ...otherStudents.map(student => ({...student, groupIds: []})),
  ];
  return listPupils(lines, {...suggestColumns(lines), ...columns}, students, 'class');
}

const getTicked = pupils => pupils.filter(pupil => !pupil.doubt && !pupil.existingStudent);
const getTickedNames = (text, options) =>
  getTicked(preview(text, options)).map(pupil => pupil.displayName);
const getDoubts = (text, options) =>
  preview(text, options).flatMap(({lineText, doubt}) => (doubt ? [[lineText, doubt]] : []));

describe('a class of 30', () => {
  test('keeps a surname that is also a column title', () => {
    const text = `${createRoster((first, last) => `${last}, ${first}`)}\nChild, Julia`;

    expect(getTickedNames(text)).toEqual([...FIRST_NAMES, 'Julia']);
  });

  test.each([
    ['Student Name', (first, last) => `${last}, ${first}`],
    ['Alumno/a', (first, last) => `${last}, ${first}`],
    ['Nom;Prénom(s);Classe', (first, last) => `${last};${first};5B`],
    [
      'Last name\tFirst name\tNickname',
      (first, last, index) => `${last}\t${first}\t${index < 3 ? 'Pebble' : ''}`,
    ],
    ['Student Name\tStudent ID', (first, last, index) => `${last}, ${first}\t${1000 + index}`],
    ['Student Name,Student ID', (first, last, index) => `"${last}, ${first}",${1000 + index}`],
    ['Student Name, Student ID', (first, last, index) => `${last}, ${first}, ${1000 + index}`],
    ['Student ID;Student Name', (first, last, index) => `s${1000 + index};${first} ${last}`],
    ['Apellidos;Nombre', (first, last) => `${last};${first}`],
    ['Apellidos y nombre', (first, last) => `${last}, ${first}`],
    ['Nom Prénom', (first, last) => `${last} ${first}`],
    ['Students\nFirst name,Surname', (first, last) => `${first},${last}`],
    ['Élèves', (first, last) => `${last.toUpperCase()} ${first}`],
    ['Nom élève;Nom d’usage élève;Prénom élève', (first, last) => `${last};;${first}`],
    ['Nombre alumno;Apellidos alumno', (first, last) => `${first};${last}`],
    ['Surname Forename\tGender', (first, last) => `${last} ${first}\tFemale`],
    ['LastFirst\tGender', (first, last) => `${last}, ${first}\tFemale`],
    ['Name (Last, First)', (first, last) => `${last}, ${first}`],
    ['Child’s name', (first, last) => `${first} ${last}`],
    ['Last name,Preferred first name,First name', (first, last) => `${last},,${first}`],
    ['', (first, last) => `${first} ${last}\tF`],
    ['', (first, last) => `${last}, ${first}`],
    ['', (first, last, index) => `${index + 1}. ${first} ${last}`],
  ])('under the titles %j gives 30 first names', (titles, formatLine) => {
    expect(getTickedNames(`${titles}\n${createRoster(formatLine)}`)).toEqual(FIRST_NAMES);
  });

  test.each([
    ['one column', (first, last) => `${first} ${last}`],
    ['two columns', (first, last) => `${last}, ${first}`],
  ])('in %s has its caption and footers marked', (_, formatLine) => {
    const text = `Riverside School\n${createRoster(formatLine)}\n30 students\nPrinted 08/01/2027`;

    expect(getTickedNames(text)).toEqual(FIRST_NAMES);
    expect(getDoubts(text)).toEqual([
      ['Riverside School', 'notAName'],
      ['30 students', 'notAName'],
      ['Printed 08/01/2027', 'notAName'],
    ]);
  });
});

test.each([
  ['commas', 'Ada, adak\nZoé, zoe.m'],
  ['tabs', 'Ada\tadak\nZoé\tzoe.m\n'],
  ['semicolons', 'Ada;adak;\nZoé;zoe.m;'],
  ['a BOM, quotes and Windows line ends', '\ufeff"Ada",adak\r\nZoé,"zoe.m"\r\n'],
  ['mixed line ends', 'Name,Username\rAda,adak\r\nZoé,zoe.m\n'],
  ['empty rows and columns', '\n\tAda\t\tadak\n\t\t\t\n\tZoé\t\tzoe.m\n\n'],
  ['stray spaces', ' Ada\u00a0 ,  adak \nZoé,zoe.m'],
  ['English titles', 'DISPLAY_NAME,User name:\nAda,adak\nZoé,zoe.m'],
  ['French titles', 'Prénom de l’élève;Nom d’utilisateur\nAda;adak\nZoé;zoe.m'],
  ['Spanish titles, swapped', 'Usuario\tNombre\nadak\tAda\nzoe.m\tZoé'],
  ['swapped columns and no titles', 'adak,Ada\nzoe.m,Zoé'],
  ['a caption and a rule', 'Class 8B\n\nName,Login\n---,---\nAda,adak\nZoé,zoe.m'],
  ['trailing periods', 'Ada., adak.\nZoé, zoe.m'],
  ['dashes', 'Ada - adak\nZoé - zoe.m'],
  ['spaces for tabs', 'Ada    adak\nZoé         zoe.m'],
  ['bars', '| Name | Login |\n|---|---|\n| Ada | adak |\n| Zoé      | zoe.m   |'],
  ['bullets', '• Ada, adak\n• Zoé, zoe.m'],
  ['a column of numbers', '1.\tAda\tadak\n2.\tZoé\tzoe.m'],
  ['a caption and a total', 'Year 8\nAda,adak\nZoé,zoe.m\nTotal,2'],
  ['repeated titles', 'Name,Username\nAda,adak\nName,Username\nZoé,zoe.m'],
])('reads the same class with %s', (_, text) => {
  expect(getTicked(preview(text))).toMatchObject([
    {displayName: 'Ada', username: 'adak'},
    {displayName: 'Zoé', username: 'zoe.m'},
  ]);
});

test.each([
  ['Ana\nLéo <leo@example.org>', 'Léo <leo@example.org>', 'notAName'],
  ['St Mary’s\nKing, Ada\nRoy, Léo', 'St Mary’s', 'noFirstName'],
  ['St Mary’s\n\nAda King\nLéo Roy\nAna Paz', 'St Mary’s', 'notAName'],
  ['Ada King\nLéo Roy\nada king', 'ada king', 'repeated'],
  ['Prénom\nAda', 'Prénom', 'titles'],
])('marks the doubtful line of %j', (text, lineText, doubt) => {
  expect(getDoubts(text)).toEqual([[lineText, doubt]]);
});

test('every line that holds a letter or a digit is listed', () => {
  const line = fc.stringMatching(/^[A-Za-z0-9 ,;\t.:-]{0,20}$/);
  fc.assert(
    fc.property(fc.array(line, {maxLength: 20}), lines => {
      const expected = lines.flatMap((text, index) => (/[a-z\d]/i.test(text) ? index + 1 : []));
      expect(preview(lines.join('\n')).map(pupil => pupil.lineNumber)).toEqual(expected);
    }),
    {seed: 19},
  );
});

describe('the educator’s choice of columns', () => {
  test('can swap the names', () => {
    const columns = {firstName: 0, lastName: 1};
    expect(getTickedNames('Ada, King\nLéo, Roy', {columns})).toEqual(['Ada', 'Léo']);
  });

  test('keeps nicknames whole when there is no last name', () => {
    const columns = {lastName: NO_COLUMN};
    expect(getTickedNames('Sea Star\nPebble', {columns})).toEqual(['Sea Star', 'Pebble']);
  });

  test('can put the last name first within one column', () => {
    const columns = {isLastNameFirst: true};
    expect(getTickedNames('García López Ana\nRoy Léo', {columns})).toEqual(['Ana', 'Léo']);
  });
});

test('a display name has as much of the surname as tells two pupils apart', () => {
  expect(getTickedNames('Emma Brown\nEmma Bright\nEmma Smith\nLéo Li\nLeo Lin\nAda King')).toEqual([
    'Emma Bro.',
    'Emma Bri.',
    'Emma S.',
    'Léo Li',
    'Leo Lin',
    'Ada',
  ]);
});

test.each(['Apellido paterno;Apellido materno', 'Apellido1;Apellido2', '1er apellido;2º apellido'])(
  'the first surname of %j tells namesakes apart',
  titles => {
    const text = `${titles};Nombre(s)\nGarcía;Paz;María\nSoto;Paz;María`;

    expect(getTickedNames(text)).toEqual(['María G.', 'María S.']);
  },
);

describe('a pupil who is already in the class', () => {
  const emma = {displayName: 'Emma', username: 'emmabrown1234'};

  test('is marked, and a newcomer with the same first name is not', () => {
    expect(preview('Emma Adams\nEmma Brown', {classStudents: [emma]})).toMatchObject([
      {displayName: 'Emma A.', existingStudent: undefined},
      {existingStudent: emma},
    ]);
  });

  test.each([
    ['has since been renamed', {...emma, displayName: 'Tom'}, 'Emma Brown'],
    ['has the listed username', {displayName: 'Tom', username: 'e.b'}, 'Emma Brown, e.b'],
    ['was added by first name alone', {...emma, username: 'emma1234'}, 'Brown, Emma'],
    ['was added with an initial', {displayName: 'Emma B.', username: 'e.b'}, 'Emma Brown'],
    ['has a name with no Latin spelling', {displayName: '海星', username: 'kelp1234'}, '海星'],
  ])('is recognized when she %s', (_, student, text) => {
    expect(preview(text, {classStudents: [student]})).toMatchObject([{existingStudent: student}]);
  });

  test('is recognized by her full name after she has left it', () => {
    const otherStudents = [emma, {displayName: 'Ada', username: 'ada1234'}];

    expect(preview('Emma Brown\nAda', {otherStudents})).toMatchObject([
      {existingStudent: emma, isInClass: false},
      {existingStudent: undefined},
    ]);
  });

  test('is not confused with a longer first name', () => {
    expect(getTickedNames('Emmanuel Roy', {classStudents: [emma]})).toEqual(['Emmanuel']);
  });
});

test.each([
  ['a stray quotation mark', 'Marie\n\n"Léo\nAna', {problem: 'strayQuote', line: 3}],
  ['too many lines', 'Ada\n'.repeat(LIMITS.classListLines + 1), {problem: 'tooLong'}],
  ['too many columns', 'Ada,'.repeat(LIMITS.classListLines), {problem: 'tooLong'}],
  ['too many characters', 'a'.repeat(LIMITS.classListMax + 1), {problem: 'tooLong'}],
])('names the cause of %s', (_, text, problem) => {
  expect(parseLines(text)).toEqual(problem);
});
