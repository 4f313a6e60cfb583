import { createAnnouncement, createFamily, createHealthEntry, createTrip } from '@/test/camp-life';
import { postScan } from '@/test/scans';
import { checkScreen } from './support/check-screen';
import { expect, test } from './support/fixtures';

const SOCKET_CONNECTED_PACKET = /^40/;

/** Reloads `page`, waits for its live socket, and returns the frames that it receives. */
async function recordSocketFrames(page) {
  const frames = [];
  page.on('websocket', (socket) =>
    socket.on('framereceived', ({ payload }) => frames.push(payload)),
  );
  await page.waitForLoadState('networkidle');
  frames.length = 0;
  await page.reload();
  await expect.poll(() => frames.some((frame) => SOCKET_CONNECTED_PACKET.test(frame))).toBe(true);
  return frames;
}

test('acceptance 11: with push off and email on, a health entry sends only the email', async ({
  camp,
  openPage,
}) => {
  const { parent, camper } = await createFamily(camp);
  const page = await openPage(parent, '/notifications');
  await expect(
    page.getByText(/When the app is closed, the camp reaches you by email/),
  ).toBeVisible();
  const pushSwitch = page.getByRole('switch', { name: 'Health by push' });
  await Promise.all([page.waitForResponse('**/notification-prefs/health'), pushSwitch.click()]);
  const frames = await recordSocketFrames(page);
  await expect(pushSwitch).not.toBeChecked();
  await expect(page.getByRole('switch', { name: 'Health by email' })).toBeChecked();
  await checkScreen(page, 'notifications');

  await createHealthEntry(camp.director, camper, { notifyParent: true });
  await camp.waitForJobs();
  expect(camp.sentMail).toMatchObject([
    { to: parent.email, subject: 'New health log entry for Maya' },
  ]);

  // A later push proves that the socket would have carried the health alert.
  await createAnnouncement(camp);
  await expect(page.getByTestId('toast')).toContainText('Swim day tomorrow');
  expect(frames.filter((frame) => frame.includes('["alert"'))).toHaveLength(1);
});

test('an alert’s toast opens its screen', async ({ camp, openPage }) => {
  const page = await openPage((await createFamily(camp)).parent, '/notifications');
  await recordSocketFrames(page);
  await createTrip(camp);
  await page.getByTestId('toast').getByRole('button', { name: 'View' }).click();
  await expect(page.getByRole('heading', { name: 'Tide pool trip' })).toBeVisible();
});

test('a toast lies between the header and the tab bar', async ({ camp, openPage }) => {
  const page = await openPage((await createFamily(camp)).parent, '/family/news');
  await recordSocketFrames(page);
  const heading = await page.getByRole('heading', { level: 1 }).boundingBox();
  const tab = await page.getByRole('tab', { name: 'More' }).boundingBox();
  await createAnnouncement(camp);
  const toast = await page.getByTestId('toast').boundingBox();
  expect(toast.y).toBeGreaterThan(heading.y + heading.height);
  expect(toast.y + toast.height).toBeLessThan(tab.y);
});

test('a release to an unlisted adult shows the parent an urgent toast', async ({
  camp,
  openPage,
}) => {
  const { parent, camper } = await createFamily(camp);
  await postScan(camp.director, 'in', camper);
  const page = await openPage(parent, '/family/news');
  await recordSocketFrames(page);
  await postScan(camp.director, 'out', camper, { collectorName: 'Tom Baker', reason: 'Uncle' });
  await expect(page.getByTestId('urgent-toast')).toContainText(
    'Urgent: Maya Rivera left with someone not on the pickup list',
  );
  await checkScreen(page, 'urgent-toast');
});
