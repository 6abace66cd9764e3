import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useDeferredValue, useEffect, useMemo, useState } from 'react';

import { fingerprint } from '@/core/basics/fingerprint';
import type { KeptTune } from '@/core/learner/log/library';
import { chordsIn } from '@/core/tunes/changes';
import { formOf } from '@/core/tunes/form/formOf';
import { textBesideLinks } from '@/core/tunes/formats/ireal/ireal';
import { hasStoredMelody, withMelodyOf } from '@/core/tunes/melody/ofTune';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { isChartFileText, LONGEST_TITLE, textOf, type Tune, typedTune } from '@/core/tunes/tune';
import { carryLearning } from '@/state/actions/carryLearning';
import { goBack } from '@/state/actions/navigation';
import { useStore } from '@/state/stores/createStore';
import { importTunes } from '@/state/stores/importTunes';
import { addTypedTune, editTune, loadTunes, tunes } from '@/state/stores/tunes';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Dialog } from '@/ui/overlays/Dialog';
import { Field } from '@/ui/controls/Field';
import { Text } from '@/ui/controls/Text';

import { ChangesField } from './ChangesField';
import { ImportDialog } from './ImportDialog';
import { MelodyChoice } from './MelodyChoice';
import { OtherVersions } from './OtherVersions';
import { Preview, Summary } from './Preview';
import { useLeaveGuard } from './useLeaveGuard';
import { useTyping } from './useTyping';

/** `id` is a tune to edit. Without one, `chart` is the text to start from, and `copies` the built-in tune that it is of. */
export function EditorScreen(): ReactElement | null {
  const {
    id,
    chart = '',
    copies = '',
  } = useLocalSearchParams<{ id?: string; chart?: string; copies?: string }>();
  useEffect(loadTunes, []);
  const { library, isLoaded } = useStore(tunes);
  if (id && !isLoaded) return null;
  const kept = id ? library.get(id) : undefined;
  const draftName = `editor.${kept ? id : fingerprint(String(chart))}`;
  return (
    <Editor
      key={draftName}
      kept={kept}
      opening={String(chart)}
      original={builtInTune(String(copies))}
      draftName={draftName}
    />
  );
}

interface Props {
  readonly kept: KeptTune | undefined;
  /** The text of a new tune, before anything is typed. */
  readonly opening: string;
  readonly original: Tune | undefined;
  readonly draftName: string;
}

function Editor({ kept, opening, original, draftName }: Props): ReactElement {
  const tune = kept?.current.tune;
  const savedText = useMemo(() => (tune ? textOf(tune) : opening), [tune, opening]);
  const typing = useTyping(draftName, {
    title: tune?.title ?? '',
    composer: tune?.composer ?? '',
    text: savedText,
  });
  const { title, composer, text, dropsMelody } = typing;
  const sung = [tune, original].find((each) => each && hasStoredMelody(each));
  const [typedOver, setTypedOver] = useState(tune);
  const [problem, setProblem] = useState<string>();
  const guard = useLeaveGuard(typing.isDirty);
  const previewed = useDeferredValue(text);
  const isFile = isChartFileText(previewed);
  const form = useMemo(() => formOf(isFile ? '' : previewed), [isFile, previewed]);

  // A built-in progression's text does not name it.
  const titleOfCopy = form.title ? '' : (original?.title ?? '');

  function typeText(typed: string): void {
    if (typing.edit.text === undefined) setTypedOver(tune);
    typing.type({ text: typed });
  }

  function finish(): void {
    typing.forget();
    guard.allow();
  }

  function discard(): void {
    finish();
    guard.leave?.();
  }

  async function importPasted(): Promise<void> {
    const rest = textBesideLinks(text);
    const hasOwnChanges = !isChartFileText(rest) && chordsIn(formOf(rest).bars).length > 0;
    if (hasOwnChanges) typing.type({ text: rest });
    else {
      finish();
      router.dismissTo('/changes');
    }
    await importTunes(text, 'The pasted text');
  }

  function newlyTyped(): Tune {
    const typed = typedTune(text, title.trim() || titleOfCopy, composer);
    return original && !dropsMelody ? withMelodyOf(typed, original) : typed;
  }

  async function save(): Promise<void> {
    const saved = await (typedOver ? editTune(typedOver, typing.edit) : addTypedTune(newlyTyped()));
    if ('problem' in saved) return setProblem(saved.problem);
    const before = tune ?? original;
    if (before) carryLearning(before, saved.id);
    finish();
    if (tune) goBack('/changes');
    else router.replace({ pathname: '/tune', params: { id: saved.id } });
  }

  const fields = (
    <Panel grow>
      <Row spread>
        <Text kind="strong">Changes</Text>
        <Summary form={form} />
      </Row>
      <ChangesField text={text} autoFocus={!tune} onChange={typeText} />
      {!isFile && (
        <>
          <Text kind="strong">Title</Text>
          <Field
            label="Title"
            placeholder={form.title || titleOfCopy || 'Untitled'}
            maxLength={LONGEST_TITLE}
            value={title}
            onChangeText={(typed) => typing.type({ title: typed })}
          />
          <Text kind="strong">Composer</Text>
          <Field
            label="Composer"
            placeholder={form.composer}
            maxLength={LONGEST_TITLE}
            autoCapitalize="words"
            value={composer}
            onChangeText={(typed) => typing.type({ composer: typed })}
          />
        </>
      )}
      {sung && !isFile && (
        <MelodyChoice
          tune={sung}
          isCopy={!tune}
          form={form}
          isKept={!dropsMelody}
          onChange={(isKept) => typing.type({ dropsMelody: !isKept })}
        />
      )}
      {problem && (
        <Text role="alert" color="wrong">
          {problem}
        </Text>
      )}
      <Button
        kind="primary"
        label={isFile ? 'Import' : 'Save'}
        disabled={!isFile && form.bars.length === 0}
        onPress={() => void (isChartFileText(text) ? importPasted() : save())}
      />
    </Panel>
  );
  return (
    <Screen title={tune ? 'Edit tune' : 'New tune'} onBack={() => goBack('/changes')}>
      <Columns first={fields} second={<Preview form={form} isFile={isFile} />} />
      {kept && <OtherVersions kept={kept} isTyping={typing.isDirty} />}
      <ImportDialog />
      {guard.leave && (
        <Dialog title="Discard what you typed?" onClose={guard.stay}>
          <Button kind="danger" label="Discard" onPress={discard} />
          <Button label="Keep editing" onPress={guard.stay} />
        </Dialog>
      )}
    </Screen>
  );
}
