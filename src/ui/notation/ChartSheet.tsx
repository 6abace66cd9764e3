import { type ReactElement, useContext, useMemo } from 'react';
import type { ViewProps } from 'react-native';

import type { ChartPlace } from '@/core/tunes/band/passage';
import { fitPage, heightOf, lanesFor, type Room } from '@/core/tunes/page/fit';
import { needsOf } from '@/core/tunes/page/measure';
import { runStart } from '@/core/tunes/page/passes';
import { rowsOf } from '@/core/tunes/page/rows';
import { sizesFor } from '@/core/tunes/page/sizes';
import { rowAfter, rowsOfPlayed } from '@/core/tunes/page/turning';
import type { Lettering, Page } from '@/core/tunes/page/types';

import { Measured } from '../controls/Measured';
import { useLayout } from '../theme/tokens';
import { ChartRow, type Overlay } from './ChartRow';
import { ChartScroller } from './ChartScroller';
import { SymbolStyleContext } from './symbolStyle';

/** A chart of up to this many bars takes only the height that it needs. */
export const SHORT_CHART = 16;

interface Props extends Overlay, Omit<Lettering, 'style'> {
  readonly page: Page;
  /** The chord to look at. */
  readonly current?: ChartPlace;
  /** For the bar that holds it. */
  readonly currentTestID?: string;
  /** The page turns to keep this played bar in view, with what comes after it. */
  readonly follows?: number;
  /** However it has been scrolled, it comes back to that bar whenever this or the current chord changes. */
  readonly moment?: string;
  /** It has the screen to itself, so its type may be larger or smaller. */
  readonly isAlone?: boolean;
  readonly isPicking?: boolean;
  /** Without one, it is as tall as its rows, up to `mostHeight`, or as its neighbours leave room for. */
  readonly style?: ViewProps['style'];
  readonly mostHeight?: `${number}%`;
  /** It then takes only the height that so many rows need to be tapped. */
  readonly mostRows?: number;
}

export function ChartSheet({
  style,
  mostHeight,
  mostRows,
  isAlone = false,
  isPicking,
  ...props
}: Props): ReactElement {
  const { page, annotations, marks } = props;
  const { isTablet, height: screenHeight } = useLayout();
  const brackets = Boolean(annotations?.twoFives);
  const numerals = Boolean(annotations?.numerals);
  const isMarked = Boolean(marks);
  const wants = useMemo(
    () => ({ sizes: sizesFor(isTablet, isAlone, isPicking), under: { brackets, numerals, marks: isMarked } }),
    [isTablet, isAlone, isPicking, brackets, numerals, isMarked],
  );
  const ownHeight = (): number => {
    if (mostRows) return mostRows * Math.ceil(heightOf(lanesFor(wants.sizes.floor, wants.under)));
    const rows = rowsOf(page.bars, page.bars.length <= 4 && !isTablet ? 2 : 4, 'sections');
    const size = screenHeight < 700 ? wants.sizes.turning : 0.85 * wants.sizes.most;
    return rows.length * Math.ceil(heightOf(lanesFor(size, wants.under)));
  };
  return (
    <Measured style={style ?? { height: ownHeight(), maxHeight: mostHeight, flexShrink: 1 }}>
      {(width, height) => <Rows {...props} {...{ wants, width, height }} />}
    </Measured>
  );
}

interface RowsProps
  extends
    Omit<Props, 'style' | 'mostHeight' | 'mostRows' | 'isAlone' | 'isPicking'>,
    Pick<Room, 'width' | 'height'> {
  readonly wants: Pick<Room, 'sizes' | 'under'>;
}

function Rows(props: RowsProps): ReactElement {
  const { page, readings, writing, annotations, wants, width, height, ...rest } = props;
  const { current, currentTestID, follows, moment, ...overlay } = rest;
  const style = useContext(SymbolStyleContext);
  const mayCover = Boolean(writing);
  const needs = useMemo(
    () => needsOf(page, { style, readings, writing: mayCover ? [] : undefined }),
    [page, style, readings, mayCover],
  );
  const layout = useMemo(
    () => fitPage(page.bars, needs, { ...wants, width, height }),
    [page, needs, wants, width, height],
  );
  const setting = useMemo(
    () => ({ page, needs, layout, lettering: { style, readings, writing, annotations } }),
    [page, needs, layout, style, readings, writing, annotations],
  );
  const rows = useMemo(() => rowsOfPlayed(page, layout), [page, layout]);
  const start = runStart(page, follows ?? 0);
  const currentRow = current && rows[current.bar];
  return (
    <ChartScroller
      layout={layout}
      here={follows === undefined ? undefined : rows[follows]}
      next={follows === undefined ? undefined : rowAfter(rows, follows)}
      moment={`${moment} ${follows} ${current?.beat}`}
    >
      {(index) => (
        <ChartRow
          key={index}
          {...{ ...overlay, setting, index, start }}
          namesKeys={Boolean((writing && readings) || annotations?.numerals || annotations?.keyAreas)}
          {...(index === currentRow && {
            currentBar: current?.bar,
            currentBeat: current?.beat,
            currentTestID,
          })}
        />
      )}
    </ChartScroller>
  );
}
