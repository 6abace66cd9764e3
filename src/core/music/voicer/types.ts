import type { Voicing } from '../theory/voicing';
import type { ShapeId } from './shapeNames';

/** What a voicing really is. */
interface VoicingName {
  /** The chord that sounds, in ASCII: Fm9 for a written Fm7. */
  readonly symbol: string;
  /** As a student knows it, ready to be shown: "B form", "So What". */
  readonly shape: string;
}

export interface NamedVoicing extends Voicing {
  /** The voices' keys. */
  readonly notes: readonly number[];
  readonly name: VoicingName;
}

/** One that the voicer made, whose shape is on its list. */
export interface ShapedVoicing extends NamedVoicing {
  readonly name: VoicingName & { readonly shapeId: ShapeId };
}
