import { findKey } from './findKey';
import { dutyOf } from './functions';
import { keyAsSpelled, keySymbol, majorOn, minorOn, numberOfKey } from './keys';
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
  const numeral = numeralOf(link, key);
  const facts = `${chord.symbol} ${numeral} ${keySymbol(key)} ${duty.function} ${duty.goal}`;
  let role = known.get(facts);
  if (role) return role;
  const scale = scaleOf(chord, key, duty);
  role = {
    key,
    numeral,
    function: duty.function,
    scale,
    tensions: tensionsOf(chord, key, duty, scale),
    leadsToMinor: duty.goal === 'minor',
  };
  if (known.size >= CACHE_SIZE) known.clear();
  known.set(facts, role);
  return role;
}

function areasOf(links: readonly Link[], home: Key): KeyArea[] {
  const keys = localKeys(links, numberOfKey(home));
  const firsts = [...keys.keys()].filter((index) => keys[index] !== keys[index - 1]);
  return firsts.map((first, place) => {
    const end = firsts[place + 1] ?? keys.length;
    const local = keys[first] as number;
    const key = local === numberOfKey(home) ? home : keyAsSpelled(local, links.slice(first, end));
    return { key, first, last: end - 1 };
  });
}

function twoFivesOf(links: readonly Link[], roles: readonly Role[]): TwoFive[] {
  return links
    .filter(({ index, isSequel }) => !isSequel && roles[index]?.function === 'two')
    .map((two) => {
      const five = two.after;
      const one = leap(two, five.after) === 2 * DOWN_A_FIFTH ? five.after.index : undefined;
      const isMinor = one === undefined ? two.kind === 'm7b5' : five.after.chord.quality.third === 'b3';
      const key = keyAsSpelled((isMinor ? minorOn : majorOn)(two.root + 2 * DOWN_A_FIFTH), [two, five]);
      return { two: two.index, five: five.index, one, key };
    });
}

/** Of one chorus, which is taken as a loop. With no key given, it finds one. */
export function analyse(chords: readonly TimedChord[], written?: Key, beatsInBar = 4): Analysis {
  const key = written ?? findKey(chords, beatsInBar);
  const links = linked(chords, beatsInBar);
  const areas = areasOf(links, key);
  const roles = areas.flatMap((area) =>
    links.slice(area.first, area.last + 1).map((link) => roleOf(link, area.key)),
  );
  return { roles, areas, twoFives: twoFivesOf(links, roles) };
}
