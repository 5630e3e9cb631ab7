import type { Page } from '@playwright/test';

import { expect } from './fixtures';

/** The texts that are cut short or stick out of their box, and the words that break in two. */
function findCutTexts(): string[] {
  const cut = [...document.querySelectorAll('body, body div')]
    .filter(box => box.checkVisibility({ opacityProperty: true }))
    .filter(box => getComputedStyle(box).overflowX === 'hidden' || box.childElementCount === 0)
    .filter(box => box.scrollWidth > box.clientWidth + 1)
    .map(box => box.textContent.slice(0, 80));

  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  const range = new Range();
  while (texts.nextNode()) {
    for (const { 0: word, index } of texts.currentNode.textContent!.matchAll(/\p{L}{2,}/gu)) {
      range.setStart(texts.currentNode, index);
      range.setEnd(texts.currentNode, index + word.length);
      if (new Set([...range.getClientRects()].map(({ top }) => top)).size > 1) cut.push(word);
    }
  }
  return cut;
}

export const expectNothingCut = (page: Page) =>
  expect.poll(() => page.evaluate(findCutTexts)).toEqual([]);
