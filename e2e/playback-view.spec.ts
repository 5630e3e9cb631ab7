import type { Page } from '@playwright/test';

import { expectCube, framesDrawn, readCube, readPixels, watchGl } from './support/canvas';
import { delayRenders, expect, expectAccessible, test } from './support/fixtures';
import { touchscreen } from './support/touch';

const T_PERM = 'UUUUUUUUU' + 'BLF-R----' + 'FFR-F----';
const AFTER_R = 'UURUU-UU-' + '--B-RL--F' + 'FF--F----';

async function openTPerm(page: Page) {
  await watchGl(page);
  await page.goto('/case/pll-t');
  await expectCube(page, T_PERM);
  // The rest of the page comes after the cube, and until then there is nothing to scroll.
  await page.getByTestId('add-variant').waitFor();
}

/** A finger's flick. Its events carry their own times, so that a busy machine can't slow it down. */
async function flick(page: Page, from: { x: number; y: number }, by: { x: number; y: number }) {
  const touch = await touchscreen(page);
  const began = Date.now() / 1000;
  const seconds = 0.1;
  await touch('touchStart', [from], began);
  for (let part = 1 / 8; part <= 1; part += 1 / 8) {
    const finger = { x: from.x + by.x * part, y: from.y + by.y * part };
    await touch('touchMove', [finger], began + part * seconds);
  }
  await touch('touchEnd', [], began + seconds);
}

test.describe('under a finger', () => {
  test.use({ hasTouch: true });

  test('a slider follows a tap or a drag along it, but not a scroll that starts on it', async ({
    page,
  }) => {
    await openTPerm(page);
    const speed = page.getByRole('slider', { name: 'Speed' });
    const { x, y, width, height } = (await speed.boundingBox())!;
    const farEnd = { x: x + width - 4, y: y + height / 2 };

    await page.touchscreen.tap(farEnd.x, farEnd.y);
    await expect(speed).toHaveValue('3');
    await flick(page, farEnd, { x: -width, y: 0 });
    await expect(speed).toHaveValue('0.25');

    await flick(page, farEnd, { x: 0, y: -200 });
    await expect.poll(async () => (await speed.boundingBox())!.y).toBeLessThan(y - 100);
    await expect(speed).toHaveValue('0.25');
  });

  test('the cube spins, coasts and finds its way home, and the page scrolls only beside it', async ({
    page,
  }) => {
    await openTPerm(page);
    const box = (await page.locator('canvas').boundingBox())!;
    const middle = { x: box.x + box.width / 2, y: box.y + box.height / 2 };

    await flick(page, middle, { x: 60, y: -100 });
    expect(await framesDrawn(page)).toBeGreaterThan(3);
    await expect.poll(() => framesDrawn(page)).toBe(0);
    expect(await page.locator('canvas').boundingBox()).toEqual(box);
    expect(await readCube(page)).not.toBe(T_PERM);

    await page.getByRole('button', { name: 'Reset view' }).tap();
    await expectCube(page, T_PERM);

    await flick(page, { x: box.x + box.width + 20, y: middle.y }, { x: 0, y: -100 });
    await expect
      .poll(async () => (await page.locator('canvas').boundingBox())!.y)
      .toBeLessThan(box.y);
  });

  test('with reduced motion the cube follows the finger but does not coast', async ({ page }) => {
    await page.emulateMedia({ reducedMotion: 'reduce' });
    await openTPerm(page);
    const { x, y, width, height } = (await page.locator('canvas').boundingBox())!;
    await flick(page, { x: x + width / 2, y: y + height / 2 }, { x: 100, y: 0 });
    expect(await framesDrawn(page)).toBeLessThanOrEqual(2);
    expect(await readCube(page)).not.toBe(T_PERM);
  });
});

test('hint stickers show a hidden face until they are switched off', async ({ page }) => {
  await openTPerm(page);
  const leftHintIsRed = async () => {
    const [red, green] = (await readPixels(page, [[-0.48, -0.145]]))[0]!;
    return red! - green! > 80;
  };
  expect(await leftHintIsRed()).toBe(true);
  await page.getByRole('switch', { name: 'Hint stickers' }).click();
  await expect.poll(leftHintIsRed).toBe(false);
});

test('the cube is drawn again when the window changes size', async ({ page }) => {
  await openTPerm(page);
  for (const [width, height] of [
    [360, 700],
    [1024, 768],
  ] as const) {
    await page.setViewportSize({ width, height });
    await framesDrawn(page);
    await expectCube(page, T_PERM);
  }
});

test('leaving the app or the screen stops all drawing', async ({ page }) => {
  await openTPerm(page);
  const setVisibility = (value: string) =>
    page.evaluate(value => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    }, value);
  await page.getByRole('button', { name: 'Loop' }).click();
  await page.getByTestId('play').click();
  await setVisibility('hidden');
  await expect(page.getByTestId('play')).toHaveAccessibleName('Play');
  expect(await framesDrawn(page)).toBe(0);
  await setVisibility('visible');

  await page.getByTestId('play').click();
  await page.getByTestId('add-variant').click();
  await expect(page.getByTestId('editor-text')).toBeVisible();
  // The covered screen lets go of its context, which leaves the editor's.
  await expect(page.locator('canvas')).toHaveCount(1);
  await expectCube(page, T_PERM);
  await expect.poll(() => framesDrawn(page)).toBe(0);

  await page.goBack();
  await expect(page.getByTestId('play')).toHaveAccessibleName('Play');
  await page.getByTestId('reset').click();
  await expectCube(page, T_PERM);
});

const loseContext = (page: Page, { restore }: { restore: boolean }) =>
  page.locator('canvas').evaluate((canvas: HTMLCanvasElement, restore) => {
    const control = canvas.getContext('webgl2')!.getExtension('WEBGL_lose_context')!;
    if (restore)
      canvas.addEventListener(
        'webglcontextlost',
        () => setTimeout(() => control.restoreContext()),
        { once: true }
      );
    control.loseContext();
  }, restore);

test('a lost context comes back by itself, whether or not the browser restores it', async ({
  page,
}) => {
  await openTPerm(page);
  await loseContext(page, { restore: true });
  await page.getByTestId('step-forward').click();
  await expectCube(page, AFTER_R);
  await loseContext(page, { restore: false });
  await page.getByTestId('step-back').click();
  await expectCube(page, T_PERM);
});

test('a context that is restored before the screen knows of its loss draws the cube', async ({
  page,
}) => {
  await openTPerm(page);
  await delayRenders(page);
  await loseContext(page, { restore: true });
  await page.getByTestId('step-forward').click();
  await expectCube(page, AFTER_R);
});

test('with no GL a flat cube takes over, and stepping still works', async ({ page }) => {
  await page.addInitScript(() => (HTMLCanvasElement.prototype.getContext = () => null));
  await page.goto('/case/pll-t');
  const faces = 6;
  const thirdOnTop = page
    .getByRole('img', { name: 'Unfolded cube' })
    .locator('rect')
    .nth(faces + 2);
  await expect(thirdOnTop).toHaveAttribute('fill', '#FFD500');
  await page.getByTestId('step-forward').click();
  await expect(page.getByTestId('position')).toHaveText('1 / 14');
  await expect(thirdOnTop).toHaveAttribute('fill', '#FF8A00');
  await expectAccessible(page);
});
