import { type ReactElement, useMemo } from 'react';

import type { Form } from '@/core/tunes/form/formOf';
import { type Carried, carryMelody } from '@/core/tunes/melody/carry';
import { unpackBars } from '@/core/tunes/packedBars';
import type { Tune } from '@/core/tunes/tune';
import { Text } from '@/ui/controls/Text';
import { Toggle } from '@/ui/controls/Toggle';
import { counted } from '@/ui/words/format';

interface Props {
  /** Whose melody it is. */
  readonly tune: Tune;
  readonly isCopy: boolean;
  /** The chords as they are now typed. */
  readonly form: Form;
  readonly isKept: boolean;
  readonly onChange: (isKept: boolean) => void;
}

function detailOf({ isTransposed, barsAdded }: Carried): string {
  const kept = isTransposed ? 'It moves to the new key with the chords.' : 'It stays with its bars.';
  return barsAdded > 0 ? `${kept} It rests in ${counted(barsAdded, 'new bar')}.` : kept;
}

/** Says, before the chords are saved, what will become of the melody. */
export function MelodyChoice({ tune, isCopy, form, isKept, onChange }: Props): ReactElement {
  const old = useMemo(() => unpackBars(tune.bars), [tune]);
  const carried = useMemo(() => carryMelody(old, form.written), [old, form]);
  const wayBack = isCopy ? '' : ' The tune as it was stays under Other versions.';
  return (
    <>
      <Toggle
        title="Keep the melody"
        detail={isKept ? detailOf(carried) : `Only the chords will be saved.${wayBack}`}
        isOn={isKept}
        onChange={onChange}
      />
      {isKept && carried.barsLost > 0 && form.bars.length > 0 && (
        <Text role="alert" color="wrong">
          {`The melody of ${counted(carried.barsLost, 'bar')} has no room now, and will be cut.${wayBack}`}
        </Text>
      )}
    </>
  );
}
