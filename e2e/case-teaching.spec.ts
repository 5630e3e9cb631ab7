import { CASE_SECTIONS, casesIn, SOLVED } from '@cube-trainer/core';
import type { Page } from '@playwright/test';

import { reachesGoal, SOLVED_PATTERN } from '../core/src/testing/judge';
import { expectCube, readPixels } from './support/canvas';
import { expect, test } from './support/fixtures';
import { button } from './support/page';

const picture = (page: Page) => page.getByRole('img', { name: /^Picture of/ });

/** Each arrow is one outline in the picture's topmost path. */
const arrowCount = async (page: Page) =>
  (await picture(page).locator('path').last().getAttribute('d'))!.match(/M/g)!.length;

for (const section of CASE_SECTIONS) {
  test(`each ${section} case has its own words, and every row solves its setup`, async ({
    page,
  }) => {
    const cases = casesIn(section);
    const explanations = new Set<string>();
    await page.goto(`/case/${cases[0]!.id}`);
    for (const [place, { title }] of cases.entries()) {
      if (place > 0) await page.getByLabel(`Next case: ${title}`).dispatchEvent('click');
      await page.getByLabel(`Picture of ${title}`, { exact: true }).waitFor();
      explanations.add(await page.getByTestId('case-explanation').innerText());
      const cube = SOLVED_PATTERN.applyAlg(await page.getByTestId('setup-moves').innerText());
      const rows = await page.getByTestId('algorithm-row').allInnerTexts();
      const solving = rows.filter(row => reachesGoal(section, cube.applyAlg(row.split('\n')[0]!)));
      expect(solving).toHaveLength(cases[place]!.algorithms.length);
    }
    expect(explanations.size).toBe(cases.length);
  });
}

test('arrows show the smallest set of moved pieces', async ({ page }) => {
  await page.goto('/case/pll-rb');
  // Its reference state is a top-layer turn away from these two swaps.
  expect(await arrowCount(page)).toBe(2);
  await button(page, 'Next case: T perm').click();
  await button(page, 'Next case: Ua perm').click();
  await expect.poll(() => arrowCount(page)).toBe(3);
});

test('a row plays with its bracketed turns, which take in a U that follows', async ({ page }) => {
  await page.goto('/case/pll-t');
  await page.getByRole('switch', { name: 'Full color' }).click();
  await page.getByRole('slider', { name: 'Speed' }).press('End');
  await page.getByText("(U) F2 D R2 U' R2 F2 D' L2 U L2 (U2)").click();
  await expect(page.getByTestId('position')).toHaveText('10 / 10');
  await expectCube(page, SOLVED);

  await page.goto('/case/oll-27/edit');
  await page.getByTestId('editor-text').fill("U L U L' U L U2 L'");
  await page.getByTestId('editor-save').click();
  await expect(page.getByTestId('algorithm-row').last()).toContainText(
    "(U2) L U L' U L U2 L'" + "Saved as U L U L' U L U2 L'"
  );
});

test('each setting applies at once to a case that is open', async ({ page, context }) => {
  await page.goto('/case/oll-07');
  const settings = await context.newPage();
  await settings.goto('/settings');
  const choose = (group: string, name: string) =>
    settings.getByRole('radiogroup', { name: group }).getByRole('radio', { name }).click();
  const frontCenter = async () => (await readPixels(page, [[-0.136, 0.103]]))[0]!;
  await expectCube(page, ['-U-UU-U--', '-UU-R----', '-UU-F----'].join(''));

  await choose('Top color', 'white');
  await choose('Front color', 'red');
  await expectCube(page, ['-D-DD-D--', '-DD-B----', '-DD-L----'].join(''));
  await expect(picture(page).locator('[fill="#F7F7F7"]')).toBeAttached();
  await expect(page.getByTestId('case-explanation')).toContainText('white on top');
  await expect(page.getByText('with white on top and red in front')).toBeAttached();

  const [red] = await frontCenter();
  await settings.getByRole('switch', { name: /^Color-blind palette/ }).click();
  await expect(picture(page).locator('[fill="#FFFFFF"]')).toBeAttached();
  await expect.poll(async () => (await frontCenter())[0]).toBeLessThan(red! - 40);

  await choose('Wide moves', 'Wide moves as Rw');
  await expect(page.getByTestId('algorithm-row').first()).toContainText("Rw U R' U R U2 Rw'");
  await expect(button(page, 'Rw: Right two layers, clockwise')).toBeVisible();

  await choose('Appearance', 'Dark');
  await expect(page.getByRole('heading', { name: 'OLL 7' })).toHaveCSS(
    'color',
    'rgb(255, 255, 255)'
  );

  await page.goto('/case/oll-45');
  await expect(page.getByText('Sexy move', { exact: true })).toBeVisible();
  await settings.getByRole('switch', { name: /^Group triggers/ }).click();
  await expect(page.getByText('Sexy move', { exact: true })).toBeHidden();
});

test('"Save there" leads to the other case, with the variant in view and on the cube', async ({
  page,
}) => {
  await page.goto('/case/oll-26');
  await page.getByTestId('add-variant').click();
  await page.getByTestId('editor-text').fill("y F R U R' U' F'");
  await button(page, 'Save there').click();
  await expect(page).toHaveURL('/case/oll-45');
  await expect(page.getByTestId('edit-variant')).toBeInViewport({ ratio: 1 });
  await expect(page.getByTestId('position')).toHaveText('0 / 7');
});
