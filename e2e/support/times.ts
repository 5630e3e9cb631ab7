import { PENALTIES, SOLVE_SECTIONS, type Solve } from '@cube-trainer/core';
import type { Page } from '@playwright/test';
import chunk from 'lodash/chunk.js';
import keyBy from 'lodash/keyBy.js';

import type { Seed } from './records';

type Stored = Pick<Solve, 'section' | 'timeMs' | 'penalty'>;

const FIRST_SOLVE_AT = new Date(2024, 2, 1, 12).getTime();
const HOUR_MS = 3_600_000;
const PACKED_SCRAMBLE = 'JICKIKDLORKPBNIQNKPBK';

/** These solves as the app stores them, an hour apart from noon on March 1, 2024. */
export function history(solves: readonly Stored[]): Seed {
  const rows = solves.map(({ section, timeMs, penalty }, index) => [
    String(index).padStart(10, '0'),
    0,
    (FIRST_SOLVE_AT + index * HOUR_MS).toString(36),
    timeMs,
    SOLVE_SECTIONS.indexOf(section) * 100 + PENALTIES.indexOf(penalty) * 10,
    section === 'Cube' ? PACKED_SCRAMBLE : '',
  ]);
  const chunks = chunk(rows, 100).map((part, index) => ({ id: `chunk-${index}`, rows: part }));
  return { solves: keyBy(chunks, 'id') };
}

export const mainTab = (page: Page, name: string) =>
  page.getByRole('tablist', { name: 'Main' }).getByRole('tab', { name });

export const goToTab = (page: Page, name: string) => mainTab(page, name).click();

export const sectionTab = (page: Page, name?: string) =>
  page.getByRole('tablist', { name: 'Section' }).getByRole('tab', { name });

export const pickSection = (page: Page, name: string) => sectionTab(page, name).click();

/** Holds the space bar until the timer is armed, and lets go. */
export async function startTimer(page: Page) {
  await page.keyboard.down('Space');
  await page.getByText('Release to start').waitFor();
  await page.keyboard.up('Space');
  await page.getByTestId('timer-running').waitFor();
}
