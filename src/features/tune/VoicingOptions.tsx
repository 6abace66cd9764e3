import type { ReactElement } from 'react';

import { fitsTwelveKeys, keyOfForm } from '@/core/tunes/form/formOf';
import type { Tune } from '@/core/tunes/tune';
import { idsToDrill } from '@/core/learner/drills/tuneDrill';
import { useStore } from '@/state/stores/createStore';
import type { RunningTune } from '@/state/runners/runTune';
import { practise } from '@/state/actions/startSession';
import { changeSettings, user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { Dialog } from '@/ui/overlays/Dialog';
import { KeyChoice } from '@/ui/controls/KeyChoice';
import { OneOf } from '@/ui/controls/OneOf';
import { Toggle } from '@/ui/controls/Toggle';
import { counted } from '@/ui/words/format';

import { TuneActions } from './TuneActions';

interface Props {
  readonly tune: Tune;
  readonly isStored: boolean;
  readonly running: RunningTune;
  readonly onClose: () => void;
}

const STYLE_NAMES = {
  guide: 'Guide tones',
  shell: 'Shells',
  ab: 'Rootless A/B',
  drop2: 'Drop 2',
  smoothest: 'Smoothest',
  twohand: 'Two hands',
  fourths: 'Fourths',
};
const LENIENCY_NAMES = { inTime: 'In time', always: 'Always', never: 'Never' };

export function VoicingOptions({
  tune,
  isStored,
  running: { view, choose, unpinAll },
  onClose,
}: Props): ReactElement {
  const { piece } = useStore(view);
  const { form, setup } = piece;
  const { key, inAllKeys, startOn, style, pins } = setup;
  const { anyVoicing, exactInTime } = useStore(user).settings;
  const drill = (): void => {
    onClose();
    practise({ kind: 'cards', cardIds: idsToDrill(piece.changes, piece.reach), ask: 'stack' });
  };
  return (
    <Dialog title="Key and voicing" hasCloseButton onClose={onClose}>
      <KeyChoice
        keyAt={(each) => keyOfForm(form, each)}
        chosen={key}
        onChange={(next) => choose({ key: next })}
      />
      {fitsTwelveKeys(form) && (
        <Toggle
          title="All twelve keys"
          detail="Round the circle of fourths."
          isOn={inAllKeys}
          onChange={(isOn) => choose({ inAllKeys: isOn, loop: null })}
        />
      )}
      <OneOf title="Style" names={STYLE_NAMES} chosen={style} onChange={(next) => choose({ style: next })} />
      {style !== 'smoothest' && (
        <OneOf
          title="Start on"
          names={{ best: 'Either', A: 'A form', B: 'B form' }}
          chosen={startOn}
          onChange={(next) => choose({ startOn: next })}
        />
      )}
      <OneOf
        title="Any good voicing counts"
        names={LENIENCY_NAMES}
        chosen={anyVoicing ? 'always' : exactInTime ? 'never' : 'inTime'}
        onChange={(next) => changeSettings({ anyVoicing: next === 'always', exactInTime: next === 'never' })}
      />
      {pins.length > 0 && <Button label={`Unpin ${counted(pins.length, 'voicing')}`} onPress={unpinAll} />}
      <Button label="Drill this tune’s chords" onPress={drill} />
      <TuneActions tune={tune} isStored={isStored} onLeave={onClose} />
    </Dialog>
  );
}
