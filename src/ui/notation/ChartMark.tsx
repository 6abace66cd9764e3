import type { ReactElement } from 'react';
import { Text as NativeText } from 'react-native';

import type { Span } from '@/core/tunes/page/types';

import { Icon, type IconName } from '../controls/Icon';
import { Box } from '../primitives/Box';
import type { Palette } from '../theme/palette';
import { FONTS } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';

/** A teacher's mark under a chord. */
export interface ChordMark {
  readonly words: string;
  readonly icon: IconName;
  readonly color: keyof Palette;
  /** Behind the chord. A mark without one is quiet, and shows its icon alone. */
  readonly wash?: keyof Palette;
}

/** By beat. */
export type BarMarks = ReadonlyMap<number, ChordMark>;

interface Props {
  /** One for each pass, in order. */
  readonly marks: readonly ChordMark[];
  readonly slot: Span;
  readonly top: number;
  readonly height: number;
}

const TEXT_SHARE = 0.75;
const LETTER_EMS = 0.56;

const gravityOf = ({ color, wash }: ChordMark): number => Number(Boolean(wash)) + Number(color === 'wrong');

export function worstOf(marks: readonly ChordMark[]): ChordMark | undefined {
  return [...marks].sort((a, b) => gravityOf(b) - gravityOf(a))[0];
}

/** Each pass's icon and the worst one's word, as far as there is room. */
export function ChartMark({ marks, slot, top, height }: Props): ReactElement | null {
  const palette = usePalette();
  const worst = worstOf(marks);
  if (!worst) return null;
  const shown = marks.length * height <= slot.width ? marks : [worst];
  const fontSize = TEXT_SHARE * height;
  const hasRoom = shown.length * height + LETTER_EMS * fontSize * worst.words.length <= slot.width - 2;
  return (
    <Box style={{ position: 'absolute', left: slot.left + 1, top, flexDirection: 'row' }}>
      {shown.map(({ icon, color }, pass) => (
        <Icon key={pass} name={icon} color={color} size={Math.min(height, slot.width)} />
      ))}
      {worst.wash && hasRoom && (
        <NativeText
          allowFontScaling={false}
          numberOfLines={1}
          style={{ fontFamily: FONTS.strong, fontSize, lineHeight: height, color: palette[worst.color] }}
        >
          {worst.words}
        </NativeText>
      )}
    </Box>
  );
}
