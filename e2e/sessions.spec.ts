import { addDays } from '@shared/camp-time';
import { checkScreen } from './support/check-screen';
import { clickButton, fillFields, getVisibleText } from './support/controls';
import { expect, test } from './support/fixtures';

test('a Director adds a session that copies groups and staff', async ({ camp, openPage }) => {
  await camp.createUser('staff', { name: 'Sam Okafor', groupIds: [camp.group.id] });
  const page = await openPage(camp.director, '/sessions');
  await clickButton(page, 'Add session');
  await fillFields(page, {
    Name: 'Trailblazer and Lakeside Adventure Weeks',
    'First day': addDays(camp.today, 30),
    'Last day': addDays(camp.today, 41),
    Fee: '$1,250',
  });
  await page.getByRole('checkbox', { name: 'Friday' }).click();
  await page
    .getByRole('combobox', { name: 'Copy groups and staff from' })
    .selectOption({ label: 'Summer' });
  await checkScreen(page, 'session-new');
  await clickButton(page, 'Save');
  await expect(getVisibleText(page, 'Sam Okafor')).toBeVisible();
  await expect(getVisibleText(page, 'Mon, Tue, Wed, Thu')).toBeVisible();
  await clickButton(page, 'Back');
  await expect(page.getByRole('button', { name: /^Trailblazer/ })).toContainText('$1,250');
  await checkScreen(page, 'session-list');
});

test('a Director edits a session', async ({ camp, openPage }) => {
  const page = await openPage(camp.director, `/sessions/${camp.session.id}`);
  await clickButton(page, 'Edit session');
  await fillFields(page, { Fee: '525.50' });
  await checkScreen(page, 'session-edit');
  await clickButton(page, 'Save');
  await expect(getVisibleText(page, '$525.50')).toBeVisible();
});

test('a Director adds, renames and deletes a group', async ({ camp, openPage }) => {
  await camp.createCamper();
  const page = await openPage(camp.director, `/sessions/${camp.session.id}`);
  await clickButton(page, 'Add group');
  await fillFields(page, { 'Group name': 'otters' });
  await clickButton(page, 'Save');
  await expect(getVisibleText(page, /already has a group with that name/)).toBeVisible();
  await checkScreen(page, 'group-new');
  await fillFields(page, { 'Group name': 'Herons' });
  await clickButton(page, 'Save');

  await clickButton(page, 'Rename Herons');
  await fillFields(page, { 'Group name': 'Great Blue Herons' });
  await clickButton(page, 'Save');
  await expect(getVisibleText(page, 'Great Blue Herons')).toBeVisible();
  await checkScreen(page, 'session-detail');
  await clickButton(page, 'Delete Great Blue Herons');
  await clickButton(page, 'Delete');
  await expect(getVisibleText(page, 'Great Blue Herons')).toHaveCount(0);
});

test('a Director downloads a group’s badge sheet', async ({ camp, openPage }) => {
  await camp.createCamper();
  const page = await openPage(camp.director, `/sessions/${camp.session.id}`);
  const download = page.waitForEvent('download');
  await clickButton(page, 'Print badges for Otters');
  expect((await download).suggestedFilename()).toBe('badges-otters.pdf');
});

test('a Director deletes a session that was added by mistake', async ({ camp, openPage }) => {
  await camp.createGroup('Foxes', (await camp.createSession({ name: 'Winter' })).id);
  const page = await openPage(camp.director, '/sessions');
  await clickButton(page, /^Winter/);
  await clickButton(page, 'Delete session');
  await clickButton(page, 'Delete');
  await expect(page.getByRole('button', { name: /^Summer/ })).toBeVisible();
  await expect(page.getByRole('button', { name: /^Winter/ })).toHaveCount(0);
});
