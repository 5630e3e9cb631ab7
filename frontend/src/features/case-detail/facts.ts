import type { Case } from '@cube-trainer/core';
import compact from 'lodash/compact';
import uniqBy from 'lodash/uniqBy';

const lettersOf = (name: string): string => name.toLowerCase().replace(/[ -]/g, '');

/** "1 in 18". */
export function chanceOf({ probability }: Case): string {
  return probability.replace('/', ' in ');
}

/** The catalog also lists other spellings of a name, which only search needs. */
export function otherNamesOf({ title, aliases }: Case): string[] {
  return uniqBy([title, ...aliases], lettersOf).slice(1);
}

/**
 * The line under the title, which leaves out what the title already says. With room for few
 * `letters` it also leaves out its last parts, which stand among the facts anyway.
 */
export function summaryOf(cubeCase: Case, letters: number): string {
  const { section, number, group } = cubeCase;
  const name = section === 'PLL' ? `PLL ${number}` : otherNamesOf(cubeCase)[0];
  const parts = compact([name && !group.startsWith(`${name} `) && name, group, chanceOf(cubeCase)]);
  while (parts.length > 1 && parts.join(' · ').length > letters) parts.pop();
  return parts.join(' · ');
}
