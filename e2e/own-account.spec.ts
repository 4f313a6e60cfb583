import { createSignIn } from '@/server/lib/accounts/sign-ins';
import { captureSignInMail, enrollTotp, generateTotpCode, TEST_PASSWORD } from '@/test/accounts';
import { createTestImage } from '@/test/images';
import { checkScreen } from './support/check-screen';
import { clickButton } from './support/click-button';
import { expect, test } from './support/fixtures';

/** Returns the codes that the page shows. */
async function acceptRecoveryCodes(page, screenName) {
  const codes = (await page.getByTestId('recovery-codes').textContent()).split('\n');
  await checkScreen(page, screenName);
  await clickButton(page, 'I’ve saved them');
  return codes;
}

async function enterRecoveryCode(page, code) {
  await page.getByRole('checkbox', { name: 'I don’t have my authenticator' }).click();
  await page.getByRole('textbox', { name: 'Recovery code' }).fill(code);
}

/** Returns the recovery codes. */
async function completeTotpSetup(camp, page, screenName) {
  await clickButton(page, 'Continue');
  const secret = await page.getByText(/^([A-Z2-7]{4} ){7}[A-Z2-7]{4}$/).textContent();
  await checkScreen(page, `${screenName}-qr`);
  await page.getByLabel('6-digit code').fill(generateTotpCode(camp, secret.replaceAll(' ', '')));
  await clickButton(page, 'Turn on');
  return acceptRecoveryCodes(page, `${screenName}-codes`);
}

test('a parent edits their name, phone and photo', async ({ camp, openPage }) => {
  const parent = await camp.createUser('parent');
  const page = await openPage(parent, '/profile');
  await page.getByLabel('Name').fill('Jordan Rivera-Featherstonehaugh');
  await page.getByLabel('Phone').fill('(555) 010-7788');
  await clickButton(page, 'Save');
  await expect(page.getByText('Profile saved')).toBeVisible();

  const fileChooser = page.waitForEvent('filechooser');
  await clickButton(page, 'Choose photo');
  const { name, content } = await createTestImage();
  await (await fileChooser).setFiles({ name, mimeType: 'image/jpeg', buffer: content });
  await expect(page.locator('img[src*="/portrait"]')).toBeVisible();
  await checkScreen(page, 'profile');
  expect((await parent.api.get('/me')).body).toMatchObject({
    name: 'Jordan Rivera-Featherstonehaugh',
    phone: '(555) 010-7788',
  });
});

test('a parent sets a first password with an emailed code', async ({ camp, openPage }) => {
  const parent = await camp.createUser('parent');
  const page = await openPage(parent, '/security');
  await page.getByRole('button', { name: /^Set a password/ }).click();
  const { shortCode } = await captureSignInMail(camp, parent.email, () =>
    clickButton(page, 'Email me a code'),
  );
  await page.getByLabel('Emailed code').fill(shortCode);
  await page.getByLabel('New password').fill(TEST_PASSWORD);
  await checkScreen(page, 'password-set');
  await clickButton(page, 'Save');
  await expect(page.getByRole('button', { name: /^Change password/ })).toBeVisible();
});

test('a user ends the sign-in of another device', async ({ camp, openPage }) => {
  await createSignIn(camp, camp.director.id, {
    deviceName: 'App on Pixel 8',
    ipAddress: '192.0.2.14',
  });
  const page = await openPage(camp.director, '/security');
  await expect(page.getByText('App on Pixel 8')).toBeVisible();
  await checkScreen(page, 'security');
  await clickButton(page, 'End App on Pixel 8');
  await clickButton(page, 'End sign-in');
  await expect(page.getByText('App on Pixel 8')).toHaveCount(0);
});

test('a Director turns the authenticator on, replaces its recovery codes and turns it off', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(camp.director, '/security');
  await clickButton(page, 'Set up authenticator');
  const [firstRecoveryCode] = await completeTotpSetup(camp, page, 'authenticator');
  await expect(page.getByText('On. 10 recovery codes left.')).toBeVisible();

  await clickButton(page, 'New recovery codes');
  await enterRecoveryCode(page, firstRecoveryCode);
  await checkScreen(page, 'recovery-codes-replace');
  await clickButton(page, 'Replace codes');
  const [newRecoveryCode] = await acceptRecoveryCodes(page, 'recovery-codes-new');

  await clickButton(page, 'Turn off');
  await enterRecoveryCode(page, newRecoveryCode);
  await checkScreen(page, 'authenticator-off');
  await clickButton(page.getByRole('dialog'), 'Turn off');
  await expect(page.getByRole('button', { name: 'Set up authenticator' })).toBeVisible();
});

test('requiring an authenticator takes open staff apps through its setup', async ({
  camp,
  openPage,
}) => {
  const page = await openPage(await camp.createUser('staff'), '/security');
  await expect(page.getByText('This device')).toBeVisible();
  await enrollTotp(camp, camp.director);
  await camp.director.api.patch('/camp-settings', { staffTotpRequired: true });

  await expect(page.getByRole('heading', { name: 'Set up your authenticator' })).toBeVisible();
  await completeTotpSetup(camp, page, 'authenticator-required');
  await expect(page).toHaveURL('/staff');
});
