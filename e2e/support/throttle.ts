import type { CDPSession } from '@playwright/test';

/** How many times slower than usual the browser's CPU runs. */
export const THROTTLE = Number(process.env.THROTTLE ?? 1);

export const throttleCpu = (devtools: CDPSession) =>
  devtools.send('Emulation.setCPUThrottlingRate', { rate: THROTTLE });
