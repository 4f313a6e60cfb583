import type { Page } from '@playwright/test';
import { listOpenFlags, postScan } from '@/test/scans';
import { checkScreen } from './support/check-screen';
import { expect, getConfirmButton, listEvents, test } from './support/gate-fixtures';

const FAMILY_PHOTO_COUNT = 4;

function listCachedApiUrls(page: Page) {
  return page.evaluate(async () => {
    const urls = [];
    for (const name of await caches.keys()) {
      urls.push(...(await (await caches.open(name)).keys()).map((request) => request.url));
    }
    return urls.filter((url) => url.includes('/api/'));
  });
}

async function openInstalledGate(openGate) {
  const page = await openGate({ serviceWorkers: 'allow' });
  await page.evaluate(() => navigator.serviceWorker.ready);
  await expect.poll(() => listCachedApiUrls(page)).toHaveLength(FAMILY_PHOTO_COUNT);
  return page;
}

async function queueCheckIn(page: Page, camper) {
  await page.getByRole('button', { name: camper.name }).click();
  await getConfirmButton(page).click();
  await expect(page.getByTestId('toast')).toContainText(`Queued: ${camper.name} checked in`);
}

test('acceptance 5: three scans made offline survive a reload and sync in order', async ({
  camp,
  family,
  openGate,
  showCode,
}) => {
  const campers = [family.maya, await camp.createCamper({ firstName: 'Zoe' }), family.leo];
  const page = await openInstalledGate(openGate);
  await page.context().setOffline(true);
  await page.reload();
  for (const camper of campers) {
    await showCode(camper.badgeCode);
    await expect(page.getByRole('dialog')).toContainText(camper.name);
    await getConfirmButton(page).click();
    await expect(page.getByTestId('toast')).toContainText(`Queued: ${camper.name} checked in`);
  }
  await showCode(null);
  await page.reload();
  const unsentBar = page.getByRole('button', { name: /unsent scan/ });
  await expect(unsentBar).toContainText('3 unsent scans');
  await checkScreen(page, 'gate-offline');
  await unsentBar.click();
  await checkScreen(page, 'gate-unsent-scans');
  expect(await listEvents(camp)).toEqual([]);

  await page.context().setOffline(false);
  await expect(page.getByText('No scans are waiting')).toBeVisible();
  expect(await listEvents(camp)).toMatchObject(
    campers.map(({ id }) => ({ camperId: id, queued: true, flagged: false })),
  );
});

test('the app and the roster’s photos load with the server down', async ({
  server,
  family,
  openGate,
  showCode,
}) => {
  const page = await openInstalledGate(openGate);
  await page.context().setOffline(true);
  await server.serverProcess.kill();
  await page.reload();
  await page.getByRole('tab', { name: 'Check-out' }).click();
  await showCode(family.maya.badgeCode);
  const images = page.getByRole('dialog').locator('img');
  await expect
    .poll(() => images.evaluateAll((elements) => elements.map((image) => image.naturalWidth > 0)))
    .toEqual([true, true, true]);
  await checkScreen(page, 'gate-offline-check-out');
});

test('signing out leaves only the unsent scan on the device', async ({
  family,
  openGate,
  showCode,
}) => {
  const page = await openInstalledGate(openGate);
  await page.context().setOffline(true);
  await showCode(family.maya.badgeCode);
  await getConfirmButton(page).click();
  await page.getByRole('tab', { name: 'More' }).click();
  await page.getByRole('button', { name: 'Sign out' }).click();
  await expect.poll(() => listCachedApiUrls(page)).toEqual([]);
  const keys = await page.evaluate(() => Object.keys(localStorage));
  expect(keys.filter((key) => !key.startsWith('device:'))).toEqual([
    expect.stringMatching(/^scan-queue:v1:/),
  ]);
});

test('scans queue when the network claims to be up but requests hang', async ({
  camp,
  family,
  openGate,
}) => {
  const page = await openGate({ permissions: [] });
  const hangingRoutes = [];
  let isHanging = true;
  await page.route('**/api/**', (route) =>
    isHanging ? hangingRoutes.push(route) : route.continue(),
  );
  await queueCheckIn(page, family.maya);

  isHanging = false;
  await Promise.all(hangingRoutes.map((route) => route.continue()));
  await expect(page.getByText('1 unsent scan')).toHaveCount(0);
  expect(await listEvents(camp)).toHaveLength(1);
});

test('a clock that is set back offline does not hide a release to a removed contact', async ({
  camp,
  family,
  staff,
  openGate,
}) => {
  await postScan(staff, 'in', family.maya);
  const page = await openGate({ permissions: [] });
  // Installing the fake clock resets `performance.now()`, so the app has to start after it.
  await page.clock.install();
  await page.reload();
  await expect(page.getByText('Roster updated just now')).toBeVisible();
  await page.getByRole('tab', { name: 'Check-out' }).click();
  await page.context().setOffline(true);
  await camp.director.api.delete(`/pickup-contacts/${family.contact.id}`);
  await page.clock.fastForward(60_000);
  await page.clock.setSystemTime(Date.now() - 3_600_000);
  await page.getByRole('button', { name: family.maya.name }).click();
  await page.getByRole('radio', { name: 'Rosa Ortiz' }).click();
  await getConfirmButton(page).click();
  await expect(page.getByTestId('toast')).toContainText('Queued');

  await page.clock.setSystemTime(Date.now());
  await page.context().setOffline(false);
  await expect
    .poll(() => listOpenFlags(staff, family.maya))
    .toMatchObject([{ kind: 'unauthorized_collector' }]);
});

test('two tabs share one queue and lose no scan', async ({ camp, family, openGate }) => {
  const firstTab = await openGate({ permissions: [] });
  const secondTab = await firstTab.context().newPage();
  await secondTab.goto('/staff/scan');
  await expect(secondTab.getByRole('button', { name: family.leo.name })).toBeVisible();
  await firstTab.context().setOffline(true);
  await queueCheckIn(firstTab, family.maya);
  await queueCheckIn(secondTab, family.leo);
  await expect(secondTab.getByText('2 unsent scans')).toBeVisible();

  await firstTab.context().setOffline(false);
  await expect
    .poll(() => listEvents(camp))
    .toMatchObject([{ camperId: family.maya.id }, { camperId: family.leo.id }]);
});

test('search ignores case, accents and apostrophes, online and offline', async ({
  camp,
  openGate,
}) => {
  const searches = {
    'mary ann ': await camp.createCamper({ firstName: 'Mary Ann' }),
    jose: await camp.createCamper({ firstName: 'José' }),
    'O’Neil': await camp.createCamper({ lastName: "O'Neil" }),
  };
  const page = await openGate();
  await page.getByRole('button', { name: 'Find by name' }).click();
  for (const isOffline of [false, true]) {
    await page.context().setOffline(isOffline);
    for (const [search, camper] of Object.entries(searches)) {
      await page.getByLabel('Search by name').fill(search);
      await expect(page.getByRole('button', { name: /Otters/ })).toHaveText([
        new RegExp(camper.name),
      ]);
    }
  }
});
