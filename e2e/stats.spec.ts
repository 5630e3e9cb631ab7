import type { Penalty, SolveSection } from '@cube-trainer/core';
import times from 'lodash/times.js';

import { expect, expectAccessible, test } from './support/fixtures';
import { seed } from './support/records';
import { goToTab, history, pickSection, startTimer } from './support/times';

const run = (section: SolveSection, count: number, timeMs: number, penalty: Penalty = 'none') =>
  times(count, () => ({ section, timeMs, penalty }));

test('Stats names the weakest and the improving section, and draws the curve', async ({ page }) => {
  await seed(
    page,
    history([
      ...run('Cube', 24, 30_000),
      ...run('Cube', 2, 30_000, 'dnf'),
      ...run('Cube', 12, 25_000),
      ...run('Cube', 12, 20_000),
      ...run('F2L', 12, 10_000),
      ...run('F2L', 12, 9000, 'plus2'),
    ])
  );
  await page.goto('/stats');

  await expect(page.getByRole('cell')).toHaveText(['20.00', '20.00', '21.94', '26.59', '–']);
  await expect(page.getByTestId('weakest')).toContainText('F2L10.0% above its best AO12 of 10.00');
  await expect(page.getByTestId('progress')).toContainText('CubeAO12 down 20.0%');
  const chart = page.getByRole('img', { name: /^AO12 from 30.00/ });
  await expect(chart).toContainText('30.0025.0020.00Mar 1, 2024Mar 3, 2024');
  await expect(page.getByTestId('curve')).toHaveAttribute('d', /^M[^M]+M[^M]+$/);
  await expectAccessible(page);

  await pickSection(page, 'Cross');
  await expect(page.getByRole('cell')).toHaveText(['–', '–', '–', '–', '–']);
  await expect(page.getByText('Time 12 more solves')).toBeVisible();
});

test('Stats keeps its section until the Timer moves to another, and catches up', async ({
  page,
}) => {
  await page.goto('/stats');
  await pickSection(page, 'OLL');
  await goToTab(page, 'Quiz');
  await goToTab(page, 'Stats');
  await expect(page.getByRole('table', { name: 'OLL averages' })).toBeVisible();

  await goToTab(page, 'Timer');
  await pickSection(page, 'PLL');
  await startTimer(page);
  await page.keyboard.press('Space');
  await goToTab(page, 'Stats');
  await expect(page.getByRole('table', { name: 'PLL averages' })).toBeVisible();
  await expect(page.getByText('1 solve', { exact: true })).toBeVisible();
});
