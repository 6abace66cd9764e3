import { expect, test } from '@playwright/test';

import { lackedBy } from './lettering';

const IN_SYMBOLS = '♭♯♮Δ°ø−';
const IN_TITLES = `${IN_SYMBOLS}Éé–—’“”\u00a0`;
const IN_TEXT = `${IN_TITLES}·…×`;

test('the fonts leave none of the app’s signs to the system', () => {
  expect(lackedBy('JazzHand', IN_TITLES)).toEqual([]);
  expect(lackedBy('JazzText', IN_TEXT)).toEqual([]);
  expect(lackedBy('JazzStrong', IN_TEXT)).toEqual([]);
});
