import { expectNothingCut } from './support/fit';
import { expect, expectAccessible, test } from './support/fixtures';

/** Each route, with words that show once it has opened. */
const SCREENS = {
  '/': 'Basic insert',
  '/?section=OLL': 'OLL 57',
  '/?section=PLL': 'Edges only',
  '/case/pll-t': 'Add variant',
  '/case/pll-t/edit': 'Key in your moves',
  '/favorites': 'No favorites yet',
  '/guide': 'Learn CFOP',
  '/quiz': 'Start',
  '/timer': 'AO12',
  '/stats': 'Weakest',
  '/cube': 'Cross Trainer',
  '/leaderboard': 'Sign in',
  '/arena': 'Sign in',
  '/premium': '12 months',
  '/algorithms': '12 months',
  '/backup': '12 months',
  '/settings': 'Cube colors',
};

const DEVICES = {
  'a small phone, dark': { viewport: { width: 320, height: 568 }, colorScheme: 'dark' },
  'a small phone, at 200% text': { viewport: { width: 320, height: 568 }, textScale: 2 },
  'a tablet, light': { viewport: { width: 1024, height: 768 }, colorScheme: 'light' },
} as const;

for (const [device, options] of Object.entries(DEVICES)) {
  test.describe(`on ${device}`, () => {
    test.use(options);

    for (const [route, words] of Object.entries(SCREENS)) {
      test(`${route} opens on a fresh install, fits and is accessible`, async ({ page }) => {
        await page.goto(route);
        await expect(page.getByText(words).first()).toBeVisible();
        expect(await page.evaluate(() => document.body.scrollWidth)).toBe(options.viewport.width);
        await expectNothingCut(page);
        await expectAccessible(page);
      });
    }
  });
}
