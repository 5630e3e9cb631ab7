import { boxOf } from './support/editor';
import { expect, test } from './support/fixtures';
import { button } from './support/page';

test.use({
  viewport: { width: 320, height: 568 },
  textScale: 2,
});

test('at 200% text the caption stays off the cube, and the strip shows every move', async ({
  page,
}) => {
  await page.goto('/case/pll-t');
  await button(page, "F': Front face, counterclockwise").click();
  await expect(page.getByTestId('position')).toHaveText('14 / 14');
  await page.getByTestId('move-caption').evaluate(caption => caption.scrollIntoView());
  for (const name of ['Sexy move', 'J trigger']) {
    await expect(page.getByText(name, { exact: true })).toBeInViewport({ ratio: 0.9 });
  }
  const cube = (await page.locator('canvas').boundingBox())!;
  expect((await boxOf(page, 'move-caption')).y).toBeGreaterThan(cube.y + cube.height * 0.95);
});

test('at 200% text the editor shows its offer and a marked mistake whole', async ({ page }) => {
  await page.goto('/case/oll-27/edit');
  await expect(button(page, 'Start from a built-in')).toBeInViewport({ ratio: 1 });
  await page.getByTestId('editor-text').fill("R U R' U R U2 R' U R U R' U 3Rw R U2 R'");
  await expect(page.getByTestId('editor-mistake')).toBeInViewport({ ratio: 1 });
});
