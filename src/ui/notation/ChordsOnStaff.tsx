import type { ReactElement } from 'react';

import { closeWidthOf } from '@/core/music/engraving/grandStaff';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { withMusicSigns } from '@/core/music/theory/notes';
import { type Subject, topNoteAsked } from '@/core/practice/subject';

import { GrandStaff } from './GrandStaff';
import { useSymbolWriter } from './symbolStyle';

/** "F7", or "F7 under D". */
export function chordCaption(chord: Subject, write: (symbol: string) => string): string {
  const top = topNoteAsked(chord);
  return write(chord.name.symbol) + (top ? ` under ${withMusicSigns(top)}` : '');
}

/** A bar for each chord, with its name under it. */
export function ChordsOnStaff({ chords }: { chords: readonly Subject[] }): ReactElement {
  const write = useSymbolWriter();
  // A long caption is drawn small, so one chord under several notes is named only once.
  const isOneChord = new Set(chords.map(({ name }) => name.symbol)).size === 1;
  const bars = chords.map((chord) => {
    const top = isOneChord && topNoteAsked(chord);
    return voicingBar(chord, top ? `${withMusicSigns(top)} on top` : chordCaption(chord, write));
  });
  const width = bars.length > 2 ? closeWidthOf(bars) : undefined;
  return <GrandStaff bars={bars.map((bar) => ({ ...bar, width }))} style={{ flex: 1 }} />;
}
