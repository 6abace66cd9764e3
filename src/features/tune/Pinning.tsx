import type { ReactElement } from 'react';

import type { RunningSteps } from '@/state/runners/runSteps';
import { useStore } from '@/state/stores/createStore';
import { Button } from '@/ui/controls/Button';

interface Props {
  readonly steps: RunningSteps;
}

/** With `hasOwn`, a good voicing has just been played in place of the one shown, and one tap keeps it. */
export function PinButton({ steps, hasOwn }: Props & { readonly hasOwn: boolean }): ReactElement {
  const { now, isPinning } = useStore(steps.view);
  const [label, type] = isPinning
    ? (['Stop pinning', 'pinCalledOff'] as const)
    : hasOwn
      ? (['Pin the voicing you played', 'pinConfirmed'] as const)
      : now?.isPinned
        ? (['Unpin your voicing', 'pinRemoved'] as const)
        : (['Pin your own voicing', 'pinAsked'] as const);
  return (
    <Button
      kind="icon"
      icon="pin"
      label={label}
      isOn={isPinning || now?.isPinned}
      onPress={() => steps.send({ type })}
    />
  );
}

/** In the transport's place. A keyboard needs neither: its first good voicing is pinned. */
export function PinChoice({ steps }: Props): ReactElement {
  const { canPin } = useStore(steps.view);
  return (
    <>
      <Button label="Cancel" onPress={() => steps.send({ type: 'pinCalledOff' })} />
      <Button
        grow
        kind="primary"
        icon="pin"
        label="Pin these keys"
        disabled={!canPin}
        onPress={() => steps.send({ type: 'pinConfirmed' })}
      />
    </>
  );
}
