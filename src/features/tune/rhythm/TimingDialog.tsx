import { type ReactElement, useState } from 'react';

import type { Review } from '@/core/practice/take/review';
import { Button } from '@/ui/controls/Button';
import { OneOf } from '@/ui/controls/OneOf';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';
import { tendencyInWords } from '@/ui/words/rhythmWords';

import { Calibration } from '../Calibration';
import { BarsTimed } from './BarsTimed';

/** Every strike of a take, a chorus at a time. */
export function TimingDialog({ review, onClose }: { review: Review; onClose: () => void }): ReactElement {
  const { plan, bars, tendency, firstSlip } = review;
  const [isCalibrating, setIsCalibrating] = useState(false);
  const [chorus, setChorus] = useState(String((firstSlip ?? bars[0])?.bar.chorus));
  if (isCalibrating) return <Calibration onClose={onClose} />;
  const names = Object.fromEntries(bars.map(({ bar }) => [String(bar.chorus), String(bar.chorus + 1)]));
  const faults = plan.part.length > 0 ? ' A ring is a strike missed, and a cross is one too many.' : '';
  return (
    <Dialog title="Bar by bar" hasCloseButton onClose={onClose}>
      {tendency && <Text kind="strong">{tendencyInWords(tendency)}</Text>}
      {tendency?.kind === 'delayed' && <Button label="Calibrate" onPress={() => setIsCalibrating(true)} />}
      <Text kind="small">{`Each dot is a strike, with how many ms early (−) or late (+) it was.${faults}`}</Text>
      {Object.keys(names).length > 1 && (
        <OneOf
          title={plan.piece.setup.loop ? 'Pass' : 'Chorus'}
          names={names}
          chosen={chorus}
          onChange={setChorus}
        />
      )}
      <BarsTimed results={bars.filter(({ bar }) => String(bar.chorus) === chorus)} plan={plan} />
    </Dialog>
  );
}
