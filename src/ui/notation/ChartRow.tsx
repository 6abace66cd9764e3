import { memo, type ReactElement, useMemo } from 'react';

import { type BarTint, tintOver } from '@/core/tunes/page/cover';
import { passInHand } from '@/core/tunes/page/passes';
import { type Setting, setRow } from '@/core/tunes/page/setRow';
import type { RowPlan } from '@/core/tunes/page/types';

import { Box } from '../primitives/Box';
import { ChartBar } from './ChartBar';
import { ChartHead } from './ChartHead';
import type { BarMarks } from './ChartMark';

/** What is drawn over the chart's bars, and what they do. Every bar here is a played bar. */
export interface Overlay {
  /** A bar with none of its passes among these is shaded. */
  readonly inPlay?: ReadonlySet<number>;
  /** On a marked chart, only the marked bars can be pressed. */
  readonly marks?: ReadonlyMap<number, BarMarks>;
  readonly tints?: ReadonlyMap<number, BarTint>;
  readonly numbersEveryBar?: boolean;
  /** No bar can be pressed for now. */
  readonly isLocked?: boolean;
  /** Given the pass that the bar shows. */
  readonly onPress?: (bar: number) => void;
}

interface Props extends Overlay {
  readonly setting: Setting;
  readonly index: number;
  /** Where the run being played began, which decides the pass that each bar shows. */
  readonly start: number;
  readonly namesKeys: boolean;
  /** These are given only to the row that is being played. */
  readonly currentBar?: number;
  readonly currentBeat?: number;
  readonly currentTestID?: string;
}

export const ChartRow = memo(function ChartRow(props: Props): ReactElement {
  const { setting, index, start, inPlay, tints, marks, currentBar = -1 } = props;
  const { page, layout, lettering } = setting;
  const { rowHeight: height, width, lanes } = layout;
  const row = layout.rows[index] as RowPlan;
  const own = page.bars.slice(row.first, row.first + row.count);
  // As text, so that a row is set again only when it has other passes to show.
  const passes = own.map((bar) => passInHand(bar, start, inPlay)).join();
  const bars = useMemo(() => setRow(setting, row, passes.split(',').map(Number)), [setting, row, passes]);
  const playing = bars.find(({ bar }) => bar.passes.includes(currentBar));
  return (
    <Box style={{ position: 'absolute', left: 0, top: index * height, width, height }}>
      {bars.map((set) => (
        <ChartBar
          key={set.bar.passes[0]}
          {...{ set, lanes, height, marks }}
          currentBeat={set === playing ? props.currentBeat : undefined}
          testID={set === playing ? props.currentTestID : undefined}
          isDimmed={inPlay && !set.bar.passes.some((pass) => inPlay.has(pass))}
          showsKeyAreas={lettering.annotations?.keyAreas}
          tint={tints && tintOver(set.bar.passes, tints)}
          isLocked={props.isLocked}
          onPress={props.onPress}
        />
      ))}
      <ChartHead
        {...{ bars, layout }}
        numbersEveryBar={props.numbersEveryBar}
        namesKeys={props.namesKeys}
        time={playing && !marks ? playing.bar.passes.indexOf(currentBar) + 1 : 1}
      />
    </Box>
  );
});
