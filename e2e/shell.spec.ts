import { expect, expectAccessible, test } from './support/fixtures';

test('an address that leads nowhere offers the way back', async ({ page }) => {
  await page.goto('/no/such/page');
  await page.getByRole('button', { name: 'Go to the Library' }).click();
  await expect(page.getByTestId('case-f2l-01')).toBeVisible();
});

test('appearance follows the system until the user chooses, and is kept', async ({ page }) => {
  const title = page.getByRole('heading', { name: 'Settings' });
  await page.emulateMedia({ colorScheme: 'dark' });
  await page.goto('/settings');
  await expect(title).toHaveCSS('color', 'rgb(255, 255, 255)');
  await expectAccessible(page);

  await page.getByRole('radio', { name: 'Light' }).press('Space');
  await expect(title).toHaveCSS('color', 'rgb(0, 0, 0)');
  await page.reload();
  await expect(title).toHaveCSS('color', 'rgb(0, 0, 0)');
});

test.describe("with the browser's font size doubled", () => {
  test.use({ textScale: 2 });

  test('text doubles, and grows less in bars', async ({ page }) => {
    await page.goto('/');
    await expect(page.getByText('New to CFOP?')).toHaveCSS('font-size', '32px');
    await expect(page.getByTestId('library-search')).toHaveCSS('font-size', '32px');
    await expect(page.getByText('Library', { exact: true })).toHaveCSS('font-size', '15.6px');
  });
});

test('a damaged record is set aside and reported while the rest loads', async ({ page }) => {
  await page.goto('/');
  await page.getByTestId('star-f2l-01').click();
  await page.getByTestId('star-f2l-02').click();
  await page.evaluate(() => localStorage.setItem('cube-trainer/0/favorites/f2l-02', '{"case'));

  await page.reload();
  await expect(page.getByText('Set aside 1 damaged record')).toBeVisible();
  await expect(page.getByRole('button', { name: '1 favorite' })).toBeVisible();
  expect(await page.evaluate(() => Object.values(localStorage))).toContain('{"case');
});

test('a double tap opens a sheet and leaves it open', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('button', { name: 'Library menu' }).dblclick();
  await page.getByRole('button', { name: 'Favorites and lists' }).click();
  await expect(page).toHaveURL('/favorites');
});

test('a tab behind the one on show is out of the Tab order, and keeps its place', async ({
  page,
}) => {
  await page.goto('/');
  const tile = page.getByTestId('case-f2l-41');
  await tile.hover();
  const place = await tile.boundingBox();

  await page.getByRole('tab', { name: 'Timer' }).click();
  await page.getByRole('button', { name: 'Settings' }).focus();
  await page.keyboard.press('Tab');
  await expect(page.getByRole('tab', { name: 'Cube' }).first()).toBeFocused();

  await page.getByRole('tab', { name: 'Library' }).click();
  await expect.poll(() => tile.boundingBox()).toEqual(place);
});

test('the arrows go round tabs and radios, and leave scrolling and playback their keys', async ({
  page,
}) => {
  const focused = page.locator(':focus');
  await page.goto('/');
  await page.getByRole('tab', { name: 'F2L' }).press('ArrowLeft');
  await expect(page.getByTestId('case-pll-ua')).toBeVisible();
  await page.keyboard.press('ArrowDown');
  await expect(focused).toHaveText(/^PLL/);
  await page.keyboard.press('ArrowRight');
  await expect(page.getByTestId('case-f2l-01')).toBeVisible();

  await page.goto('/case/pll-t');
  const choices = page.getByRole('radio', { name: /^Prefer/ });
  await choices.first().press('ArrowDown');
  await expect(choices.nth(1)).toBeChecked();
  await page.keyboard.press('ArrowRight');
  await expect(page.getByTestId('position')).toHaveText(/^1 \//);
  await expect(choices.nth(1)).toBeFocused();
});
