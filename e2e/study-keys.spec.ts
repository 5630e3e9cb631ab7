import { expectCube, readCube } from './support/canvas';
import { SUNE } from './support/editor';
import { expect, test } from './support/fixtures';
import { button } from './support/page';

const T_PERM = 'UUUUUUUUU' + 'BLF-R----' + 'FFR-F----';

test('Shift and the arrow keys spin the cube, and step nothing', async ({ page }) => {
  await page.goto('/case/pll-t');
  const cube = page.getByRole('img', { name: '3D cube. Shift + arrow keys spin it' });
  await expectCube(page, T_PERM);
  await page.getByRole('switch', { name: 'Full color' }).press('Shift+Tab');
  await expect(cube.getByText('Shift + arrow keys spin it')).toBeVisible();

  for (const arrow of ['ArrowRight', 'ArrowUp']) {
    await page.keyboard.press(`Shift+${arrow}`);
    await expect.poll(() => readCube(page)).not.toBe(T_PERM);
    await button(page, 'Reset view').press('Enter');
    await expect(cube).toBeFocused();
    await expectCube(page, T_PERM);
  }
  await expect(page.getByTestId('position')).toHaveText('0 / 14');

  await page.getByText('Your progress').waitFor();
  await button(page, 'More').press('Enter');
  await button(page, 'Status and note').press('Enter');
  await expect(page.locator(':focus')).toContainText(/^Your progress/);
});

test('the editor keeps the focus when a pressed button goes away', async ({ page }) => {
  await page.goto('/case/oll-27/edit');
  const moves = page.getByTestId('editor-moves');
  await button(page, 'Start from a built-in').press('Enter');
  await page.getByRole('button', { name: SUNE }).press('Enter');
  await expect(moves).toBeFocused();

  await page.keyboard.press('Shift+ArrowLeft');
  await expect(button(page, 'Reset view')).toBeVisible();
  await page.keyboard.type('F');
  await expect(moves).toHaveAccessibleName(`${SUNE} F caret`);
  await button(page, 'Fix').press('Enter');
  await expect(moves).toBeFocused();

  for (let step = 0; step < 3; step++) await button(page, 'Undo').press('Enter');
  await expect(button(page, 'Redo')).toBeFocused();
});

test('a turned page is announced, and the last one keeps the focus in the pager', async ({
  page,
}) => {
  for (const [address, title] of [
    ['/case/pll-y', 'Z perm'],
    ['/guide?lesson=pll-edges', 'A whole solve'],
  ] as const) {
    await page.goto(address);
    await button(page, /^Next/).press('Enter');
    const pager = page.getByRole('navigation');
    await expect(pager.locator('[aria-live=polite]')).toHaveText(`Now showing ${title}`);
    await expect(pager.locator(':focus')).toBeVisible();
  }
});

test('a review goes by keyboard from the first question to the summary', async ({ page }) => {
  await page.goto('/review?cases=pll-t');
  for (const [pressed, focused, shown] of [
    [/tap to check/, 'Got it', 'T perm'],
    ['Again', 'Show the algorithm', 'the next case'],
    ['Show the algorithm', 'Got it', 'T perm'],
    ['Got it', 'Done', 'the summary'],
  ] as const) {
    await button(page, pressed).press('Enter');
    await expect(button(page, focused)).toBeFocused();
    await expect(page.getByText(`Now showing ${shown}`)).toBeAttached();
  }
});
