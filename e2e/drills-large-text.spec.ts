import { getCase } from '@cube-trainer/core';
import type { Page } from '@playwright/test';
import times from 'lodash/times.js';

import { expect, test } from './support/fixtures';
import { button } from './support/page';
import { seed } from './support/records';
import { goToTab, history } from './support/times';
import { connectVirtualCube, scrambleAsLed, turnCube } from './support/virtualCube';

test.use({
  viewport: { width: 320, height: 568 },
  textScale: 2,
});

async function expectAllInside(page: Page) {
  const tooWide = (all: Element[]) =>
    all.filter(box => box.scrollWidth > box.clientWidth + 1).map(box => box.textContent);
  await expect.poll(() => page.locator('div').evaluateAll(tooWide)).toEqual([]);
}

test.beforeEach(async ({ page }) => {
  await seed(
    page,
    history(times(24, () => ({ section: 'Cube', timeMs: 77_290, penalty: 'plus2' })))
  );
});

test('at 200% text the Timer and Stats show times of over a minute whole', async ({ page }) => {
  await page.goto('/timer');
  await expect(page.getByTestId('timer-pad')).toContainText('1:19.29+');
  await expect(page.getByText('AO5')).toHaveCSS('font-size', '28px');
  await expectAllInside(page);
  await goToTab(page, 'Stats');
  await expect(page.getByTestId('stats-ao12')).toHaveText('1:19.29');
  await expectAllInside(page);
});

test('at 200% text a wrong answer brings the right one into view', async ({ page }) => {
  await page.goto('/quiz?cases=pll-na');
  const choices = page.getByTestId('quiz-choice');
  await expect(choices).toHaveCount(4);
  await expectAllInside(page);
  const offered = await choices.allTextContents();
  const right = offered.findIndex(text => text.endsWith(getCase('pll-na').algorithms[0]!.moves));
  await choices.nth(right < 2 ? 3 : 0).click();
  await expect(choices.nth(right)).toBeInViewport({ ratio: 0.99 });
});

test('at 200% text a trainer shows its whole scramble, its clock and the grip', async ({
  page,
}) => {
  await page.goto('/trainer/timed');
  await connectVirtualCube(page);
  await expect(page.getByTestId('guide-moves')).toBeInViewport({ ratio: 1 });
  await scrambleAsLed(page);
  await turnCube(page, 'y');
  await expect(button(page, 'Rotate back')).toBeInViewport({ ratio: 1 });
  await expectAllInside(page);
});
