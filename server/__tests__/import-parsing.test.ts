import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import {
  buildCsvFile,
  buildLargeRoster,
  buildWorkbookFile,
  EQUIVALENT_FIXTURES,
  FAMILY_ROSTER_HEADER,
  FIVE_CAMPERS,
  readRosterFixture,
  ROSTER_HEADER,
} from '@/test/rosters';
import { addDays, formatDay } from '@shared/camp-time';
import { detectDateOrder, parseBirthDate } from '../lib/imports/birth-dates';
import { unifyGroupNames } from '../lib/imports/group-names';
import { guessMapping } from '../lib/imports/guess-mapping';
import { parseRoster } from '../lib/imports/parse-roster';
import { readRosterFile } from '../lib/imports/read-roster-file';

const TODAY = '2027-07-05';
const HEADER_CELLS = ROSTER_HEADER.split(',');
const THEO = ['Theo', "O'Neil, Jr.", '2019-01-31', 'Herons'];
const THEO_LINE = `Theo,"O'Neil, Jr.",2019-01-31,Herons`;

async function parseFile({ content }, sheetName?) {
  const { preview } = await parseRoster(await readRosterFile(content, sheetName), {
    defaultDateOrder: 'mdy',
    today: TODAY,
  });
  return preview;
}

const toValues = (row) => [row.firstName, row.lastName, row.birthDate, row.group, ...row.errors];

const EQUIVALENT_FILES = {
  'a space after each separator': buildCsvFile([
    ROSTER_HEADER,
    `Theo, "O'Neil, Jr.", 2019-01-31, Herons`,
  ]),
  'a sep= line': buildCsvFile(['sep=;', HEADER_CELLS.join(';'), THEO.join(';')]),
  'tabs around an empty cell': buildCsvFile([
    ['Notes', ...HEADER_CELLS].join('\t'),
    ['', ...THEO].join('\t'),
  ]),
  'mixed line ends': buildCsvFile([`Roster\r${ROSTER_HEADER}\r`, THEO_LINE]),
  'export details above the header': buildCsvFile([
    'Group,All',
    'Exported,2027-07-01',
    '',
    ROSTER_HEADER,
    THEO_LINE,
  ]),
  'a curly apostrophe': buildCsvFile([ROSTER_HEADER, THEO_LINE.replace("'", '’')]),
  'hidden characters': buildCsvFile([
    ROSTER_HEADER,
    THEO_LINE.replace('Theo', '\u200bTheo\0\u00a0'),
  ]),
  'a first column named ID': buildCsvFile([`ID,${ROSTER_HEADER}`, `7,${THEO_LINE}`]),
  'numbered rows left unused': buildCsvFile([`No.,${ROSTER_HEADER}`, `1,${THEO_LINE}`, '2,,,,']),
  'a space after a quoted value': buildCsvFile([ROSTER_HEADER, THEO_LINE.replace('",', '" ,')]),
  'a notes sheet first': buildWorkbookFile({ Notes: [['Read me']], Roster: [HEADER_CELLS, THEO] }),
  'a note beside the table': buildWorkbookFile({ Roster: [HEADER_CELLS, [...THEO, 'Paid']] }),
};

for (const [difference, file] of Object.entries(EQUIVALENT_FILES)) {
  test(`a roster with ${difference} gives the same camper`, async () => {
    assert.deepEqual((await parseFile(file)).map(toValues), [THEO]);
  });
}

// A worker thread keeps the time zone that it started with, so these tests parse in this thread.
for (const timeZone of ['Pacific/Kiritimati', 'Pacific/Pago_Pago']) {
  test(`every equivalent fixture gives the five campers in ${timeZone}`, async () => {
    process.env.TZ = timeZone;
    for (const name of EQUIVALENT_FIXTURES) {
      const rows = await parseFile(readRosterFixture(name));
      unifyGroupNames(rows, []);
      assert.deepEqual(rows.map(toValues).sort(), FIVE_CAMPERS.toSorted(), name);
    }
  });
}

