import {
  buildCsvFile,
  buildLargeRoster,
  FAMILY_ROSTER_HEADER,
  readRosterFixture,
} from '@/test/rosters';
import { addDays } from '@shared/camp-time';
import { campers, enrollments } from '@shared/tables/campers';
import { checkScreen } from './support/check-screen';
import { expect, test } from './support/fixtures';

async function chooseFile(page, { name, content }) {
  const fileChooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: 'Choose a file' }).click();
  await (await fileChooser).setFiles({ name, buffer: content, mimeType: 'text/csv' });
}

test('acceptance 9: five rows with one bad date show one error and add four campers', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(camp.director, '/import');
  await chooseFile(page, readRosterFixture('one-bad-date.csv'));
  await expect(page.getByText('1 error', { exact: true })).toBeVisible();
  await expect(page.getByText('Row 4 · Herons')).toBeVisible();
  await expect(page.getByText('Birth date “2017-02-29” is not a real date.')).toBeVisible();
  await expect(page.getByText('Creates 2 groups: Herons, Foxes.')).toBeVisible();
  await checkScreen(page, 'import-preview');

  await page.getByRole('button', { name: 'Add 4 campers' }).click();
  await expect(page.getByText('Added 4 campers to Summer')).toBeVisible();
  expect(await camp.db.$count(campers)).toBe(4);
  await checkScreen(page, 'import-result');
});

test('a refused file names its cause, and a workbook can be chosen next', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(camp.director, '/import');
  await chooseFile(page, buildLargeRoster(2001));
  await expect(page.getByText('more than 2,000 rows')).toBeVisible();
  await checkScreen(page, 'import-choose');
  await chooseFile(page, readRosterFixture('date-cells-1904.xlsx'));
  await expect(page.getByText('March 24, 2018')).toBeVisible();
});

test('ambiguous dates start from the device’s order and can be switched', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(camp.director, '/import', { locale: 'en-GB' });
  await chooseFile(page, readRosterFixture('ambiguous-dates.csv'));
  await expect(page.getByText('Does the month or the day come first?')).toBeVisible();
  await expect(page.getByText('April 3, 2018')).toBeVisible();
  await page.getByRole('radio', { name: 'Month first' }).click();
  await expect(page.getByText('March 4, 2018')).toBeVisible();
});

test('columns with unknown names are mapped by hand', async ({ camp, openPage }) => {
  const page = await openPage(camp.director, '/import');
  await chooseFile(
    page,
    buildCsvFile(['Kid,Last name,Nacimiento,Crew', 'Ivy,Tran,24/3/2018,Otters']),
  );
  await page.getByRole('combobox', { name: 'First name' }).selectOption('Kid');
  await checkScreen(page, 'import-mapping');
  await page.getByRole('combobox', { name: 'Birth date' }).selectOption('Nacimiento');
  await page.getByRole('combobox', { name: 'Group' }).selectOption('Crew');
  await expect(page.getByText('Row 2 · March 24, 2018 · Otters')).toBeVisible();
});

test('a full name column is split, and an ambiguous name is an error', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(camp.director, '/import');
  await chooseFile(
    page,
    buildCsvFile([
      'Kid,DOB,Group',
      '"Tran, Ivy",2018-03-24,Otters',
      'Mary Ann Smith,2018-03-25,Otters',
    ]),
  );
  await page.getByRole('combobox', { name: 'Full name' }).selectOption('Kid');
  await expect(page.getByText('doesn’t show where the last name starts')).toBeVisible();
  await checkScreen(page, 'import-full-name');
  await page.getByRole('button', { name: 'Add 1 camper' }).click();
  await expect(page.getByText('Added 1 camper to Summer')).toBeVisible();
  expect(await camp.db.select().from(campers)).toMatchObject([
    { firstName: 'Ivy', lastName: 'Tran' },
  ]);
});

test('choosing a full name column replaces the first and last name columns', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(camp.director, '/import');
  await chooseFile(page, buildCsvFile(['Kid,DOB,Group', 'Ivy Tran,2018-03-24,Otters']));
  await page.getByRole('combobox', { name: 'First name' }).selectOption('Kid');
  await page.getByRole('combobox', { name: 'Last name', exact: true }).selectOption('Kid');
  await expect(page.getByText('Choose it under Full name')).toBeVisible();
  await page.getByRole('combobox', { name: 'Full name' }).selectOption('Kid');
  await expect(page.getByRole('button', { name: 'Add 1 camper' })).toBeEnabled();
});

test('a returning camper is enrolled separately, and the new parent is invited on request', async ({
  camp,
  openPage,
}) => {
  await camp.createCamper();
  await camp.createSession({
    name: 'August',
    startDate: addDays(camp.today, 30),
    endDate: addDays(camp.today, 40),
  });
  const page = await openPage(camp.director, '/import');
  await page.getByRole('combobox', { name: 'Session' }).selectOption({ label: 'August' });
  await chooseFile(
    page,
    buildCsvFile([
      FAMILY_ROSTER_HEADER,
      'Maya,Rivera,3/24/2018,Owls',
      'Anastasia-Wilhelmina,Featherstonehaugh-Okonkwo,1/2/2018,Owls,Peanuts,Mai Tran,mai@pinegate.test,,Lee Tran',
    ]),
  );
  await expect(page.getByText('1 returning camper')).toBeVisible();
  await checkScreen(page, 'import-returning');
  await page.getByRole('button', { name: 'Enroll these in this session' }).click();
  await expect(page.getByText('Already a camper, enrolled in August.')).toBeVisible();
  await page.getByRole('checkbox', { name: 'Email an invitation to 1 parent' }).click();
  await page.getByRole('button', { name: 'Add 1 camper' }).click();
  await expect.poll(() => camp.sentMail.length).toBe(1);
  expect(await camp.db.$count(enrollments)).toBe(3);
});

test('a parent who is left out is named in the preview and the result', async ({
  camp,
  openPage,
}) => {
  await camp.createUser('parent', { name: 'Victor Hale', email: 'victor@pinegate.test' });
  const page = await openPage(camp.director, '/import');
  await chooseFile(
    page,
    buildCsvFile([
      FAMILY_ROSTER_HEADER,
      'Ivy,Tran,2018-01-02,Otters,,Mai Tran,victor@pinegate.test',
      'Bo,Li,2018,Otters',
    ]),
  );
  await expect(page.getByText('1 parent left out')).toBeVisible();
  await page.getByRole('button', { name: 'Add 1 camper' }).click();
  await expect(page.getByText('1 camper with a parent left out')).toBeVisible();
  await expect(page.getByText('is the address of Victor Hale')).toBeVisible();
  await checkScreen(page, 'import-omitted-parent');
});
