import { keyScores } from './findKey';
import { dutyOf } from './functions';
import { keyOn, keySymbol, numberOfKey } from './keys';
import { localKeys } from './localKeys';
import { DOWN_A_FIFTH, leap, type Link, linked } from './motion';
import { numeralOf } from './numerals';
import { scaleOf, tensionsOf } from './scales';
import type { Analysis, Key, KeyArea, Role, TimedChord, TwoFive } from './types';

const CACHE_SIZE = 20_000;
const known = new Map<string, Role>();

function roleOf(link: Link, key: Key): Role {
  const { chord } = link;
  const duty = dutyOf(link, key);
  const facts = `${chord.symbol} ${keySymbol(key)} ${duty.function} ${duty.goal}`;
  let role = known.get(facts);
  if (role) return role;
  const scale = scaleOf(chord, key, duty);
  role = {
    key,
    numeral: numeralOf(chord, key),
    function: duty.function,
    scale,
    tensions: tensionsOf(chord, key, duty, scale),
    leadsToMinor: duty.goal === 'minor',
  };
  if (known.size >= CACHE_SIZE) known.clear();
  known.set(facts, role);
  return role;
}

function areasOf(roles: readonly Role[]): KeyArea[] {
  const areas: { key: Key; first: number; last: number }[] = [];
  roles.forEach(({ key }, index) => {
    const area = areas.at(-1);
    if (area?.key === key) area.last = index;
    else areas.push({ key, first: index, last: index });
  });
  return areas;
}

function twoFivesOf(links: readonly Link[], roles: readonly Role[]): TwoFive[] {
  return links
    .filter(({ index, isSequel }) => !isSequel && roles[index]?.function === 'two')
    .map((two) => {
      const five = two.after;
      const one = leap(two, five.after) === 2 * DOWN_A_FIFTH ? five.after.index : undefined;
      const key = keyOn(two.root + 2 * DOWN_A_FIFTH, roles[five.index]?.leadsToMinor ?? false);
      return { two: two.index, five: five.index, one, key };
    });
}

/** Of one chorus, which is taken as a loop. With no key given, it finds one. */
export function analyse(chords: readonly TimedChord[], written?: Key): Analysis {
  const links = linked(chords);
  const scores = written ? [] : keyScores(links);
  const home = written ? numberOfKey(written) : scores.indexOf(Math.max(...scores));
  const key = keyOn(home, home >= 12);
  const roles = localKeys(links, home).map((local, index) =>
    roleOf(links[index] as Link, keyOn(local, local >= 12)),
  );
  return { key, roles, areas: areasOf(roles), twoFives: twoFivesOf(links, roles) };
}
