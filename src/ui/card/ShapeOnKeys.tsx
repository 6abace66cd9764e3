import { type ReactElement, useEffect, useState } from 'react';

import { createKeyLights } from '@/core/input/capture/keyLights';
import { fingered } from '@/core/music/hands/fingering';
import type { Reach } from '@/core/music/hands/reach';
import { mustBeRolled } from '@/core/music/hands/share';
import { withMusicSigns } from '@/core/music/theory/notes';
import { withoutOctave } from '@/core/music/theory/spelling';
import type { NamedVoicing } from '@/core/music/voicer/types';

import { Text } from '../controls/Text';
import { windowFor } from '../piano/geometry';
import { HeldKeys } from '../piano/HeldKeys';
import { HOW_TO_ROLL } from '../words/handWords';
import { HandRows } from './HandRows';

interface Props {
  readonly voicing: NamedVoicing;
  readonly reach: Reach;
  /** The keys to keep in view, so that the keyboard stays still from one chord to the next. */
  readonly among?: readonly number[];
}

/** A voicing's keys with their fingers, and each hand's notes and degrees. */
export function ShapeOnKeys({ voicing, reach, among = voicing.notes }: Props): ReactElement {
  const [lights] = useState(createKeyLights);
  const { notes, voices } = voicing;
  const fingers = fingered(voicing);
  useEffect(() => lights.setAll(notes), [lights, notes]);
  const names = withMusicSigns(voices.map(({ name }) => withoutOctave(name)).join(' '));
  return (
    <>
      <HeldKeys
        lights={lights}
        marks={{ needed: notes, fingers }}
        window={windowFor(among)}
        label={`Keys: ${names}`}
      />
      <HandRows voices={fingers} />
      {mustBeRolled(voicing, reach) && (
        <Text color="softInk" centred>{`Wider than your reach. ${HOW_TO_ROLL}`}</Text>
      )}
    </>
  );
}
