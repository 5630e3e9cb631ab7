import { applyMoves, movesOf, SOLVED } from '@cube-trainer/core';

import { expectCube } from './support/canvas';
import { keyIn } from './support/editor';
import { expect, expectAccessible, test } from './support/fixtures';
import { connectVirtualCube, scrambleAsLed, turnCube } from './support/virtualCube';

const after = (moves: string) => applyMoves(SOLVED, movesOf(moves));

test('check 8: with Bluetooth denied, the Hub links to the settings and starts no scan', async ({
  page,
}) => {
  // This transport throws if it is asked to scan, and any uncaught error fails a test.
  await page.goto('/cube?bluetooth=denied');
  await expect(page.getByText('Bluetooth permission denied')).toBeVisible();
  await expect(page.getByRole('link', { name: 'Open settings' })).toBeVisible();
  await expect(page.getByText('Searching…')).toBeHidden();
  await expectAccessible(page);
});

test('a production build has only the virtual cube, and keeps none of its times', async ({
  page,
}) => {
  await page.goto(`${process.env.PRODUCTION_URL}/cube?bluetooth=denied`);
  await expect(page.getByText('Only the virtual cube works here')).toBeVisible();
  await connectVirtualCube(page);
  await page.getByRole('button', { name: 'Case Practice' }).click();
  await page.getByTestId('practice-f2l-01').click();
  await turnCube(page, await scrambleAsLed(page));

  await expect(page.getByText(/^Solved in \d/)).toBeVisible();
  await expect(page.getByText('No best time yet')).toBeVisible();
  await expect(page.getByText('shown but not saved')).toBeVisible();
});

test('the mirror follows keys and pasted moves, a reset and a reconnection', async ({ page }) => {
  await page.goto('/trainer/cube');
  await connectVirtualCube(page);
  await keyIn(page, "R U' F2 D");
  await page.getByTestId('key-backspace').click();
  await turnCube(page, '(y L’)');
  await expectCube(page, after("R U' F2 F'"));
  await expect(page.getByText('Now held with yellow on top and orange in front')).toBeVisible();
  await expect(page.getByRole('textbox')).toBeFocused();

  await page.getByRole('textbox').fill('R Q');
  await page.getByRole('button', { name: 'Turn', exact: true }).click();
  await expect(page.getByRole('alert')).toContainText('Q');
  await expect(page.getByRole('textbox')).toHaveValue('R Q');
  await expectAccessible(page);

  await page.getByRole('button', { name: 'Cube options' }).click();
  await page.getByRole('button', { name: 'Reset state' }).click();
  await page.getByLabel('Reset to solved?').getByRole('button', { name: 'Reset state' }).click();
  await expectCube(page, SOLVED);

  await turnCube(page, 'R');
  await page.getByRole('button', { name: 'Cube options' }).click();
  await page.getByRole('button', { name: 'Disconnect' }).click();
  await expect(page.getByText('Cube disconnected – reconnect')).toBeVisible();
  await page.getByRole('button', { name: 'Reconnect' }).click();
  await turnCube(page, 'U');
  await expectCube(page, after('R U'));
});

test('on a small phone neither the keys nor scrolling hide what to do next', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await page.goto('/trainer/cube');
  await connectVirtualCube(page);
  await turnCube(page, "R U R' U' R' F R2 U' R' U' R U R' F'");
  await expect(page.getByTestId('guide-moves')).toBeInViewport({ ratio: 1 });
  await page.getByRole('button', { name: 'Show the keys' }).click();
  await expect(page.getByTestId('key-R')).toBeInViewport();

  await page.goto('/trainer/timed');
  await connectVirtualCube(page);
  await page.getByTestId('guide-moves').waitFor();
  await page.getByRole('button', { name: 'Leaderboard' }).scrollIntoViewIfNeeded();
  await page.getByRole('button', { name: 'Cube options' }).click();
  await page.getByRole('button', { name: 'Disconnect' }).click();
  await expect(page.getByText('Cube disconnected – reconnect')).toBeInViewport();
});
