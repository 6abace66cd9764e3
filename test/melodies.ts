import { formOfTune } from '@/core/tunes/form/formOf';
import { readNotes, readPickup, writeNotes } from '@/core/tunes/melody/text';
import { packBars, unpackBars } from '@/core/tunes/packedBars';
import { typedTune } from '@/core/tunes/tune';

/** Typed changes with a melody, whose written bars are parted by `|`. */
export function sungTune(changes: string, melody: string, pickup?: string) {
  const tune = typedTune(changes, 'Sung');
  const lines = melody.split('|');
  const bars = unpackBars(tune.bars).map((bar, place) => ({
    ...bar,
    melody: lines[place]?.trim() === '-' ? undefined : readNotes(lines[place] ?? ''),
    pickup: place === 0 && pickup ? readPickup(pickup) : undefined,
  }));
  return { ...tune, bars: packBars(bars) };
}

export const notesIn = (bars) => bars.map(({ melody = [] }) => writeNotes(melody) || '-').join(' | ');

/** As it is played. */
export const melodyIn = (tune) => notesIn(formOfTune(tune).bars);

/** `C#5:2` is a MusicXML note of two divisions. `~` ties it on, `+` before it stacks it on the last, and `{…}` adds tags. */
export function withNotes(measure: string): string {
  return measure.replace(
    /(\+?)([A-G])(#*|b*)(\d):(\d+)(~?)(?:\{(.*?)\})?(?= |$)/g,
    (_, stacked, step, signs, octave, duration, tie, more = '') => {
      const alter = signs.length * (signs[0] === 'b' ? -1 : 1);
      const pitch = `<pitch><step>${step}</step><alter>${alter}</alter><octave>${octave}</octave></pitch>`;
      const tied = tie && '<tie type="start"/>';
      return `<note>${stacked && '<chord/>'}${pitch}<duration>${duration}</duration>${tied}${more}</note>`;
    },
  );
}
