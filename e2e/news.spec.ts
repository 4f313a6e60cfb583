import {
  buildTrip,
  createAnnouncement,
  createFamily,
  createTrip,
  getCampInstant,
  postConsent,
} from '@/test/camp-life';
import { addDays, formatDay } from '@shared/camp-time';
import { checkScreen } from './support/check-screen';
import { expect, test } from './support/fixtures';

const getButton = (page, name) => page.getByRole('button', { name, exact: true });

test('an announcement arrives live, and only for its group', async ({ camp, openPage }) => {
  const herons = await camp.createGroup('Herons');
  await createAnnouncement(camp);
  const memberPage = await openPage((await createFamily(camp)).parent, '/family/news');
  const otherPage = await openPage(
    (await createFamily(camp, { groupId: herons.id })).parent,
    '/news',
  );
  const page = await openPage(camp.director, '/news');

  await getButton(page, 'Add announcement').click();
  await page.getByLabel('Title').fill('Otters: pickup moves to the boathouse parking lot today');
  await page
    .getByLabel('Message')
    .fill(
      'The main drive is being repaved. Follow the green signs from Lake Road, and have your badge ready.',
    );
  await page.getByLabel('Audience').selectOption({ label: 'Otters (Summer)' });
  await checkScreen(page, 'announcement-form');
  await getButton(page, 'Publish').click();

  // The alert's toast repeats the message, but only the card names the audience.
  await expect(memberPage.getByText('Otters', { exact: true })).toBeVisible();
  await expect(memberPage.getByText(/being repaved/).first()).toBeVisible();
  await checkScreen(memberPage, 'family-news');
  await expect(otherPage.getByRole('main').getByText('Swim day tomorrow')).toBeVisible();
  await expect(otherPage.getByText(/being repaved/)).toHaveCount(0);
});

test('a Director edits and deletes an announcement', async ({ camp, openPage }) => {
  await createAnnouncement(camp);
  const page = await openPage(camp.director, '/news');
  await getButton(page, 'Edit Swim day tomorrow').click();
  await page.getByLabel('Title').fill('Swim day Friday');
  await getButton(page, 'Save').click();
  await expect(page.getByText(/· Edited/)).toBeVisible();
  await checkScreen(page, 'staff-news');

  await getButton(page, 'Edit Swim day Friday').click();
  await getButton(page, 'Delete announcement').click();
  await getButton(page, 'Delete').click();
  await expect(page.getByText('No announcements yet')).toBeVisible();
});

test('a trip keeps its times when it is edited from another time zone', async ({
  camp,
  openPage,
}) => {
  await createFamily(camp);
  const trip = buildTrip(camp);
  const page = await openPage(camp.director, '/news?tab=events');
  await getButton(page, 'Add event').click();
  await page.getByRole('switch', { name: 'Field trip' }).check();
  await page.getByRole('switch', { name: 'Consent required' }).check();
  for (const [label, value] of Object.entries({
    Title: trip.title,
    Place: trip.location,
    'Departure date': addDays(camp.today, 3),
    'Departure time': '09:15',
    'Return date': addDays(camp.today, 3),
    'Return time': '14:30',
    'Deadline date': addDays(camp.today, 2),
    'Deadline time': '17:00',
    Terms: trip.terms,
  })) {
    await page.getByLabel(label, { exact: true }).fill(value);
  }
  await checkScreen(page, 'event-form');
  await getButton(page, 'Publish').click();
  await expect(page.getByText('1 not signed')).toBeVisible();
  await checkScreen(page, 'events');

  const remotePage = await openPage(camp.director, '/news?tab=events', {
    timezoneId: 'Pacific/Marquesas',
  });
  await remotePage.getByRole('button', { name: /Tide pool trip/ }).click();
  await getButton(remotePage, 'Edit event').click();
  await expect(remotePage.getByLabel('Departure time')).toHaveValue('09:15');
  await remotePage.getByLabel('Title').fill('Tide pools');
  await getButton(remotePage, 'Save').click();
  await expect(remotePage.getByRole('heading', { name: 'Tide pools' })).toBeVisible();
  const { start, end, consentDeadline } = trip;
  expect((await camp.director.api.get('/events')).body.items).toMatchObject([
    { start, end, consentDeadline },
  ]);
});

