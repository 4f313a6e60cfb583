import { captureSignInMail, enrollTotp } from '@/test/accounts';
import { checkScreen } from './support/check-screen';
import { clickButton } from './support/click-button';
import { expect, test } from './support/fixtures';

const LONG_NAME = 'Maximiliana Featherstonehaugh-Okonkwo';

test('a Director approves a pending user and assigns a group', async ({ camp, openPage }) => {
  const user = await camp.createUser(null, {
    name: LONG_NAME,
    email: 'maximiliana.featherstonehaugh.okonkwo@pinegate.test',
  });
  await camp.director.api.post('/users', {
    name: 'Ana Ruiz',
    email: 'ana@pinegate.test',
    role: 'parent',
  });
  await camp.createUser('volunteer', { name: 'Val Romero', active: false });
  await camp.createGroup('Herons');
  const page = await openPage(camp.director, '/users');
  await expect(page.getByText('Ana Ruiz')).toBeVisible();
  await checkScreen(page, 'users');

  await page.getByLabel('Status').selectOption('Pending approval');
  await page.getByLabel('Search by name or email').fill('okonkwo');
  await expect(page.getByText('Ana Ruiz')).toBeHidden();
  await page.getByRole('button', { name: LONG_NAME }).click();
  await clickButton(page, 'Change role');
  await page.getByRole('radio', { name: /^Staff Works/ }).click();
  await checkScreen(page, 'user-role');
  await clickButton(page, 'Save');
  await clickButton(page, 'Change groups');
  await page.getByRole('checkbox', { name: 'Otters, Summer' }).click();
  await checkScreen(page, 'user-groups');
  await clickButton(page, 'Save');

  await expect(page.getByText('Otters (Summer)')).toBeVisible();
  expect((await camp.director.api.get(`/users/${user.id}`)).body).toMatchObject({
    role: 'staff',
    groupIds: [camp.group.id],
  });
});

test('a Director unlinks a camper, resets an authenticator and deactivates', async ({
  camp,
  openPage,
}) => {
  const parent = await camp.createUser('parent', { name: LONG_NAME, phone: '(555) 010-7788' });
  await camp.createCamper({ parents: [parent] });
  await enrollTotp(camp, parent);
  const page = await openPage(camp.director, `/users/${parent.id}`);
  await expect(page.getByText('Maya Rivera')).toBeVisible();
  await checkScreen(page, 'user');

  await clickButton(page, 'Unlink Maya Rivera');
  await clickButton(page, 'Unlink camper');
  await expect(page.getByText('No campers linked')).toBeVisible();
  await clickButton(page, 'Reset authenticator');
  await clickButton(page, 'Reset');
  await expect(page.getByText('Not signed in on any device')).toBeVisible();
  await clickButton(page, 'Deactivate account');
  await clickButton(page, 'Deactivate');
  await expect(page.getByRole('button', { name: 'Reactivate account' })).toBeVisible();
});

test('a Director corrects an email and invites the new address', async ({ camp, openPage }) => {
  const parent = await camp.createUser('parent', { name: 'Ana Ruiz' });
  const page = await openPage(camp.director, `/users/${parent.id}`);
  await clickButton(page, 'Edit details');
  await page.getByLabel('Email').fill('ana@pinegate.test');
  await checkScreen(page, 'user-edit');
  await clickButton(page, 'Save');
  const mail = await captureSignInMail(camp, 'ana@pinegate.test', () =>
    clickButton(page, 'Send invitation'),
  );
  expect(mail.subject).toBe('You’re invited to Camp Tamarack');
});

test('a Director changes the camp’s settings', async ({ camp, openPage }) => {
  const page = await openPage(camp.director, '/camp-settings');
  await page.getByRole('button', { name: /^Time zone/ }).click();
  await page.getByLabel('Search by city or country').fill('mountain');
  await checkScreen(page, 'time-zone');
  await page.getByRole('button', { name: /Denver/ }).click();
  await page.getByLabel('Camp phone (optional)').fill('555-010-0100');
  await page.getByLabel('Currency').selectOption('CAD');
  await page.getByLabel('Pickup cut-off').fill('16:45');
  await page.getByRole('switch', { name: 'Face matching' }).click();
  await checkScreen(page, 'camp-settings');
  await clickButton(page, 'Save');

  await expect(page.getByText('Settings saved')).toBeVisible();
  expect((await camp.director.api.get('/camp-settings')).body).toMatchObject({
    phone: '555-010-0100',
    timeZone: 'America/Denver',
    currency: 'CAD',
    pickupCutoff: '16:45',
    faceMatchingEnabled: false,
  });
});

test('a Director filters the audit trail', async ({ camp, openPage }) => {
  const user = await camp.createUser('volunteer', { name: LONG_NAME });
  await user.api.get(`/campers/${(await camp.createCamper()).id}/attendance`);
  await camp.director.api.patch(`/users/${user.id}`, { role: 'staff' });
  const page = await openPage(camp.director, '/audit');
  const roleLine = page.getByText('Changed the role from Volunteer to Staff');
  await expect(roleLine).toBeVisible();
  await checkScreen(page, 'audit');

  await page.getByLabel('Category').selectOption('Denials');
  await expect(roleLine).toBeHidden();
  await expect(page.getByText('Camper: Maya Rivera')).toBeVisible();
  await page.getByLabel('To date').fill('2020-01-01');
  await expect(page.getByText('Nothing matches')).toBeVisible();
  await clickButton(page, 'Clear filters');
  await expect(roleLine).toBeVisible();
});

test('a Director invites everyone who is not invited yet', async ({ camp, openPage }) => {
  const parents = await Promise.all(
    ['Ana Ruiz', 'Ben Ruiz'].map((name) => camp.createUser('parent', { name, lastSignInAt: null })),
  );
  await camp.createCamper({ parents });
  const page = await openPage(camp.director, '/users');
  await expect(page.getByText('2 people not invited yet')).toBeVisible();
  await checkScreen(page, 'users-uninvited');
  await clickButton(page, 'Invite all');
  await expect(page.getByText('Invite 2 people?')).toBeVisible();
  await checkScreen(page, 'users-invite-all');
  await clickButton(page, 'Send invitations');

  await expect(page.getByText('not invited yet')).toBeHidden();
  await expect
    .poll(() => camp.sentMail.map(({ to }) => to).sort())
    .toEqual(parents.map(({ email }) => email).sort());
});
