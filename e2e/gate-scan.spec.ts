import { eq } from 'drizzle-orm';
import { syncPickupAuthorizations } from '@/server/lib/pickup/authorizations';
import { buildQueuedFields, listOpenFlags, postScan } from '@/test/scans';
import { pickupContacts } from '@shared/tables/pickup';
import { checkScreen } from './support/check-screen';
import { expect, getConfirmButton, listEvents, test as gateTest } from './support/gate-fixtures';

const LIVE_UPDATE = { timeout: 5000 };

const test = gateTest.extend({
  /** Checks `camper` in, then scans their badge in Check-out mode. */
  openCheckOutSheet: async ({ staff, openGate, showCode }, provide) => {
    await provide(async (camper, gateOptions = {}) => {
      await postScan(staff, 'in', camper);
      const page = await openGate({ mode: 'Check-out', ...gateOptions });
      await showCode(camper.badgeCode);
      return page;
    });
  },
});

test('acceptance 2: a scanned check-in moves the dashboard and the parent’s home', async ({
  family,
  staff,
  openGate,
  openPage,
  showCode,
}) => {
  const dashboard = await openPage(staff, '/staff/attendance');
  const home = await openPage(family.parent);
  await expect(dashboard.getByRole('button', { name: 'Checked in: 0' })).toBeVisible();
  await expect(home.getByText('0 of 2')).toBeVisible();
  const page = await openGate();
  await expect(page.getByText('Show a badge to check in')).toBeVisible();
  await checkScreen(page, 'gate-camera');

  await showCode(family.maya.badgeCode);
  await expect(page.getByRole('dialog')).toContainText('Maya Rivera');
  await checkScreen(page, 'gate-check-in');
  await getConfirmButton(page).click();
  await expect(page.getByTestId('toast')).toContainText('Maya Rivera checked in');
  await expect(home.getByText('1 of 2')).toBeVisible(LIVE_UPDATE);
  await expect(dashboard.getByRole('button', { name: 'Checked in: 1' })).toBeVisible(LIVE_UPDATE);
});

test('acceptance 3: a second scan says "Already checked in" and stores nothing', async ({
  camp,
  family,
  staff,
  openGate,
  showCode,
}) => {
  await postScan(staff, 'in', family.maya);
  const page = await openGate();
  await showCode(family.maya.badgeCode);
  await expect(page.getByTestId('toast')).toContainText(/Already checked in at 1[12]:\d\d [AP]M/);
  await expect(getConfirmButton(page)).toHaveCount(0);
  expect(await listEvents(camp)).toHaveLength(1);
});

test('acceptance 4: with no adult chosen, Confirm waits for a reason', async ({
  camp,
  family,
  openCheckOutSheet,
}) => {
  const page = await openCheckOutSheet(family.maya);
  await expect(getConfirmButton(page)).toBeDisabled();
  await checkScreen(page, 'gate-check-out');
  await page.getByLabel('Adult’s name').fill('Tom Baker');
  await page.getByLabel('Reason').fill('  ');
  await expect(getConfirmButton(page)).toBeDisabled();

  await page.getByLabel('Reason').fill('Her mother phoned the office');
  await getConfirmButton(page).click();
  await expect
    .poll(() => listEvents(camp))
    .toMatchObject([
      { type: 'in' },
      {
        type: 'out',
        method: 'qr',
        collectorName: 'Tom Baker',
        reason: 'Her mother phoned the office',
      },
    ]);
});

test('siblings check out in one step', async ({ camp, family, staff, openCheckOutSheet }) => {
  const { maya, leo, parent } = family;
  await postScan(staff, 'in', leo);
  const page = await openCheckOutSheet(maya, { user: await camp.createUser('volunteer') });
  await page.getByRole('radio', { name: 'Elena Rivera' }).click();
  await page.getByRole('checkbox', { name: 'Leo Rivera' }).click();
  await checkScreen(page, 'gate-siblings');
  await getConfirmButton(page).click();
  await expect(page.getByTestId('toast')).toContainText(
    'Maya Rivera and Leo Rivera checked out to Elena Rivera',
  );
  await expect
    .poll(async () => (await listEvents(camp)).filter(({ parentId }) => parentId === parent.id))
    .toHaveLength(2);
});

test('a custody stop shows the restricted adult', async ({
  camp,
  family,
  openCheckOutSheet,
  storePortrait,
}) => {
  const camper = await camp.createCamper({
    firstName: 'Anastasia-Marguerite',
    lastName: 'Featherstonehaugh',
    parents: [family.parent],
  });
  await camp.createContact(camper, {
    name: 'Bartholomew Featherstonehaugh',
    relationship: 'Uncle',
  });
  await camp.createCustodyRestriction(camper, { photoKey: await storePortrait(6) });
  const page = await openCheckOutSheet(camper);
  await expect(page.getByRole('alert')).toContainText(
    /Custody stop.*Do not release to.*Victor Hale/,
  );
  await checkScreen(page, 'gate-custody-stop');
});

