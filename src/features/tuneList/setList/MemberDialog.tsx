import type { ReactElement } from 'react';

import type { SetList } from '@/core/learner/setLists/setList';
import { differsFromSent, playAsSent } from '@/state/actions/acceptShared';
import { moveInList, removeFromList } from '@/state/actions/setLists';
import { playableTune } from '@/state/actions/shareTunes';
import { undeleteTune } from '@/state/stores/tunes';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { Actions } from '@/ui/overlays/Actions';
import { Dialog } from '@/ui/overlays/Dialog';

import { renditionLine, renditionWords } from '../rows/renditionWords';
import type { Member } from './useMembers';

interface Props {
  readonly list: SetList;
  readonly member: Member;
  readonly onClose: () => void;
}

/** It stays open while the tune is moved, and says each new place. */
export function MemberDialog({ list, member, onClose }: Props): ReactElement {
  const { listed, title, listing, isDeleted } = member;
  const place = list.tunes.indexOf(listed);
  const last = list.tunes.length - 1;
  const moveTo = (next: number) => (): void => {
    if (next !== place && next >= 0 && next <= last) moveInList(list, listed, next);
  };
  const closeAnd = (act: () => unknown) => (): void => {
    onClose();
    act();
  };
  const tune = playableTune(listed.id);
  const { asSent } = listed;
  const isSentOtherwise = tune && asSent && differsFromSent(tune, asSent);
  return (
    <Dialog title={title} hasCloseButton onClose={onClose}>
      {isDeleted && <Text>This tune was deleted. It keeps its place here in case you want it back.</Text>}
      {!listing && !isDeleted && (
        <Text>This tune is not on this device. Import it, or restore a backup that has it.</Text>
      )}
      {last > 0 && (
        <>
          <Text role="status" color="softInk">{`Number ${place + 1} of ${last + 1}`}</Text>
          <Row wrap>
            <Button grow repeats label="Move up" onPress={moveTo(place - 1)} />
            <Button grow repeats label="Move down" onPress={moveTo(place + 1)} />
          </Row>
          <Row wrap>
            <Button grow label="To the top" onPress={moveTo(0)} />
            <Button grow label="To the end" onPress={moveTo(last)} />
          </Row>
        </>
      )}
      {isSentOtherwise && (
        <Text color="softInk">{`Sent as ${renditionLine(renditionWords(tune, asSent))}`}</Text>
      )}
      <Actions>
        {isSentOtherwise && (
          <Button grow label="Play it as sent" onPress={closeAnd(() => playAsSent(tune, asSent))} />
        )}
        {isDeleted && (
          <Button grow kind="primary" label="Bring back" onPress={closeAnd(() => undeleteTune(listed.id))} />
        )}
        <Button
          grow
          kind="danger"
          label="Remove from set list"
          onPress={closeAnd(() => removeFromList(list, listed))}
        />
      </Actions>
    </Dialog>
  );
}
