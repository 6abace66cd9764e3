import { type ReactElement, useMemo } from 'react';

import { pathOfShared } from '@/core/tunes/sharing/link';
import type { Shared } from '@/core/tunes/sharing/types';

import { Button } from '../controls/Button';
import { Text } from '../controls/Text';
import { counted } from '../words/format';
import { Actions } from './Actions';
import { Dialog } from './Dialog';

interface Props {
  readonly shared: Shared;
  /** Tunes of the list that are not here to be sent. */
  readonly leftOut?: number;
  readonly onLink: (path: string) => Promise<void>;
  readonly onFile: (shared: Shared) => Promise<void>;
  readonly onClose: () => void;
}

export function ShareDialog({ shared, leftOut = 0, onLink, onFile, onClose }: Props): ReactElement {
  const path = useMemo(() => pathOfShared(shared), [shared]);
  const isList = shared.name !== undefined;
  const closeAnd = (share: () => Promise<void>) => (): void => {
    onClose();
    void share();
  };
  const contents = isList ? `${counted(shared.tunes.length, 'tune')}, in order` : 'the changes';
  return (
    <Dialog title={isList ? 'Share this set list' : 'Share this tune'} hasCloseButton onClose={onClose}>
      <Text>{`Sends ${contents}, with your key, feel and tempo. Your progress stays with you.`}</Text>
      {leftOut > 0 && <Text color="softInk">{`It leaves out ${counted(leftOut, 'missing tune')}.`}</Text>}
      {!path && <Text color="softInk">It is too long for a link, so it goes as a file.</Text>}
      <Actions>
        {path && <Button grow kind="primary" label="Share a link" onPress={closeAnd(() => onLink(path))} />}
        <Button
          grow
          kind={path ? 'plain' : 'primary'}
          label="Share a file"
          onPress={closeAnd(() => onFile(shared))}
        />
      </Actions>
    </Dialog>
  );
}
