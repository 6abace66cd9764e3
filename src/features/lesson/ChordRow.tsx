import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { pageOf } from '@/core/learner/today/machine/face';
import { type Subject, topNoteAsked } from '@/core/practice/subject';
import { TopNote } from '@/ui/card/TopNote';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { RADIUS, SPACE, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

/** A progression's symbols, with the one in hand picked out. */
export function ChordRow({ chords, index }: { chords: readonly Subject[]; index: number }): ReactElement {
  const { brass, brassWash } = usePalette();
  const { isTablet, width, height } = useLayout();
  return (
    <View style={[styles.row, width > height && styles.besideStaff, { maxHeight: isTablet ? 200 : 96 }]}>
      {pageOf(chords, index).map((at) => {
        const chord = chords[at];
        const top = chord && topNoteAsked(chord);
        return (
          <View
            key={at}
            aria-current={at === index}
            style={[styles.chord, at === index && { backgroundColor: brassWash, borderColor: brass }]}
          >
            <ChordSymbol
              symbol={chord?.name.symbol ?? ''}
              style={{ flex: 1, opacity: at < index ? 0.6 : 1 }}
            />
            {top && <TopNote isInline name={top} size={isTablet ? 44 : 20} />}
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flex: 1, flexDirection: 'row', marginHorizontal: -SPACE.s, marginBottom: SPACE.xs },
  besideStaff: { marginRight: 0 },
  chord: {
    flex: 1,
    paddingVertical: SPACE.xs,
    paddingHorizontal: SPACE.xs + 2,
    borderRadius: RADIUS.control,
    borderWidth: 2,
    borderColor: 'transparent',
  },
});
