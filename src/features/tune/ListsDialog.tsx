import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { holdsTune, listNameProblem, shownLists } from '@/core/learner/setLists/editing';
import type { ListedTune } from '@/core/learner/setLists/setList';
import { isBuiltIn } from '@/core/tunes/repertoire/builtIn';
import type { Tune } from '@/core/tunes/tune';
import { addToList, createList, takeFromList } from '@/state/actions/setLists';
import { useStore } from '@/state/stores/createStore';
import { notify } from '@/state/stores/notice';
import { addTypedTune } from '@/state/stores/tunes';
import { user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { Tick } from '@/ui/controls/Tick';
import { Dialog } from '@/ui/overlays/Dialog';
import { NameDialog } from '@/ui/overlays/NameDialog';
import { counted } from '@/ui/words/format';

interface Props {
  readonly tune: Tune;
  readonly isStored: boolean;
  readonly onClose: () => void;
}

/** Which set lists a tune is in. */
export function ListsDialog({ tune, isStored, onClose }: Props): ReactElement {
  const lists = shownLists(useStore(user).setLists);
  const [isNaming, setIsNaming] = useState(false);
  const [tuneId, setTuneId] = useState(tune.id);

  /** Changes from a link are saved first, or the list would lead nowhere. */
  async function list(add: (listed: readonly ListedTune[]) => void): Promise<void> {
    const kept = isStored || isBuiltIn(tune.id) ? tune : await addTypedTune(tune);
    if ('problem' in kept) return notify({ kind: 'error', words: `The tune was not saved. ${kept.problem}` });
    setTuneId(kept.id);
    add([{ id: kept.id, title: tune.title }]);
  }

  function create(name: string): void {
    setIsNaming(false);
    void list((listed) => createList(name, listed));
  }

  if (isNaming) {
    return (
      <NameDialog
        title="New set list"
        name=""
        problemOf={(name) => listNameProblem(name, lists)}
        onSave={create}
        onClose={() => setIsNaming(false)}
      />
    );
  }
  return (
    <Dialog title="Set lists" hasCloseButton onClose={onClose}>
      {lists.length === 0 && <Text>Gather the tunes for a gig, a jam session or a lesson.</Text>}
      <View>
        {lists.map((each) => (
          <Tick
            key={each.id}
            title={each.name}
            detail={counted(each.tunes.length, 'tune')}
            isTicked={holdsTune(each, tuneId)}
            onPress={() =>
              holdsTune(each, tuneId)
                ? takeFromList(each, tuneId)
                : void list((listed) => addToList(each, listed))
            }
          />
        ))}
      </View>
      <Button
        kind={lists.length === 0 ? 'primary' : 'plain'}
        icon="plus"
        label="New set list"
        onPress={() => setIsNaming(true)}
      />
    </Dialog>
  );
}
