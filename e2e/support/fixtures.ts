import { AxeBuilder } from '@axe-core/playwright';
import { test as base, expect, type Page } from '@playwright/test';

import { throttleCpu } from './throttle';

export { expect };

const LOOPBACK = ['127.0.0.1', 'localhost', ''];
// Chromium's remarks on its software GL, and on requests that a test makes fail.
const BROWSER_NOISE = /GL Driver Message|software WebGL|CONTEXT_LOST_WEBGL|Failed to load resource/;

/** Every test also fails on an unclean console and on a request that leaves this machine. */
export const test = base.extend<{ textScale: number }>({
  // As a multiple of the usual font size in the browser's settings.
  textScale: [1, { option: true }],
  page: async ({ page, context, textScale }, runTest) => {
    const settings = await context.newCDPSession(page);
    await settings.send('Page.enable');
    await settings.send('Page.setFontSizes', { fontSizes: { standard: 16 * textScale } });
    // A slow CPU widens the gaps that a race needs.
    await throttleCpu(settings);
    await runTest(page);
  },
  context: async ({ context }, runTest) => {
    const faults: string[] = [];
    context.on('weberror', error => faults.push(String(error.error())));
    context.on('console', message => {
      const serious = ['error', 'warning'].includes(message.type());
      if (serious && !BROWSER_NOISE.test(message.text())) faults.push(message.text());
    });
    context.on('request', request => {
      if (!LOOPBACK.includes(new URL(request.url()).hostname)) faults.push(request.url());
    });
    await runTest(context);
    expect(faults).toEqual([]);
  },
});

export async function expectAccessible(page: Page) {
  const { violations } = await new AxeBuilder({ page }).analyze();
  const serious = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(node => `${id}: ${node.html.slice(0, 200)}`));
  expect(serious).toEqual([]);
}

/** Makes storage act full after `writesLeft` more writes, until the page loads again. */
export async function fillStorage(page: Page, writesLeft = 0) {
  await page.evaluate(left => {
    const { setItem } = Storage.prototype;
    Storage.prototype.setItem = function (key, value) {
      if (left-- <= 0) throw new DOMException('Exceeded the quota.', 'QuotaExceededError');
      setItem.call(this, key, value);
    };
  }, writesLeft);
}

/** Makes what React puts off as late as on a busy device. It waits for a message before such work. */
export async function delayRenders(page: Page) {
  await page.evaluate(() => {
    const { postMessage } = MessagePort.prototype;
    MessagePort.prototype.postMessage = function (message) {
      setTimeout(() => postMessage.call(this, message), 500);
    };
  });
}
