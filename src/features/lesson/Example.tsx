import type { ReactElement } from 'react';

import { voicingBar } from '@/core/music/engraving/voicingBar';
import { fingered } from '@/core/music/hands/fingering';
import { withMusicSigns } from '@/core/music/theory/notes';
import { type Subject, topNoteAsked } from '@/core/practice/subject';
import { heldKeys } from '@/state/stores/keyboard';
import { Measured } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { windowFor } from '@/ui/piano/geometry';
import { HeldKeys } from '@/ui/piano/HeldKeys';
import { SPACE } from '@/ui/theme/tokens';

/** In less height than these, the staff would be a smudge. */
const LEAST_HEIGHT = { staff: 110, withKeys: 200 };
const SHARE_FOR_KEYS = 0.3;

/** What a reading is about, on the staff. The first chord is on the keys too, for someone who cannot yet read it. */
export function Example({ chords }: { chords: readonly Subject[] }): ReactElement {
  const write = useSymbolWriter();
  const captionOf = (chord: Subject): string => {
    const top = topNoteAsked(chord);
    return write(chord.name.symbol) + (top ? ` under ${withMusicSigns(top)}` : '');
  };
  const [first] = chords;
  // A long caption is drawn small, so one chord under several notes is named only once.
  const isOneChord = chords.every(({ name }) => name.symbol === first?.name.symbol);
  const bars = chords.map((chord) => {
    const top = isOneChord && topNoteAsked(chord);
    return voicingBar(chord, top ? `${withMusicSigns(top)} on top` : captionOf(chord));
  });
  const caption = `${first && captionOf(first)} on the keys`;
  return (
    <Measured style={{ flex: 1, gap: SPACE.xs }}>
      {(_, height) => (
        <>
          {height >= LEAST_HEIGHT.staff && <GrandStaff bars={bars} style={{ flex: 1 }} />}
          {first && height >= LEAST_HEIGHT.withKeys && (
            <>
              <Text kind="small" centred aria-hidden style={{ flexShrink: 0 }}>
                {caption}
              </Text>
              <HeldKeys
                lights={heldKeys}
                label={caption}
                marks={{ needed: first.notes, fingers: fingered(first) }}
                window={windowFor(first.notes)}
                height={Math.round(height * SHARE_FOR_KEYS)}
              />
            </>
          )}
        </>
      )}
    </Measured>
  );
}
