import { DRUMS } from '@/core/ports/band';

export const GROOVES = ['swing', 'two', 'ballad', 'bossa', 'click'] as const;
export type Groove = (typeof GROOVES)[number];

export const TEMPO = { min: 40, max: 300, usual: 100 } as const;

export const clampTempo = (bpm: number): number => Math.max(TEMPO.min, Math.min(TEMPO.max, Math.round(bpm)));

/** The tempo that a link asks for, if it asks. */
export function tempoIn(text: string | undefined): number | undefined {
  const bpm = Number(text);
  return bpm ? clampTempo(bpm) : undefined;
}

/** As [beat in the bar, drum, velocity]. A half beat is swung where the groove swings. */
export type Hit = readonly [number, number, number];

const { kick, rim, brush, hat, foot, ride, block } = DRUMS;
const upTo = (beats: number, step = 1): number[] =>
  Array.from({ length: Math.ceil(beats / step) }, (_, i) => i * step);

/** 2 and 4, or 2 and 3 in a waltz. */
function backbeats(beats: number): number[] {
  return upTo(beats).filter((beat) => (beats === 3 ? beat > 0 : beat % 2 === 1));
}

export function drumBar(groove: Groove, beats: number, isSecondBar: boolean): Hit[] {
  const on = (places: readonly number[], drum: number, velocity: number): Hit[] =>
    places.filter((place) => place < beats).map((place) => [place, drum, velocity]);
  const skips = upTo(beats).flatMap((beat) => (beat % 2 === 1 ? [beat + 0.5] : []));
  switch (groove) {
    case 'click':
      return on(backbeats(beats), block, 110);
    case 'swing':
      return [
        ...on(upTo(beats), ride, 88),
        ...on(skips, ride, 62),
        ...on(backbeats(beats), foot, 92),
        ...on([0], kick, 48),
      ];
    case 'two':
      return [...on(upTo(beats, 2), hat, 80), ...on(skips, hat, 56), ...on(backbeats(beats), foot, 92)];
    case 'ballad':
      return [
        ...on(upTo(beats), brush, 62),
        ...on(skips.slice(-1), brush, 42),
        ...on(backbeats(beats), foot, 76),
      ];
    case 'bossa':
      return [
        ...on(upTo(beats, 0.5), hat, 54),
        ...on(upTo(beats, 2), kick, 72),
        ...on(
          upTo(beats, 2).map((beat) => beat + 1.5),
          kick,
          52,
        ),
        ...on(isSecondBar ? [1, 2.5] : [0, 1.5, 3], rim, 84),
      ];
  }
}

/** Where the bass may play in a bar, besides on each change. */
export function bassBeats(groove: Groove, beats: number): number[] {
  if (groove === 'swing') return upTo(beats);
  if (groove === 'two' || groove === 'ballad') return upTo(beats, 2);
  return upTo(beats, 2).flatMap((beat) => [beat, Math.min(beat + 1.5, beats - 0.5)]);
}

/** Where in its beat an off-beat eighth falls. Swing flattens out as the tempo rises. */
export function offBeatOf(groove: Groove, bpm: number): number {
  return groove === 'bossa' ? 0.5 : Math.max(0.56, 2 / 3 - Math.max(0, bpm - 160) / 1300);
}
