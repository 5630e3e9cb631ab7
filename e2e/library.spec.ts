import type { Page } from '@playwright/test';

import { expect, expectAccessible, fillStorage, test } from './support/fixtures';
import { button } from './support/page';
import { seed, starred } from './support/records';
import { touchscreen } from './support/touch';

const tiles = (page: Page) => page.getByTestId(/^case-(f2l|oll|pll)-/);
const section = (page: Page, name: string) => page.getByRole('tab', { name });

async function expectListed(page: Page, caseIds: string[]) {
  const listed = () => tiles(page).evaluateAll(all => all.map(tile => tile.dataset.testid));
  await expect.poll(listed).toEqual(caseIds.map(id => `case-${id}`));
}

test('each section lists all its cases in groups, even when storage is full', async ({ page }) => {
  await page.goto('/');
  await expect(tiles(page)).toHaveCount(41);
  await expectAccessible(page);
  await fillStorage(page);

  await section(page, 'OLL').click();
  await expect(tiles(page)).toHaveCount(57);
  await button(page, '2-look').click();
  await expectListed(
    page,
    '45 44 02 21 22 23 24 25 26 27'.split(' ').map(number => `oll-${number}`)
  );

  await section(page, 'PLL').click();
  await expect(page.getByRole('heading', { level: 2 })).toHaveText([
    'Adjacent swap',
    'Diagonal swap',
    'Edges only',
  ]);
  await button(page, '2-look').click();
  await expectListed(page, ['pll-t', 'pll-y', 'pll-ua', 'pll-ub', 'pll-h', 'pll-z']);
  await button(page, 'Edges only').click();
  await expectListed(page, ['pll-h', 'pll-ua', 'pll-ub', 'pll-z']);
  await button(page, 'Edges only').click();
  await expect(tiles(page)).toHaveCount(21);
  await expect(page.getByText("Couldn't save")).toBeHidden();
});

test('search takes names, numbers and moves, and says when nothing matches', async ({ page }) => {
  await page.goto('/');
  const search = page.getByTestId('library-search');
  await page.getByTestId('case-f2l-41').scrollIntoViewIfNeeded();
  await search.pressSequentially('f2');
  await expect(page.getByTestId('case-f2l-01')).toBeInViewport();
  await expect(search).toBeFocused();

  await search.fill('T-Perm');
  await expectListed(page, ['pll-t']);
  await search.fill('Ub');
  await expectListed(page, ['pll-ub']);
  await search.fill('#017');
  await expectListed(page, ['f2l-17', 'oll-17', 'pll-ua']);
  await search.fill('(F U F’ U) F U2 F’');
  await expectListed(page, ['oll-27']);

  await search.fill('<b>R U (');
  await expect(page.getByText('No case is called “<b>R U (”')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Clear search').click();
  await expect(tiles(page)).toHaveCount(41);
});

test('a tap that follows a search at once opens the case', async ({ page }) => {
  await page.goto('/');
  for (const number of [1, 2, 3, 4, 5, 6]) {
    await expect(tiles(page)).toHaveCount(41);
    await page.getByTestId('library-search').fill(`F2L ${number}`);
    await page.getByTestId(`case-f2l-0${number}`).click();
    await expect(page).toHaveURL(`/case/f2l-0${number}`);
    await button(page, 'Back').click();
    await button(page, 'Clear the search field').click();
  }
});

test('going back restores the section, the filters and the scroll position', async ({ page }) => {
  await page.goto('/?section=OLL');
  await expect(tiles(page)).toHaveCount(57);
  const tile = page.getByTestId('case-oll-45');
  await tile.scrollIntoViewIfNeeded();
  const place = await tile.boundingBox();
  await tile.click();
  await expect(page.getByTestId('add-variant')).toBeVisible();
  await page.goBack();
  await expect.poll(() => tile.boundingBox()).toEqual(place);

  await button(page, '2-look').click();
  await tile.click();
  await expect(page.getByText('1 of 10', { exact: true })).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, '2-look')).toHaveAttribute('aria-pressed', 'true');

  await page.getByTestId('library-search').fill('g perm');
  await page.getByTestId('case-pll-gb').click();
  await expect(page.getByText('2 of 4', { exact: true })).toBeVisible();
  await page.goBack();
  await expectListed(page, ['pll-ga', 'pll-gb', 'pll-gc', 'pll-gd']);
});

test('"Favorites only" works with section, group and search, and is remembered', async ({
  page,
}) => {
  await page.goto('/');
  const search = page.getByTestId('library-search');
  await page.getByTestId('favorites-only').click();
  await expect(page.getByText('No favorites yet')).toBeVisible();
  await button(page, 'Show all cases').click();

  await search.fill('sune');
  await page.getByTestId('star-oll-27').click();
  await page.getByTestId('star-oll-07').click();
  await page.getByTestId('favorites-only').click();
  await expectListed(page, ['oll-27', 'oll-07']);
  await search.fill('tperm');
  await expect(page.getByText('No match in your favorites')).toBeVisible();

  await page.reload();
  await expect(page.getByText('Your favorites are in OLL.')).toBeVisible();
  await button(page, 'Show 2 favorites in OLL').click();
  await expectListed(page, ['oll-07', 'oll-27']);
  await button(page, 'Cross').click();
  await expectListed(page, ['oll-27']);

  await page.getByTestId('star-oll-27').click();
  await expect(page.getByText('No favorites in Cross')).toBeVisible();
  await button(page, 'Undo').click();
  await expectListed(page, ['oll-27']);
});

