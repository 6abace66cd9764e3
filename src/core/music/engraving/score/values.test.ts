import fc from 'fast-check';

import { beatsIn } from '@/core/tunes/form/bars';
import { readNotes } from '@/core/tunes/melody/text';
import { measureOf } from './meter';
import { beamsOf, valuesOf } from './values';

const NAMES = { 64: 'w', 32: 'h', 16: 'q', 8: '8', 4: '16', 2: '32', 1: '64' };
const valuesIn = (spans, meter) => valuesOf(spans, { meter, beats: beatsIn(meter) });

/** "r" is a rest, "~" a tie, and "3[ ]" a triplet. */
function written(notes: string, meter = '4/4'): string {
  const values = valuesIn(readNotes(notes), meter);
  const words = values.map(({ length, span, tuplet }, at) => {
    const opens = tuplet && values[at - 1]?.tuplet !== tuplet ? `${tuplet.count}[` : '';
    const closes = tuplet && values[at + 1]?.tuplet !== tuplet ? ']' : '';
    const name = NAMES[length] ?? `${NAMES[length / 1.5]}.`;
    const tie = span !== undefined && values[at + 1]?.span === span ? '~' : '';
    return `${opens}${span === undefined ? 'r' : ''}${name}${tie}${closes}`;
  });
  return words.join(' ');
}

test.each([
  ['C5*4', 'w'],
  ['C5*3/2 C5/2 C5*2', 'q. 8 h'],
  ['C5*3/2 C5*5/2', 'q. 8~ h'],
  ['C5/2 C5 C5 C5 C5/2', '8 q 8~ 8 q 8'],
  ['C5 C5*3/2 C5*3/2', 'q q~ 8 q.'],
  ['C5 C5*2 C5', 'q h q'],
  ['C5 C5*5/2 C5/2', 'q q~ q. 8'],
  ['C5*7/2 C5/2', 'h~ q. 8'],
  ['C5*3/4 C5/4 C5/4 C5/2 C5/4 C5/4 C5 C5*3/4', '8. 16 16 8 16 16 8.~ 16 8.'],
  ['C5', 'q rq rh'],
  ['-*7/2 C5/2', 'rh rq r8 8'],
  ['C5/2 - C5/2', '8 r8 r8 8 rh'],
  ['C5/3 C5/3 C5/3 C5*3', '3[8 8 8] h.'],
  ['C5*2 C5*2/3 C5*2/3 C5*2/3', 'h 3[q q q]'],
  ['C5*4/3 C5*4/3 C5*4/3', '3[h h h]'],
  ['C5*7/3 -/3 C5/3 C5', 'h~ 3[8 r8 8] q'],
  ['C5 C5*2/3 C5*2/3 C5*2/3 C5', 'q 3[q 8~] 3[8 q] q'],
  ['C5/3 C5/6 C5/6 C5/3', '3[8 16 16 8] rq rh'],
  ['C5/6 C5/6 C5/6 C5/6 C5/6 C5/6', '3[16 16 16] 3[16 16 16] rq rh'],
  ['C5/5 C5/5 C5/5 C5/5 C5/5', '5[16 16 16 16 16] rq rh'],
])('in 4/4, %s is written %s', (notes, expected) => expect(written(notes)).toBe(expected));

test.each([
  ['3/4', 'C5*3', 'h.'],
  ['3/4', 'C5 C5*2', 'q h'],
  ['3/4', 'C5*3/2 C5*3/2', 'q. 8~ q'],
  ['3/4', 'C5', 'q rq rq'],
  ['3/4', 'C5 C5*2/3 C5*2/3 C5*2/3', 'q 3[q q q]'],
  ['6/8', 'C5*2/3 C5/3 C5', 'q 8 q.'],
  ['6/8', 'C5*2/3 C5*2/3 C5*2/3', 'q 8~ 8 q'],
  ['6/8', '-*5/3 C5/3', 'rq. rq 8'],
  ['12/8', 'C5*4', 'w.'],
  ['2/2', 'C5*3 C5', 'h. q'],
  ['5/4', 'C5*5', 'h.~ h'],
])('in %s, %s is written %s', (meter, notes, expected) => expect(written(notes, meter)).toBe(expected));

