import { buildQueuedFields, postScan } from '@/test/scans';
import { addDays, toInstant } from '@shared/camp-time';
import { checkScreen } from './support/check-screen';
import { expect, test } from './support/fixtures';

async function saveEntry(page, reason: string) {
  await page.getByRole('textbox', { name: 'Reason' }).fill(reason);
  await page.getByRole('button', { name: 'Save entry' }).click();
}

async function listEvents(camp, camper) {
  return (await camp.director.api.get(`/campers/${camper.id}/attendance`)).body.items;
}

test('a manual check-in takes a reason and an earlier time', async ({ camp, openPage }) => {
  await camp.createCamper();
  const page = await openPage(await camp.createUser('staff'), '/staff/attendance');
  await page.getByRole('button', { name: 'Manual entry' }).click();
  await page.getByRole('button', { name: /^Camper/ }).click();
  await page.getByRole('dialog').getByRole('button', { name: 'Maya Rivera' }).click();
  await page.getByRole('switch', { name: 'It happened earlier today' }).click();
  await page.getByLabel('Time', { exact: true }).fill('08:15');
  await page.getByRole('button', { name: 'Save entry' }).click();
  await expect(page.getByText('Required')).toBeVisible();

  await saveEntry(page, 'Came on the early bus');
  await expect(page.getByRole('button', { name: /Maya Rivera.*Arrived at 8:15 AM/ })).toBeVisible();
});

test('a manual check-in of a camper who is already in is refused', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  await postScan(camp.director, 'in', camper);
  const page = await openPage(camp.director, `/attendance/new?camperId=${camper.id}`);
  await saveEntry(page, 'No badge');
  await expect(page.getByText(/Already checked in at/)).toBeVisible();
  expect(await listEvents(camp, camper)).toHaveLength(1);
});

test('a manual check-out shows the custody stop and needs a listed adult', async ({
  camp,
  openPage,
}) => {
  const camper = await camp.createCamper();
  await camp.createContact(camper);
  await camp.createCustodyRestriction(camper);
  await postScan(camp.director, 'in', camper);
  const page = await openPage(await camp.createUser('staff'), `/attendance/${camper.id}`);
  await page.getByRole('button', { name: 'Enter a check-out' }).click();
  await expect(page.getByText('Victor Hale')).toBeVisible();
  await expect(page.getByRole('checkbox', { name: 'Someone who isn’t listed' })).toBeDisabled();
  await checkScreen(page, 'manual-check-out');

  await saveEntry(page, 'Left from the office');
  await expect(page.getByText('Choose who collected the camper')).toBeVisible();
  await page.getByRole('radio', { name: /Rosa Ortiz/ }).click();
  await page.getByRole('button', { name: 'Save entry' }).click();
  await expect(page.getByText('Collected by Rosa Ortiz (Grandmother)')).toBeVisible();
});

test('a camper returns after check-out with a reason', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  const contact = await camp.createContact(camper);
  await postScan(camp.director, 'in', camper);
  await postScan(camp.director, 'out', camper, { pickupContactId: contact.id });
  const page = await openPage(camp.director, `/attendance/${camper.id}`);
  await page.getByRole('button', { name: 'Returning to camp' }).click();
  await saveEntry(page, 'Back from the dentist');
  await expect(page.getByText(/Returned at/)).toBeVisible();
  await checkScreen(page, 'camper-day');
});

test('adding yesterday’s missing check-out clears its flag', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  await camp.createContact(camper);
  const getTimeYesterday = (clockTime) =>
    toInstant(addDays(camp.today, -1), clockTime, camp.timeZone).toISOString();
  await postScan(camp.director, 'in', camper, {
    occurredAt: getTimeYesterday('08:30'),
    reason: 'Bus',
  });
  const page = await openPage(await camp.createUser('staff'), '/staff/attendance');
  await page.getByRole('tab', { name: 'Flags (1)' }).click();
  await page.getByRole('button', { name: 'Add check-out' }).click();
  await page.getByRole('radio', { name: /Rosa Ortiz/ }).click();
  await page.getByLabel('Time', { exact: true }).fill('16:20');
  await saveEntry(page, 'Signed out on paper');

  await expect(page.getByText('No open flags')).toBeVisible();
  expect((await listEvents(camp, camper)).at(-1)).toMatchObject({
    type: 'out',
    at: getTimeYesterday('16:20'),
  });
});