test('a parent signs a consent, and agrees again when the terms change', async ({
  camp,
  openPage,
}) => {
  const { parent } = await createFamily(camp);
  const trip = await createTrip(camp, {
    description: 'Wear shoes that can get wet. Lunch is provided.',
  });
  const page = await openPage(parent, '/family/news');
  await page.getByRole('tab', { name: 'Events' }).click();
  await page.getByRole('button', { name: /Tide pool trip.*Consent needed/ }).click();
  await expect(page.getByText('$12.50')).toBeVisible();
  await checkScreen(page, 'trip');

  await getButton(page, 'Sign consent for Maya Rivera').click();
  await page.getByLabel('Your full name').fill('Jordan Rivera');
  await page.getByRole('checkbox').click();
  await camp.director.api.put(
    `/events/${trip.id}`,
    buildTrip(camp, { terms: `${trip.terms} The day includes sea kayaking.` }),
  );
  await expect(page.getByText('The camp just changed these terms')).toBeVisible();
  await expect(getButton(page, 'Sign consent')).toBeDisabled();
  await checkScreen(page, 'consent-form');

  await page.getByRole('checkbox').click();
  await getButton(page, 'Sign consent').click();
  await expect(page.getByRole('main').getByText(`Signed ${formatDay(camp.today)}`)).toBeVisible();
  await expect(page.getByText(/sea kayaking/)).toBeVisible();
  await checkScreen(page, 'consent-signed');
});

test('acceptance 8: the Sign button is disabled after the deadline', async ({ camp, openPage }) => {
  const { parent } = await createFamily(camp);
  const trip = await createTrip(camp, { consentDeadline: getCampInstant(camp, -1, '17:00') });
  const page = await openPage(parent, '/family/news');
  // The server's clock decides, even on a device whose clock is before the deadline.
  // page.clock's Date cannot be subclassed, which breaks time zone formatting.
  await page.addInitScript(() => {
    const getRealTime = Date.now;
    Date.now = () => getRealTime() - 3 * 86_400_000;
  });
  await page.goto(`/events/${trip.id}`);
  await expect(getButton(page, 'Sign consent for Maya Rivera')).toBeDisabled();
  await expect(page.getByText('The deadline to sign has passed')).toBeVisible();
  await expect(page.getByText('9:15 AM', { exact: true })).toBeVisible();
  await checkScreen(page, 'trip-closed');
});

test('Staff see who in their group has not signed', async ({ camp, openPage }) => {
  const { parent, camper } = await createFamily(camp);
  await camp.createCamper({ firstName: 'Maximiliana', lastName: 'Featherstonehaugh-Okonkwo' });
  const trip = await createTrip(camp, { groupId: camp.group.id });
  await postConsent(parent, trip, camper);
  const page = await openPage(
    await camp.createUser('staff', { groupIds: [camp.group.id] }),
    `/events/${trip.id}`,
  );
  await expect(page.getByText(/Maximiliana/)).toBeVisible();
  await expect(page.getByText('Maya Rivera')).toHaveCount(0);
  await checkScreen(page, 'consent-roster');

  await page.getByRole('tab', { name: 'Signed (1)', exact: true }).click();
  await page.getByRole('button', { name: /Maya Rivera/ }).click();
  await expect(page.getByText(trip.terms)).toBeVisible();
  await checkScreen(page, 'consent-dialog');
});

test('a Director deletes an event', async ({ camp, openPage }) => {
  await createTrip(camp);
  const page = await openPage(camp.director, '/news?tab=events');
  await page.getByRole('button', { name: /Tide pool trip/ }).click();
  await getButton(page, 'Delete event').click();
  await getButton(page, 'Delete').click();
  await expect(page.getByText('No events coming up')).toBeVisible();
});
