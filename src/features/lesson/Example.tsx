import type { ReactElement } from 'react';

import { fingered } from '@/core/music/hands/fingering';
import type { Subject } from '@/core/practice/subject';
import { heldKeys } from '@/state/stores/keyboard';
import { Measured } from '@/ui/controls/Measured';
import { Text } from '@/ui/controls/Text';
import { chordCaption, ChordsOnStaff } from '@/ui/notation/ChordsOnStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { windowFor } from '@/ui/piano/geometry';
import { HeldKeys } from '@/ui/piano/HeldKeys';
import { SPACE, useLayout } from '@/ui/theme/tokens';

/** In less height than these, the staff would be a smudge. */
const LEAST_HEIGHT = { staff: 110, withKeys: 200 };
const SHARE_FOR_KEYS = 0.3;

interface Props {
  readonly chords: readonly Subject[];
  readonly onKeys: Subject;
}

/** What a reading is about, on the staff. One chord is on the keys too, for someone who cannot yet read it. */
export function Example({ chords, onKeys }: Props): ReactElement {
  const write = useSymbolWriter();
  const { isTablet } = useLayout();
  const caption = `${chordCaption(onKeys, write)} on the keys`;
  return (
    <Measured style={{ flex: 1, gap: SPACE.xs }}>
      {(_, height) => (
        <>
          {height >= LEAST_HEIGHT.staff && <ChordsOnStaff chords={chords} />}
          {height >= LEAST_HEIGHT.withKeys && (
            <>
              <Text
                kind={isTablet ? 'body' : 'small'}
                color="softInk"
                centred
                aria-hidden
                style={{ flexShrink: 0 }}
              >
                {caption}
              </Text>
              <HeldKeys
                lights={heldKeys}
                label={caption}
                marks={{ needed: onKeys.notes, fingers: fingered(onKeys) }}
                window={windowFor(onKeys.notes)}
                height={Math.round(height * SHARE_FOR_KEYS)}
              />
            </>
          )}
        </>
      )}
    </Measured>
  );
}
