import { expect, type Locator, type Page } from '@playwright/test';

interface Finger {
  x: number;
  y: number;
  id?: number;
}

/** Playwright's own touchscreen only taps. This one holds, drags and has several fingers. */
export async function touchscreen(page: Page) {
  const devtools = await page.context().newCDPSession(page);
  return (
    type: 'touchStart' | 'touchMove' | 'touchEnd',
    fingers: Finger[] = [],
    atSeconds?: number
  ) =>
    devtools.send('Input.dispatchTouchEvent', { type, touchPoints: fingers, timestamp: atSeconds });
}

export async function expectTouchTargets(targets: Locator) {
  const sides = await targets.evaluateAll(all =>
    all
      .map(target => target.getBoundingClientRect())
      .flatMap(({ width, height }) => [width, height])
  );
  expect(sides).not.toEqual([]);
  expect(Math.min(...sides)).toBeGreaterThanOrEqual(44);
}
