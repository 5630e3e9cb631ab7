import { openFavorites, row } from './support/favorites';
import { expect, expectAccessible, test } from './support/fixtures';
import { button } from './support/page';
import { byCase } from './support/records';

test('a round asks, plays the answer, repeats a miss and offers to mark cases as learned', async ({
  page,
}) => {
  await openFavorites(page, ['oll-27', 'pll-t', 'oll-45'], {
    notes: byCase(['oll-27'], () => ({ text: 'Fish to the front left' })),
  });
  await page.getByLabel('Search favorites').fill('oll');
  await button(page, 'Review').click();

  const note = page.getByText('Fish to the front left').filter({ visible: true });
  await expect(page.getByTestId('review-setup')).toHaveText("R U2 R' U' R U' R'");
  await expect(note).toBeHidden();
  await expectAccessible(page);

  await page.getByRole('button', { name: 'tap to check' }).click();
  await expect(note).toBeVisible();
  await expect(page.getByTestId('position')).toHaveText('7 / 7');
  await button(page, 'Again').dblclick();

  await button(page, 'Show the algorithm').focus();
  for (const name of ['OLL 45', 'OLL 27']) {
    await page.keyboard.press('Enter');
    await expect(page.getByRole('heading', { name })).toBeVisible();
    await page.keyboard.press('Enter');
  }

  await expect(page.getByText('1 of 2 on the first try')).toBeVisible();
  await expect(page.getByRole('checkbox', { name: 'OLL 27 2 tries' })).not.toBeChecked();
  await expectAccessible(page);
  await button(page, 'Mark 1 as learned').click();
  await button(page, 'Done').click();
  await expect(row(page, 'oll-45')).toContainText('Learned');
  await expect(row(page, 'oll-27')).toContainText('New');
});

test('a shuffled round has every case once, and a bad link leads back', async ({ page }) => {
  const numbers = Array.from({ length: 10 }, (_, index) => index + 10);
  await page.goto(`/review?cases=${numbers.map(number => `oll-${number}`)}`);
  await button(page, 'Shuffle').click();

  const seen: string[] = [];
  while (seen.length < numbers.length) {
    await button(page, 'Show the algorithm').click();
    seen.push(await page.getByRole('heading', { name: /^OLL/ }).innerText());
    await button(page, 'Got it').click();
  }
  const inOrder = numbers.map(number => `OLL ${number}`);
  expect(seen).not.toEqual(inOrder);
  expect(seen.sort()).toEqual(inOrder);

  await page.goto('/review?cases=oll-99');
  await expect(page.getByText('Nothing to review')).toBeVisible();
});

test('a PLL is asked as a real cube shows it, and answered with its arrows', async ({ page }) => {
  await page.goto('/review?cases=pll-t');
  // The cube's body is one black shape, and the arrows are another.
  const blackShapes = page.getByRole('img').locator('path[fill="#141416"]');
  await expect(blackShapes).toHaveCount(1);
  await button(page, 'Show the algorithm').click();
  await expect(blackShapes).toHaveCount(2);
});

test('a key that is held down presses one button and no more', async ({ page }) => {
  await openFavorites(page, ['oll-27', 'pll-t']);
  await button(page, 'Review').click();
  await page.keyboard.press('Tab');
  await button(page, 'Show the algorithm').focus();
  await page.keyboard.down('Enter');
  await expect(button(page, 'Got it')).toBeFocused();
  await page.keyboard.down('Enter');
  await page.keyboard.up('Enter');
  await expect(page.getByRole('heading', { name: 'OLL 27' })).toBeVisible();
});
