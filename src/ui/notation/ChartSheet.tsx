import { type ReactElement, useCallback, useEffect, useMemo, useRef } from 'react';
import { FlatList, StyleSheet, View, type ViewProps } from 'react-native';

import type { ChartPlace } from '@/core/tunes/band/passage';
import type { BarTint, Cover } from '@/core/tunes/page/cover';
import type { PlayedBar } from '@/core/tunes/types';

import { Measured } from '../controls/Boxes';
import { type Layout, useLayout } from '../theme/tokens';
import { usePalette } from '../theme/usePalette';
import { isCrowded } from './barWriting';
import { type BarMarks, ChartBar } from './ChartBar';

/** A chart of up to this many bars is shown whole. */
export const SHORT_CHART = 16;

interface Props {
  readonly bars: readonly PlayedBar[];
  /** The chord to look at. */
  readonly current?: ChartPlace;
  /** The sheet scrolls to keep this bar in view, with the row after it. */
  readonly follows?: number;
  /** However it has been scrolled, it comes back to that bar whenever this or the current chord changes. */
  readonly moment?: string;
  /** The other bars are shaded. */
  readonly inPlay?: ReadonlySet<number>;
  /** By bar. On a marked chart, only the marked bars can be pressed. */
  readonly marks?: ReadonlyMap<number, BarMarks>;
  readonly covers?: ReadonlyMap<number, readonly Cover[]>;
  readonly tints?: ReadonlyMap<number, BarTint>;
  readonly isNumbered?: boolean;
  readonly onPress?: (bar: number) => void;
  /** Without one, it is as tall as its rows, up to `mostHeight`, or as its neighbours leave room for. */
  readonly style?: ViewProps['style'];
  readonly mostHeight?: `${number}%`;
}

interface ChartRow {
  readonly indices: number[];
  /** How many bars would fill it. */
  readonly room: number;
}

/** A section starts a new row. Where `splitsCrowded`, a row with a crowded bar becomes two. */
function rowsOf(bars: readonly PlayedBar[], room: number, splitsCrowded: boolean): ChartRow[] {
  const rows: number[][] = [];
  bars.forEach(({ section }, index) => {
    const row = rows.at(-1);
    if (row && row.length < room && !section) row.push(index);
    else rows.push([index]);
  });
  return rows.flatMap((indices) => {
    const splits = splitsCrowded && indices.some((index) => isCrowded(bars[index] as PlayedBar));
    if (!splits) return { indices, room };
    const halves = [indices.slice(0, 2), indices.slice(2)].filter((half) => half.length > 0);
    return halves.map((half) => ({ indices: half, room: 2 }));
  });
}

function heightsFor({ isTablet, height }: Layout, barsInRow: number): { symbol: number; mark: number } {
  if (isTablet) return { symbol: 84, mark: 28 };
  if (height < 700) return { symbol: 48, mark: 19 };
  return { symbol: barsInRow === 2 ? 64 : 56, mark: 21 };
}

export function ChartSheet({ style, mostHeight, ...props }: Props): ReactElement {
  const layout = useLayout();
  const { isTablet } = layout;
  const barsInRow = props.bars.length <= 4 && !isTablet ? 2 : 4;
  const rows = useMemo(() => rowsOf(props.bars, barsInRow, !isTablet), [props.bars, barsInRow, isTablet]);
  const { symbol, mark } = heightsFor(layout, barsInRow);
  // Marks take a quarter of their room from the symbols.
  const markHeight = props.marks ? mark : 0;
  const rowHeight = symbol + Math.round(0.75 * markHeight);
  return (
    <Measured style={style ?? { height: rows.length * rowHeight, maxHeight: mostHeight, flexShrink: 1 }}>
      {(width, height) => <Rows {...props} {...{ rows, width, height, rowHeight, markHeight }} />}
    </Measured>
  );
}

interface RowsProps extends Omit<Props, 'style' | 'mostHeight'> {
  readonly rows: readonly ChartRow[];
  readonly width: number;
  readonly rowHeight: number;
  readonly markHeight: number;
  readonly height: number;
}

function Rows({
  bars,
  current,
  follows,
  moment,
  inPlay,
  marks,
  covers,
  tints,
  isNumbered,
  onPress,
  rows,
  width,
  rowHeight,
  markHeight,
  height,
}: RowsProps): ReactElement {
  const { outline } = usePalette();
  const list = useRef<FlatList<ChartRow>>(null);
  const followedRow = rows.findIndex(({ indices }) => indices.some((index) => index === follows));
  const rowsAbove = height >= 4 * rowHeight ? 1 : 0;
  const offset = followedRow < 0 ? undefined : Math.max(0, followedRow - rowsAbove) * rowHeight;
  const follow = useCallback(() => {
    if (offset !== undefined) list.current?.scrollToOffset({ offset, animated: false });
  }, [offset]);
  useEffect(follow, [follow, moment, current?.bar, current?.beat]);

  return (
    <FlatList
      ref={list}
      tabIndex={0}
      nestedScrollEnabled
      showsVerticalScrollIndicator={false}
      style={StyleSheet.absoluteFill}
      data={rows}
      onContentSizeChange={follow}
      initialNumToRender={Math.ceil(height / rowHeight)}
      windowSize={3}
      getItemLayout={(_, index) => ({ index, length: rowHeight, offset: index * rowHeight })}
      keyExtractor={({ indices }) => String(indices[0])}
      renderItem={({ item: { indices, room } }) => (
        <View style={styles.row}>
          {indices.map((index, place) => (
            <ChartBar
              key={index}
              bar={bars[index] as PlayedBar}
              before={bars[index - 1]}
              index={index}
              opensRow={place === 0 || Boolean(covers?.has(index) || covers?.has(index - 1))}
              width={(width - 1) / room}
              height={rowHeight}
              currentBeat={index === current?.bar ? current.beat : undefined}
              isDimmed={inPlay && !inPlay.has(index)}
              isNumbered={isNumbered}
              markHeight={markHeight}
              covers={covers?.get(index)}
              tint={tints?.get(index)}
              marks={marks?.get(index)}
              onPress={!marks || marks.has(index) ? onPress : undefined}
            />
          ))}
          <View style={[styles.barLine, { backgroundColor: outline }]} />
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({ row: { flexDirection: 'row' }, barLine: { width: 1, marginTop: 4 } });
