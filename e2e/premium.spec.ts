import { CASES } from '@cube-trainer/core';

import { submitSignInForm, SUBSCRIBED, uniqueName } from './support/account';
import { SUNE } from './support/editor';
import { expect, expectAccessible, test } from './support/fixtures';
import { byCase, seed } from './support/records';

test('check 11: a free user who opens Backup is shown the Premium screen instead', async ({
  page,
}) => {
  await page.goto('/settings');
  await page.getByRole('button', { name: 'Backup' }).click();
  await expect(page.getByRole('heading', { name: 'Premium' })).toBeVisible();
  await expect(page.getByRole('radio')).toHaveText([/^1 month/, /^3 months/, /^12 months/]);
  await expect(page.getByRole('button', { name: 'Export ZIP' })).toBeHidden();
  await expectAccessible(page);
});

test('the ad leads to Premium, which removes it and opens My algorithms', async ({ page }) => {
  const button = (name: string) => page.getByRole('button', { name });
  const variant = { caseId: 'oll-27', moves: SUNE, createdAt: 1, updatedAt: 1, deleted: false };
  await seed(page, { variants: { v1: { id: 'v1', ...variant } } });
  const ad = page.getByTestId('ad-slot');

  await page.goto('/');
  await expect(ad).toBeVisible();
  await page.getByRole('tab', { name: 'Timer' }).click();
  await expect(ad).toBeHidden();
  await page.getByRole('tab', { name: 'Library' }).click();
  await ad.click();

  await page.getByRole('radio', { name: '12 months' }).click();
  await button('Subscribe').click();
  await submitSignInForm(page, uniqueName(), { create: true });
  await expect(page.getByText('Your plan of 12 months')).toBeVisible();
  await expect(ad).toHaveCount(0);
  await expect(page.locator(':focus')).toHaveText(/^To change or cancel/);

  await button('My algorithms').click();
  await expect(page.getByTestId('mine-oll-27')).toContainText(SUNE);
  await expectAccessible(page);
  await page.getByTestId('mine-oll-27').click();
  await expect(page).toHaveURL('/case/oll-27');
});

test('My algorithms scrolls to the last of all cases, and keeps its place', async ({ page }) => {
  const caseIds = CASES.map(({ id }) => id);
  const choose = (index: number) => ({
    algorithmId: CASES[index]!.algorithms[0]!.id,
    updatedAt: 1,
  });
  await seed(page, { ...SUBSCRIBED, choices: byCase(caseIds, choose) });
  await page.goto('/algorithms');
  await page.getByTestId('mine-f2l-01').hover();

  const last = page.getByTestId(`mine-${caseIds.at(-1)}`);
  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(last).toBeInViewport({ timeout: 100 });
  }).toPass({ intervals: [0] });
  await last.click();
  await expect(page.getByTestId('add-variant')).toBeVisible();
  await page.goBack();
  await expect(last).toBeInViewport();
});

test('the production build has no test billing', async ({ page }) => {
  const scriptsOf = async (url: string) => {
    await page.goto(url);
    const scripts = page.locator('script[src]');
    const texts = await scripts.evaluateAll((tags: HTMLScriptElement[]) =>
      Promise.all(tags.map(async ({ src }) => (await fetch(src)).text()))
    );
    return texts.join();
  };
  const TEST_RECEIPT = /store: ?['"]test['"]/;
  expect(TEST_RECEIPT.test(await scriptsOf('/premium'))).toBe(true);
  expect(TEST_RECEIPT.test(await scriptsOf(`${process.env.PRODUCTION_URL}/premium`))).toBe(false);

  await expect(page.getByText('Plans are bought in the phone app')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Subscribe' })).toBeHidden();
});
