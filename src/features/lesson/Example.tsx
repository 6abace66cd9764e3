import type { ReactElement } from 'react';

import { voicingBar } from '@/core/music/engraving/voicingBar';
import { fingered } from '@/core/music/hands/fingering';
import type { Subject } from '@/core/practice/subject';
import { heldKeys } from '@/state/stores/keyboard';
import { Measured } from '@/ui/controls/Boxes';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { windowFor } from '@/ui/piano/geometry';
import { HeldKeys } from '@/ui/piano/HeldKeys';
import { SPACE } from '@/ui/theme/tokens';

/** In less height than these, the staff would be a smudge. */
const LEAST_HEIGHT = { staff: 110, withKeys: 190 };
const SHARE_FOR_KEYS = 0.3;

/** What a reading is about, on the staff. A lone chord is on the keys too, for someone who cannot yet read it. */
export function Example({ chords }: { chords: readonly Subject[] }): ReactElement {
  const write = useSymbolWriter();
  const bars = chords.map((chord) => voicingBar(chord, write(chord.name.symbol)));
  const lone = chords.length === 1 ? chords[0] : undefined;
  return (
    <Measured style={{ flex: 1, gap: SPACE.xs }}>
      {(_, height) => (
        <>
          {height >= LEAST_HEIGHT.staff && <GrandStaff bars={bars} style={{ flex: 1 }} />}
          {lone && height >= LEAST_HEIGHT.withKeys && (
            <HeldKeys
              lights={heldKeys}
              label="The chord on the keys"
              marks={{ needed: lone.notes, fingers: fingered(lone) }}
              window={windowFor(lone.notes)}
              height={Math.round(height * SHARE_FOR_KEYS)}
            />
          )}
        </>
      )}
    </Measured>
  );
}