const REFUSED_FILES = [
  ['an empty file', buildCsvFile([]), /is empty/],
  ['a header without rows', buildCsvFile([ROSTER_HEADER]), /has no campers/],
  ['a PDF', buildCsvFile(['%PDF-1.7', 'a,b,c', 'd,e,f']), /Save it as CSV or XLSX/],
  [
    'an unclosed quotation mark',
    buildCsvFile([ROSTER_HEADER, '', 'Ivy,"Tran,2018-01-02,Otters', 'Bo,Li,2018-01-02,Otters']),
    /Row 3 has a quotation mark/,
  ],
  [
    'text after a quoted value',
    buildCsvFile([ROSTER_HEADER, '"Teddy" Theo,Li,2018-01-02,Otters']),
    /Row 2 has a quotation mark/,
  ],
  ['a file of 20,000 rows', buildLargeRoster(20_000), /more than 2,000 rows/],
];

for (const [description, file, expectedMessage] of REFUSED_FILES) {
  test(`${description} is refused with its cause`, () =>
    assert.rejects(parseFile(file), expectedMessage));
}

test('row numbers count blank lines, and not line breaks inside a value', async () => {
  const rows = await parseFile(
    buildCsvFile([ROSTER_HEADER, '', '"Mary\nJo",Li,2018-01-02,Otters', ',,,', '  ', THEO_LINE]),
  );
  assert.deepEqual(
    rows.map(({ row, firstName }) => [row, firstName]),
    [
      [3, 'Mary Jo'],
      [6, 'Theo'],
    ],
  );
});

test('a nickname in quotation marks stays part of the name', async () => {
  const [row] = await parseFile(
    buildCsvFile([ROSTER_HEADER, THEO_LINE.replace('Theo', 'Theo "Teddy"')]),
  );
  assert.equal(row.firstName, 'Theo "Teddy"');
});

test('an unquoted comma cannot drop an allergy', async () => {
  const [row] = await parseFile(
    buildCsvFile([`${ROSTER_HEADER},Allergies`, `${THEO_LINE},Eggs, Peanuts`]),
  );
  assert.match(row.errors[0], /more values than there are columns/);
});

test('"None" and "N/A" are not allergies', async () => {
  const rows = await parseFile(
    buildCsvFile([FAMILY_ROSTER_HEADER, `${THEO_LINE},None`, `${THEO_LINE},N/A`]),
  );
  assert.deepEqual(
    rows.map((row) => row.allergies),
    [[], []],
  );
});

test('every allergy column is read', async () => {
  const [row] = await parseFile(
    buildCsvFile([
      `${ROSTER_HEADER},Food allergies,Drug allergies,Bee allergy,Latex allergy`,
      `${THEO_LINE},Eggs,Penicillin,Yes,No`,
    ]),
  );
  assert.deepEqual(row.allergies, ['Eggs', 'Penicillin', 'Bee allergy: yes']);
});

test('a camper’s row is not mistaken for the header', async () => {
  const { content } = buildCsvFile([
    'Kid,Family,Nacimiento,Crew,Contact,Notes',
    `${THEO_LINE},Mother,Nut allergy`,
    THEO_LINE,
  ]);
  assert.equal((await readRosterFile(content)).rows.length, 2);
});

test('a parent without an email address is a warning, not an error', async () => {
  const [row] = await parseFile(
    buildCsvFile([FAMILY_ROSTER_HEADER, `${THEO_LINE},,Mai Tran,,555-010-1000`]),
  );
  assert.deepEqual(
    [row.errors, row.warnings],
    [[], ['Mai Tran has no email address and won’t be added.']],
  );
});

