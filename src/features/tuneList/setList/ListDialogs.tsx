import { type ReactElement, useMemo } from 'react';

import { without } from '@/core/learner/log/entry';
import { listNameProblem } from '@/core/learner/setLists/editing';
import type { SetList } from '@/core/learner/setLists/setList';
import { goBack } from '@/state/actions/navigation';
import { deleteList, renameList } from '@/state/actions/setLists';
import { shareLink } from '@/state/actions/shareLink';
import { shareAsFile, sharedList } from '@/state/actions/shareTunes';
import { user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { Actions } from '@/ui/overlays/Actions';
import { Dialog } from '@/ui/overlays/Dialog';
import { NameDialog } from '@/ui/overlays/NameDialog';
import { ShareDialog } from '@/ui/overlays/ShareDialog';

import { AddTunes } from './AddTunes';
import { DateDialog } from './ListDate';

export type ListDialog = 'options' | 'rename' | 'date' | 'share' | 'add';

interface Props {
  readonly dialog: ListDialog;
  readonly list: SetList;
  readonly onShow: (dialog: ListDialog | undefined) => void;
}

export function ListDialogs({ dialog, list, onShow }: Props): ReactElement {
  const close = (): void => onShow(undefined);
  const rename = (name: string): void => {
    close();
    renameList(list, name);
  };
  const remove = (): void => {
    close();
    goBack('/changes');
    deleteList(list);
  };
  switch (dialog) {
    case 'add':
      return <AddTunes list={list} onClose={close} />;
    case 'date':
      return <DateDialog list={list} onClose={close} />;
    case 'share':
      return <ShareList list={list} onClose={close} />;
    case 'rename':
      return (
        <NameDialog
          title="Rename set list"
          name={list.name}
          problemOf={(name) => listNameProblem(name, without(user.now.setLists, [list]))}
          onSave={rename}
          onClose={close}
        />
      );
    case 'options':
      return (
        <Dialog title="Options" hasCloseButton onClose={close}>
          <Actions>
            <Button grow label="Add tunes" onPress={() => onShow('add')} />
            <Button grow label="Rename" onPress={() => onShow('rename')} />
            <Button grow kind="danger" label="Delete set list" onPress={remove} />
          </Actions>
        </Dialog>
      );
  }
}

function ShareList({ list, onClose }: { list: SetList; onClose: () => void }): ReactElement {
  const shared = useMemo(() => sharedList(list), [list]);
  const leftOut = list.tunes.length - shared.tunes.length;
  return (
    <ShareDialog
      shared={shared}
      leftOut={leftOut}
      onLink={shareLink}
      onFile={shareAsFile}
      onClose={onClose}
    />
  );
}
