import { type ReactElement, useState } from 'react';

import { listNameProblem, newListProblem } from '@/core/learner/setLists/editing';
import { createList } from '@/state/actions/setLists';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { NameDialog } from '@/ui/overlays/NameDialog';

import { openList } from '../rows/SetListRow';

export function NewListButton({ isPrimary }: { isPrimary?: boolean }): ReactElement {
  const { setLists } = useStore(user);
  const [isNaming, setIsNaming] = useState(false);
  const create = (name: string): void => {
    setIsNaming(false);
    const id = createList(name);
    if (id) openList(id);
  };
  return (
    <>
      <Button
        kind={isPrimary ? 'primary' : 'plain'}
        icon="plus"
        label="New set list"
        onPress={() => setIsNaming(true)}
      />
      {isNaming && (
        <NameDialog
          title="New set list"
          name=""
          problemOf={(name) => newListProblem(setLists) ?? listNameProblem(name, setLists)}
          onSave={create}
          onClose={() => setIsNaming(false)}
        />
      )}
    </>
  );
}
