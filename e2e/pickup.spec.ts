import { getGateCamper, listCollectorNames } from '@/test/camper-records';
import { addDays, formatDay } from '@shared/camp-time';
import { checkScreen } from './support/check-screen';
import { clickButton, fillFields, getVisibleText } from './support/controls';
import { choosePortrait, createFamily } from './support/family';
import { expect, test } from './support/fixtures';

const CONTACT_FIELDS = {
  'Full name': 'Ines Duarte',
  Relationship: 'Aunt',
  Phone: '(555) 010-3000',
};
const PHOTO_UPLOAD_URL = '**/pickup-contacts/*/photo';
const CONTACT_PHOTO = 'img[src*="/pickup-contacts/"]';

test('a parent adds one adult for two children, with a photo and a chosen date', async ({
  camp,
  openPage,
}) => {
  const { parent, coParent, camper, sibling } = await createFamily(camp);
  await camp.createContact(camper, { createdBy: coParent.id });
  const tomorrow = addDays(camp.today, 1);
  const page = await openPage(parent, '/family/pickup');
  await clickButton(page, 'Add pickup contact');
  await choosePortrait(page, 204);
  await fillFields(page, CONTACT_FIELDS);
  await page.getByRole('checkbox', { name: 'Maya Rivera' }).click();
  await page.getByRole('checkbox', { name: 'Leo Rivera' }).click();
  await checkScreen(page, 'contact-new');
  await page.getByRole('radio', { name: 'Chosen dates only' }).click();
  await page
    .getByRole('checkbox', { name: formatDay(tomorrow, 'EEEE, MMMM d'), exact: true })
    .click();
  await checkScreen(page, 'contact-dates');
  await clickButton(page, 'Save');

  await expect(page.locator(CONTACT_PHOTO)).toHaveCount(2);
  await checkScreen(page, 'family-pickup');
  const { collectors } = await getGateCamper(camp.director, sibling);
  expect(collectors.at(-1)).toMatchObject({ name: 'Ines Duarte', validDates: [tomorrow] });
});

test('a parent edits and deletes only the contacts that they added', async ({ camp, openPage }) => {
  const { parent, coParent, camper } = await createFamily(camp);
  await camp.createContact(camper, { createdBy: parent.id });
  await camp.createContact(camper, { createdBy: coParent.id, name: 'Tomas Berg' });
  const page = await openPage(parent, '/family/pickup');
  await expect(getVisibleText(page, 'Tomas Berg')).toBeVisible();
  await expect(page.getByRole('button', { name: /Tomas Berg/ })).toHaveCount(0);

  await clickButton(page, 'Edit Rosa Ortiz');
  await fillFields(page, { 'Full name': 'Rosa Vega' });
  await clickButton(page, 'Save');
  await clickButton(page, 'Delete Rosa Vega');
  expect(await listCollectorNames(camp, camper)).toContain('Rosa Vega');
  await clickButton(page, 'Delete');
  await expect(getVisibleText(page, 'Rosa Vega')).toHaveCount(0);
});

test('a failed photo upload stays queued until Retry sends it', async ({ camp, openPage }) => {
  const parent = await camp.createUser('parent');
  await camp.createCamper({ parents: [parent] });
  const page = await openPage(parent, '/family/pickup');
  await clickButton(page, 'Add pickup contact');
  await choosePortrait(page, 204);
  await fillFields(page, CONTACT_FIELDS);
  const throttledReply = {
    status: 429,
    headers: { 'x-server-time': String(Date.now()) },
    json: { error: { code: 'too_many_requests', message: 'Try again in a moment.' } },
  };
  await page.context().route(PHOTO_UPLOAD_URL, (route) => route.fulfill(throttledReply));
  await clickButton(page, 'Save');

  await expect(getVisibleText(page, 'The photo is waiting to upload')).toBeVisible();
  await checkScreen(page, 'contact-upload-failed');
  // After an automatic retry fails, the next one is at least 4 s away and cannot preempt the click.
  await page.waitForResponse(PHOTO_UPLOAD_URL, { timeout: 70_000 });
  await page.context().unroute(PHOTO_UPLOAD_URL);
  await clickButton(page, 'Retry');
  await expect(page.locator(CONTACT_PHOTO)).toBeVisible();
});