test('a voided check-in leaves the camper absent', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  await postScan(camp.director, 'in', camper);
  const page = await openPage(await camp.createUser('staff'), `/attendance/${camper.id}`);
  await page.getByRole('button', { name: /Void the check-in/ }).click();
  await page.getByRole('textbox', { name: 'Reason' }).fill('Scanned her twin’s badge');
  await checkScreen(page, 'void-scan');
  await page.getByRole('button', { name: 'Void scan' }).click();
  await expect(page.getByText('Voided', { exact: true })).toBeVisible();
  await expect(page.getByText('Absent', { exact: true })).toBeVisible();
});

test('a resolved flag keeps its note', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  await postScan(camp.director, 'in', camper, buildQueuedFields(new Date(), 20));
  await postScan(camp.director, 'in', camper, buildQueuedFields(new Date(), 10));
  const page = await openPage(await camp.createUser('staff'), '/staff/attendance');
  await page.getByRole('tab', { name: 'Flags (1)' }).click();
  await page.getByRole('button', { name: 'Resolve', exact: true }).click();
  await page.getByRole('textbox', { name: 'Note' }).fill('Scanned at both gates');
  await page.getByRole('button', { name: 'Resolve flag' }).click();
  await expect(page.getByText('No open flags')).toBeVisible();
  await page.getByRole('radio', { name: /All from/ }).click();
  await expect(page.getByText('Scanned at both gates')).toBeVisible();
});

test('an urgent flag stays on the parent’s and staff’s homes until a Director logs a call', async ({
  camp,
  openPage,
}) => {
  const parent = await camp.createUser('parent', { name: 'Elena Rivera', phone: '555-010-1000' });
  const camper = await camp.createCamper({ parents: [parent] });
  const volunteer = await camp.createUser('volunteer', { name: 'Val Romero' });
  await postScan(volunteer, 'in', camper, buildQueuedFields(new Date(), 60));
  await camp.director.api.patch('/camp-settings', { phone: '555-010-0100' });
  const parentPage = await openPage(parent);
  await expect(parentPage.getByText('1 of 1 at camp')).toBeVisible();
  await postScan(volunteer, 'out', camper, {
    ...buildQueuedFields(new Date(), 5),
    reason: 'Said he was her uncle',
    collectorName: 'Tom Baker',
  });
  await expect(parentPage.getByText('Urgent: check on Maya Rivera')).toBeVisible();
  await expect(parentPage.getByRole('button', { name: 'Call 555-010-0100' })).toBeVisible();
  await checkScreen(parentPage, 'family-urgent');
  // A page that opens before the alert is delivered would show its toast.
  await camp.waitForJobs();

  const staffPage = await openPage(await camp.createUser('staff'));
  await expect(staffPage.getByText('Urgent: Maya Rivera')).toBeVisible();
  await expect(staffPage.getByRole('button', { name: 'Log a call' })).toHaveCount(0);

  const directorPage = await openPage(camp.director, '/staff/attendance');
  await expect(directorPage.getByText('Urgent: Maya Rivera')).toBeVisible();
  await checkScreen(directorPage, 'dashboard-urgent');
  await directorPage.getByRole('button', { name: 'Log a call' }).click();
  await expect(directorPage.getByText('555-010-1000')).toBeVisible();
  await directorPage.getByRole('textbox', { name: 'Note' }).fill('Spoke to Elena. Maya is home.');
  await checkScreen(directorPage, 'log-a-call');
  await directorPage.getByRole('button', { name: 'Save call' }).click();
  for (const page of [parentPage, staffPage])
    await expect(page.getByText(/^Urgent: (check on )?Maya Rivera$/)).toHaveCount(0);
});
