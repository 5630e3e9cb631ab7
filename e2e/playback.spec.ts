import { getCase, moveStickers, movesOf, SOLVED, stepMask, viewCase } from '@cube-trainer/core';
import type { Page } from '@playwright/test';

import { expectCube, framesDrawn, glUse, GRAY, watchGl } from './support/canvas';
import { expect, expectAccessible, test } from './support/fixtures';
import { expectTouchTargets } from './support/touch';

/** The case after `count` moves of its first algorithm, with the pieces that don't matter gray. */
function maskedAfter(caseId: string, count: number) {
  const cubeCase = getCase(caseId);
  const moves = movesOf(cubeCase.algorithms[0]!.moves);
  const mask = stepMask(viewCase(cubeCase, moves));
  const start = [...cubeCase.setupState].map((face, at) => (mask[at] ? face : GRAY));
  return moveStickers(start, moves.slice(0, count)).join('');
}

const position = (page: Page) => page.getByTestId('position');
const speed = (page: Page) => page.getByRole('slider', { name: 'Speed' });
const moveButtons = (page: Page) => page.getByRole('button', { name: /^\(?\ww?['2]?\)?: / });

test("the canvas shows the case's colors at the start and solved faces at the end", async ({
  page,
}) => {
  await watchGl(page);
  await page.goto('/case/pll-t');
  await expectCube(page, 'UUUUUUUUU' + 'BLF-R----' + 'FFR-F----');
  await page.getByRole('switch', { name: 'Full color' }).click();
  await expectCube(page, getCase('pll-t').setupState);
  expect(await framesDrawn(page)).toBe(0);
  await expectAccessible(page);

  await speed(page).press('Home');
  await page.getByTestId('play').click();
  // At 0.25× the rest would take half a minute.
  await speed(page).press('End');
  await expect(position(page)).toHaveText('14 / 14');
  await expectCube(page, SOLVED);
  await expect(page.getByTestId('play')).toHaveAccessibleName('Play');
  expect(await framesDrawn(page)).toBe(0);
  const { drawCalls, frames } = await glUse(page);
  expect(drawCalls).toBeLessThanOrEqual(frames + 1);

  await page.reload();
  await expect(speed(page)).toHaveAttribute('aria-valuetext', '3×');
});

test('the current move is lit and captioned; taps and the scrubber jump', async ({ page }) => {
  await page.goto('/case/pll-t');
  await expect(page.getByText('Sexy move')).toBeVisible();
  await moveButtons(page).nth(4).click();
  await expect(position(page)).toHaveText('5 / 14');
  await expect(page.locator('[aria-live=polite]').getByTestId('move-caption')).toHaveText(
    'Right face, counterclockwise'
  );
  await expect(moveButtons(page).nth(4).getByText("R'")).toHaveCSS(
    'background-color',
    'rgb(0, 112, 243)'
  );
  await expectCube(page, maskedAfter('pll-t', 5));

  const scrubber = page.getByRole('slider', { name: 'Position' });
  await scrubber.hover();
  await page.mouse.down();
  const { x, y, width } = (await scrubber.boundingBox())!;
  await page.mouse.move(x + width, y, { steps: 3 });
  await expect(position(page)).toHaveText('14 / 14');
  await page.mouse.move(x + width / 2, y, { steps: 3 });
  await page.mouse.up();
  await expect(position(page)).toHaveText('7 / 14');
  await expectCube(page, maskedAfter('pll-t', 7));
});

test('a run of quick taps lands exactly where it should', async ({ page }) => {
  await page.goto('/case/pll-t');
  await expect(page.getByTestId('play')).toBeVisible();
  const taps = [
    'play',
    'step-forward',
    'reset',
    ...Array(9).fill('step-forward'),
    'step-back',
    'play',
    'step-back',
  ];
  await page.evaluate(ids => {
    for (const id of ids) document.querySelector<HTMLElement>(`[data-testid=${id}]`)!.click();
  }, taps);
  await expectCube(page, maskedAfter('pll-t', 7));
  await expect(position(page)).toHaveText('7 / 14');
});

test('gray follows the pieces through a wide move, a slice and a rotation', async ({ page }) => {
  for (const [caseId, firstMove] of [
    ['oll-07', /^r/],
    ['pll-h', /^M/],
    ['pll-aa', /^x/],
  ] as const) {
    await page.goto(`/case/${caseId}`);
    await expect(moveButtons(page).first()).toHaveText(firstMove);
    await moveButtons(page).nth(1).click();
    await expectCube(page, maskedAfter(caseId, 2));
  }
});

test('with reduced motion the turns still animate, and a loop starts over', async ({ page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await watchGl(page);
  await page.goto('/case/oll-27');
  await expectCube(page, maskedAfter('oll-27', 0));
  await speed(page).press('Home');
  const before = await glUse(page);
  await page.getByTestId('step-forward').click();
  await expect(position(page)).toHaveText('1 / 7');
  expect((await glUse(page)).frames - before.frames).toBeGreaterThan(3);

  await speed(page).press('End');
  await page.getByRole('button', { name: 'Loop' }).click();
  await page.getByTestId('play').click();
  await page.waitForFunction(
    () => document.querySelector('[data-testid=position]')!.textContent === '0 / 7'
  );
  await expect(page.getByTestId('play')).toHaveAccessibleName('Pause');
});

test('space and the arrow keys drive playback, except in a field', async ({ page }) => {
  await page.goto('/case/pll-t');
  await expect(position(page)).toHaveText('0 / 14');
  await expect(page.getByRole('textbox')).toBeAttached();
  for (const key of ['ArrowRight', 'ArrowRight', 'ArrowRight', 'ArrowLeft'])
    await page.keyboard.press(key);
  await expectCube(page, maskedAfter('pll-t', 2));

  await page.getByRole('textbox').pressSequentially('a b');
  await page.keyboard.press('ArrowLeft');
  await expect(page.getByRole('textbox')).toHaveValue('a b');
  await expect(page.getByRole('slider', { name: 'Position' })).toHaveAttribute(
    'aria-valuenow',
    '2'
  );

  await page.getByTestId('reset').click();
  await page.keyboard.press('Space');
  await expect(page.getByTestId('play')).toHaveAccessibleName('Pause');
  await page.keyboard.press('Space');
  await expect(page.getByTestId('play')).toHaveAccessibleName('Play');
  await expect(position(page)).not.toHaveText('0 / 14');

  const loop = page.getByRole('button', { name: 'Loop' });
  await loop.press('Space');
  await expect(loop).toHaveAttribute('aria-pressed', 'true');
  await expect(page.getByTestId('play')).toHaveAccessibleName('Play');
});

test('the cube, the moves and the play button fit a small phone together', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await page.goto('/case/pll-na');
  for (const part of [page.locator('canvas'), moveButtons(page).last(), page.getByTestId('play')]) {
    await expect(part).toBeInViewport({ ratio: 1 });
  }
  await expectTouchTargets(moveButtons(page));
  await expect(page.getByText('PLL 12 · Diagonal swap', { exact: true })).toBeVisible();
});
