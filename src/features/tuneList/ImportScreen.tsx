import { Redirect, router, useLocalSearchParams, useNavigation } from 'expo-router';
import { type ReactElement, useEffect, useMemo, useState } from 'react';

import { tunesIn } from '@/core/learner/log/library';
import type { Receipt } from '@/core/learner/setLists/receiving';
import type { ArrivedFile } from '@/core/ports/files';
import { gainingMelodies, newcomers, sharedTitles } from '@/core/tunes/collection';
import { hasStoredMelody } from '@/core/tunes/melody/ofTune';
import { SHARED_PATH } from '@/core/tunes/sharing/signs';
import type { Tune } from '@/core/tunes/tune';
import { goBack } from '@/state/actions/navigation';
import { readArrivals } from '@/state/actions/readArrivals';
import { arrivals } from '@/state/stores/arrivals';
import { useStore } from '@/state/stores/createStore';
import { fileHolding, keepTunes, namesakeNote, type Reading } from '@/state/stores/importTunes';
import { confirmDone, notify } from '@/state/stores/notice';
import { loadTunes, tunes } from '@/state/stores/tunes';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { Text } from '@/ui/controls/Text';
import { counted } from '@/ui/words/format';

import {
  AlreadyHere,
  ImportNotes,
  ImportProblems,
  ImportProgress,
  MelodiesGained,
  tunesAndMelodies,
} from './ImportParts';
import { inOneLine } from './rows/renditionWords';
import { TunePreview } from './TunePreview';
import { SharedPreview } from './SharedPreview';

const MOST_TITLES_SHOWN = 30;

const leave = (): void => goBack('/changes');

export function ImportRoute(): ReactElement {
  const { files } = useStore(arrivals);
  return files ? <ImportScreen files={files} /> : <Redirect href="/changes" />;
}

export function SharedRoute(): ReactElement {
  const { '#': code = '' } = useLocalSearchParams<{ '#'?: string }>();
  const files = useMemo(() => [fileHolding(`${SHARED_PATH}#${code}`, 'The link')], [code]);
  return <ImportScreen files={files} />;
}

/** Shows what files from outside hold. Nothing is added until the pianist says so. */
function ImportScreen({ files }: { files: readonly ArrivedFile[] }): ReactElement {
  const [read, setRead] = useState<{ files: readonly ArrivedFile[]; reading: Reading }>();
  const { isLoaded } = useStore(tunes);
  useEffect(loadTunes, []);
  useEffect(() => {
    let isWanted = true;
    void readArrivals(files).then((reading) => isWanted && setRead({ files, reading }));
    return () => {
      isWanted = false;
    };
  }, [files]);
  return (
    <Screen title="Import" onBack={leave}>
      {read?.files === files && isLoaded ? (
        <Previews {...read} />
      ) : (
        <Panel>
          <ImportProgress />
        </Panel>
      )}
    </Screen>
  );
}

function showReceived({ list, arrivals: [first] }: Receipt): void {
  if (list) router.replace({ pathname: '/list', params: { id: list.id } });
  else router.replace({ pathname: '/tune', params: { id: first?.tune.id } });
}

/** What other pianists sent comes first, one at a time, and then any other tunes together. */
function Previews({ files, reading }: { files: readonly ArrivedFile[]; reading: Reading }): ReactElement {
  const { shares = [], problems } = reading;
  const navigation = useNavigation();
  const [place, setPlace] = useState(0);
  const shared = shares[place];
  if (!shared) return <Preview files={files} reading={reading} />;
  const isLast = place === shares.length - 1 && reading.tunes.length === 0;
  const next = (): void => setPlace(place + 1);
  return (
    <SharedPreview
      key={place}
      shared={shared}
      problems={isLast ? problems : []}
      onAccepted={isLast ? (receipt) => navigation.isFocused() && showReceived(receipt) : next}
      onDeclined={isLast ? leave : next}
    />
  );
}

