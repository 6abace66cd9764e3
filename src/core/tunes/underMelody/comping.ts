// The styles that leave the melody to the right hand, or to someone else.
import { placingsBelow, roomFor } from '@/core/music/voicer/melody/below';
import { type Manner, placingsOf } from '@/core/music/voicer/placings';
import { COST_OF_NO_ROOM } from './octaves';
import type { Stretch } from './stretch';
import { agreedUnder, type Choices, type Treatment } from './treatment';

/** For each note, by the square of the semitones that it pushes the hand under where it likes to be. */
const COST_OF_PRESSING = 0.12;

function agreeingChoices(stretch: Stretch, manner: Manner): Choices {
  const agreed = agreedUnder(stretch);
  return { agreed, options: placingsOf(agreed, manner) };
}

/** Two hands comp behind someone else, who keeps the tune where it was written. */
export function behind(manner: Manner): Treatment {
  return { choicesUnder: (stretch) => agreeingChoices(stretch, manner) };
}

/** A left hand stays under every note of the melody. */
export function below(stretches: readonly Stretch[], manner: Manner): Treatment {
  const choices = new Map(stretches.map((stretch) => [stretch, agreeingChoices(stretch, manner)]));
  const least: number[] = [];
  const easy: number[] = [];
  for (const [{ first, last }, { options }] of choices) {
    const room = roomFor(options);
    for (let note = first; note <= last; note += 1) {
      least[note] = Math.max(least[note] ?? 0, room.least);
      easy[note] = Math.max(easy[note] ?? 0, room.easy);
    }
  }
  return {
    crowding(note, key) {
      if (key < (least[note] ?? 0)) return COST_OF_NO_ROOM;
      return COST_OF_PRESSING * Math.max(0, (easy[note] ?? 0) - key) ** 2;
    },
    choicesUnder(stretch, line) {
      const { agreed, options } = choices.get(stretch) as Choices;
      return { agreed, options: placingsBelow(options, line) };
    },
  };
}
