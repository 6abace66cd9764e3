import type { ReactElement } from 'react';

import { fitsTwelveKeys, keyOfForm } from '@/core/tunes/form/formOf';
import { hasMelody } from '@/core/tunes/melody/timed';
import { useStore } from '@/state/stores/createStore';
import type { RunningTune } from '@/state/runners/runTune';
import { changeSettings, user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { Dialog } from '@/ui/overlays/Dialog';
import { KeyChoice } from '@/ui/controls/KeyChoice';
import { OneOf } from '@/ui/controls/OneOf';
import { Toggle } from '@/ui/controls/Toggle';
import { counted } from '@/ui/words/format';
import { COMPING_STYLE_NAMES, STYLE_NAMES } from '@/ui/words/tuneWords';

interface Props {
  readonly running: RunningTune;
  readonly onClose: () => void;
}

const LENIENCY_NAMES = { inTime: 'In time', always: 'Always', never: 'Never' };

export function VoicingOptions({ running: { view, choose, unpinAll }, onClose }: Props): ReactElement {
  const { form, setup, bars } = useStore(view).piece;
  const { key, inAllKeys, startOn, style, pins } = setup;
  const { anyVoicing, exactInTime } = useStore(user).settings;
  return (
    <Dialog title="Key and voicing" hasCloseButton onClose={onClose}>
      <KeyChoice
        keyAt={(each) => keyOfForm(form, each)}
        chosen={key}
        onChange={(next) => choose({ key: next })}
      />
      {fitsTwelveKeys(form) && (
        <Toggle
          title="All 12 keys"
          detail="Round the circle of fourths."
          isOn={inAllKeys}
          onChange={(isOn) => choose({ inAllKeys: isOn, loop: null })}
        />
      )}
      <OneOf
        title="Style"
        names={hasMelody(bars) ? STYLE_NAMES : COMPING_STYLE_NAMES}
        chosen={style}
        onChange={(next) => choose({ style: next })}
      />
      {style !== 'smoothest' && style !== 'melody' && (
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
    </Dialog>
  );
}
