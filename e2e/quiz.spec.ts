import { CASES, checkAlgorithm, getCase, movesOf } from '@cube-trainer/core';
import type { Page } from '@playwright/test';

import { expect, expectAccessible, test } from './support/fixtures';
import { button } from './support/page';
import { seed, starred, watchWrites } from './support/records';
import { pickSection } from './support/times';

const GREEN = 'rgb(29, 133, 95)';
const RED = 'rgb(220, 53, 69)';

const choices = (page: Page) => page.getByTestId('quiz-choice');

async function algorithmsOnOffer(page: Page) {
  await expect(choices(page)).toHaveCount(4);
  return (await choices(page).allTextContents()).map(lettered =>
    lettered.slice(1).replace(/ +/g, ' ')
  );
}

const solving = (caseId: string) => (text: string) => checkAlgorithm(caseId, movesOf(text)).solves;

test('check 4: an OLL quiz offers 4 distinct choices, one right, in green and red', async ({
  page,
}) => {
  await page.clock.install();
  await page.goto('/quiz');
  await button(page, 'Start').waitFor();
  await page.clock.pauseAt(Date.now() + 60_000);
  await button(page, 'Start').click();

  const seen = new Set<string>();
  for (let number = 1; number <= 4 || seen.size < 2; number++) {
    await expect(page.getByText(`${number} of 57`)).toBeVisible();
    const offered = await algorithmsOnOffer(page);
    expect(new Set(offered).size).toBe(4);

    await choices(page).first().click();
    const [verdict, title] = (await page.getByRole('alert').innerText()).split(' · ');
    const solves = solving(CASES.find(cubeCase => cubeCase.title === title)!.id);
    expect(offered.filter(solves)).toHaveLength(1);
    const right = offered.findIndex(solves);
    expect(verdict).toBe(right === 0 ? 'Right' : 'Wrong');
    await expect(choices(page).nth(right)).toHaveCSS('background-color', GREEN);
    await expect(choices(page).first()).toHaveCSS('background-color', right === 0 ? GREEN : RED);
    seen.add(verdict!);
    await page.clock.fastForward(3000);
  }
});

test('Favorites starts a quiz, where a double tap counts once and sets a best', async ({
  page,
}) => {
  await seed(page, starred(['f2l-07', 'pll-t']));
  await page.goto('/');
  await button(page, '2 favorites').click();
  await button(page, 'Quiz').click();
  await expect(page.getByText('1 of 1', { exact: true })).toBeVisible();
  await expectAccessible(page);

  const writes = await watchWrites(page);
  const right = (await algorithmsOnOffer(page)).indexOf(getCase('pll-t').algorithms[0]!.moves);
  await choices(page).nth(right).dblclick();
  await expect(page.getByText('100% accuracy')).toBeVisible();
  expect(await writes()).toEqual([expect.stringMatching(/^quiz-results/), 'bests/pll-t/quiz']);
  const best = (await page.getByTestId('new-best').textContent())!.replace('T perm', '');
  await expectAccessible(page);

  await button(page, '2 favorites').click();
  await button(page, 'Quiz').click();
  await expect(choices(page)).toHaveCount(4);

  await page.goto('/case/pll-t');
  await expect(page.getByTestId('case-facts')).toContainText(`Best in the quiz${best}`);
});

test('an empty set says why it cannot start, and picked cases are asked about', async ({
  page,
}) => {
  await page.goto('/quiz?cases=f2l-01,nonsense');
  await pickSection(page, 'PLL');
  await page.getByRole('radio', { name: 'Favorites' }).click();
  await expect(page.getByText('No PLL favorites yet')).toBeVisible();
  await expect(button(page, 'Start')).toBeDisabled();
  await page.getByRole('radio', { name: 'Picked' }).click();
  await expect(page.getByText('Pick at least one')).toBeVisible();
  await page.getByRole('checkbox', { name: 'Ua perm' }).click();
  await expectAccessible(page);
  await button(page, 'Start').click();

  const right = (await algorithmsOnOffer(page)).findIndex(solving('pll-ua'));
  await choices(page)
    .nth(3 - right)
    .press('Enter');
  await expect(page.getByText('0 of 1 right')).toBeVisible();
  await expect(page.getByTestId('new-best')).toHaveCount(0);
});

test('the focus follows a round, so that one Tab always leads to the first choice', async ({
  page,
}) => {
  await page.goto('/quiz?cases=pll-t,pll-y');
  for (const position of ['1 of 2', '2 of 2']) {
    await expect(page.getByText(position, { exact: true })).toBeVisible();
    await expect(page.locator(':focus')).toHaveRole('img');
    await page.keyboard.press('Tab');
    await expect(choices(page).first()).toBeFocused();
    await page.keyboard.press('Enter');
  }
  await expect(page.locator(':focus')).toContainText('of 2 right');
  await page.keyboard.press('Tab');
  await expect(button(page, 'Done')).toBeFocused();
});

test('a double tap on Start answers nothing', async ({ page }) => {
  await page.goto('/quiz');
  await button(page, 'Start').click();
  await choices(page).last().hover();
  await page.mouse.down({ clickCount: 2 });
  await page.mouse.up({ clickCount: 2 });
  await button(page, 'End the quiz').click();
  await expect(button(page, 'Start')).toBeVisible();
});
