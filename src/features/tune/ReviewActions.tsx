import type { ReactElement } from 'react';

import { hidesNotes } from '@/core/practice/learning/uncovering';
import { slower } from '@/core/practice/take/plan';
import { needsAnotherGo, type Review } from '@/core/practice/take/review';
import type { BarRange } from '@/core/tunes/band/passage';
import type { RunningTune } from '@/state/runners/runTune';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { useLayout } from '@/ui/theme/tokens';

interface Props {
  readonly review: Review;
  readonly running: RunningTune;
  /** There is room for one row, so it offers only the weakest loop, and shows the rest as icons. */
  readonly isCompact: boolean;
}

interface Loop {
  readonly label: string;
  readonly bars: BarRange;
}

const MOST_LOOPS = 3;

/** The weak changes, and then the first bar that was out of rhythm. A covered chord is not named. */
function loopsIn({ weakest, firstSlip, plan }: Review, write: (symbol: string) => string): Loop[] {
  const changes = weakest.map(({ from, to, bars }) => {
    const chords = from ? `${write(from)} to ${write(to)}` : write(to);
    return { label: hidesNotes(plan.piece.task) ? `Bar ${bars.last + 1}` : chords, bars };
  });
  const slips = firstSlip ? [{ label: `Bar ${firstSlip.bar.index + 1}`, bars: firstSlip.loop }] : [];
  const all = [...changes, ...slips];
  return all
    .filter(({ label }, at) => all.findIndex((other) => other.label === label) === at)
    .slice(0, MOST_LOOPS);
}

/** What can be done about a take, besides playing it again. */
export function ReviewActions({ review, running: { take, request }, isCompact }: Props): ReactElement {
  const { isTablet } = useLayout();
  const { plan, notes } = review;
  const loops = loopsIn(review, useSymbolWriter());
  const loopButtons = loops.map(({ label, bars }) => (
    <Button
      key={label}
      grow
      icon="loop"
      label={label}
      onPress={() => take.send({ type: 'detourAsked', request: request(), bars })}
    />
  ));
  const again = needsAnotherGo(review) && (
    <Button
      grow
      kind="quiet"
      label="Loop again"
      onPress={() => take.send({ type: 'againAsked', request: request() })}
    />
  );
  const lead = isCompact && (again || loopButtons[0]);
  const look = lead ? ({ kind: 'icon' } as const) : ({ kind: 'quiet', grow: true } as const);
  return (
    <>
      {!isCompact && loops.length > 0 && (
        <>
          <Text kind={isTablet ? 'body' : 'small'} color="softInk" centred>
            {`Tap a bar to see it, or loop at ${slower(plan.piece.setup.bpm)} bpm:`}
          </Text>
          <Row wrap>{loopButtons}</Row>
        </>
      )}
      <Row wrap={!isCompact}>
        {isCompact ? lead : again}
        {notes.length > 0 && (
          <Button
            {...look}
            icon={lead ? 'listen' : undefined}
            label="Play it back"
            onPress={() => take.send({ type: 'playBackAsked' })}
          />
        )}
        {!plan.piece.task && (
          <Button
            {...look}
            icon={lead ? 'keys' : undefined}
            label="Step through"
            onPress={() => take.send({ type: 'reviewClosed' })}
          />
        )}
      </Row>
    </>
  );
}