test('a note in place of an email address or phone number is not an error', async () => {
  const [row] = await parseFile(
    buildCsvFile([
      FAMILY_ROSTER_HEADER,
      `${THEO_LINE},,Mai Tran,mai@pinegate.test,unknown,Lee Tran,no email,same as above`,
    ]),
  );
  assert.deepEqual(row.errors, []);
  assert.deepEqual(row.parents, [{ name: 'Mai Tran', email: 'mai@pinegate.test', phone: null }]);
});

test('a formula error does not become a group', async () => {
  const [row] = await parseFile(
    buildWorkbookFile({ Roster: [HEADER_CELLS, [...THEO.slice(0, 3), { t: 'e', v: 0x2a }]] }),
  );
  assert.deepEqual(row.errors, ['Group “#N/A” is a formula error.']);
});

test('a file without a header keeps its first camper', async () => {
  const table = await readRosterFile(buildCsvFile([THEO_LINE]).content);
  assert.deepEqual(table.columns, ['Column A', 'Column B', 'Column C', 'Column D']);
  assert.deepEqual(table.rows, [{ rowNumber: 1, cells: THEO }]);
});

test('a workbook with two rosters offers both sheets', async () => {
  const file = buildWorkbookFile({
    'Week 1': [HEADER_CELLS, THEO],
    'Week 2': [HEADER_CELLS, ['Ivy', ...THEO.slice(1)]],
  });
  assert.deepEqual((await readRosterFile(file.content)).sheetNames, ['Week 1', 'Week 2']);
  assert.equal((await parseFile(file, 'Week 2'))[0].firstName, 'Ivy');
});

test('spellings of one group become one name', () => {
  const rows = ['otters', 'Otters.', 'OTTERS', 'Otters', 'Cabin 1.1', 'Cabin 11'].map((group) => ({
    group,
  }));
  unifyGroupNames(rows, []);
  assert.deepEqual([...new Set(rows.map((row) => row.group))], ['Otters', 'Cabin 1.1', 'Cabin 11']);
});

test('the headers of a registration form are guessed', () => {
  const expected = {
    parent1Name: 'Parent/Guardian First Name',
    parent1LastName: 'Parent/Guardian Last Name',
    parent1Email: 'Parent E-mail',
    parent2Name: 'Second Parent',
    parent2Email: 'Parent Email 2',
    parent2Phone: 'Father’s Cell',
    firstName: 'Camper’s First Name',
    lastName: 'Child Surname',
    birthDate: 'D.O.B. (mm/dd/yyyy)',
    group: 'Bunk',
    allergies: 'Allergies / dietary needs',
  };
  assert.deepEqual(
    guessMapping(['Emergency contact name', 'Email', ...Object.values(expected)]),
    expected,
  );
});

const parseFullName = async (name, column = 'Camper name') =>
  (await parseFile(buildCsvFile([`"${column}",DOB,Cabin`, `"${name}",2019-01-31,Herons`])))[0];

for (const [name, expectedFirstName, expectedLastName] of [
  ['Ada Lovelace', 'Ada', 'Lovelace'],
  ['Lovelace, Ada', 'Ada', 'Lovelace'],
  [' Lovelace ,Ada ', 'Ada', 'Lovelace'],
  ['Amélie\u00a0 Okafor-Reyes', 'Amélie', 'Okafor-Reyes'],
  ['de la Cruz, Mary Ann', 'Mary Ann', 'de la Cruz'],
  ['Theo Banks III', 'Theo', 'Banks III'],
  ['Theo Banks, Jr.', 'Theo', 'Banks, Jr.'],
  ['Banks, Jr., Theo', 'Theo', 'Banks, Jr.'],
  ['Banks, Theo, Jr.', 'Theo', 'Banks, Jr.'],
  ['Ives, Ivy', 'Ivy', 'Ives'],
]) {
  test(`the full name "${name}" is split`, async () => {
    const { firstName, lastName, errors } = await parseFullName(name);
    assert.deepEqual([firstName, lastName, errors], [expectedFirstName, expectedLastName, []]);
  });
}