function sourceOf([first, ...others]: readonly ArrivedFile[]): string {
  if (!first) return 'Nothing readable arrived. Save the file, then choose Open a file in Changes.';
  return others.length === 0 ? first.name : `${first.name} and ${counted(others.length, 'other file')}`;
}

/** A lone tune opens. Several are shown in the list, unless going there would close a session or an editor. */
function useShowAdded(): (first: Tune, count: number, what: string) => void {
  const navigation = useNavigation();
  return ({ id }, count, what) => {
    confirmDone(`${what} added`);
    if (!navigation.isFocused()) return;
    const behind = navigation.getState()?.routes.slice(0, -1) ?? [];
    if (count === 1) router.replace({ pathname: '/tune', params: { id } });
    else if (behind.some(({ name }) => name !== '(tabs)')) leave();
    else router.dismissTo({ pathname: '/changes', params: { added: id } });
  };
}

function Preview({ files, reading }: { files: readonly ArrivedFile[]; reading: Reading }): ReactElement {
  const [fresh] = useState(() => newcomers(tunesIn(tunes.now.library), reading.tunes));
  const [gaining] = useState(() => gainingMelodies(tunesIn(tunes.now.library), reading.tunes));
  const [namesakes] = useState(() => sharedTitles(tunesIn(tunes.now.library), fresh));
  const [isAdding, setIsAdding] = useState(false);
  const showAdded = useShowAdded();

  async function add(): Promise<void> {
    setIsAdding(true);
    const { added, melodies, problems } = await keepTunes({
      tunes: [...fresh, ...gaining],
      problems: [],
      notes: [],
    });
    const news = [...added, ...melodies];
    // A toast has no room for both.
    const what = tunesAndMelodies(added.length, added.length > 0 ? 0 : melodies.length);
    if (news[0]) return showAdded(news[0], news.length, what);
    notify({ kind: 'error', words: `Nothing was added. ${problems[0] ?? 'It is all here already.'}` });
    setIsAdding(false);
  }

  const hasNews = fresh.length + gaining.length > 0;
  const problemCount = reading.problems.length;
  const problems = <ImportProblems problems={reading.problems} />;
  const decision = (
    <Panel title={hasNews ? tunesAndMelodies(fresh.length, gaining.length, 'new tune') : 'Nothing to add'}>
      <Text color="softInk">{sourceOf(files)}</Text>
      <MelodiesGained tunes={gaining} />
      <AlreadyHere count={reading.tunes.length - fresh.length - gaining.length} />
      {hasNews && <ImportNotes notes={[...reading.notes, ...namesakes.map(namesakeNote)]} />}
      {hasNews && problemCount > 0 && (
        <Text color="wrong">{`${counted(problemCount, 'problem')}, listed at the end.`}</Text>
      )}
      {!hasNews && problems}
      {hasNews && (
        <Button
          kind="primary"
          label={`Add ${tunesAndMelodies(fresh.length, gaining.length)}`}
          disabled={isAdding}
          onPress={() => void add()}
        />
      )}
      <Button label={hasNews ? 'Cancel' : 'OK'} disabled={isAdding} onPress={leave} />
    </Panel>
  );
  const details = (
    <>
      <Contents listed={[...fresh, ...gaining]} />
      {problemCount > 0 && <Panel title="Problems">{problems}</Panel>}
    </>
  );
  return <Columns first={decision} second={hasNews && details} />;
}

function Contents({ listed }: { listed: readonly Tune[] }): ReactElement | null {
  const [first] = listed;
  if (!first) return null;
  return (
    <Panel>
      {listed.slice(0, MOST_TITLES_SHOWN).map((tune) => (
        <ListRow
          key={tune.id}
          title={tune.title}
          detail={inOneLine(tune.composer, hasStoredMelody(tune) && 'With melody') || undefined}
        />
      ))}
      {listed.length === 1 && <TunePreview tune={first} />}
      {listed.length > MOST_TITLES_SHOWN && (
        <Text kind="small">{`And ${counted(listed.length - MOST_TITLES_SHOWN, 'more tune')}.`}</Text>
      )}
    </Panel>
  );
}
