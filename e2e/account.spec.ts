import { signIn, signUp, submitSignInForm, subscribe, uniqueName } from './support/account';
import { expect, expectAccessible, test } from './support/fixtures';

test('an account is made, left, entered again and deleted', async ({ page }) => {
  const button = (name: string) => page.getByRole('button', { name });
  const name = await signUp(page);
  await page.reload();
  await expect(page.getByText(name)).toBeVisible();
  await button('Sign out').click();

  await button('Sign in').click();
  await submitSignInForm(page, ` ${name.toUpperCase()} `, { create: true });
  await expect(page.getByText('That username is taken.')).toBeVisible();
  await expect(page.getByText('It is public')).toBeVisible();
  await expectAccessible(page);
  await button('I already have an account').click();
  await page.getByLabel('Password').press('Enter');
  await expect(page.getByText(name, { exact: true })).toBeVisible();

  await button('Delete account').click();
  await button('Delete for good').click();
  await button('Sign in').click();
  await submitSignInForm(page, name);
  await expect(page.getByText('Wrong username or password.')).toBeVisible();
});

test('a keyboard keeps its place through Escape, a refusal, sign-in and sign-out', async ({
  page,
}) => {
  const row = page.getByRole('button', { name: /^Sign (in For|out)/ });
  const submit = page.getByTestId('sign-in-submit');
  await page.goto('/settings');
  await row.press('Enter');
  await expect(page.getByRole('dialog').getByLabel('Username')).toBeFocused();
  await page.keyboard.type(uniqueName());
  await page.keyboard.press('Escape');
  await expect(row).toBeFocused();

  await page.keyboard.press('Enter');
  await page.getByLabel('Password').fill('correct horse');
  await submit.press('Enter');
  await expect(page.getByText('Wrong username or password.')).toBeVisible();
  await expect(submit).toBeFocused();
  for (const key of ['Tab', 'Enter', 'Shift+Tab', 'Enter']) await page.keyboard.press(key);
  await expect(row).toContainText('Sign out');
  await expect(row).toBeFocused();

  await page.keyboard.press('Enter');
  await expect(row).toContainText('Sign in');
  await expect(row).toBeFocused();
});

test('a 401 signs out but keeps Premium, and a second window follows a sign-in', async ({
  page,
  context,
}) => {
  const name = await signUp(page);
  await subscribe(page);
  await page.evaluate(() => localStorage.setItem('cube-trainer/session-token', 'expired'));
  await page.reload();
  await expect(page.getByRole('button', { name: 'Sign in' })).toBeVisible();
  await expect(page.getByRole('button', { name: /Premium Until/ })).toBeVisible();

  await signIn(await context.newPage(), name);
  await expect(page.getByRole('button', { name: 'Sign out' })).toBeVisible();
});
