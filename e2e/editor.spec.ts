import { expectCube, readCube } from './support/canvas';
import { keyIn, SUNE } from './support/editor';
import { expect, expectAccessible, fillStorage, test } from './support/fixtures';

const T_PERM = "R U R' U' R' F R2 U' R' U' R U R' F'";

test('check 1: a T-perm variant is saved, listed and can be marked preferred', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('tab', { name: /^PLL/ }).click();
  await page.getByTestId('case-pll-t').click();
  await page.getByTestId('add-variant').click();
  await keyIn(page, T_PERM);
  await expect(page.getByTestId('editor-text')).toHaveValue(T_PERM);
  await expect(page.getByText('Same as a built-in')).toBeVisible();
  await page.getByTestId('editor-save').click();

  const own = page.getByTestId('algorithm-row').filter({ has: page.getByTestId('edit-variant') });
  await expect(own).toContainText(T_PERM);
  await own.getByRole('radio').click();

  // One step back is the Library, so no second Case Detail was stacked.
  await page.goBack();
  await page.getByTestId('case-pll-t').click();
  await expect(page).toHaveURL('/case/pll-t');
  await page.reload();
  await expect(own.getByRole('radio')).toBeChecked();
});

test('check 2: "R U" cannot be saved for OLL 21', async ({ page }) => {
  await page.goto('/');
  await page.getByTestId('library-search').fill('OLL 21');
  await page.getByTestId('case-oll-21').click();
  await page.getByTestId('add-variant').click();
  await keyIn(page, 'R U');
  await expect(page.getByText("Doesn't solve this case")).toBeVisible();
  await expect(page.getByText('It breaks the first two layers.')).toBeVisible();
  await expect(page.getByTestId('editor-save')).toBeDisabled();
  await expectAccessible(page);
});

test('check 3: deleting the preferred variant reverts to the built-in', async ({ page }) => {
  await page.goto('/case/oll-27/edit');
  await page.getByTestId('editor-text').fill(`${SUNE} U`);
  // The second tap must neither save again nor open the menu that takes the button's place.
  await page.getByTestId('editor-save').dblclick({ delay: 60 });

  const rows = page.getByTestId('algorithm-row');
  const own = rows.filter({ has: page.getByTestId('edit-variant') });
  const star = own.getByRole('button', { name: /favorite|star\b/i });
  await own.getByRole('radio').click();
  await star.click();
  await page.getByTestId('edit-variant').click();
  await page.getByTestId('editor-delete').click();
  await expect(rows.first().getByRole('radio')).toBeChecked();
  await expect(own).toHaveCount(0);

  await page.getByRole('button', { name: 'Undo' }).click();
  await expect(own.getByRole('radio')).toBeChecked();
  await expect(star).toHaveAttribute('aria-pressed', 'true');
});

test('the preview shows the cube at the caret, and plays the whole algorithm', async ({ page }) => {
  await page.goto('/case/pll-t/edit?from=pll-t.a');
  const solved = ['UUUUUUUUU', 'RRR-R----', 'FFF-F----'].join('');
  await expectCube(page, solved);
  await keyIn(page, 'U');
  const turned = ['UUUUUUUUU', 'BBB-R----', 'RRR-F----'].join('');
  await expectCube(page, turned);
  await page.getByTestId('key-left').click();
  await expectCube(page, solved);

  // A long algorithm is still playing when a slow machine gets to look.
  await page.getByTestId('editor-text').fill(`${T_PERM} (R U R' U')42 U`);
  await expectCube(page, turned);
  await page.getByRole('button', { name: 'Play the algorithm' }).click();
  await expect.poll(() => readCube(page)).not.toBe(turned);
  await page.getByRole('button', { name: 'Stop' }).click();
  await expectCube(page, turned);
});

test('pasted text is read, a mistake is marked and a wrong move is fixed', async ({ page }) => {
  await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.goto('/case/oll-27/edit');
  const text = page.getByTestId('editor-text');
  const verdict = page.getByTestId('editor-verdict');
  await expect(verdict).toContainText('Key in your moves');

  const pasted = '(RUR’U) // lift the pair\nR U Ri';
  await page.evaluate(clip => navigator.clipboard.writeText(clip), pasted);
  await page.keyboard.press('ControlOrMeta+v');
  await expect(text).toHaveValue(pasted);
  await expect(page.getByTestId('editor-moves')).toHaveText("R U R' U R U R'");
  await expect(verdict).toContainText('It does if move 6 is U2.');
  await expect(page.getByTestId('editor-marked-move')).toHaveText('U');

  await page.getByTestId('editor-fix').click();
  await expect(text).toHaveValue(SUNE);
  await page.getByRole('button', { name: 'Undo' }).click();
  await expect(text).toHaveValue(pasted);

  await text.fill("R U 3Rw R'");
  await expect(verdict).toContainText('“3Rw” is a move for bigger cubes');
  await expect(page.getByTestId('editor-mistake')).toHaveText('3Rw');
  await expectAccessible(page);

  await text.fill('R U '.repeat(3000));
  await expect(verdict).toContainText('the limit is 10,000 characters');
  await expect(page.getByTestId('editor-save')).toBeDisabled();
});

test('an edited copy survives going back and a reload, and Cancel asks first', async ({ page }) => {
  await page.goto('/case/oll-27');
  const text = page.getByTestId('editor-text');
  const copyFirst = page.getByRole('button', { name: 'Start a variant from this' }).first();
  await copyFirst.click();
  await expect(text).toHaveValue(SUNE);
  await keyIn(page, 'U2');

  await page.goBack();
  await copyFirst.click();
  await page.getByRole('button', { name: 'Keep my draft' }).click();
  await expect(page).toHaveURL('/case/oll-27/edit');
  await page.reload();
  await expect(text).toHaveValue(`${SUNE} U2`);

  await page.getByTestId('editor-cancel').click();
  await page.getByRole('button', { name: 'Discard' }).click();
  await page.getByTestId('add-variant').click();
  await expect(text).toHaveValue('');
});

test('a full disk is reported and the moves stay', async ({ page }) => {
  await page.goto('/case/oll-27/edit?from=oll-27.a');
  await expect(page).toHaveURL('/case/oll-27/edit');
  await fillStorage(page);
  await keyIn(page, 'U');
  await page.getByTestId('editor-save').click();
  await expect(page.getByText("Couldn't save the variant")).toBeVisible();
  await expect(page.getByTestId('editor-text')).toHaveValue(`${SUNE} U`);
  await expect(page.getByTestId('editor-save')).toBeEnabled();
});
