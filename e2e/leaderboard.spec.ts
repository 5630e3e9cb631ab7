import { signUp, uniqueName } from './support/account';
import { expect, expectAccessible, test } from './support/fixtures';
import { button } from './support/page';
import { seed } from './support/records';

/** As stored: twenty smart-cube F2L times of 7.25 s. */
const rows = Array.from({ length: 20 }, (_, n) => [`s${n}`, 0, n.toString(36), 7250, 201, '']);

test('an AO20 is published once the user agrees, under a name that stays text', async ({
  page,
  context,
}) => {
  await seed(page, { solves: { chunk: { id: 'chunk', rows } } });
  const name = await signUp(page, uniqueName('<b>Al</b>'));
  await page.goto('/leaderboard');
  await page.getByRole('tab', { name: 'F2L' }).click();
  await expect(page.getByText(`will see your name, ${name}`)).toBeVisible();
  await expect(page.getByTestId('own-rank')).toBeHidden();

  await page.getByRole('button', { name: 'Publish my times' }).click();
  await expect(page.getByTestId('own-rank')).toHaveText(`1${name}You7.25`);
  await expect(page.locator(':focus')).toHaveText(/^Your rank/);
  await expectAccessible(page);

  await context.setOffline(true);
  await page.getByRole('tab', { name: 'Cross' }).click();
  await expect(page.getByRole('heading', { name: 'Online only' })).toBeVisible();
  await context.setOffline(false);
  await page.getByRole('button', { name: 'Retry' }).click();
  await expect(page.getByText('No Cross times yet')).toBeVisible();
});

for (const name of ['Leaderboard', 'Arena']) {
  test(`signed out, the ${name} asks for a connection and only then for sign-in`, async ({
    page,
    context,
  }) => {
    const onlineOnly = page.getByRole('heading', { name: 'Online only' });
    await page.goto('/cube');
    await page.getByText('Smart Cube Hub').waitFor();
    await context.setOffline(true);
    await page.getByRole('button', { name }).click();
    await expect(onlineOnly).toBeVisible();

    await context.setOffline(false);
    await button(page, 'Retry').click();
    await expect(button(page, 'Sign in')).toBeVisible();
    await expect(onlineOnly).toBeHidden();
  });
}

test('a build with no server says so before it asks for anything', async ({ page }) => {
  const noServer = page.getByText('This copy of the app has no server.');
  await page.goto(`${process.env.PRODUCTION_URL}/leaderboard`);
  await expect(noServer).toBeVisible();
  await button(page, 'Go back').click();
  await button(page, 'Settings').click();
  await expect(noServer).toBeHidden();
  await button(page, /^Sign in/).click();
  await expect(noServer).toBeVisible();
});
