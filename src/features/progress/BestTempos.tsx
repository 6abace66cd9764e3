import { router } from 'expo-router';
import { type ReactElement, useEffect, useMemo, useState } from 'react';

import { standingTempos } from '@/core/learner/progress/standingTempos';
import type { BestTempo } from '@/core/learner/progress/tempos';
import { keyOn, keySymbol } from '@/core/music/harmony/keys';
import { KEY_NAMES, withMusicSigns } from '@/core/music/theory/notes';
import { type Form, formOfTune, keyOfForm } from '@/core/tunes/form/formOf';
import { builtInTune, isBuiltIn } from '@/core/tunes/repertoire/builtIn';
import { useStore } from '@/state/stores/createStore';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { useUnfolding } from '@/ui/primitives/useUnfolding';

const SHOWN_AT_FIRST = 4;

const isOfBuiltIn = ({ tuneId }: BestTempo): boolean => isBuiltIn(tuneId);

/** A tune from a link is not kept, so its mode is not known. */
function keyLabel(key: number, form: Form | undefined): string {
  if (!(key in KEY_NAMES)) return 'All keys';
  return withMusicSigns(keySymbol(form ? keyOfForm(form, key) : keyOn(key, false)));
}

export function BestTempos({ tempos: all }: { tempos: readonly BestTempo[] }): ReactElement | null {
  const [shown, setShown] = useState(SHOWN_AT_FIRST);
  const needsTunes = !all.every(isOfBuiltIn);
  const isPainted = useUnfolding(0, 1) > 0;
  useEffect(() => void (needsTunes && isPainted && loadTunes()), [needsTunes, isPainted]);
  const { library, isLoaded } = useStore(tunes);
  const tempos = useMemo(
    () => standingTempos(isLoaded ? all : all.filter(isOfBuiltIn), library),
    [all, isLoaded, library],
  );
  const tuneIds = [...new Set(tempos.map(({ tuneId }) => tuneId))];
  if (tuneIds.length === 0) return null;
  return (
    <Panel title="Best clean tempos">
      {tuneIds.slice(0, shown).map((id) => {
        const own = tempos.filter(({ tuneId }) => tuneId === id);
        const tune = library.get(id)?.current.tune ?? builtInTune(id);
        const form = tune && formOfTune(tune);
        const byKey = [...own]
          .sort((a, b) => a.key - b.key)
          .map(({ key, bpm }) => `${keyLabel(key, form)}\u00A0${bpm}`);
        return (
          <ListRow
            key={id}
            title={own[0]?.title ?? ''}
            detail={`${byKey.join(' · ')} bpm`}
            onPress={tune && (() => router.push({ pathname: '/tune', params: { id } }))}
          />
        );
      })}
      {shown < tuneIds.length && (
        <Button kind="quiet" label="Show more" onPress={() => setShown(shown + 20)} />
      )}
    </Panel>
  );
}
