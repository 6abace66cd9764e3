import { memo, type ReactElement } from 'react';
import { Pressable, StyleSheet, Text as NativeText, View } from 'react-native';

import type { BarTint, Cover } from '@/core/tunes/page/cover';
import type { PlayedBar } from '@/core/tunes/types';

import type { Palette } from '../theme/palette';
import { FONTS, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { BAR_REPEAT, headingOf, SMALL, spokenChord, writeBar, type WrittenChord } from './barWriting';
import { ChartMark, type ChordMark } from './ChartMark';
import { useSymbolWriter } from './symbolStyle';

/** By beat. */
export type BarMarks = ReadonlyMap<number, ChordMark>;

interface Props {
  readonly bar: PlayedBar;
  readonly before: PlayedBar | undefined;
  readonly index: number;
  readonly opensRow: boolean;
  readonly width: number;
  readonly height: number;
  /** The part of the height that is kept for marks. */
  readonly markHeight: number;
  /** The beat of the chord to look at, if it is in this bar. */
  readonly currentBeat?: number;
  readonly isDimmed?: boolean;
  readonly isNumbered?: boolean;
  readonly marks?: BarMarks;
  readonly covers?: readonly Cover[];
  readonly tint?: BarTint;
  readonly onPress?: (index: number) => void;
}

const ROW_GAP = 4;
const SIDE_ROOM = 6;

const coverWords = (cover: Cover): string | undefined => (cover === 'blank' ? 'hidden' : cover?.numeral);

function spokenBar({ bar, index, marks, covers, tint }: Props): string {
  const chords = bar.chords.flatMap((chord, at) => [
    coverWords(covers?.[at]) ?? spokenChord(chord),
    marks?.get(chord.beat)?.words,
  ]);
  return `Bar ${index + 1}: ${[...chords, tint].filter(Boolean).join(', ')}`;
}

function inkOf({ isUnread, large }: WrittenChord, isDimmed: boolean | undefined): keyof Palette {
  if (isUnread) return 'wrong';
  return isDimmed || large === BAR_REPEAT ? 'softInk' : 'ink';
}

/** One bar of a lead sheet. */
export const ChartBar = memo(function ChartBar(props: Props): ReactElement {
  const { bar, before, index, opensRow, width, height, markHeight, currentBeat, isDimmed, marks, onPress } =
    props;
  const palette = usePalette();
  const chords = writeBar(bar, opensRow ? undefined : before, useSymbolWriter());
  const symbolHeight = height - markHeight;
  const ems = chords.reduce((sum, chord) => sum + chord.ems, 0);
  const fontSize = Math.min(symbolHeight / 2, (width - SIDE_ROOM) / ems);
  const spareWidth = width - ems * fontSize;
  const heading = headingOf(bar, before);
  const label = useLayout().isTablet ? styles.largeLabel : styles.label;
  return (
    <Pressable
      role={onPress && 'button'}
      tabIndex={onPress ? 0 : -1}
      onPress={onPress && (() => onPress(index))}
      style={({ pressed }) => [
        styles.bar,
        { width, height: height - ROW_GAP, borderColor: palette.outline },
        props.tint && { backgroundColor: props.tint === 'weak' ? palette.wrongWash : palette.rightWash },
        isDimmed && { backgroundColor: palette.well },
        onPress && pressed && styles.pressed,
      ]}
    >
      <View role="img" aria-label={spokenBar(props)} style={styles.notation}>
        {chords.map((chord, at) => {
          const cover = props.covers?.[at];
          const mark = marks?.get(chord.beat);
          const color = palette[mark?.color ?? inkOf(chord, isDimmed)];
          const room = chord.ems * fontSize + (spareWidth * chord.beats) / bar.beats;
          return (
            <View
              key={chord.beat}
              style={[
                styles.chord,
                { flexGrow: chord.beats, paddingBottom: markHeight },
                chord.beat === currentBeat && {
                  backgroundColor: palette.brassWash,
                  borderColor: palette.brass,
                },
                mark?.wash && { backgroundColor: palette[mark.wash] },
              ]}
            >
              <NativeText
                allowFontScaling={false}
                numberOfLines={1}
                style={{ fontFamily: FONTS.hand, fontSize, lineHeight: symbolHeight * 0.62, color }}
              >
                {!cover && chord.large}
                <NativeText style={{ fontSize: fontSize * SMALL }}>
                  {cover ? cover !== 'blank' && cover.numeral : chord.small}
                </NativeText>
              </NativeText>
              {mark && <ChartMark mark={mark} width={room} height={markHeight} />}
            </View>
          );
        })}
        {props.isNumbered && (
          <NativeText allowFontScaling={false} style={[styles.number, label, { color: palette.softInk }]}>
            {index + 1}
          </NativeText>
        )}
        {heading !== '' && (
          <NativeText
            allowFontScaling={false}
            numberOfLines={1}
            style={[styles.heading, label, { backgroundColor: palette.ink, color: palette.paper }]}
          >
            {heading}
          </NativeText>
        )}
      </View>
    </Pressable>
  );
});

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', borderLeftWidth: 1, marginTop: ROW_GAP },
  notation: { flex: 1, flexDirection: 'row' },
  pressed: { opacity: 0.6 },
  chord: { justifyContent: 'center', paddingLeft: 3, borderBottomWidth: 2, borderColor: 'transparent' },
  label: { fontSize: 10, lineHeight: 12 },
  largeLabel: { fontSize: 15, lineHeight: 18 },
  number: {
    position: 'absolute',
    top: -ROW_GAP,
    right: 3,
    fontFamily: FONTS.text,
  },
  heading: {
    position: 'absolute',
    top: -ROW_GAP,
    left: -1,
    maxWidth: '100%',
    paddingHorizontal: 3,
    fontFamily: FONTS.strong,
  },
});
