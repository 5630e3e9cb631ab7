import type { Page } from '@playwright/test';

import { boxOf, keyIn, middleOf, SUNE } from './support/editor';
import { expect, expectAccessible, test } from './support/fixtures';
import { expectTouchTargets, touchscreen } from './support/touch';

async function drag(page: Page, testId: string, right: number, down: number) {
  await page.getByTestId(testId).hover();
  const { x, y } = await middleOf(page, testId);
  await page.mouse.down();
  await page.mouse.move(x + right, y + down, { steps: 4 });
  await page.mouse.up();
}

test.beforeEach(({ page }) => page.goto('/case/oll-27/edit'));

test('keys, swipes, the caret and the tools edit the moves', async ({ page }) => {
  const text = page.getByTestId('editor-text');
  await keyIn(page, "Rw M2 x'");
  await drag(page, 'key-U', 0, -40);
  await drag(page, 'key-F', 0, 20);
  await expect(text).toHaveValue("r M2 x' U' F2");
  await expect(text).not.toBeFocused();

  await page.getByTestId('editor-moves').getByText("x'").click();
  await page.getByTestId('key-backspace').click();
  await page.getByTestId('key-left').click();
  await keyIn(page, 'r');
  await expect(text).toHaveValue("r r M2 U' F2");

  for (const [name, result] of Object.entries({
    Simplify: "r2 M2 U' F2",
    Mirror: 'l2 M2 U F2',
    Invert: "F2 U' M2 l2",
    Undo: 'l2 M2 U F2',
    Redo: "F2 U' M2 l2",
  })) {
    await page.getByRole('button', { name }).click();
    await expect(text).toHaveValue(result);
  }

  await page.getByTestId('key-backspace').hover();
  await page.mouse.down();
  await expect(text).toHaveValue('');
  await page.mouse.up();
});

test('a hardware keyboard keys in moves and presses the keys on screen', async ({ page }) => {
  const text = page.getByTestId('editor-text');
  await keyIn(page, "F'");
  await page.getByRole('button', { name: 'Invert' }).click();
  await page.keyboard.type("R U' Rw2 ");
  await expect(text).toHaveValue("F R U' r2");
  for (const key of ['Home', 'Delete', 'ArrowRight', 'ArrowRight', 'Backspace', 'End']) {
    await page.keyboard.press(key);
  }
  await expect(text).toHaveValue('R r2');
  await page.keyboard.press('ControlOrMeta+z');
  await expect(text).toHaveValue("R U' r2");

  await page.getByTestId('key-F').press('Tab');
  await expect(page.getByTestId('key-B')).toBeFocused();
  await page.keyboard.press('Space');
  await page.keyboard.press('Enter');
  await expect(text).toHaveValue("R U' B B r2");
});

test('a toast stays clear of the keys, wherever the keyboard is', async ({ page }) => {
  await page.getByTestId('editor-text').fill('R Q');
  const toast = page.getByText('Correct the marked text first');
  const overlap = async () => {
    const [keys, words] = [await boxOf(page, 'move-keyboard'), (await toast.boundingBox())!];
    return Math.min(keys.y + keys.height, words.y + words.height) - Math.max(keys.y, words.y);
  };
  for (let place = 0; place < 2; place++) {
    await keyIn(page, 'U');
    await expect.poll(overlap).toBeLessThan(0);
    await page.getByTestId('keyboard-handle').press('Enter');
  }
});

test('any of 200 moves can be scrolled to and tapped', async ({ page }) => {
  const moves = page.getByTestId('editor-moves');
  await page.getByTestId('editor-text').fill('B (R U)99 F');
  await moves.getByText('F').hover();
  await page.mouse.wheel(0, -2000);
  await moves.getByText('B').click();
  await keyIn(page, '2');
  await expect(page.getByTestId('editor-text')).toHaveValue(/^B2 R U/);

  await page.keyboard.press('End');
  await expect(moves.getByText('F')).toBeInViewport();
  await page.getByTestId('editor-text').fill('D');
  await expect(moves.getByText('D')).toBeInViewport();
});