test('under "Favorites only", a double tap on a star leaves every tile in its place', async ({
  page,
}) => {
  const caseIds = ['f2l-01', 'f2l-02', 'f2l-03'];
  await seed(page, starred(caseIds));
  await page.goto('/');
  // A grid that is still filling begins with the same three.
  await expect(tiles(page)).toHaveCount(41);
  await page.getByTestId('favorites-only').click();
  await expectListed(page, caseIds);

  await page.getByTestId('star-f2l-01').dblclick();
  await expect(page.getByText('F2L 1 is back in favorites')).toBeVisible();
  await expectListed(page, caseIds);

  await page.getByTestId('star-f2l-02').press('Enter');
  await expectListed(page, ['f2l-01', 'f2l-03']);
  await page.keyboard.press('Tab');
  await expect(page.getByTestId('case-f2l-03')).toBeFocused();
  await page.keyboard.press('ControlOrMeta+z');
  await expectListed(page, caseIds);
});

test('several cases are selected by a long press or from the menu', async ({ page }) => {
  await page.goto('/?section=PLL');
  const lit = page.getByTestId(/^star-/).and(page.locator('[aria-pressed=true]'));
  const holdUntilSelected = async (count: number) => {
    await page.mouse.down();
    await expect(page.getByText(`${count} selected`)).toBeVisible();
    await page.mouse.up();
  };

  await expect(tiles(page)).toHaveCount(21);
  await page.getByTestId('case-pll-aa').hover();
  await holdUntilSelected(1);
  await page.getByTestId('case-pll-f').click();
  await expectAccessible(page);
  await button(page, 'Status').click();
  await button(page, 'Learned').click();
  await expect(page.getByText('2 of 12 learned')).toBeVisible();
  await expect(page.getByTestId('case-pll-f').getByLabel('Learned', { exact: true })).toBeVisible();

  await page.getByRole('heading', { name: 'Adjacent swap' }).hover();
  await holdUntilSelected(12);
  await button(page, 'Star').click();
  await expect(lit).toHaveCount(12);
  await button(page, 'Undo').click();
  await expect(lit).toHaveCount(0);

  await button(page, 'Library menu').press('Enter');
  await button(page, 'Select').press('Enter');
  await page.getByRole('checkbox', { name: 'Select all of Edges only' }).press('Space');
  await page.getByTestId('case-pll-z').press('Space');
  await button(page, 'Add to list').click();
  await page.getByLabel('List name').fill('This week');
  await button(page, 'Create list').click();
  await expect(lit).toHaveCount(3);
  await button(page, 'Undo').click();
  await expect(lit).toHaveCount(0);
});

test('turning "Favorites only" off never shows an empty Library', async ({ page }) => {
  await seed(page, starred(['f2l-02', 'f2l-09']));
  await page.goto('/');
  await page.getByTestId('favorites-only').click();
  await expectListed(page, ['f2l-02', 'f2l-09']);
  const seen = await page.evaluateHandle(() => {
    const texts: string[] = [];
    const watcher = new MutationObserver(() => texts.push(document.body.textContent));
    watcher.observe(document.body, { subtree: true, childList: true });
    return texts;
  });
  await page.getByTestId('favorites-only').click();
  await expect(tiles(page)).toHaveCount(41);
  expect((await seen.jsonValue()).filter(text => text.includes('No favorites'))).toEqual([]);
});

test.describe('on a touch screen', () => {
  test.use({ hasTouch: true });

  test('a star springs, and a long press selects', async ({ page }) => {
    await page.goto('/?section=PLL');
    const touch = await touchscreen(page);
    await expect(tiles(page)).toHaveCount(21);
    await button(page, '2-look').tap();
    await expect(tiles(page)).toHaveCount(6);

    const star = page.getByTestId('star-pll-t');
    await page.evaluate(function markSprings() {
      for (const element of document.querySelectorAll<HTMLElement>('[data-testid^=star-]'))
        if (element.firstElementChild!.getAnimations().length > 0) element.dataset.sprang = '';
      requestAnimationFrame(markSprings);
    });
    await expect(star).not.toHaveAttribute('data-sprang');
    await star.tap();
    await expect(star).toHaveAttribute('data-sprang');
    await expect(button(page, '1 favorite')).toBeVisible();

    const { x, y } = (await page.getByTestId('case-pll-y').boundingBox())!;
    await touch('touchStart', [{ x: x + 40, y: y + 40 }]);
    await expect(page.getByText('1 selected')).toBeVisible();
    await touch('touchEnd');
    // Pressed slowly, "Select all" must not also count as a long press on its heading.
    await page
      .getByRole('checkbox', { name: /^Select all/ })
      .first()
      .click({ delay: 800 });
    await button(page, 'Status').tap();
    await button(page, 'Learned').click();
    await expect(page.getByLabel('2 cases learned')).toBeVisible();
  });
});

test('the guide stays within reach once its invitation is hidden', async ({ page }) => {
  await page.goto('/');
  await button(page, 'Hide this invitation').click();
  await expect(page.getByText('New to CFOP?')).toBeHidden();
  await button(page, 'Guide').click();
  await expect(page).toHaveURL(/\/guide/);
});
