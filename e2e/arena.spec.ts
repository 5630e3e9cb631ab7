import type { Page } from '@playwright/test';

import { signUp, uniqueName } from './support/account';
import { expect, expectAccessible, test } from './support/fixtures';
import { connectVirtualCube, turnCube } from './support/virtualCube';

async function findOpponent(page: Page) {
  await page.goto('/arena');
  await connectVirtualCube(page);
  await page.getByRole('button', { name: 'Find an opponent' }).click();
}

/** It does not wait for the last turn, which may take the cube off the screen. */
async function undo(page: Page, scramble: string) {
  await page.getByRole('textbox').fill(`(${scramble})'`);
  await page.keyboard.press('Enter');
}

test('check 12: the opponent wins two rounds and is shown as the winner', async ({
  page,
  browser,
}) => {
  test.slow();
  const rival = await (await browser.newContext()).newPage();
  const both = <T>(act: (player: Page) => Promise<T>) => Promise.all([act(page), act(rival)]);
  const [, rivalName] = await Promise.all([
    signUp(page),
    signUp(rival, uniqueName('W'.repeat(25))),
  ]);

  await findOpponent(page);
  await expect(page.getByText('Looking for an opponent')).toBeVisible();
  await expect(page.locator(':focus')).toContainText('Looking for an opponent');
  await findOpponent(rival);

  for (const round of [1, 2]) {
    await both(player => expect(player.getByText(`Round ${round} of 3`)).toBeVisible());
    if (round === 2) {
      await page.reload();
      await expect(page.getByRole('timer')).toHaveText(/^\d:\d\d$/);
      await connectVirtualCube(page);
      await expect(page.getByTestId('arena-round')).toContainText('Lost');
      await expectAccessible(page);
    }
    const [scramble, rivals] = await both(player => player.getByTestId('guide-moves').innerText());
    expect(rivals).toBe(scramble);
    await both(player => turnCube(player, scramble));
    await both(player => expect(player.getByRole('heading', { name: 'Go!' })).toBeVisible());

    // Our clock starts before the rival's and stops after it.
    await turnCube(page, "R R'");
    await undo(rival, scramble);
    await expect(page.getByTestId('arena-opponent')).toContainText(/\d\.\d\d$/);
    await undo(page, scramble);
    await expect(page.getByTestId('arena-score')).toHaveText(`0 – ${round}`);
  }

  await expect(page.getByRole('heading', { name: `${rivalName} wins` })).toBeVisible();
  const winner = page.getByRole('heading').getByText(rivalName, { exact: true });
  await expect(winner).toHaveCSS('text-overflow', 'ellipsis');
  await expect(winner).toBeInViewport({ ratio: 1 });
  await expect(page.getByText('Match finished')).toBeVisible();
  await expect(rival.getByRole('heading', { name: 'You win' })).toBeVisible();
  await expectAccessible(page);
  await rival.context().close();
});
