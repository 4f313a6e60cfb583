import { createWebApp } from '@/server/middleware/web-app';
import { startTestCamp } from '@/test/test-server';
import { toInstant } from '@shared/camp-time';
import { expect, test as base } from './support/fixtures';

// The production build reads the system clock, so this file runs the server with the test clock.
const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright requires a destructured first parameter.
  server: async ({}, provide) => {
    const server = await startTestCamp({}, createWebApp('dist/web'));
    await provide(server);
    await server.stop();
  },
  camp: ({ server }, provide) => provide(server),
});

test('acceptance 10: clocking in at 08:00 and out at 12:30 shows 4.50 hours', async ({
  camp,
  openPage,
}) => {
  const staffPage = await openPage(await camp.createUser('staff'), '/schedule');
  await staffPage.getByRole('button', { name: 'Clock in' }).click();
  await expect(staffPage.getByText('On the clock since 8:00 AM')).toBeVisible();

  camp.clock.set(toInstant(camp.today, '12:30', camp.timeZone));
  await staffPage.getByRole('button', { name: 'Clock out' }).click();
  await expect(staffPage.getByText('Off the clock')).toBeVisible();

  const directorPage = await openPage(camp.director, '/hours');
  await directorPage.getByLabel('From').fill(camp.today);
  await directorPage.getByLabel('Through').fill(camp.today);
  await expect(directorPage.getByText('4.50', { exact: true })).toBeVisible();
});

test('a date range stacks where its inputs do not fit side by side', async ({ camp, openPage }) => {
  const page = await openPage(camp.director, '/hours', { viewport: { width: 320, height: 844 } });
  const fromBox = await page.getByLabel('From').boundingBox();
  const throughBox = await page.getByLabel('Through').boundingBox();
  expect(throughBox.x).toBe(fromBox.x);
});
