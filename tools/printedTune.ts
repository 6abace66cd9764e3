import { keyNamed, keySymbol } from '@/core/music/harmony/keys';
import type { NoteName } from '@/core/music/theory/notes';
import type { VoicingStyle } from '@/core/music/voicer/shapes';
import { chorusBass } from '@/core/tunes/band/chorusBass';
import type { Groove } from '@/core/tunes/band/grooves';
import { formInKey, formOfTune, keyOfForm } from '@/core/tunes/form/formOf';
import { paceOf } from '@/core/tunes/pace/paceOf';
import type { Tune } from '@/core/tunes/tune';
import { NO_CHORD } from '@/core/tunes/types';
import type { VoicedChange } from '@/core/tunes/voicedChanges';
import { voiceChorus } from '@/core/tunes/voiceSheet';

export interface Asked {
  readonly style: VoicingStyle;
  /** The tune keeps its mode. */
  readonly tonic?: NoteName;
  readonly feel?: Groove;
}

function printedVoicing({ chord, start, notes, voices, role, name, melody }: VoicedChange): object {
  return {
    symbol: chord.symbol,
    start,
    notes,
    hands: voices.map(({ hand }) => hand),
    numeral: role.numeral,
    melody,
    localKey: keySymbol(role.key),
    spelling: voices.map((voice) => voice.name),
    name: `${name.symbol}, ${name.shape}`,
  };
}

export function printedTune(tune: Tune, { style, tonic, feel }: Asked): object {
  const written = formOfTune(tune);
  const form = tonic ? formInKey(written, keyNamed(tonic, written.isMinor)) : written;
  const changes = voiceChorus(form, form.key, { style });
  return {
    title: form.title,
    composer: tune.composer,
    key: keySymbol(keyOfForm(form, form.key)),
    feel: tune.feel,
    tempo: tune.tempo,
    pace: paceOf(tune),
    meter: form.bars[0]?.meter,
    bars: form.bars.map(({ chords }) => chords.map(({ symbol, isUnread }) => (isUnread ? NO_CHORD : symbol))),
    voicings: changes.map(printedVoicing),
    bass: feel && chorusBass(form, form.key, changes, feel),
  };
}
