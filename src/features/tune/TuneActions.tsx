import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { textOf, type Tune } from '@/core/tunes/tune';
import { keepBookmark } from '@/state/actions/bookmarks';
import { deleteTune } from '@/state/stores/tunes';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';

interface Props {
  readonly tune: Tune;
  readonly isStored: boolean;
  readonly onLeave: () => void;
}

export function TuneActions({ tune, isStored, onLeave }: Props): ReactElement {
  const edit = (): void => {
    onLeave();
    router.push({
      pathname: '/edit',
      params: isStored ? { id: tune.id } : { chart: textOf(tune), copies: tune.id },
    });
  };
  const remove = (): void => {
    router.dismissTo('/changes');
    keepBookmark(tune.id, undefined);
    void deleteTune(tune.id);
  };
  return (
    <Row wrap>
      <Button grow label={isStored ? 'Edit' : 'Edit a copy'} onPress={edit} />
      {isStored && <Button grow kind="danger" label="Delete" onPress={remove} />}
    </Row>
  );
}