test.describe('on the smallest phone', () => {
  test.use({ viewport: { width: 320, height: 568 }, hasTouch: true, colorScheme: 'dark' });

  test('overlapping thumbs lose no key and keep their order', async ({ page }) => {
    const touch = await touchscreen(page);
    const r = { id: 0, ...(await middleOf(page, 'key-R')) };
    const u = { id: 1, ...(await middleOf(page, 'key-U')) };
    const swiped = { ...r, y: r.y - 40 };

    await touch('touchStart', [r]);
    await touch('touchStart', [r, u]);
    await touch('touchEnd', [u]);
    await touch('touchEnd', [r]);
    await touch('touchStart', [r]);
    await touch('touchStart', [r, u]);
    await touch('touchMove', [swiped, u]);
    await touch('touchEnd', [swiped]);
    await touch('touchEnd', [u]);
    await page.getByTestId('key-R').tap();
    await expect(page.getByTestId('editor-text')).toHaveValue("R U R' U R");
  });

  test('the keyboard opens clear of the rest, and no verdict moves anything', async ({ page }) => {
    const boxes = () =>
      Promise.all(['editor-play', 'editor-text', 'editor-verdict'].map(id => boxOf(page, id)));
    const atFirst = await boxes();
    const keyboard = await boxOf(page, 'move-keyboard');
    for (const { y, height } of atFirst) expect(y + height).toBeLessThan(keyboard.y);
    await expect(page.getByRole('button', { name: 'Simplify' })).toBeInViewport({ ratio: 1 });
    await expectTouchTargets(page.getByTestId(/^key-/));

    for (const [text, verdict] of [
      ['R U', 'It breaks the first two layers.'],
      ["R U R' U U2 R'", 'It does with R before move 5.'],
      ["F R U R' U' F'", 'It solves OLL 45'],
      [SUNE, 'Same as a built-in'],
      [`U ${SUNE} (R U R' U')48`, "200 moves, with U' before."],
      ['R * U', 'goes between a bracket and a number'],
    ] as const) {
      await page.getByTestId('editor-text').fill(text);
      await expect(page.getByTestId('editor-verdict')).toContainText(verdict);
      expect(await boxes()).toEqual(atFirst);
    }

    await page.getByTestId('editor-text').fill('(R U)99 F');
    await expect(page.getByTestId('editor-moves').getByText('F')).toBeInViewport();
    await expectTouchTargets(page.getByTestId('editor-moves').getByText('R'));
    await expectAccessible(page);

    await page.getByTestId('editor-text').fill(`R U R U R U2 R' (R U R' U')6`);
    await expect(page.getByTestId('editor-marked-move')).toBeInViewport({ ratio: 1 });
  });
});

test.describe('on a tablet', () => {
  test.use({ viewport: { width: 1024, height: 768 } });

  test('the keyboard is dragged, stays on screen and remembers its place', async ({ page }) => {
    const corner = async () => {
      const { x, y } = await boxOf(page, 'move-keyboard');
      return { x: Math.round(x), y: Math.round(y) };
    };
    const dock = await corner();
    const moved = { x: dock.x - 300, y: dock.y - 200 };
    await drag(page, 'keyboard-handle', -300, -200);
    await expect(page.getByRole('button', { name: 'keyboard to the bottom' })).toBeVisible();
    await expect.poll(corner).toEqual(moved);
    await page.reload();
    await expect.poll(corner).toEqual(moved);

    await drag(page, 'keyboard-handle', -480, -320);
    await page.setViewportSize({ width: 320, height: 568 });
    await expect(page.getByTestId('move-keyboard')).toBeInViewport({ ratio: 1 });
    const save = await boxOf(page, 'editor-save');
    await expect.poll(async () => (await corner()).y).toBeGreaterThan(save.y + save.height);

    await page.setViewportSize({ width: 1024, height: 768 });
    await page.getByTestId('keyboard-handle').click();
    await expect.poll(corner).toEqual(dock);
  });
});

test("Ctrl+Z is the editor's while an earlier toast still offers Undo", async ({ page }) => {
  await page.goto('/case/pll-t');
  await page.getByTestId('star-pll-t').dblclick();
  await expect(page.getByText('T perm removed from favorites')).toBeVisible();
  await page.getByTestId('add-variant').click();
  await page.getByTestId('key-R').click();
  await expect(page.getByTestId('editor-text')).toHaveValue('R');
  await page.keyboard.press('ControlOrMeta+z');
  await expect(page.getByTestId('editor-text')).toHaveValue('');
});
