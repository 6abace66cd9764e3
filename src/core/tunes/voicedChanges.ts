import type { Placing } from '@/core/music/voicer/placings';
import type { NamedVoicing } from '@/core/music/voicer/types';
import { leadVoices, type VoicingChoice } from '@/core/music/voicer/voiceLeading';
import { changesIn, type ChordChange } from './changes';
import type { PlayedBar } from './types';

/** A shape to go to while a chord is held. It is offered, and never demanded. */
export interface Move extends NamedVoicing {
  /** The bar of the chart that it is offered from. */
  readonly bar: number;
}

export interface VoicedChange extends ChordChange, NamedVoicing {
  readonly leadsToMinor: boolean;
  /** The voicing is the pianist's own. */
  readonly isPinned: boolean;
  readonly moves: readonly Move[];
}

export function voiceChanges(bars: readonly PlayedBar[], choice: VoicingChoice): VoicedChange[] {
  const changes = changesIn(bars);
  const chords = changes.map(({ chord }) => chord);
  const placings = leadVoices(chords, choice);
  return changes.map((change, index) => {
    const { voices, notes, name, leadsToMinor } = placings[index] as Placing;
    return { ...change, voices, notes, name, leadsToMinor, isPinned: false, moves: [] };
  });
}
