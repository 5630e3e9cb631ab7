import { signUp, subscribe } from './support/account';
import { expect, test } from './support/fixtures';

/** A string that stands in the library's code and in no other module. */
const HEAVY = {
  three: 'THREE.WebGLRenderer',
  min2phase: 'Error 8',
  jszip: 'Corrupted zip',
};

declare const evaluated: Record<string, 'before the Library' | 'after the Library'>;

test('no heavy library is evaluated before the Library shows', async ({ page }) => {
  // Metro defines each module through `__d`, so wrapping that sees every factory run.
  await page.addInitScript(libraries => {
    const seen: typeof evaluated = {};
    let define: (factory: unknown, ...rest: unknown[]) => void;
    const watched = (factory: (...parts: unknown[]) => void, ...rest: unknown[]) =>
      define(
        (...parts: unknown[]) => {
          const shown = document.querySelector('[data-testid=case-f2l-01]');
          for (const [name, marker] of Object.entries(libraries)) {
            if (String(factory).includes(marker))
              seen[name] ??= `${shown ? 'after' : 'before'} the Library`;
          }
          factory(...parts);
        },
        ...rest
      );
    Object.defineProperties(globalThis, {
      evaluated: { value: seen },
      __d: { get: () => define && watched, set: value => (define = value) },
    });
  }, HEAVY);

  await signUp(page);
  await subscribe(page);
  await page.goto('/');
  await page.getByTestId('case-f2l-41').waitFor();

  await page.getByRole('tab', { name: 'Timer' }).click();
  await page.getByTestId('scramble').waitFor();
  await page.getByRole('button', { name: 'Settings' }).click();
  await page.getByRole('button', { name: 'Backup' }).click();
  await page.getByRole('button', { name: 'Export ZIP' }).click();

  const afterwards = Object.keys(HEAVY).map(name => [name, 'after the Library']);
  await expect.poll(() => page.evaluate(() => evaluated)).toEqual(Object.fromEntries(afterwards));
});
