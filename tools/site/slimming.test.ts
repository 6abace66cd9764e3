import { readdirSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { slimmerModuleFor, UNUSED_IN_ROUTER } from './slimming';
import * as unused from './unused';

const ROUTER = resolve('node_modules/expo-router/build');
const files = readdirSync(ROUTER, { recursive: true })
  .map((file) => String(file).replaceAll('\\', '/'))
  .filter((file) => file.endsWith('.js'));
const isLeftOut = (file) => slimmerModuleFor(`${ROUTER}/${file}`, '')?.endsWith('unused.js');

test.each(UNUSED_IN_ROUTER)('the installed router still has %s', (part) => {
  expect(files.some((file) => file.startsWith(part))).toBe(true);
});

test('each call that is answered is one that the router makes, to a part that is left out', () => {
  const sourceOf = (some) => some.map((file) => readFileSync(`${ROUTER}/${file}`, 'utf8')).join('');
  const [leftOut, kept] = [files.filter(isLeftOut), files.filter((file) => !isLeftOut(file))].map(sourceOf);
  const answered = Object.keys(unused).filter((name) => name !== '__esModule');
  expect(
    answered.filter((name) => leftOut.includes(`exports.${name} =`) && kept.includes(`.${name})(`)),
  ).toEqual(answered);
});

test('using a part that is left out fails, and says which', () => {
  expect(() => unused.ExpoLink({})).toThrow(/without Expo Router’s ExpoLink.*slimming\.js/);
  expect(() => unused.createNativeStackNavigator().Navigator({})).toThrow(/native stack/);
});
