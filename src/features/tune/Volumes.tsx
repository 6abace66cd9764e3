import type { ReactElement } from 'react';

import { levelOf, type Part, PARTS } from '@/core/ports/band';
import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { VolumeStepper } from '@/ui/controls/Stepper';
import { Dialog } from '@/ui/overlays/Dialog';

const PART_NAMES: Readonly<Record<Part, string>> = {
  bass: 'Bass',
  drums: 'Drums',
  click: 'Click',
  piano: 'Piano',
  melody: 'Melody',
};

export function Volumes({ hasMelody, onClose }: { hasMelody: boolean; onClose: () => void }): ReactElement {
  const { levels } = useStore(user).settings;
  return (
    <Dialog title="Volumes" hasCloseButton onClose={onClose}>
      {PARTS.filter((part) => hasMelody || part !== 'melody').map((part) => (
        <VolumeStepper
          key={part}
          label={PART_NAMES[part]}
          volume={levelOf(levels, part)}
          onChange={(level) => changeSettings({ levels: { ...levels, [part]: level } })}
        />
      ))}
    </Dialog>
  );
}
