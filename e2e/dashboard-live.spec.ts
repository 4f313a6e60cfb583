import { insertCampers } from '@/server/lib/campers/insert-campers';
import { postScan } from '@/test/scans';
import { badges } from '@shared/tables/campers';
import { expect, test } from './support/fixtures';

const DAY_REQUEST = /\/api\/attendance\/day/;

const getCount = (page, name: string) => page.getByRole('button', { name, exact: true });

async function waitUntilLive(page) {
  await expect(page.getByText('Updating live')).toBeVisible();
  await expect(getCount(page, 'Checked in: 0')).toBeVisible();
}

test('a check-in and a check-out move the counts, the list and the feed', async ({
  camp,
  openPage,
}) => {
  const camper = await camp.createCamper();
  const contact = await camp.createContact(camper);
  const page = await openPage(camp.director, '/staff/attendance', {
    viewport: { width: 1280, height: 844 },
  });
  await waitUntilLive(page);

  await postScan(camp.director, 'in', camper);
  await expect(getCount(page, 'Checked in: 1')).toBeVisible();
  await postScan(camp.director, 'out', camper, { pickupContactId: contact.id });
  await expect(getCount(page, 'Checked out: 1')).toBeVisible();
  await expect(getCount(page, 'Checked in: 0')).toBeVisible();
  await expect(page.getByText(/Left at .* with Rosa Ortiz/)).toBeVisible();
  await expect(page.getByText('By Dana Whitfield to Rosa Ortiz (Grandmother)')).toBeVisible();
});

test('a camper who was not expected joins the open dashboard', async ({ camp, openPage }) => {
  const session = await camp.createSession({ startDate: '2099-06-01', endDate: '2099-06-30' });
  const camper = await camp.createCamper({
    groupId: (await camp.createGroup('Owls', session.id)).id,
  });
  const page = await openPage(camp.director, '/staff/attendance');
  await waitUntilLive(page);
  await expect(page.getByText('No campers on this day')).toBeVisible();

  await postScan(camp.director, 'in', camper);
  await expect(page.getByText('1 came unscheduled')).toBeVisible();
  await expect(getCount(page, 'Expected: 1')).toBeVisible();
});

test('a slow refetch does not undo a newer live update', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  const absentCamper = await camp.createCamper({ firstName: 'Owen' });
  const page = await openPage(camp.director, '/staff/attendance');
  await waitUntilLive(page);

  const delayedReplies = [];
  await page.route(DAY_REQUEST, async (route) => {
    const response = await route.fetch();
    const hasAbsence = (await response.text()).includes('"absenceReported":true');
    if (hasAbsence) delayedReplies.push(() => route.fulfill({ response }));
  });
  await camp.director.api.post('/absences', {
    camperId: absentCamper.id,
    startDate: camp.today,
    endDate: camp.today,
  });
  await expect.poll(() => delayedReplies.length).toBeGreaterThan(0);
  await postScan(camp.director, 'in', camper);
  await expect(getCount(page, 'Checked in: 1')).toBeVisible();

  for (const sendReply of delayedReplies) await sendReply();
  await expect(page.getByText('1 absence reported')).toBeVisible();
  await expect(getCount(page, 'Checked in: 1')).toBeVisible();
});

test('the dashboard polls every 15 seconds while the socket is down', async ({
  camp,
  openPage,
}) => {
  const camper = await camp.createCamper();
  // TZDate cannot subclass page.clock's Date, so the app computes today in the browser's zone.
  const page = await openPage(camp.director, '/api/health', { timezoneId: camp.timeZone });
  await page.routeWebSocket(/socket\.io/, (socket) => socket.close());
  await page.clock.install();
  await page.goto('/staff/attendance');
  await expect(page.getByText('Updating every 15 seconds')).toBeVisible();
  await expect(getCount(page, 'Checked in: 0')).toBeVisible();

  await postScan(camp.director, 'in', camper);
  await Promise.all([
    page.waitForRequest(DAY_REQUEST, { timeout: 5000 }),
    page.clock.fastForward(15_000),
  ]);
  await expect(getCount(page, 'Checked in: 1')).toBeVisible();
});

test('200 scans among 3,000 campers patch the counts without a refetch each', async ({
  camp,
  openPage,
}) => {
  const campers = Array.from({ length: 3000 }, (_value, index) => ({
    firstName: 'Camper',
    lastName: String(index),
    birthDate: '2018-03-24',
    groupId: camp.group.id,
  }));
  await camp.db.transaction((tx) =>
    insertCampers(tx, { now: new Date(), today: camp.today }, campers),
  );
  const page = await openPage(camp.director, '/staff/attendance');
  await waitUntilLive(page);
  let refetchCount = 0;
  await page.route(DAY_REQUEST, (route) => {
    refetchCount += 1;
    return route.continue();
  });

  for (const { code } of await camp.db.select().from(badges).limit(200)) {
    await postScan(camp.director, 'in', { badgeCode: code });
  }
  await expect(getCount(page, 'Checked in: 200')).toBeVisible();
  await expect(getCount(page, 'Absent: 2,800')).toBeVisible();
  expect(refetchCount).toBeLessThan(5);
  expect(await page.getByRole('button', { name: /^Camper \d/ }).count()).toBeLessThan(100);
});

test('the staff home has live counts', async ({ camp, openPage }) => {
  const camper = await camp.createCamper();
  const page = await openPage(await camp.createUser('volunteer'));
  await expect(getCount(page, 'Checked in: 0')).toBeVisible();
  await postScan(camp.director, 'in', camper);
  await expect(getCount(page, 'Checked in: 1')).toBeVisible();
});
