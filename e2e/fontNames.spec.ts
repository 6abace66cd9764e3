import { readFileSync } from 'node:fs';

import { expect, test } from '@playwright/test';
import { create } from 'fontkit';

const fonts = ['hand.otf', 'text.ttf', 'strong.ttf'].map((file) =>
  create(readFileSync(`assets/fonts/${file}`)),
);

test('no altered font goes by a name that its maker has reserved', () => {
  const reserved = fonts.flatMap(({ copyright }) => /Reserved Font Name "(.+?)"/.exec(copyright)?.[1] ?? []);
  const names = fonts.flatMap(({ familyName, fullName, postscriptName }) => [
    familyName,
    fullName,
    postscriptName,
  ]);
  expect(reserved).toEqual(['MuseJazz']);
  expect(names.filter((name) => reserved.some((taken) => name.includes(taken)))).toEqual([]);
});

test('each font has its own PostScript name, by which iOS finds it', () => {
  expect(new Set(fonts.map(({ postscriptName }) => postscriptName)).size).toBe(fonts.length);
});
