import { chromaOf } from '@/core/music/theory/chordSymbol';
import type { Groove } from '@/core/tunes/band/grooves';
import { formOfTune } from '@/core/tunes/form/formOf';
import { paceOf } from '@/core/tunes/pace/paceOf';
import type { Rendition } from '@/core/tunes/sharing/types';
import type { Tune } from '@/core/tunes/tune';

/** How a tune opens here. `usualFeel` is for a chart that gives none. */
export function renditionOf(tune: Tune, chosen: Rendition | undefined, usualFeel: Groove): Rendition {
  const pace = paceOf(tune);
  const { key, feel = pace.feel ?? usualFeel, bpm = pace.bpm } = chosen ?? {};
  return { ...(key !== undefined && { key }), feel, bpm };
}

/** What must be chosen here for the tune to be played as it was sent. Nothing if it is so already. */
export function changesToMatch(tune: Tune, own: Rendition, sent: Rendition): Rendition | undefined {
  const keyOf = ({ key }: Rendition): number => key ?? (tune.key ? chromaOf(tune.key) : formOfTune(tune).key);
  const changes = {
    ...(own.key !== sent.key && keyOf(own) !== keyOf(sent) && { key: keyOf(sent) }),
    ...(sent.feel && sent.feel !== own.feel && { feel: sent.feel }),
    ...(sent.bpm && sent.bpm !== own.bpm && { bpm: sent.bpm }),
  };
  return Object.keys(changes).length > 0 ? changes : undefined;
}
