import type { VoicingStyle } from '@/core/music/voicer/shapes';
import type { Groove } from '@/core/tunes/band/grooves';
import type { BarRange } from '@/core/tunes/band/passage';
import type { Pin } from './pin';
import type { Rhythm } from './rhythm/ids';

/** How a tune is being practised. */
export interface TuneSetup {
  readonly key: number;
  readonly inAllKeys: boolean;
  readonly startOn: 'best' | 'A' | 'B';
  readonly style: VoicingStyle;
  readonly feel: Groove;
  /** The ladder climbs by raising it. */
  readonly bpm: number;
  readonly rhythm: Rhythm;
  /** With a rhythm, the piano plays two bars and the pianist answers with two. */
  readonly trades: boolean;
  readonly choruses: number;
  readonly loop: BarRange | null;
  readonly pins: readonly Pin[];
  /** Only a lesson sets it. The melody is left out, so that no shape that was taught has to give way to it. */
  readonly isChordsOnly?: boolean;
}

/** Pins are logged one by one, so that two devices' pins add up. */
export type TuneChoice = Partial<Omit<TuneSetup, 'pins' | 'isChordsOnly'>>;