test('a contact removed a moment before Confirm stops the release', async ({
  camp,
  family,
  openCheckOutSheet,
}) => {
  const page = await openCheckOutSheet(family.maya);
  await page.getByRole('radio', { name: 'Rosa Ortiz' }).click();
  // Bypasses the API, whose live event would update the open sheet first.
  await camp.db.transaction(async (tx) => {
    await tx.delete(pickupContacts).where(eq(pickupContacts.id, family.contact.id));
    await syncPickupAuthorizations(tx, [family.maya.id], new Date());
  });
  await getConfirmButton(page).click();
  await expect(page.getByRole('alert')).toContainText('Do not release Maya Rivera');
  await checkScreen(page, 'gate-refusal');
  await page.getByRole('button', { name: 'I understand' }).click();
  await expect(page.getByRole('radio')).toHaveText([/Elena Rivera/]);
  expect(await listEvents(camp)).toHaveLength(1);
});

test('a camper whose check-in is queued on another device can be released', async ({
  camp,
  family,
  staff,
  openGate,
  showCode,
}) => {
  const page = await openGate({ mode: 'Check-out', user: await camp.createUser('volunteer') });
  await showCode(family.maya.badgeCode);
  await page.getByRole('checkbox', { name: 'Maya is here and leaving now' }).click();
  await page.getByRole('radio', { name: 'Elena Rivera' }).click();
  await checkScreen(page, 'gate-missing-check-in');
  await getConfirmButton(page).click();
  await expect(page.getByTestId('toast')).toHaveText(/Maya Rivera checked out to Elena Rivera/);

  const { body } = await postScan(staff, 'in', family.maya, buildQueuedFields(new Date(), 30));
  expect([body.camperDay.status, await listOpenFlags(staff, family.maya)]).toEqual(['out', []]);
});

test('a camper who has left returns with a reason', async ({
  camp,
  family,
  staff,
  openGate,
  showCode,
}) => {
  await postScan(staff, 'in', family.maya);
  await postScan(staff, 'out', family.maya, { parentId: family.parent.id });
  const page = await openGate();
  await showCode(family.maya.badgeCode);
  await expect(page.getByRole('dialog')).toContainText('Already checked out at');
  await page.getByRole('checkbox', { name: 'Returning to camp' }).click();
  await page.getByLabel('Reason').fill('Back from the dentist');
  await checkScreen(page, 'gate-return');
  await getConfirmButton(page).click();
  await expect
    .poll(async () => (await listEvents(camp)).at(-1))
    .toMatchObject({ type: 'in', returning: true });
});

test('a Volunteer with no camera checks in by name and voids the mistake', async ({
  camp,
  family,
  openGate,
}) => {
  const page = await openGate({ user: await camp.createUser('volunteer'), permissions: [] });
  await page.getByRole('button', { name: family.leo.name }).click();
  await getConfirmButton(page).click();
  await expect(page.getByRole('button', { name: /Leo Rivera.*Checked in/ })).toBeVisible();
  await checkScreen(page, 'gate-search');

  await page.getByRole('button', { name: 'Recent scans' }).click();
  const voidButton = page.getByRole('button', { name: 'Void check-in of Leo Rivera' });
  await expect(voidButton).toBeVisible();
  await checkScreen(page, 'gate-recent-scans');
  await voidButton.click();
  await page.getByLabel('Reason').fill('Wrong child');
  await page.getByRole('button', { name: 'Void scan' }).click();
  await expect(page.getByRole('dialog').getByTestId('toast')).toContainText('Scan voided');
  expect(await listEvents(camp)).toMatchObject([{ camperId: family.leo.id, voided: true }]);
});

test('a keyboard scanner opens the sheet, and its Enter never presses Confirm', async ({
  camp,
  family,
  openGate,
}) => {
  const page = await openGate();
  const session = await page.context().newCDPSession(page);
  // Every key has the same timestamp, so the typing is as fast as a scanner's on a busy machine too.
  async function typeCode(code: string) {
    const timestamp = Date.now() / 1000;
    for (const key of [...code, 'Enter']) {
      const text = key === 'Enter' ? '\r' : key;
      await session.send('Input.dispatchKeyEvent', { type: 'keyDown', key, text, timestamp });
      await session.send('Input.dispatchKeyEvent', { type: 'keyUp', key, timestamp });
    }
  }

  await typeCode(family.maya.badgeCode);
  await getConfirmButton(page).focus();
  await typeCode(family.leo.badgeCode);
  await expect(page.getByRole('dialog')).toContainText('Maya Rivera');
  await page.getByRole('button', { name: 'Close' }).click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  expect(await listEvents(camp)).toEqual([]);
});