test.each([
  ['4/4', 'C5/2 '.repeat(8), 'aaaaeeee'],
  ['4/4', '-/2 C5/2 C5/2 C5/2 C5/2 C5/4 C5/4 C5', '..cceee.'],
  ['4/4', 'C5/3 C5/3 C5/3 C5/2 C5/2 C5*2', 'aaadd.'],
  ['3/4', 'C5/2 '.repeat(6), 'aaccee'],
  ['6/8', 'C5/3 '.repeat(6), 'aaaddd'],
  ['2/2', 'C5/2 '.repeat(8), 'aaaaeeee'],
])('in %s, %s is beamed %s', (meter, notes, expected) => {
  const beams = beamsOf(valuesIn(readNotes(notes.trim()), meter), meter);
  expect(beams.map((beam) => 'abcdefgh'[beam] ?? '.').join('')).toBe(expected);
});

const METERS = ['4/4', '3/4', '2/4', '2/2', '5/4', '6/4', '3/8', '6/8', '7/8', '9/8', '12/8', '3/2'];

/** Each unit of the meter is divided in its own way, and each part begins a note, a rest or nothing. */
const rhythms = (divisions: number[]) =>
  fc.constantFrom(...METERS).chain((meter) => {
    const count = parseInt(meter, 10);
    const unit = fc
      .constantFrom(...divisions)
      .chain((parts) =>
        fc.array(fc.constantFrom('note', 'rest', 'on', 'on'), { minLength: parts, maxLength: parts }),
      );
    return fc.array(unit, { minLength: count, maxLength: count }).map((units) => {
      const beats = beatsIn(meter);
      const events = units
        .flatMap((parts, at) =>
          parts.map((kind, part) => ({ kind, beat: ((at + part / parts.length) * beats) / count })),
        )
        .filter(({ kind }) => kind !== 'on');
      const spans = events.map(({ kind, beat }, at) => ({
        kind,
        beat,
        beats: (events[at + 1]?.beat ?? beats) - beat,
      }));
      return { meter, spans: spans.filter(({ kind }) => kind === 'note') };
    });
  });

const lasting = ({ length, tuplet }) => (tuplet ? (length * tuplet.inTimeOf) / tuplet.count : length);

function expectFilled(values, meter) {
  let reached = 0;
  for (const value of values) {
    expect(value.start).toBeCloseTo(reached);
    expect(NAMES[value.length] ?? NAMES[value.length / 1.5]).toBeDefined();
    reached += lasting(value);
  }
  expect(reached).toBeCloseTo(measureOf(meter).length);
}

test('values fill the bar, and each note begins and lasts exactly as it is played', () => {
  fc.assert(
    fc.property(rhythms([1, 2, 3, 4, 5, 6, 8]), ({ meter, spans }) => {
      const values = valuesIn(spans, meter);
      const beat = measureOf(meter).length / beatsIn(meter);
      expectFilled(values, meter);
      spans.forEach((span, at) => {
        const own = values.filter((value) => value.span === at);
        expect(own[0].start).toBeCloseTo(span.beat * beat);
        expect(own.reduce((sum, value) => sum + lasting(value), 0)).toBeCloseTo(span.beats * beat);
      });
    }),
    { numRuns: 400 },
  );
});

test('in 4/4, only a half note or longer that begins on a beat hides beat 3', () => {
  fc.assert(
    fc.property(rhythms([1, 2, 4]), ({ spans }) => {
      const inBar = spans.filter(
        ({ beat, beats }) => beat + beats <= 4 && Number.isInteger(beat * 4) && Number.isInteger(beats * 4),
      );
      for (const { start, length, span } of valuesIn(inBar, '4/4')) {
        if (start >= 32 || start + length <= 32) continue;
        expect([start % 16, length >= 32, span !== undefined || length === 64]).toEqual([0, true, true]);
      }
    }),
  );
});

test('times that fit no tuplet still make a whole bar', () => {
  const times = fc.uniqueArray(fc.integer({ min: 0, max: 3999 }), { maxLength: 12 });
  fc.assert(
    fc.property(times, (thousandths) => {
      const beats = thousandths.sort((a, b) => a - b).map((time) => time / 1000);
      const spans = beats.map((beat, at) => ({ beat, beats: (beats[at + 1] ?? 4) - beat }));
      expectFilled(valuesIn(spans, '4/4'), '4/4');
    }),
  );
});
