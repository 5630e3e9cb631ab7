import { randomUUID } from 'node:crypto';

import { expect, type Page } from '@playwright/test';

const PASSWORD = 'correct horse';

/** Records that unlock Premium with no account. */
export const SUBSCRIBED = { subscription: { value: { userId: 'u', plan: 'm1', expiresAt: 8e15 } } };

/** Tests share one backend, so each needs names of its own. */
export const uniqueName = (stem = 'Ann') => `${stem} ${randomUUID().slice(0, 6)}`;

/** Fills in and sends the sign-in form that is on screen. */
export async function submitSignInForm(page: Page, username: string, { create = false } = {}) {
  if (create) await page.getByRole('button', { name: 'Create an account' }).click();
  await page.getByLabel('Username').fill(username);
  await page.getByLabel('Password').fill(PASSWORD);
  await page.getByTestId('sign-in-submit').click();
}

async function enter(page: Page, username: string, create: boolean) {
  await page.goto('/settings');
  await page.getByRole('button', { name: 'Sign in' }).click();
  await submitSignInForm(page, username, { create });
  await expect(page.getByRole('button', { name: 'Sign out' })).toBeVisible();
  await expect(page.getByRole('dialog')).toBeHidden();
  return username;
}

/** Both give the username and leave the page on Settings. */
export const signUp = (page: Page, username = uniqueName()) => enter(page, username, true);
export const signIn = (page: Page, username: string) => enter(page, username, false);

/** Buys a plan for the signed-in user, starting and ending on Settings. */
export async function subscribe(page: Page) {
  await page.getByRole('button', { name: 'See the plans' }).click();
  await page.getByRole('button', { name: 'Subscribe' }).click();
  await expect(page.getByText('You have Premium')).toBeVisible();
  await page.getByRole('button', { name: 'Back', exact: true }).click();
}
