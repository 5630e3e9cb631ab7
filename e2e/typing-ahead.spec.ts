import type { Page } from '@playwright/test';

import { chooseFromMenu, expectRows, openFavorites } from './support/favorites';
import { delayRenders, expect, test } from './support/fixtures';
import { button } from './support/page';

/** Presses a key in the instant that `selector` first shows, as typing ahead on a slow device does. */
async function pressOnSight(page: Page, selector: string, stroke: KeyboardEventInit) {
  await page.addInitScript(
    ([wanted, init]) => {
      new MutationObserver((_changes, observer) => {
        if (!document.querySelector(wanted)) return;
        observer.disconnect();
        document.body.dispatchEvent(new KeyboardEvent('keydown', { ...init, bubbles: true }));
        document.body.dataset.pressed = init.key;
      }).observe(document, { childList: true, subtree: true });
    },
    [selector, stroke] as const
  );
}

test('Escape ends a selection as soon as its bar shows', async ({ page }) => {
  await pressOnSight(page, '[role=toolbar]', { key: 'Escape' });
  await openFavorites(page, ['pll-t']);
  await chooseFromMenu(page, 'Select');
  await expect(page.locator('body')).toHaveAttribute('data-pressed', 'Escape');
  await expect(page.getByRole('toolbar')).toBeHidden();
});

test('Undo takes back the last change, even before its toast has replaced the last one', async ({
  page,
}) => {
  await openFavorites(page, ['pll-t', 'pll-y', 'pll-h']);
  await page.getByTestId('star-pll-t').click();
  await expect(button(page, 'Undo')).toBeVisible();
  await expectRows(page, ['pll-y', 'pll-h']);
  await delayRenders(page);
  await page.getByTestId('star-pll-y').click();
  await page.keyboard.press('Control+z');
  await expect(button(page, 'Undo')).toBeHidden();
  await page.reload();
  await expectRows(page, ['pll-y', 'pll-h']);
});

test('the editor takes a move as soon as it shows', async ({ page }) => {
  await pressOnSight(page, '[data-testid=editor-moves]', { key: 'R' });
  await page.goto('/case/pll-t/edit');
  await expect(page.getByTestId('editor-moves')).toHaveAccessibleName('R caret');
});

test('the player steps as soon as its cube shows', async ({ page }) => {
  await pressOnSight(page, '[aria-label^="3D cube"]', { key: 'ArrowRight' });
  await page.goto('/case/pll-t');
  await expect(page.getByTestId('position')).toHaveText('1 / 14');
});

test('the cube spins as soon as it shows', async ({ page }) => {
  await pressOnSight(page, '[aria-label^="3D cube"]', { key: 'ArrowRight', shiftKey: true });
  await page.goto('/case/pll-t');
  await expect(button(page, 'Reset view')).toBeVisible();
});

test('the timer takes the space bar as soon as it shows', async ({ page }) => {
  await pressOnSight(page, '[data-testid=timer-pad]', { key: ' ' });
  await page.goto('/timer');
  await expect(page.getByText('Release to start')).toBeVisible();
});
