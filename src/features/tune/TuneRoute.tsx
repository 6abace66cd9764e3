import { useLocalSearchParams } from 'expo-router';
import { type ReactElement, useEffect, useMemo } from 'react';

import { tuneIn } from '@/core/learner/log/library';
import { tempoIn } from '@/core/tunes/band/grooves';
import { chordsIn } from '@/core/tunes/changes';
import { formOf, formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { typedTune } from '@/core/tunes/tune';
import { goBack } from '@/state/actions/navigation';
import { useStore } from '@/state/stores/createStore';
import { noteOpened } from '@/state/stores/openings';
import { loadTunes, tunes, undeleteTune } from '@/state/stores/tunes';
import { Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';

import { TuneActions } from './TuneActions';
import { TuneScreen } from './TuneScreen';

const back = (): void => goBack('/changes');

export function TuneRoute(): ReactElement | null {
  const { id = '', chart, bpm } = useLocalSearchParams<{ id?: string; chart?: string; bpm?: string }>();
  const builtIn = builtInTune(id);
  const isStored = !builtIn && chart === undefined;
  useEffect(() => void (isStored && loadTunes()), [isStored]);
  const { library, isLoaded } = useStore(tunes);
  const known = isStored ? tuneIn(library, id) : builtIn;
  const knownId = known?.id;
  useEffect(() => void (knownId && noteOpened(knownId)), [knownId]);
  const typed = String(chart ?? '');
  const form = useMemo(() => (known ? formOfTune(known) : formOf(typed)), [known, typed]);
  const tune = useMemo(() => known ?? typedTune(typed, form.title || 'Your changes'), [known, typed, form]);
  const hasChords = useMemo(() => chordsIn(form.bars).length > 0, [form]);
  if (isStored && !known) return isLoaded ? <AbsentTune id={id} /> : null;
  if (hasChords) {
    return (
      <TuneScreen
        key={`${tune.id} ${form.changesId}`}
        tune={tune}
        form={form}
        isStored={isStored}
        bpm={tempoIn(bpm)}
      />
    );
  }
  return (
    <Screen title={tune.title} onBack={back}>
      <Panel>
        <Text>{`There are no chords here to play${form.problems[0] ? `: ${form.problems[0]}` : ''}.`}</Text>
        <TuneActions tune={tune} isStored={isStored} onLeave={() => undefined} />
      </Panel>
    </Screen>
  );
}

function AbsentTune({ id }: { id: string }): ReactElement {
  const { library, problem } = useStore(tunes);
  const deleted = library.get(id)?.current.tune;
  if (deleted) {
    return (
      <Screen title={deleted.title} onBack={back}>
        <Panel>
          <Text>This tune was deleted.</Text>
          <Button kind="primary" label="Bring back" onPress={() => void undeleteTune(id)} />
        </Panel>
      </Screen>
    );
  }
  return (
    <Screen title={problem ? 'Your tunes did not open' : 'No such tune'} onBack={back}>
      <Panel>
        <Text>{problem ?? 'This tune is not on this device.'}</Text>
        {problem && <Button label="Try again" onPress={loadTunes} />}
      </Panel>
    </Screen>
  );
}
