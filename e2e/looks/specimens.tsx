// Bundled by notation.spec.ts: the app's own components, on their hardest cases. The address names the specimen.
import { createRoot } from 'react-dom/client';
import { View } from 'react-native';

import { createKeyLights } from '@/core/input/capture/keyLights';
import { fingered } from '@/core/music/hands/fingering';
import { SYMBOL_STYLES } from '@/core/music/theory/symbolStyle';
import { specimenOf } from '@/core/practice/rhythm/notation/writtenBars';
import { beatsNeededBy, feelFor } from '@/core/practice/rhythm/patterns';
import { subjectOf } from '@/core/practice/subject';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { SymbolStyleContext } from '@/ui/notation/symbolStyle';
import { windowFor } from '@/ui/piano/geometry';
import { HeldKeys } from '@/ui/piano/HeldKeys';
import { RhythmStaff } from '@/ui/rhythm/RhythmStaff';
import { lightPalette } from '@/ui/theme/palette';

import { notes } from '../../test/notes';

const SYMBOLS = 'Ebmaj9#11 F#m7b5 Bbm6/9 C#dim7 Abaug GmMaj9 Db7b9b13 E7sus4b9 A7alt Bb13/Ab'.split(' ');

const symbols = SYMBOL_STYLES.map((style) => (
  <SymbolStyleContext key={style} value={style}>
    <View style={{ flexDirection: 'row', flexWrap: 'wrap', gap: 8 }}>
      {SYMBOLS.map((symbol) => (
        <ChordSymbol key={symbol} symbol={symbol} style={{ width: 110, height: 44 }} />
      ))}
    </View>
  </SymbolStyleContext>
));

/** A name that ends in ! is wrong, and one that ends in * is marked. */
const bar = (caption: string, names: string) => ({
  caption,
  notes: names.split(' ').map((name) => ({
    name: name.replace(/[!*]/, ''),
    isWrong: name.endsWith('!'),
    isMarked: name.endsWith('*'),
  })),
});

const STAVES = [
  [bar('Seconds', 'Bb2 C3 D3 E4 F4 G4 A4'), bar('Flats', 'Gb2 Fb3 Bb3 Eb4 Gb4 Ab4 Cb5')],
  [bar('Sharps', 'F#2 E3 A#3 D#4 E#4 G#4 B#4'), bar('Same letter', 'C3 Bb3 Eb4 E4 Ab4')],
  [bar('Ledgers', 'C2 E2 B3 C4 A5 C#6'), bar('High', 'C7 E7 G7 Bb7')],
  [bar('Target', 'F3 Ab3* B3 Eb4*'), bar('Played', 'F3 A3! B3 E4!')],
];

const grandStaff = (
  <View style={{ flexDirection: 'row', flexWrap: 'wrap' }}>
    {STAVES.map((bars) => (
      <GrandStaff key={bars[0].caption} bars={bars} style={{ width: '50%', height: 210 }} />
    ))}
  </View>
);

const rhythms = (['charleston', 'ands', 'bossa', 'waltz'] as const).map((rhythm) => {
  const meter = { beats: beatsNeededBy(rhythm) ?? 4, isCompound: false };
  return <RhythmStaff key={rhythm} bars={specimenOf(rhythm, meter, feelFor(rhythm, 'swing'))} space={7} />;
});

function keysFor(cardId: string, { held = [], ...marks }) {
  const voicing = subjectOf(cardId);
  const lights = createKeyLights();
  lights.setAll(held);
  return (
    <HeldKeys
      key={cardId}
      lights={lights}
      window={windowFor(voicing.notes)}
      marks={{ ...marks, needed: voicing.notes, fingers: fingered(voicing) }}
    />
  );
}

const piano = [
  keysFor('barron-m11:3', { held: notes('Eb3 F4') }),
  keysFor('dom7b9b13-drop2:7', { wrong: notes('A3 Db3'), coming: notes('D3 Gb3') }),
];

const SPECIMENS = { symbols, 'grand-staff': grandStaff, rhythms, piano };

createRoot(document.body).render(
  <View testID="specimen" style={{ padding: 8, gap: 12, backgroundColor: lightPalette.paper }}>
    {SPECIMENS[location.hash.slice(1)]}
  </View>,
);