for (const [name, column, expectedError] of [
  ['Mary Ann Smith', 'Name', /“Mary Ann Smith” doesn’t show where the last name starts/],
  ['Ada', 'Name', /lacks a first or last name/],
  ['Lovelace,', 'Name', /lacks a first or last name/],
  ['', 'Name', /Full name is missing/],
  ['Lovelace, Ada, Augusta', 'Name', /more than one comma/],
  ['Lovelace Ada', 'Name (last, first)', /which word is the last name/],
  ['Ada, Lovelace', 'First and last name', /may start with the last name/],
]) {
  test(`the full name "${name}" under "${column}" is an error that names its cause`, async () => {
    assert.match((await parseFullName(name, column)).errors.join(), expectedError);
  });
}

test('a full name column is guessed only when it must be the camper’s full name', () => {
  const guessFullName = (...columns) => guessMapping(columns).fullName;
  assert.equal(guessFullName('Parent name', 'Name'), 'Name');
  assert.equal(guessFullName('Camper', ''), 'Camper');
  assert.equal(guessFullName('Name', 'Child’s full name'), 'Child’s full name');
  assert.equal(guessFullName('Name', 'Child'), undefined);
  assert.equal(guessFullName('Name', 'Surname'), undefined);
  assert.equal(guessFullName('Full name', 'First name', 'Last name'), undefined);
});

test('first and last name columns that are added to a guessed mapping replace its full name', async () => {
  const file = buildCsvFile(['Name,Apellido,DOB,Cabin', 'Mary Ann,Smith,2019-01-31,Herons']);
  const table = await readRosterFile(file.content);
  const mapping = { ...guessMapping(table.columns), firstName: 'Name', lastName: 'Apellido' };
  const { preview } = await parseRoster(table, { mapping, defaultDateOrder: 'mdy', today: TODAY });
  assert.deepEqual(toValues(preview[0]), ['Mary Ann', 'Smith', '2019-01-31', 'Herons']);
});

test('every common spelling of a day parses as that day', () => {
  const formats = [
    ...[
      'yyyy-MM-dd',
      'yyyy/M/d',
      'yyyyMMdd',
      'M/d/yy',
      'MM-dd-yyyy',
      'M/d/yyyy h:mm a',
      "yyyy-MM-dd'T'HH:mm:ss",
      'd-MMM-yy',
      'MMMM do, yyyy',
      'EEEE, MMMM d, yyyy',
    ].map((pattern) => [pattern, 'mdy']),
    ...['dd.MM.yyyy', 'd/M/yy', 'd MMMM yyyy', 'yyyy-MM-dd'].map((pattern) => [pattern, 'dmy']),
  ];
  const property = fc.property(
    fc.nat(9000),
    fc.constantFrom(...formats),
    (dayCount, [pattern, order]) => {
      const day = addDays('2002-01-01', dayCount);
      assert.deepEqual(parseBirthDate(formatDay(day, pattern), order, TODAY), { day });
    },
  );
  fc.assert(property, { seed: 7, numRuns: 1000 });
});

const INVALID_DATES = {
  '30 February 2018': /not a real date/,
  '24/3/2018': /not a real date with the month first/,
  '2018': /only a year/,
  'March 2018': /not a full date/,
  '2027-07-06': /in the future/,
  '43183': /Format the column as dates/,
  '1905-07-10': /more than 100 years ago/,
};

for (const [text, expectedProblem] of Object.entries(INVALID_DATES)) {
  test(`the birth date "${text}" is refused with its cause`, () => {
    assert.match(parseBirthDate(text, 'mdy', TODAY).problem, expectedProblem);
  });
}

test('dates in both orders follow the majority and are reported as conflicting', () => {
  assert.deepEqual(detectDateOrder(['24/3/2018', '25/3/2018', '3/26/2018'], 'mdy'), {
    order: 'dmy',
    evidence: 'conflicting',
  });
});