test('a Director adds a contact from the camper', async ({ camp, openPage }) => {
  const { camper, sibling } = await createFamily(camp);
  const page = await openPage(camp.director, `/campers/${camper.id}`);
  await clickButton(page, /^Pickup contacts/);
  await clickButton(page, 'Add pickup contact');
  await expect(page.getByRole('checkbox', { name: 'Leo Rivera' })).not.toBeChecked();
  await fillFields(page, CONTACT_FIELDS);
  await clickButton(page, 'Save');
  await expect(getVisibleText(page, 'May collect any day')).toBeVisible();
  await checkScreen(page, 'camper-pickup');
  expect(await listCollectorNames(camp, sibling)).not.toContain('Ines Duarte');
});

test('a Director keeps the “do not release to” list', async ({ camp, openPage }) => {
  const { camper } = await createFamily(camp);
  const page = await openPage(camp.director, `/campers/${camper.id}`);
  await clickButton(page, /^Custody/);
  await clickButton(page, 'Add person');
  await choosePortrait(page, 906);
  await fillFields(page, {
    'Full name': 'Victor Hale',
    Note: 'Court order on file in the office.',
  });
  await checkScreen(page, 'restriction-new');
  await clickButton(page, 'Save');
  await expect(page.locator('img[src*="/custody-restrictions/"]')).toBeVisible();
  await expect(getVisibleText(page, 'Custody stop')).toBeVisible();
  await checkScreen(page, 'custody');

  await clickButton(page, 'Remove Victor Hale');
  await clickButton(page, 'Remove');
  await expect(getVisibleText(page, 'No custody stop')).toBeVisible();
});

test('a parent’s open badge goes and returns with “may collect”', async ({ camp, openPage }) => {
  const { parent, camper } = await createFamily(camp);
  const parentPage = await openPage(parent, `/campers/${camper.id}/badge`);
  const qrCode = parentPage.getByRole('img', { name: 'Badge QR code' });
  await expect(qrCode).toBeVisible();

  const page = await openPage(camp.director, `/campers/${camper.id}/custody`);
  await clickButton(page, 'Stop pickup by Jordan Rivera');
  await clickButton(page, 'Stop pickup');
  await expect(getVisibleText(parentPage, 'Not allowed')).toBeVisible();
  await clickButton(page, 'Allow pickup by Jordan Rivera');
  await clickButton(page, 'Allow pickup');
  await expect(qrCode).toBeVisible();
});

test('a Director approves a contact from the notice on the staff home', async ({
  camp,
  openPage,
}) => {
  const parent = await camp.createUser('parent', { name: 'Jordan Rivera' });
  await camp.createCustodyRestriction(await camp.createCamper({ parents: [parent] }));
  const page = await openPage(camp.director, '/staff');
  const parentPage = await openPage(parent, '/family/pickup');
  await clickButton(parentPage, 'Add pickup contact');
  await fillFields(parentPage, CONTACT_FIELDS);
  await clickButton(parentPage, 'Save');
  await expect(getVisibleText(parentPage, 'Awaiting approval')).toBeVisible();

  await clickButton(page, 'Review contacts');
  await expect(getVisibleText(page, 'Victor Hale')).toBeVisible();
  await checkScreen(page, 'pending-contacts');
  await clickButton(page, 'Approve Ines Duarte');
  await clickButton(page, 'Approve');
  await expect(getVisibleText(parentPage, 'May collect any day')).toBeVisible();
});

test('under a custody stop a parent’s profile leaves name and photo to the office', async ({
  camp,
  openPage,
}) => {
  const { coParent, camper } = await createFamily(camp);
  await camp.createCustodyRestriction(camper);
  const page = await openPage(coParent, '/profile');
  await expect(page.getByText('Only the camp office can change your name or photo')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Choose photo' })).toHaveCount(0);
  await checkScreen(page, 'profile-identity-locked');
  await fillFields(page, { Phone: '(555) 010-4000' });
  await clickButton(page, 'Save');
  await expect(page.getByTestId('toast')).toContainText('Profile saved');
});

test('a Director changes the photo of a parent under a custody stop', async ({
  camp,
  openPage,
}) => {
  const { parent, camper } = await createFamily(camp);
  await camp.createCustodyRestriction(camper);
  const page = await openPage(camp.director, `/users/${parent.id}/edit`);
  await choosePortrait(page, 204);
  await expect(page.locator(`img[src*="/users/${parent.id}/portrait"]`)).toBeVisible();
  await checkScreen(page, 'user-edit-portrait');
});
