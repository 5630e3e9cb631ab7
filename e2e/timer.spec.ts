import type { Page } from '@playwright/test';

import { expect, expectAccessible, fillStorage, test } from './support/fixtures';
import { button } from './support/page';
import { seed, watchWrites } from './support/records';
import { goToTab, history, pickSection, startTimer } from './support/times';
import { touchscreen } from './support/touch';

const SCRAMBLE = /^([URFDLB]['2]? +){14,20}[URFDLB]['2]?$/;

const results = (page: Page) => page.getByTestId('solve-result');
const cover = (page: Page) => page.getByTestId('timer-running');

async function openTimer(page: Page) {
  await page.goto('/timer');
  await expect(page.getByTestId('scramble')).toHaveText(SCRAMBLE);
}

/** Sends the space bar's downs and ups at once, each stamped that many milliseconds from now. */
async function stampedKeys(page: Page, offsets: readonly number[]) {
  const devtools = await page.context().newCDPSession(page);
  const now = Date.now();
  for (const [index, offset] of offsets.entries()) {
    await devtools.send('Input.dispatchKeyEvent', {
      type: index % 2 === 0 ? 'keyDown' : 'keyUp',
      key: ' ',
      code: 'Space',
      timestamp: (now + offset) / 1000,
    });
  }
}

/** Two milliseconds over, since a browser blurs its stamps. */
async function solveIn(page: Page, ...seconds: number[]) {
  for (const time of seconds)
    await stampedKeys(page, [0, 600, 602 + time * 1000, 700 + time * 1000]);
}

test('check 5: AO5 of 10, 11, 12, 13 and one DNF is 12.00', async ({ page }) => {
  await openTimer(page);
  await solveIn(page, 10, 11, 12, 13, 9);
  await button(page, 'DNF for 9.00').click();
  await expect(results(page)).toHaveText(['DNF', '13.00', '12.00', '11.00', '10.00']);
  await expect(page.getByTestId('ao5')).toHaveText('12.00');
  await expectAccessible(page);

  await page.goto('/stats');
  await expect(page.getByTestId('stats-ao5')).toHaveText('12.00');
});

test('check 6: AO5 with two DNFs shows DNF', async ({ page }) => {
  await openTimer(page);
  await solveIn(page, 10, 11, 12, 13, 9);
  await button(page, 'DNF for 9.00').click();
  await button(page, 'DNF for 13.00').click();
  await expect(page.getByTestId('ao5')).toHaveText('DNF');

  await goToTab(page, 'Stats');
  await expect(page.getByTestId('stats-ao5')).toHaveText('DNF');
});

test('check 7: with 11 solves AO12 shows a dash', async ({ page }) => {
  await openTimer(page);
  await solveIn(page, 1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11);
  await expect(results(page)).toHaveCount(11);
  await expect(page.getByTestId('ao12')).toHaveText('–');
  await goToTab(page, 'Stats');
  await expect(page.getByTestId('stats-ao12')).toHaveText('–');
  await expect(page.getByTestId('weakest')).toContainText('Needs 13 more solves in Cube');

  await goToTab(page, 'Timer');
  await expect(page.getByRole('heading', { name: 'Last solves' })).toBeVisible();
  await solveIn(page, 12);
  await expect(page.getByTestId('ao12')).toHaveText('6.50');
});

test('offline, the space bar times a solve, which is stored as it stops', async ({ page }) => {
  await page.goto('/', { waitUntil: 'networkidle' });
  await page.context().route('**/*', route => route.abort('internetdisconnected'));
  await goToTab(page, 'Timer');
  const scramble = await page.getByTestId('scramble').innerText();

  await stampedKeys(page, [0, 490]);
  await expect(cover(page)).toBeHidden();

  const writes = await watchWrites(page);
  await startTimer(page);
  expect(await cover(page).boundingBox()).toEqual({ x: 0, y: 0, ...page.viewportSize() });
  await expect(cover(page)).toHaveText(/^\d+\.\d\d$/);
  await expectAccessible(page);
  await page.keyboard.down('Space');
  expect(await writes()).toEqual([expect.stringMatching(/^solves\//)]);
  await page.keyboard.up('Space');
  await expect(page.getByTestId('scramble')).not.toHaveText(scramble);

  await startTimer(page);
  await expect(page.locator(':focus', { has: cover(page) })).toBeAttached();
  await page.keyboard.press('Escape');
  await expect(cover(page)).toBeHidden();
  await page.getByTestId('timer-pad').press('Tab');
  await page.keyboard.press('Space');
  await expect(results(page)).toHaveText([/\+$/]);
});

test.describe('on a touch screen', () => {
  test.use({ hasTouch: true });

  test('a tap anywhere stops the timer and presses nothing under it', async ({ page }) => {
    await openTimer(page);
    const touch = await touchscreen(page);
    const pad = (await page.getByTestId('timer-pad').boundingBox())!;
    const covered = [page.getByRole('tab', { name: 'Library' }), button(page, 'Settings')];

    for (const [index, control] of covered.entries()) {
      const { x, y } = (await control.boundingBox())!;
      await touch('touchStart', [{ x: pad.x + 20, y: pad.y + 20 }]);
      await page.getByText('Release to start').waitFor();
      await touch('touchEnd');
      await cover(page).waitFor();
      await page.touchscreen.tap(x + 20, y + 20);
      await expect(cover(page)).toBeHidden();
      await expect(results(page)).toHaveCount(index + 1);
      await expect(page).toHaveURL('/timer');
    }
  });
});

test('solves from two windows are all kept, and so are their corrections', async ({ page }) => {
  const other = await page.context().newPage();
  await openTimer(page);
  await openTimer(other);
  await Promise.all([solveIn(page, 10, 11, 12), solveIn(other, 20, 21, 62)]);
  await button(page, '+2 for 1:02.00').click();
  await button(other, 'Delete 12.00').dblclick();
  await expect(results(page)).toHaveCount(5);
  await button(other, 'Undo').click();
  await expect(results(page)).toHaveCount(6);
  await button(page, 'Delete 20.00').click();
  await expect(results(other)).toHaveCount(5);

  await openTimer(page);
  const kept = ['10.00', '11.00', '12.00', '1:04.00+', '21.00'];
  await expect.poll(async () => (await results(page).allInnerTexts()).sort()).toEqual(kept);
});

test('each section has its own solves, and full storage harms none of them', async ({ page }) => {
  await openTimer(page);
  await solveIn(page, 30);
  await pickSection(page, 'PLL');
  await expect(page.getByTestId('scramble')).toBeHidden();
  await solveIn(page, 2);
  await fillStorage(page);
  await solveIn(page, 3);
  await expect(page.getByText(/^Couldn't save the solve of 3.00: .* is full/)).toBeVisible();

  await page.reload();
  await expect(results(page)).toHaveText(['2.00']);
});

test('a double tap that stops the timer presses nothing under it', async ({ page }) => {
  await seed(page, history([{ section: 'Cube', timeMs: 12_340, penalty: 'none' }]));
  await page.goto('/timer');
  await page.getByTestId('scramble').waitFor();
  await page.getByRole('button', { name: 'Delete 12.34' }).hover();
  await startTimer(page);
  for (const clickCount of [1, 2]) {
    await page.mouse.down({ clickCount });
    await page.mouse.up({ clickCount });
    await expect(page.getByTestId('timer-running')).toBeHidden();
    await page.evaluate(() => new Promise(resolve => setTimeout(resolve)));
  }
  await expect(page.getByTestId('solve')).toHaveCount(2);
});
