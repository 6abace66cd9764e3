import type { Room } from '@/core/input/hearing/room';
import type { Finding, Slip } from '@/core/input/hearing/setUp';
import { MIDDLE_C, pitchClassOf, plainName, withMusicSigns } from '@/core/music/theory/notes';

const IN_TUNE_CENTS = 7;
const ABOUT_A_SEMITONE = 85;
const UNEVEN_CENTS = 35;

export const letterOf = (note: number): string => withMusicSigns(plainName(note));

/** Such as "the second A below middle C". */
export function keyInWords(note: number): string {
  if (note === MIDDLE_C) return 'middle C';
  const which = Math.abs(note - MIDDLE_C) > 12 ? 'the second' : 'the';
  return `${which} ${letterOf(note)} ${note > MIDDLE_C ? 'above' : 'below'} middle C`;
}

export function slipInWords(slip: Slip, asked: number): string {
  switch (slip.kind) {
    case 'otherKey': {
      // Until the piano's pitch is known, the key that was played cannot be named.
      const way = slip.note > asked ? 'high' : 'low';
      return pitchClassOf(slip.note) === pitchClassOf(asked)
        ? `The right note, but too ${way}. Play the marked key.`
        : `That sounded too ${way}. If it was the marked key, play it again.`;
    }
    case 'severalKeys':
      return 'One key by itself, without the pedal.';
    case 'disagrees':
      return 'This one didn’t match the others. Once more, please.';
    case 'silence':
      return 'Nothing heard yet. Play firmly, and keep the microphone uncovered.';
    case 'noPiano':
      return 'There is sound, but no piano. Move closer, or quieten the room.';
  }
}

const distanceOf = (cents: number): string => `${Math.abs(cents)} cents ${cents < 0 ? 'flat' : 'sharp'}`;

export function pianoInWords({ cents, spread = 0 }: Room): string {
  const about = cents <= -ABOUT_A_SEMITONE ? ', about a semitone' : '';
  const pitch =
    Math.abs(cents) < IN_TUNE_CENTS
      ? 'Your piano is at concert pitch.'
      : `Your piano is ${distanceOf(cents)}${about}. The app listens and plays at that pitch.`;
  return spread < UNEVEN_CENTS ? pitch : `${pitch} Its tuning is uneven, so some chords may not be caught.`;
}

export function failureInWords(finding: Exclude<Finding, { kind: 'ready' }>): string {
  return finding.kind === 'outOfRange'
    ? `Your piano sounds ${distanceOf(finding.cents)}. The app can follow from a semitone flat to half a semitone sharp. If it is digital, turn its transpose off.`
    : 'Those notes didn’t agree on a pitch. Either some were other keys, or the piano needs tuning.';
}
