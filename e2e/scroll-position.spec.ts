import { expect, test } from './support/fixtures';

const CAMPER_COUNT = 30;

/** Opens the roster, scrolled to its last row. */
async function openScrolledRoster(camp, openPage) {
  const campers = await Promise.all(
    Array.from({ length: CAMPER_COUNT }, (_value, index) =>
      camp.createCamper({ firstName: `Camper ${index + 10}` }),
    ),
  );
  const page = await openPage(camp.director, '/staff/campers');
  const getRow = (camper) => page.getByRole('button', { name: camper.name });
  await getRow(campers[0]).hover();
  const lastRow = getRow(campers.at(-1));
  await expect(async () => {
    await page.mouse.wheel(0, 1000);
    await expect(lastRow).toBeInViewport({ ratio: 1, timeout: 300 });
  }).toPass({ intervals: [0], timeout: 30_000 });
  return { page, campers, getRow, lastRow };
}

test('a list keeps its scroll position after Back', async ({ camp, openPage }) => {
  const { page, lastRow } = await openScrolledRoster(camp, openPage);
  await lastRow.click();
  await expect(page.getByRole('tab', { name: 'Medical' })).toBeVisible();
  await page.getByRole('button', { name: 'Back' }).click();
  await expect(lastRow).toBeInViewport();
});

test('a list keeps its scroll position after a tab switch', async ({ camp, openPage }) => {
  const { page, lastRow } = await openScrolledRoster(camp, openPage);
  await page.getByRole('tab', { name: 'More' }).click();
  await expect(page.getByRole('button', { name: 'Sign out' })).toBeVisible();
  await page.getByRole('tab', { name: 'Campers' }).click();
  await expect(lastRow).toBeInViewport();
});

test('a scrolled list that shrinks while hidden shows its remaining row', async ({
  camp,
  openPage,
}) => {
  const { page, campers, getRow } = await openScrolledRoster(camp, openPage);
  await page.getByRole('tab', { name: 'More' }).click();
  await expect(page.getByRole('button', { name: 'Sign out' })).toBeVisible();
  const [remainingCamper, ...archivedCampers] = campers;
  for (const { id } of archivedCampers) await camp.director.api.delete(`/campers/${id}`);

  await page.getByRole('tab', { name: 'Campers' }).click();
  await expect(page.getByRole('button', { name: /Camper \d\d/ })).toHaveCount(1);
  await expect(getRow(remainingCamper)).toBeInViewport();
});
