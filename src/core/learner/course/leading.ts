// A card has an octave and a hand of its own. Played in a row, cards are moved so that their voices lead.
import { isCardId, templateOf } from '@/core/music/catalogue/templates';
import { countInLeft } from '@/core/music/hands/share';
import { depthOfMud } from '@/core/music/theory/register';
import { cheapestLoop } from '@/core/music/voicer/cheapestLoop';
import type { Subject } from '@/core/practice/subject';
import { ledUnderLine } from '@/core/practice/topNote/asking';

const SHIFTS = [0, -12, 12];
/** In semitones of movement: what it costs to leave a shape's own octave. */
const COST_OF_SHIFT = 1;

type Notes = readonly number[];

export interface Led {
  readonly subject: Subject;
  readonly notes: Notes;
  readonly inLeft: number;
}

const topOf = (notes: Notes): number => notes.at(-1) ?? 0;
const suitsEitherHand = ({ id }: Subject): boolean => isCardId(id) && templateOf(id).inLeft === undefined;

/** Each chord in the octave that moves the top voice least, round and round, and makes no mud. */
function inNearestOctaves(chords: readonly Notes[]): Notes[] {
  const options = chords.map((notes) =>
    SHIFTS.map((shift) => ({ shift, notes: notes.map((note) => note + shift) })).filter(
      (option) => option.shift === 0 || depthOfMud(option.notes) === 0,
    ),
  );
  const stops = options.map((here, at) => ({
    count: here.length,
    costs: (options.at(at - 1) ?? []).flatMap((from) =>
      here.map((to) => Math.abs(topOf(to.notes) - topOf(from.notes)) + (to.shift ? COST_OF_SHIFT : 0)),
    ),
  }));
  return cheapestLoop(stops).map((choice, at) => options[at]?.[choice]?.notes ?? []);
}

/** Top-note questions have no shapes to keep, so their answers are chosen afresh to follow one another. */
function ledUnderTops(subjects: readonly Subject[]): Led[] {
  return ledUnderLine(subjects.flatMap(({ underTop }) => underTop ?? [])).map(
    ({ voices, notes, name }, at) => {
      const asked = subjects[at] as Subject;
      const subject = { ...asked, voices, notes, name: { ...asked.name, shape: name.shape } };
      return { subject, notes, inLeft: countInLeft(subject) };
    },
  );
}

/** A chord for either hand stays in the hand that began. */
export function led(subjects: readonly Subject[]): Led[] {
  if (subjects[0]?.underTop) return ledUnderTops(subjects);
  const notes = inNearestOctaves(subjects.map((subject) => subject.notes));
  const startsInRight = subjects[0]?.voices[0]?.hand === 'R';
  return subjects.map((subject, at) => {
    const inOneHand = startsInRight ? 0 : subject.notes.length;
    const inLeft = suitsEitherHand(subject) ? inOneHand : countInLeft(subject);
    return { subject, notes: notes[at] ?? subject.notes, inLeft };
  });
}
