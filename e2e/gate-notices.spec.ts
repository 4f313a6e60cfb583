import { randomUUID } from 'node:crypto';
import { buildQueuedFields, postScan } from '@/test/scans';
import { checkScreen } from './support/check-screen';
import { expect, getConfirmButton, test } from './support/gate-fixtures';

const STALE_ROSTER_AGE_MS = 20 * 60_000;

test('the sheet warns of a stale roster and of a camper who is not expected', async ({
  camp,
  openGate,
}) => {
  const session = await camp.createSession({ startDate: '2099-06-01', endDate: '2099-06-30' });
  const group = await camp.createGroup('Owls', session.id);
  const camper = await camp.createCamper({ groupId: group.id });
  const page = await openGate({ permissions: [] });
  await page.context().setOffline(true);
  await page.clock.setSystemTime(Date.now() + STALE_ROSTER_AGE_MS);
  await page.getByLabel('Search by name').fill(camper.firstName);
  await page.getByRole('button', { name: camper.name }).click();
  await expect(page.getByRole('dialog')).toContainText(/Not expected today.*This roster is .* old/);
  await checkScreen(page, 'gate-notices');
});

test('the device keeps an urgent and a refused scan, the urgent one first', async ({
  family: { maya, leo, parent, contact },
  staff,
  openGate,
}) => {
  await postScan(staff, 'in', maya, buildQueuedFields(new Date(), 60));
  const page = await openGate({ permissions: [] });
  await page.context().setOffline(true);
  // Another gate releases Maya to a different adult, which makes this device's release urgent.
  await postScan(staff, 'out', maya, { ...buildQueuedFields(new Date(), 5), parentId: parent.id });
  await page.getByRole('button', { name: leo.name }).click();
  await getConfirmButton(page).click();
  await page.getByRole('tab', { name: 'Check-out' }).click();
  await page.getByRole('button', { name: maya.name }).click();
  await page.getByRole('radio', { name: contact.name }).click();
  await getConfirmButton(page).click();
  await expect(page.getByText('2 unsent scans')).toBeVisible();

  // The server refuses a queued scan whose camper does not exist.
  await page.route('**/api/attendance', (route) =>
    route.continue({ postData: route.request().postData().replace(leo.id, randomUUID()) }),
  );
  await page.context().setOffline(false);
  await page.getByRole('button', { name: /2 scans need attention/ }).click();
  await expect(page.getByRole('dialog')).toContainText(/Maya Rivera.*Urgent.*Leo Rivera.*Refused/);
  await checkScreen(page, 'gate-scans-need-attention');
});
