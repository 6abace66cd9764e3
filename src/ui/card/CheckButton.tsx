import type { ReactElement } from 'react';

import { Button } from '../controls/Button';

interface Props {
  readonly send: (command: { type: 'selectionConfirmed' }) => void;
}

/** Where any good voicing will do, the on-screen piano cannot tell how many keys to wait for. */
export function CheckButton({ send }: Props): ReactElement {
  return <Button grow kind="primary" label="Check" onPress={() => send({ type: 'selectionConfirmed' })} />;
}
