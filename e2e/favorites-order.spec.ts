import type { Page } from '@playwright/test';

import { expectRows, openFavorites, row, rowIds } from './support/favorites';
import { expect, test } from './support/fixtures';
import { button } from './support/page';
import { watchWrites } from './support/records';
import { touchscreen } from './support/touch';

const oll = (...numbers: number[]) => numbers.map(n => `oll-${`${n}`.padStart(2, '0')}`);

const firstOlls = (length: number) => oll(...Array.from({ length }, (_, index) => index + 1));

async function handleOf(page: Page, number: number) {
  const handle = button(page, `Move OLL ${number}`);
  // Hovering waits for the row to come to rest.
  await handle.hover();
  const { x, y, width, height } = (await handle.boundingBox())!;
  return { x: x + width / 2, y: y + height / 2 };
}

test('a row is moved by mouse, keyboard or its menu, and each move writes one record', async ({
  page,
}) => {
  await openFavorites(page, oll(1, 2, 3, 4));
  const writes = await watchWrites(page);

  const third = await handleOf(page, 3);
  await handleOf(page, 1);
  await page.mouse.down();
  await page.mouse.move(third.x, third.y, { steps: 20 });
  await page.mouse.up();
  await expectRows(page, oll(2, 3, 1, 4));
  await expect(page.getByRole('dialog')).toBeHidden();
  expect(await writes()).toEqual(['places/oll-01']);

  await button(page, 'Move OLL 2').focus();
  await page.keyboard.press('ArrowDown');
  await page.keyboard.press('ArrowDown');
  await expectRows(page, oll(3, 1, 2, 4));
  await expect(page.getByText('OLL 2 is 3 of 4')).toBeAttached();
  expect(await writes()).toEqual(['places/oll-02', 'places/oll-02']);

  await page.reload();
  await button(page, 'Move OLL 4').click();
  await expect(button(page, 'Move down')).toBeDisabled();
  await button(page, 'Move up').click();
  await expectRows(page, oll(3, 1, 4, 2));
  await button(page, 'Move OLL 3').click();
  await button(page, 'Move to the bottom').click();
  await expectRows(page, oll(1, 4, 2, 3));
});

test('the End key takes a row, and the focus, past all the rows that were not drawn yet', async ({
  page,
}) => {
  const all = firstOlls(40);
  await openFavorites(page, all);
  await button(page, 'Move OLL 1').press('End');
  await expectRows(page, [...all.slice(1), all[0]!]);
  await expect(button(page, 'Move OLL 1')).toBeFocused();
  await expect(button(page, 'Move OLL 1')).toBeInViewport();
});

test('a long list keeps its place through a visit to a case and an Undo, until it is sorted', async ({
  page,
}) => {
  await openFavorites(page, firstOlls(57));
  const far = row(page, 'oll-50');
  await row(page, 'oll-01').hover();
  await expect(async () => {
    await page.mouse.wheel(0, 600);
    expect(await far.count()).toBe(1);
  }).toPass({ intervals: [100] });

  await far.hover();
  const box = await far.boundingBox();
  await far.click();
  await page.getByLabel('Note').fill('Seen');
  await button(page, 'Back').click();
  await expect(far).toContainText('Seen');
  await expect.poll(async () => (await far.boundingBox())?.y).toBe(box!.y);

  await row(page, 'oll-03').click({ delay: 800 });
  await row(page, 'oll-04').click();
  await far.hover();
  await button(page, 'Unstar').click();
  await expect(row(page, 'oll-03')).toHaveCount(0);
  await button(page, 'Undo').click();
  await expect(row(page, 'oll-04')).toBeAttached();
  await expect(far).toBeInViewport();

  await button(page, 'Sort and filter').click();
  await page.getByRole('radio', { name: 'Newest' }).click();
  await expect(row(page, 'oll-57')).toBeInViewport();
  await page.reload();
  await expect(row(page, 'oll-57')).toBeInViewport();
});

test.describe('on a touch screen', () => {
  test.use({ hasTouch: true });

  test('a row held at an edge scrolls the list to its far end', async ({ page }) => {
    const all = firstOlls(24);
    await openFavorites(page, all);
    const touch = await touchscreen(page);

    const dragUntilSeen = async (edgeY: number, caseId: string) => {
      const { x, y } = await handleOf(page, 1);
      await touch('touchStart', [{ x, y }]);
      for (let step = 1; step <= 20; step++) {
        await touch('touchMove', [{ x, y: y + ((edgeY - y) * step) / 20 }]);
      }
      const topOf = async (id: string) => (await row(page, id).boundingBox())!.y;
      await expect
        .poll(async () => ((await topOf('oll-01')) - (await topOf(caseId))) * Math.sign(edgeY - y))
        .toBeGreaterThan(0);
      await touch('touchEnd');
    };

    await dragUntilSeen(835, 'oll-24');
    await expect.poll(async () => (await rowIds(page)).slice(-2)).toEqual(oll(24, 1));
    await dragUntilSeen(65, 'oll-02');
    await expectRows(page, all);
  });
});
